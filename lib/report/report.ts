// A signed copy stores a `Report` until it is printed. Changing these schemas needs a new `format`.
import * as v from 'valibot';
import { CHECK_STATES } from '@/lib/checks/status';
import { isoDateSchema } from '@/lib/dates';
import { DEALER_ANSWERS, SEVERITIES } from '@/lib/defects/classification';
import { defectLocationSchema } from '@/lib/defects/location';
import { LANGUAGES } from '@/lib/i18n/language';
import { DECISIONS } from '@/lib/inspections/decision';
import { photoChecksumsSchema } from '@/lib/photos/checksums';
import { signaturesSchema } from './signature';

export const REPORT_FORMAT = 2;

const nullableText = v.nullable(v.string());

export const reportPhotoSchema = v.object({
  fileName: v.pipe(v.string(), v.regex(/^[\w-]+\.jpg$/)),
  checksums: v.nullish(photoChecksumsSchema, null),
  width: v.number(),
  height: v.number(),
  ring: v.nullable(v.object({ x: v.number(), y: v.number(), radius: v.number() })),
  takenAt: v.nullable(v.number()),
  createdAt: v.number(),
});

const defectSchema = v.object({
  number: v.number(),
  state: v.picklist(['open', 'fixed', 'closed', 'withdrawn']),
  title: v.string(),
  isDamageEntry: v.boolean(),
  /** The check's failure, unless it adds nothing to `title`. */
  failedCheck: nullableText,
  /** True if `title` names only a place, so that `note` says what is wrong. */
  isDescribedByNote: v.boolean(),
  note: v.string(),
  location: v.nullable(defectLocationSchema),
  isOnMap: v.boolean(),
  severity: v.nullable(v.picklist(SEVERITIES)),
  dealerAnswer: v.nullable(v.picklist(DEALER_ANSWERS)),
  repairDueOn: v.nullable(isoDateSchema),
  /** The events that fixed, closed or reopened the defect. */
  stateChange: nullableText,
  isRecordedLate: v.boolean(),
  /** Starts with the recording. */
  history: v.array(v.object({ text: v.string(), note: v.string() })),
  photos: v.array(reportPhotoSchema),
});

const checkSchema = v.object({
  text: v.string(),
  state: v.picklist(CHECK_STATES),
  /** Replaces the name of `state` where that alone would mislead. */
  qualifiedResult: nullableText,
  remarks: v.array(v.string()),
  /** If it is set, that defect holds the note and the photos. */
  defectNumber: v.nullable(v.number()),
  note: v.string(),
  photos: v.array(reportPhotoSchema),
});

const summarySchema = v.object({
  vehicleLabel: v.string(),
  appearance: v.string(),
  vin: nullableText,
  pickupDate: isoDateSchema,
  decision: v.nullable(v.picklist(DECISIONS)),
  decidedAt: v.nullable(v.number()),
  /** The conditions, or the reason for refusing. */
  decisionText: v.nullable(v.object({ label: v.string(), text: v.string() })),
  /** Such as "20 open defects: 10 to be fixed, 10 disputed". */
  defectTally: v.string(),
  checkTally: v.string(),
  vinProblems: v.array(v.string()),
  /** `value` is null if the user did not enter it. */
  facts: v.array(v.object({ label: v.string(), value: nullableText })),
  reportingTerms: nullableText,
  remarks: v.array(v.string()),
  /** The checks that could not be checked, by reason. */
  uncheckedGroups: v.array(v.object({ title: v.string(), sections: v.string() })),
});

export const reportSchema = v.object({
  format: v.literal(REPORT_FORMAT),
  language: v.picklist(LANGUAGES),
  /** Selects the paper size and the date format. */
  region: nullableText,
  timeZone: v.string(),
  createdAt: v.number(),
  /** If it is false, every `photos` array is empty. */
  includePhotos: v.boolean(),
  isDefectsOnly: v.boolean(),
  summary: summarySchema,
  defects: v.array(defectSchema),
  /** Empty if `isDefectsOnly` is set. */
  sections: v.array(v.object({ title: v.string(), checks: v.array(checkSchema) })),
  /** What a signature confirms. Null for a copy that was signed in format 1. */
  confirmation: nullableText,
  legalText: v.string(),
  /** Null unless the report is a signed copy. */
  signatures: v.nullable(signaturesSchema),
});

/**
 * The whole input of a PDF apart from the photo files. Its statements are finished text, so a later
 * change to a rule or to a built-in check cannot alter what was signed.
 */
export type Report = v.InferOutput<typeof reportSchema>;
export type ReportSummary = v.InferOutput<typeof summarySchema>;
export type ReportDefect = v.InferOutput<typeof defectSchema>;
export type ReportCheck = v.InferOutput<typeof checkSchema>;
export type ReportPhoto = v.InferOutput<typeof reportPhotoSchema>;

export type ReportSwitches = Pick<Report, 'includePhotos' | 'isDefectsOnly'>;

export interface ReportOptions extends Pick<Report, 'language' | 'region' | 'includePhotos'> {
  isDefectsOnly?: boolean;
  /** Limits a report with `isDefectsOnly` to these defects. */
  defectIds?: string[];
}

export function listReportPhotos({ defects, sections }: Report): ReportPhoto[] {
  return [...defects, ...sections.flatMap(({ checks }) => checks)].flatMap(({ photos }) => photos);
}
