import { eq } from 'drizzle-orm';
import { groupBy } from 'es-toolkit/array/groupBy';
import { sumBy } from 'es-toolkit/math/sumBy';
import { listChecks, type Check } from '@/lib/checks/checkRepository';
import type { QueryBuilder } from '@/lib/database/database';
import { signedCopies } from '@/lib/database/schema';
import type { Timestamp } from '@/lib/dates';
import type { Defect } from '@/lib/defects/defect';
import { listDefects } from '@/lib/defects/defectRepository';
import { findInspection, type Inspection } from '@/lib/inspections/inspectionRepository';
import { listInspectionPhotos } from '@/lib/photos/photoRepository';
import type { ReportPhoto } from './report';

export const REPORTED_INSPECTION_KEYS = [
  'vehicleLabel',
  'vin',
  'vinComparison',
  'bodyStyle',
  'colour',
  'pickupDate',
  'location',
  'odometer',
  'chargePercent',
  'templateName',
  'decision',
  'decisionText',
  'decidedAt',
  'refusedAt',
  'handover',
  'reportingWindow',
  'distanceLimit',
  'orderNumber',
  'refusedCar',
] as const;

export const REPORTED_CHECK_KEYS = [
  'key',
  'sectionIndex',
  'sectionTitle',
  'text',
  'status',
  'note',
  'checkedAt',
  'uncheckedReason',
  'uncheckedAt',
] as const;

export type ReportedInspection = Pick<Inspection, (typeof REPORTED_INSPECTION_KEYS)[number]>;

export interface ReportedCheck extends Pick<Check, 'id' | (typeof REPORTED_CHECK_KEYS)[number]> {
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
