import type { TFunction } from 'i18next';
import type { Localizer } from '@/lib/i18n/localizer';
import { formatFileNameSegment } from '@/lib/report/fileName';
import type { PhotoSubject } from './fileSubject';

/** Keeps an unpacked path below the 260 characters that Windows allows. */
const MAX_CHECK_TEXT_BYTES = 40;

/** Keeps the names in numeric order where they are sorted as text. */
const padNumber = (value: number): string => String(value).padStart(2, '0');

/** Returns a file name without extension, such as `defect-03-photo-01`. */
export function formatDefectPhotoStem(
  defectNumber: number,
  photoNumber: number,
  t: TFunction,
): string {
  return t('backup.fileNames.defectPhoto', {
    defectNumber: padNumber(defectNumber),
    photoNumber: padNumber(photoNumber),
  });
}

export function formatPhotoStem(subject: PhotoSubject, { t, language }: Localizer): string {
  const photoNumber = padNumber(subject.photoNumber);
  switch (subject.type) {
    case 'defectPhoto':
      return formatDefectPhotoStem(subject.defectNumber, subject.photoNumber, t);
    case 'checkPhoto': {
      const check = formatFileNameSegment(subject.checkText[language], MAX_CHECK_TEXT_BYTES);
      return t('backup.fileNames.checkPhoto', { check, photoNumber });
    }
    default:
      return t(`backup.fileNames.${subject.type}`, { photoNumber });
  }
}

/**
 * The returned function makes `name` unique by adding a number before its extension. It ignores
 * case, as the file systems of macOS and Windows do.
 */
export function createNameAllocator(): (name: string) => string {
  const usedNames = new Set<string>();
  return (name) => {
    let uniqueName = name;
    for (let number = 2; usedNames.has(uniqueName.toUpperCase()); number += 1) {
      uniqueName = name.replace(/(\.\w+)?$/, `-${number}$1`);
    }
    usedNames.add(uniqueName.toUpperCase());
    return uniqueName;
  };
}
