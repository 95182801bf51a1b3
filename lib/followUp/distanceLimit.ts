import * as v from 'valibot';
import { createDraftKey, type DraftKey } from '@/lib/drafts/draftKey';
import type { Distance, DistanceUnit } from '@/lib/inspections/readings';
import { distanceInputSchema } from '@/lib/inspections/readingsForm';

export const getDistanceLimitDraftKey = (inspectionId: string): DraftKey =>
  createDraftKey('distanceLimit', inspectionId);

export const distanceLimitDraftSchema = v.object({
  limit: distanceInputSchema,
  reading: distanceInputSchema,
});
export type DistanceLimitFormValues = v.InferOutput<typeof distanceLimitDraftSchema>;

const METRES_PER_UNIT: Record<DistanceUnit, number> = { km: 1000, mi: 1609.344 };

/** Rounds a converted value down, so that it never exceeds what the dealer allowed. */
function convertLimit(limit: Distance, unit: DistanceUnit): number {
  if (limit.unit === unit) return limit.value;
  return Math.floor((limit.value * METRES_PER_UNIT[limit.unit]) / METRES_PER_UNIT[unit]);
}

/** Returns the odometer reading at which `limit` ends, in the unit of `pickupReading`. */
export function getEndReading(pickupReading: Distance, limit: Distance): Distance {
  const { value, unit } = pickupReading;
  return { value: value + convertLimit(limit, unit), unit };
}
