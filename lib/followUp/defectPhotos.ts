import type { TFunction } from 'i18next';
import { formatDefectPhotoStem } from '@/lib/backup/entryNames';
import type { PhotoSubject } from '@/lib/backup/fileSubject';
import type { Defect } from '@/lib/defects/defect';
import type { Photo } from '@/lib/photos/photoRepository';

export interface DefectPhoto {
  photo: Photo;
  subject: PhotoSubject;
  /** The file name that the receiver sees, such as `defect-03-photo-01.jpg`. */
  exportName: string;
}

export function listDefectPhotos(defects: Defect[], t: TFunction): DefectPhoto[] {
  return defects.flatMap(({ number: defectNumber, state, photos }) =>
    photos.map((photo, index): DefectPhoto => {
      const photoNumber = index + 1;
      const suffix = state === 'fixed' ? `-${t('backup.fileNames.fixed')}` : '';
      return {
        photo,
        subject: { type: 'defectPhoto', defectNumber, photoNumber },
        exportName: `${formatDefectPhotoStem(defectNumber, photoNumber, t)}${suffix}.jpg`,
      };
    }),
  );
}
