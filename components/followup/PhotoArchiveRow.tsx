import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ZipExportRow } from '@/components/backup';
import { exportPhotoArchive } from '@/lib/followUp/photoExport';

interface PhotoArchiveRowProps {
  inspectionId: string;
  photoCount: number;
}

export function PhotoArchiveRow({ inspectionId, photoCount }: PhotoArchiveRowProps): ReactElement {
  const { t } = useTranslation();
  return (
    <ZipExportRow
      icon="folder-zip"
      title={t('backup.photoArchive.title')}
      subtitle={t('backup.photoArchive.description', { count: photoCount })}
      createZip={(storage, options) => exportPhotoArchive(storage, inspectionId, options)}
    />
  );
}
