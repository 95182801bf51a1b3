import type { DealerResponse } from './signature';

/** What the app still knows of a signed copy once its snapshot has become a PDF. */
export interface SignedCopySummary {
  buyerName: string;
  dealerResponse: DealerResponse;
  /** Null unless the dealer signed. */
  dealerName: string | null;
  /** The numbers of the defects that were open at the time of signing. */
  openDefectNumbers: number[];
  includePhotos: boolean;
  isDefectsOnly: boolean;
  /** The result of `calculateContentChecksum` at the time of signing. */
  contentChecksum: number;
}
