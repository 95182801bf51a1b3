import type { TFunction } from 'i18next';
import * as v from 'valibot';
import { DEFECT_KINDS, SEVERITIES, type DefectClassification } from './classification';
import { isOpenDefect, type Defect } from './defect';
import { defectLocationSchema } from './location';

export interface DamageFormValues extends DefectClassification {
  note: string;
  isResolved: boolean;
}

/** The shape has not changed since storage format 1. */
export const damageDraftSchema = v.object({
  location: v.nullable(defectLocationSchema),
  kind: v.nullable(v.picklist(DEFECT_KINDS)),
  severity: v.nullable(v.picklist(SEVERITIES)),
  note: v.string(),
  isResolved: v.boolean(),
});

export function createDamageFormSchema(t: TFunction): v.GenericSchema<DamageFormValues> {
  const { entries } = damageDraftSchema;
  return v.object({
    ...entries,
    location: v.pipe(
      entries.location,
      v.check((location) => location !== null, t('damage.errors.location')),
    ),
    note: v.pipe(entries.note, v.trim()),
  });
}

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

/** Returns the initial values of the entry that follows "Save and next". */
export function createCarriedValues({ kind, severity }: DamageFormValues): DamageFormValues {
  return { ...createDamageFormValues(null), kind, severity };
}
