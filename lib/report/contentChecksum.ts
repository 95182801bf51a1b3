import { str as calculateCrc32 } from 'crc-32';
import { pick } from 'es-toolkit/object/pick';
import { isPlainObject } from 'es-toolkit/predicate/isPlainObject';
import type { ReportPhoto } from './report';
import { REPORTED_CHECK_KEYS, REPORTED_INSPECTION_KEYS, type ReportSource } from './reportContent';

// Ids and file names are left out, because a restore can change them.
const PHOTO_KEYS = ['width', 'height', 'ring', 'takenAt', 'createdAt'] as const;
const DEFECT_KEYS = [
  'number',
  'location',
  'kind',
  'severity',
  'note',
  'recordedAt',
  'dealerAnswer',
  'repairDueOn',
  'history',
] as const;

function pickWithPhotos<Owner extends { photos: ReportPhoto[] }>(
  owner: Owner,
  keys: readonly (keyof Owner)[],
): object {
  return { ...pick(owner, keys), photos: owner.photos.map((photo) => pick(photo, PHOTO_KEYS)) };
}

/** A restore can change the order of the keys in a JSON column. */
function sortKeys(_key: string, value: unknown): unknown {
  return isPlainObject(value) ? pick(value, Object.keys(value).sort()) : value;
}

/** Changes whenever a report would say something else about the car. */
export function calculateContentChecksum({ inspection, checks, defects }: ReportSource): number {
  const content = [
    pick(inspection, REPORTED_INSPECTION_KEYS),
    checks.map((check) => pickWithPhotos(check, REPORTED_CHECK_KEYS)),
    defects.map((defect) => pickWithPhotos(defect, DEFECT_KEYS)),
  ];
  return calculateCrc32(JSON.stringify(content, sortKeys));
}
