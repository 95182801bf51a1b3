import { sumBy } from 'es-toolkit/math/sumBy';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { LinkRow, ListGroup } from '@/components/core';
import { useCopyDefects } from '@/hooks/useCopyDefects';
import { isOpenDefect, type Defect } from '@/lib/defects/defect';
import type { Inspection } from '@/lib/inspections/inspectionRepository';
import { PhotoArchiveRow } from './PhotoArchiveRow';

interface ExportLinksProps {
  inspection: Inspection;
  defects: Defect[];
}

/** The defects' text and photos, for a form that takes no letter. */
export function ExportLinks({ inspection, defects }: ExportLinksProps): ReactElement | null {
  const { t } = useTranslation();
  const copyDefects = useCopyDefects(inspection);
  const openDefects = defects.filter(isOpenDefect);
  const photoCount = sumBy(defects, ({ photos }) => photos.length);
  if (openDefects.length === 0 && photoCount === 0) return null;

  return (
    <ListGroup>
      {openDefects.length > 0 && (
        <LinkRow
          icon="content-copy"
          title={t('followUp.copyAll')}
          subtitle={t('defects.openCount', { count: openDefects.length })}
          onPress={() => copyDefects(openDefects)}
        />
      )}
      {photoCount > 0 && <PhotoArchiveRow inspectionId={inspection.id} photoCount={photoCount} />}
    </ListGroup>
  );
}
