import * as v from 'valibot';
import { createDraftKey, type DraftKey } from '@/lib/drafts/draftKey';

/** Has no rules, because a VIN with warnings can be saved. */
export const vinFormSchema = v.object({ vin: v.string() });
export type VinFormValues = v.InferOutput<typeof vinFormSchema>;

export const getVinDraftKey = (inspectionId: string): DraftKey =>
  createDraftKey('vin', inspectionId);
