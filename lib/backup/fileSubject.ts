import type { Timestamp } from '@/lib/dates';
import type { LocalizedText } from '@/lib/i18n/language';
import type { Localizer } from '@/lib/i18n/localizer';
import type { PhotoVariant } from '@/lib/storage/paths';

/** An `otherPhoto` belongs to a withdrawn entry, or only to an unprinted signed copy. */
export type PhotoGroup =
  | { type: 'defectPhoto'; defectNumber: number }
  | { type: 'checkPhoto'; checkText: LocalizedText }
  | { type: 'draftPhoto' | 'otherPhoto' };

export type PhotoSubject = PhotoGroup & { photoNumber: number };

/** What a file shows, in terms that the user knows. */
export type FileSubject = PhotoSubject | { type: 'signedCopy'; signedAt: Timestamp };

export interface DamagedFile {
  vehicleLabel: string;
  subject: FileSubject;
  /** `reduced`: a smaller size of the photo is intact, and takes the place of the full one. */
  outcome: 'reduced' | 'lost';
}

/** Returns null if the full size is intact: the smaller ones hold nothing that it lacks. */
export function getDamageOutcome(
  bestVariant: PhotoVariant | undefined,
): DamagedFile['outcome'] | null {
  if (bestVariant === undefined) return 'lost';
  return bestVariant === 'full' ? null : 'reduced';
}

/** Returns a label such as "Defect 3, photo 1". */
export function formatFileSubject(subject: FileSubject, localizer: Localizer): string {
  const { t, language, formatDateTime } = localizer;
  switch (subject.type) {
    case 'signedCopy':
      return t('backup.subjects.signedCopy', { time: formatDateTime(subject.signedAt) });
    case 'checkPhoto':
      return t('backup.subjects.checkPhoto', {
        check: subject.checkText[language],
        photoNumber: subject.photoNumber,
      });
    default:
      return t(`backup.subjects.${subject.type}`, { replace: subject });
  }
}
