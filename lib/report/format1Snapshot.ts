// Format 1 stored database rows instead of a composed report, and had no `format` property.
import { compact } from 'es-toolkit/array/compact';
import { zipWith } from 'es-toolkit/array/zipWith';
import * as v from 'valibot';
import { UNCHECKED_REASONS } from '@/lib/checks/status';
import { formatIsoDate, isoDateSchema } from '@/lib/dates';
import { DEALER_ANSWERS, DEFECT_KINDS, SEVERITIES } from '@/lib/defects/classification';
import type { Defect } from '@/lib/defects/defect';
import type { DefectEvent } from '@/lib/defects/history';
import { defectLocationSchema } from '@/lib/defects/location';
import { LANGUAGES, localizedTextSchema } from '@/lib/i18n/language';
import { createLocalizer, type Localizer } from '@/lib/i18n/localizer';
import { BODY_STYLES, CAR_COLOURS } from '@/lib/inspections/appearance';
import { DECISIONS } from '@/lib/inspections/decision';
import { DISTANCE_UNITS } from '@/lib/inspections/readings';
import { VIN_COMPARISONS } from '@/lib/vin/vin';
import { composeReport } from './compose/composeReport';
import { reportPhotoSchema, type Report, type ReportDefect } from './report';
import type { ReportSource } from './reportContent';
import { signaturesSchema } from './signature';

const inspectionSchema = v.object({
  vehicleLabel: v.string(),
  vin: v.nullable(v.string()),
  vinComparison: v.nullable(v.picklist(VIN_COMPARISONS)),
  bodyStyle: v.picklist(BODY_STYLES),
  colour: v.picklist(CAR_COLOURS),
  pickupDate: isoDateSchema,
  location: v.nullable(v.string()),
  odometer: v.nullable(v.object({ value: v.number(), unit: v.picklist(DISTANCE_UNITS) })),
  chargePercent: v.nullable(v.number()),
  templateName: localizedTextSchema,
  decision: v.nullable(v.picklist(DECISIONS)),
  decisionText: v.nullable(v.string()),
  decidedAt: v.nullable(v.number()),
  firstDecidedAt: v.nullable(v.number()),
});

const checkSchema = v.object({
  id: v.string(),
  sectionIndex: v.number(),
  sectionTitle: localizedTextSchema,
  text: localizedTextSchema,
  status: v.nullable(v.picklist(['pass', 'fail', 'na'])),
  uncheckedReason: v.nullable(v.picklist(UNCHECKED_REASONS)),
  note: v.string(),
});

const defectSchema = v.object({
  id: v.string(),
  inspectionId: v.string(),
  number: v.number(),
  check: v.nullable(v.pick(checkSchema, ['id', 'text'])),
  location: v.nullable(defectLocationSchema),
  kind: v.nullable(v.picklist(DEFECT_KINDS)),
  severity: v.nullable(v.picklist(SEVERITIES)),
  note: v.string(),
  photos: v.array(reportPhotoSchema),
  recordedAt: v.number(),
  isFoundAfterDecision: v.boolean(),
  dealerAnswer: v.nullable(v.picklist(DEALER_ANSWERS)),
  repairDueOn: v.nullable(isoDateSchema),
  reportedOn: v.nullable(isoDateSchema),
  fixedOn: v.nullable(isoDateSchema),
});

export const format1SnapshotSchema = v.object({
  format: v.optional(v.never()),
  inspection: inspectionSchema,
  checks: v.array(checkSchema),
  photosByCheckId: v.record(v.string(), v.array(reportPhotoSchema)),
  defects: v.array(defectSchema),
  signingTimes: v.array(v.number()),
  includePhotos: v.boolean(),
  language: v.picklist(LANGUAGES),
  region: v.nullable(v.string()),
  createdAt: v.number(),
  signatures: signaturesSchema,
});

type Format1Snapshot = v.InferOutput<typeof format1SnapshotSchema>;
type Format1Defect = v.InferOutput<typeof defectSchema>;

function convertDefect(defect: Format1Defect): Defect {
  const { check, recordedAt, reportedOn, fixedOn } = defect;
  return {
    ...defect,
    check: check && { ...check, key: null },
    photos: [],
    isRecordedAfterHandover: false,
    earlierPhotoTakenAt: null,
    state: fixedOn ? 'fixed' : 'open',
    history: compact<DefectEvent | false>([
      { type: 'recorded', date: formatIsoDate(recordedAt), note: '' },
      reportedOn !== null && { type: 'reported', date: reportedOn, note: '' },
      fixedOn !== null && { type: 'fixed', date: fixedOn, note: '' },
    ]),
  };
}

/** Whatever format 1 did not print is null. Without its `key`, no built-in rule applies to a check. */
function convertToSource(snapshot: Format1Snapshot): ReportSource {
  return {
    inspection: {
      ...snapshot.inspection,
      refusedAt: null,
      handover: null,
      reportingWindow: null,
      distanceLimit: null,
      orderNumber: null,
      refusedCar: null,
    },
    checks: snapshot.checks.map((check) => ({
      ...check,
      key: null,
      checkedAt: null,
      uncheckedAt: null,
      photos: snapshot.photosByCheckId[check.id] ?? [],
    })),
    defects: snapshot.defects.map(convertDefect),
    signingTimes: snapshot.signingTimes,
  };
}

/** Format 1 pinned only open defects, and measured lateness from the first decision. */
function restoreDefect(
  defect: ReportDefect,
  { photos, isFoundAfterDecision, recordedAt }: Format1Defect,
  { t, formatDateTime }: Localizer,
): ReportDefect {
  const text = t('report.format1.foundAfterDecision', { time: formatDateTime(recordedAt) });
  return {
    ...defect,
    photos,
    isOnMap: defect.state === 'open',
    isRecordedLate: isFoundAfterDecision,
    history: isFoundAfterDecision
      ? [{ text, note: '' }, ...defect.history.slice(1)]
      : defect.history,
  };
}

/** Returns a report with the statements that were signed, and no others. */
export function upgradeFormat1Snapshot(snapshot: Format1Snapshot): Report {
  const { inspection, includePhotos, createdAt, signatures } = snapshot;
  const { firstDecidedAt, decidedAt } = inspection;
  const localizer = createLocalizer(snapshot.language, snapshot.region);
  const report = composeReport(convertToSource(snapshot), snapshot);
  const firstDecision =
    firstDecidedAt !== null &&
    firstDecidedAt !== decidedAt &&
    localizer.t('report.format1.firstDecision', { time: localizer.formatDateTime(firstDecidedAt) });

  return {
    ...report,
    createdAt,
    signatures,
    confirmation: null,
    summary: { ...report.summary, remarks: compact([firstDecision, ...report.summary.remarks]) },
    defects: zipWith(report.defects, snapshot.defects, (defect, storedDefect) =>
      restoreDefect(
        defect,
        includePhotos ? storedDefect : { ...storedDefect, photos: [] },
        localizer,
      ),
    ),
  };
}
