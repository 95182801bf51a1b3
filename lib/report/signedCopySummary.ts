import * as v from 'valibot';
import { DEALER_RESPONSES } from './signature';

export const signedCopySummarySchema = v.object({
  buyerName: v.string(),
  dealerResponse: v.picklist(DEALER_RESPONSES),
  /** Null unless the dealer signed. */
  dealerName: v.nullable(v.string()),
  /** The numbers of the defects that were open at the time of signing. */
  openDefectNumbers: v.array(v.number()),
  includePhotos: v.boolean(),
  isDefectsOnly: v.boolean(),
  /** The result of `calculateContentChecksum` at the time of signing. */
  contentChecksum: v.number(),
});

/** What the app still knows of a signed copy once its snapshot has become a PDF. */
export type SignedCopySummary = v.InferOutput<typeof signedCopySummarySchema>;
