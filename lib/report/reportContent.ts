import { str as calculateCrc32 } from 'crc-32';
import { eq } from 'drizzle-orm';
import { groupBy } from 'es-toolkit/array/groupBy';
import { sumBy } from 'es-toolkit/math/sumBy';
import { pick } from 'es-toolkit/object/pick';
import { isPlainObject } from 'es-toolkit/predicate/isPlainObject';
import { listChecks, type Check } from '@/lib/checks/checkRepository';
import type { QueryBuilder } from '@/lib/database/database';
import { signedCopies } from '@/lib/database/schema';
import type { Timestamp } from '@/lib/dates';
import type { Defect } from '@/lib/defects/defect';
import { listDefects } from '@/lib/defects/defectRepository';
import { findInspection, type Inspection } from '@/lib/inspections/inspectionRepository';
import { listInspectionPhotos } from '@/lib/photos/photoRepository';
import type { ReportPhoto } from './report';

export type ReportedInspection = Pick<
  Inspection,
  | 'vehicleLabel'
  | 'vin'
  | 'vinComparison'
  | 'bodyStyle'
  | 'colour'
  | 'pickupDate'
  | 'location'
  | 'odometer'
  | 'chargePercent'
  | 'templateName'
  | 'decision'
  | 'decisionText'
  | 'decidedAt'
  | 'refusedAt'
  | 'handover'
  | 'reportingWindow'
  | 'distanceLimit'
  | 'orderNumber'
  | 'refusedCar'
>;

export interface ReportedCheck extends Pick<
  Check,
  | 'id'
  | 'key'
  | 'sectionIndex'
  | 'sectionTitle'
  | 'text'
  | 'status'
  | 'note'
  | 'checkedAt'
  | 'uncheckedReason'
  | 'uncheckedAt'
> {
  photos: ReportPhoto[];
}

/** The stored data that a report is composed from. Drafts and their photos are absent. */
export interface ReportSource {
  inspection: ReportedInspection;
  checks: ReportedCheck[];
  defects: Defect[];
  /** The times of the existing signed copies, the oldest first. */
  signingTimes: Timestamp[];
}

export interface ReportContent extends ReportSource {
  inspection: Inspection;
}

export async function findReportContent(
  db: QueryBuilder,
  inspectionId: string,
): Promise<ReportContent | null> {
  const inspection = await findInspection(db, inspectionId);
  if (!inspection) return null;

  const checks = await listChecks(db, inspectionId);
  const photos = await listInspectionPhotos(db, inspectionId);
  const photosByCheckId = groupBy(photos, ({ checkId }) => String(checkId));
  const copies = await db
    .select({ signedAt: signedCopies.signedAt })
    .from(signedCopies)
    .where(eq(signedCopies.inspectionId, inspectionId))
    .orderBy(signedCopies.signedAt);

  return {
    inspection,
    checks: checks.map((check) => ({ ...check, photos: photosByCheckId[check.id] ?? [] })),
    defects: await listDefects(db, inspectionId, photos),
    signingTimes: copies.map(({ signedAt }) => signedAt),
  };
}

export function countPhotos({ checks, defects }: ReportSource, isDefectsOnly: boolean): number {
  const owners = isDefectsOnly ? defects : [...defects.filter(({ check }) => !check), ...checks];
  return sumBy(owners, ({ photos }) => photos.length);
}

/** No report prints these, and a print, a draft, a backup or a restore can change them. */
const UNPRINTED_KEYS = new Set([
  'id',
  'hint',
  'fileName',
  'sourceName',
  'checksums',
  'draftRing',
  'dealerEmail',
  'lastReservedDefectNumber',
  'updatedAt',
  'backedUpAt',
  'restoredAt',
]);

/** Changes whenever a report would say something else about the car. */
export function calculateContentChecksum({ inspection, checks, defects }: ReportSource): number {
  const json = JSON.stringify([inspection, checks, defects], (key, value: unknown) => {
    if (UNPRINTED_KEYS.has(key) || key.endsWith('Id')) return undefined;
    // A restore can change the order of the keys in a JSON column.
    return isPlainObject(value) ? pick(value, Object.keys(value).sort()) : value;
  });
  return calculateCrc32(json);
}
