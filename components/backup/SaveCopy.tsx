import type { ReactElement } from 'react';
import { AppText, Button, Column } from '@/components/core';
import { useLocalizer } from '@/hooks/useLocalizer';
import { createInspectionBackup } from '@/lib/backup/createBackup';
import type { Localizer } from '@/lib/i18n/localizer';
import type { Inspection } from '@/lib/inspections/inspectionRepository';
import { useZipExport, type CreateZip } from './useZipExport';
import { ZipExportRow } from './ZipExportRow';
import { ZipExportStatus } from './ZipExportStatus';

interface SaveCopyProps {
  inspection: Inspection;
}

/** A copy from before the decision does not hold it, so it does not count. */
function needsCopy({ decidedAt, backedUpAt }: Inspection): boolean {
  return decidedAt !== null && (backedUpAt === null || backedUpAt < decidedAt);
}

function bindInspection({ id }: Inspection): CreateZip {
  return (storage, options) => createInspectionBackup(storage, id, options);
}

function formatSubtitle(inspection: Inspection, { t, formatDateTime }: Localizer): string {
  if (needsCopy(inspection)) return t('backup.saveCopy.suggestion');
  if (inspection.backedUpAt === null) return t('backup.saveCopy.description');
  return t('backup.lastCreated', { time: formatDateTime(inspection.backedUpAt) });
}

export function SaveCopyRow({ inspection }: SaveCopyProps): ReactElement {
  const localizer = useLocalizer();
  return (
    <ZipExportRow
      icon="save-alt"
      title={localizer.t('backup.saveCopy.title')}
      subtitle={formatSubtitle(inspection, localizer)}
      createZip={bindInspection(inspection)}
    />
  );
}

/** Suggests a copy from the decision until one has been created. */
export function SaveCopyHint({ inspection }: SaveCopyProps): ReactElement {
  const { t } = useLocalizer();
  const job = useZipExport(bindInspection(inspection));
  return (
    <>
      {needsCopy(inspection) && job.state.status !== 'running' && (
        <Column gap="xxs">
          <AppText variant="secondary" color="inkSoft" isCentered>
            {t('backup.saveCopy.suggestion')}
          </AppText>
          <Button
            label={t('backup.saveCopy.title')}
            icon="save-alt"
            variant="text"
            onPress={() => void job.startJob()}
          />
        </Column>
      )}
      <ZipExportStatus job={job} />
    </>
  );
}
