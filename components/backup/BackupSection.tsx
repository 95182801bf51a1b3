import type { ReactElement } from 'react';
import { LinkRow, ListGroup, Section } from '@/components/core';
import { useLocalizer } from '@/hooks/useLocalizer';
import { createBackup } from '@/lib/backup/createBackup';
import { logFailure } from '@/lib/logging';
import { saveSettings, useSettingsStore } from '@/store/settingsStore';
import { usePickBackup } from './usePickedBackup';
import type { CreateZip } from './useZipExport';
import { ZipExportRow } from './ZipExportRow';

const createFullBackup: CreateZip = async (storage, options) => {
  const result = await createBackup(storage, useSettingsStore.getState(), options);
  await saveSettings({ backedUpAt: Date.now() }).catch((error: unknown) =>
    logFailure('saveSettings', error),
  );
  return result;
};

export function BackupSection(): ReactElement {
  const { t, formatDateTime } = useLocalizer();
  const backedUpAt = useSettingsStore((settings) => settings.backedUpAt);
  const pickBackup = usePickBackup();

  return (
    <Section title={t('backup.title')}>
      <ListGroup>
        <ZipExportRow
          icon="save-alt"
          title={t('backup.backUp.title')}
          subtitle={
            backedUpAt === null
              ? t('backup.backUp.description')
              : t('backup.lastCreated', { time: formatDateTime(backedUpAt) })
          }
          showsVehicle
          createZip={createFullBackup}
        />
        <LinkRow
          icon="settings-backup-restore"
          title={t('backup.restore.title')}
          subtitle={t('backup.restore.description')}
          onPress={pickBackup}
        />
      </ListGroup>
    </Section>
  );
}
