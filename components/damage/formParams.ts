import type { Href } from 'expo-router';
import * as v from 'valibot';
import { defectLocationSchema } from '@/lib/defects/location';
import { getDamageFormHref, NEW_RECORD_ID } from '@/lib/routes';

/** The damage form's route parameters. An invalid optional one is ignored. */
export const damageFormParamsSchema = v.object({
  defectId: v.pipe(
    v.string(),
    v.transform((id) => (id === NEW_RECORD_ID ? null : id)),
  ),
  /** Opens the camera on arrival. */
  camera: v.fallback(v.nullable(v.literal('open')), null),
  /** Opens a new entry's draft without asking. */
  draft: v.fallback(v.nullable(v.literal('continue')), null),
  /** Shows the photos from "Add several" in turn. */
  source: v.fallback(v.nullable(v.literal('queue')), null),
  /** A new entry's initial location. */
  location: v.fallback(v.nullable(v.pipe(v.string(), v.parseJson(), defectLocationSchema)), null),
});
export type DamageFormParams = v.InferOutput<typeof damageFormParamsSchema>;

export function getDamageQueueHref(inspectionId: string): Href {
  return getDamageFormHref(inspectionId, null, { source: 'queue' });
}
