import * as v from 'valibot';
import {
  carPartSchema,
  carSchema,
  dateSchema,
  defectKindSchema,
  draftIdSchema,
  idSchema,
  localizedTextSchema,
  pdfFileNameSchema,
  photoFileNameSchema,
  stopSchema,
  storedJsonSchema,
  timestampSchema,
  timeZoneSchema,
  unsignedSchema,
} from './values';

const distanceSchema = v.object({ value: v.number(), unit: v.picklist(['km', 'mi']) });
const ringSchema = v.object({ x: v.number(), y: v.number(), radius: v.number() });

const inspectionSchema = v.object({
  id: idSchema,
  vehicleLabel: v.string(),
  vin: v.nullable(v.string()),
  vinComparison: v.nullable(v.picklist(['match', 'mismatch'])),
  ...carSchema.entries,
  pickupDate: dateSchema,
  location: v.nullable(v.string()),
  odometer: v.nullable(distanceSchema),
  chargePercent: v.nullable(v.number()),
  templateId: v.string(),
  templateName: localizedTextSchema,
  decision: v.nullable(v.picklist(['accept', 'accept_conditions', 'refuse'])),
  decisionText: v.nullable(v.string()),
  decidedAt: v.nullable(timestampSchema),
  refusedAt: v.nullable(timestampSchema),
  lastReservedDefectNumber: unsignedSchema,
  handover: v.nullable(
    v.object({ at: timestampSchema, timeZone: timeZoneSchema, isEstimate: v.boolean() }),
  ),
  reportingWindow: v.nullable(
    v.variant('type', [
      v.object({ type: v.picklist(['24hours', '3days', '7days']) }),
      v.object({ type: v.literal('date'), lastDay: dateSchema }),
    ]),
  ),
  distanceLimit: v.nullable(distanceSchema),
  orderNumber: v.nullable(v.string()),
  dealerEmail: v.nullable(v.string()),
  refusedCar: v.nullable(v.object({ vin: v.nullable(v.string()), refusedAt: timestampSchema })),
  restoredAt: v.nullable(timestampSchema),
  createdAt: timestampSchema,
  updatedAt: timestampSchema,
});

const checkSchema = v.object({
  id: idSchema,
  key: v.nullable(v.string()),
  sectionIndex: v.number(),
  sectionTitle: localizedTextSchema,
  itemIndex: v.number(),
  stop: v.nullable(stopSchema),
  text: localizedTextSchema,
  hint: v.nullable(localizedTextSchema),
  status: v.nullable(v.picklist(['pass', 'fail', 'na'])),
  uncheckedReason: v.nullable(v.picklist(['locked', 'tooDark', 'wet', 'dirty', 'noTime'])),
  note: v.string(),
  updatedAt: timestampSchema,
  checkedAt: v.nullable(timestampSchema),
  uncheckedAt: v.nullable(timestampSchema),
});

const dealerAnswerSchema = v.object({
  dealerAnswer: v.nullable(v.picklist(['acknowledged', 'disputed', 'willFix'])),
  repairDueOn: v.nullable(dateSchema),
});

const defectEventSchema = v.object({
  type: v.picklist(['recorded', 'reported', 'fixed', 'cameBack', 'closed', 'withdrawn']),
  date: v.nullable(dateSchema),
  note: v.string(),
  markedAt: v.optional(timestampSchema),
  isOnTheSpot: v.optional(v.boolean()),
  previousAnswer: v.optional(dealerAnswerSchema),
});

const defectSchema = v.object({
  id: idSchema,
  checkId: v.nullable(idSchema),
  number: v.nullable(unsignedSchema),
  location: v.nullable(
    v.object({
      part: carPartSchema,
      side: v.nullable(v.picklist(['left', 'right'])),
      end: v.nullable(v.picklist(['front', 'rear'])),
      pin: v.nullable(v.object({ x: v.number(), y: v.number() })),
    }),
  ),
  kind: v.nullable(defectKindSchema),
  severity: v.nullable(v.picklist(['minor', 'moderate', 'severe'])),
  note: v.string(),
  ...dealerAnswerSchema.entries,
  recordedAt: timestampSchema,
  history: v.array(defectEventSchema),
  isNamed: v.boolean(),
});

const photoSchema = v.object({
  id: idSchema,
  checkId: v.nullable(idSchema),
  defectId: v.nullable(idSchema),
  draftId: v.nullable(draftIdSchema),
  removedByDraftId: v.nullable(draftIdSchema),
  fileName: photoFileNameSchema,
  sourceName: v.string(),
  width: unsignedSchema,
  height: unsignedSchema,
  ring: v.nullable(ringSchema),
  ringDraftId: v.nullable(draftIdSchema),
  draftRing: v.nullable(ringSchema),
  takenAt: v.nullable(timestampSchema),
  createdAt: timestampSchema,
});

const signedCopySchema = v.object({
  id: idSchema,
  signedAt: timestampSchema,
  snapshot: storedJsonSchema,
  fileNames: v.nullable(v.array(pdfFileNameSchema)),
  summary: v.nullable(
    v.object({
      buyerName: v.string(),
      dealerResponse: v.picklist(['signs', 'declined', 'absent']),
      dealerName: v.nullable(v.string()),
      openDefectNumbers: v.array(unsignedSchema),
      includePhotos: v.boolean(),
      isDefectsOnly: v.boolean(),
      contentChecksum: v.number(),
    }),
  ),
});

/** Parsing database rows with it drops the columns that a backup leaves out. */
export const inspectionRowsSchema = v.object({
  inspection: inspectionSchema,
  checks: v.array(checkSchema),
  defects: v.array(defectSchema),
  drafts: v.array(
    v.object({ id: draftIdSchema, defectId: v.nullable(idSchema), formValues: storedJsonSchema }),
  ),
  photos: v.array(photoSchema),
  signedCopies: v.array(signedCopySchema),
  signedCopyPhotos: v.array(v.object({ signedCopyId: idSchema, fileName: photoFileNameSchema })),
});
export type InspectionRows = v.InferOutput<typeof inspectionRowsSchema>;

const archivedFileSchema = v.object({
  /** For people and other programs. A restore finds the entry by `byteSize` and `crc32`. */
  entryName: v.string(),
  byteSize: unsignedSchema,
  crc32: unsignedSchema,
  md5: v.string(),
});
export type ArchivedFile = v.InferOutput<typeof archivedFileSchema>;

function includesAllIds(rows: { id: string }[], ids: (string | null)[]): boolean {
  const rowIds = new Set(rows.map(({ id }) => id));
  return ids.every((id) => id === null || rowIds.has(id));
}

/** A reference to a row outside the record could attach it to an inspection on the phone. */
function isSelfContained(rows: InspectionRows): boolean {
  const { checks, defects, drafts, photos, signedCopies, signedCopyPhotos } = rows;
  const checkIds = [...defects, ...photos].map(({ checkId }) => checkId);
  const defectIds = [...drafts, ...photos].map(({ defectId }) => defectId);
  const draftIds = photos.flatMap((photo) => [
    photo.draftId,
    photo.removedByDraftId,
    photo.ringDraftId,
  ]);
  const signedCopyIds = signedCopyPhotos.map(({ signedCopyId }) => signedCopyId);
  return (
    includesAllIds(checks, checkIds) &&
    includesAllIds(defects, defectIds) &&
    includesAllIds(drafts, draftIds) &&
    includesAllIds(signedCopies, signedCopyIds)
  );
}

/** A file that was damaged on the phone is absent from `photoFiles` or `signedFiles`. */
export const inspectionRecordSchema = v.pipe(
  v.object({
    ...inspectionRowsSchema.entries,
    photoFiles: v.array(
      v.object({
        fileName: photoFileNameSchema,
        variant: v.picklist(['full', 'print', 'thumbnail']),
        ...archivedFileSchema.entries,
      }),
    ),
    signedFiles: v.array(
      v.object({
        signedCopyId: idSchema,
        fileName: pdfFileNameSchema,
        ...archivedFileSchema.entries,
      }),
    ),
  }),
  v.check((record) => isSelfContained(record)),
);
export type InspectionRecord = v.InferOutput<typeof inspectionRecordSchema>;
export type ArchivedPhotoFile = InspectionRecord['photoFiles'][number];
