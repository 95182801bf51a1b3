import type { DefectClassification } from './classification';
import { isOpenDefect, type Defect } from './defect';

export interface DamageFormValues extends DefectClassification {
  note: string;
  isResolved: boolean;
}

export type RequiredDamageField = 'photo' | 'location';

/** `entry` is null for a new entry. */
export function createDamageFormValues(entry: Defect | null): DamageFormValues {
  return {
    location: entry?.location ?? null,
    kind: entry?.kind ?? null,
    severity: entry?.severity ?? null,
    note: entry?.note ?? '',
    isResolved: entry !== null && !isOpenDefect(entry),
  };
}

export function findMissingDamageField(
  values: DamageFormValues,
  photoCount: number,
): RequiredDamageField | null {
  if (photoCount === 0) return 'photo';
  return values.location ? null : 'location';
}
