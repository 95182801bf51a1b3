import * as v from 'valibot';
import { createDraftKey, type DraftKey } from '@/lib/drafts/draftKey';
import type { Localizer } from '@/lib/i18n/localizer';
import {
  createDistance,
  DISTANCE_UNITS,
  findDistanceUnit,
  getDefaultDistanceUnit,
  parseReading,
  QUANTITIES,
  type Distance,
  type Quantity,
} from './readings';

export const distanceInputSchema = v.object({ text: v.string(), unit: v.picklist(DISTANCE_UNITS) });
/** A distance as it stands in a form. */
export type DistanceInput = v.InferOutput<typeof distanceInputSchema>;

export const readingsDraftSchema = v.object({
  odometer: distanceInputSchema,
  chargePercent: v.string(),
});
export type ReadingsFormValues = v.InferOutput<typeof readingsDraftSchema>;

export const getReadingsDraftKey = (inspectionId: string): DraftKey =>
  createDraftKey('readings', inspectionId);

export function formatReading(value: number | null, { formatNumber }: Localizer): string {
  return value === null ? '' : formatNumber(value);
}

export function createDistanceInput(
  distance: Distance | null,
  localizer: Localizer,
): DistanceInput {
  return {
    text: formatReading(distance?.value ?? null, localizer),
    unit: distance?.unit ?? getDefaultDistanceUnit(localizer.region),
  };
}

/** A unit that `text` names replaces the selected one. */
export function applyDistanceText({ unit }: DistanceInput, text: string): DistanceInput {
  return { text, unit: findDistanceUnit(text) ?? unit };
}

/** Turns typed text into a number, or into null if it is empty. */
export function createReadingSchema(
  quantity: Quantity,
  { t, formatNumber }: Localizer,
): v.GenericSchema<string, number | null> {
  return v.pipe(
    v.string(),
    v.rawTransform(({ dataset, addIssue, NEVER }) => {
      const reading = parseReading(dataset.value, quantity);
      if ('value' in reading) return reading.value;
      const { maximum, units } = QUANTITIES[quantity];
      const limits = { maximum: formatNumber(maximum), units: units.join(' / ') };
      addIssue({ message: t(`readings.errors.${reading.error}`, limits) });
      return NEVER;
    }),
  );
}

export function createDistanceSchema(
  localizer: Localizer,
): v.GenericSchema<DistanceInput, Distance | null> {
  return v.pipe(
    v.object({ ...distanceInputSchema.entries, text: createReadingSchema('distance', localizer) }),
    v.transform(({ text: value, unit }) => createDistance(value, unit)),
  );
}
