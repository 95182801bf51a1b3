import { eq } from 'drizzle-orm';
import { groupBy } from 'es-toolkit/array/groupBy';
import { listChecks, type Check } from '@/lib/checks/checkRepository';
import type { QueryBuilder } from '@/lib/database/database';
import { signedCopies } from '@/lib/database/schema';
import type { Timestamp } from '@/lib/dates';
import type { Defect } from '@/lib/defects/defect';
import { reserveDefectNumbers } from '@/lib/defects/defectNumbers';
import { listDefects } from '@/lib/defects/defectRepository';
import type { Language } from '@/lib/i18n/language';
import { findInspection, type Inspection } from '@/lib/inspections/inspectionRepository';
import { listInspectionPhotos, type Photo } from '@/lib/photos/photoRepository';
import type { Signatures } from './signature';

/** Everything that a report says about an inspection. Drafts and their photos are absent. */
export interface ReportContent {
  inspection: Inspection;
  checks: Check[];
  photosByCheckId: Record<string, Photo[]>;
  defects: Defect[];
  /** The times of the existing signed copies, the oldest first. */
  signingTimes: Timestamp[];
}

export interface ReportOptions {
  includePhotos: boolean;
  language: Language;
  /** Selects the paper size and the date format. */
  region: string | null;
}

/** The whole input of a PDF apart from the photo files. It is plain JSON, so it can be stored. */
export interface Report extends ReportContent, ReportOptions {
  createdAt: Timestamp;
  /** Null unless the report is a signed copy. */
  signatures: Signatures | null;
}

export async function findReportContent(
  db: QueryBuilder,
  inspectionId: string,
): Promise<ReportContent | null> {
  const inspection = await findInspection(db, inspectionId);
  if (!inspection) return null;

  const photos = await listInspectionPhotos(db, inspectionId);
  const checkPhotos = photos.filter(({ checkId }) => checkId !== null);
  const copies = await db
    .select({ signedAt: signedCopies.signedAt })
    .from(signedCopies)
    .where(eq(signedCopies.inspectionId, inspectionId))
    .orderBy(signedCopies.signedAt);

  return {
    inspection,
    checks: await listChecks(db, inspectionId),
    photosByCheckId: groupBy(checkPhotos, ({ checkId }) => String(checkId)),
    defects: await listDefects(db, inspectionId),
    signingTimes: copies.map(({ signedAt }) => signedAt),
  };
}

/** Reads a report and reserves its defect numbers. Must run in a transaction. */
export async function captureReport(
  db: QueryBuilder,
  inspectionId: string,
  options: ReportOptions,
): Promise<Report> {
  const content = await findReportContent(db, inspectionId);
  if (!content) throw new Error(`No inspection with id ${inspectionId}`);

  await reserveDefectNumbers(db, inspectionId);
  return { ...content, ...options, createdAt: Date.now(), signatures: null };
}

export function listDamageEntries({ defects }: ReportContent): Defect[] {
  return defects.filter(({ check }) => check === null);
}

export function listReportPhotos(content: ReportContent): Photo[] {
  return [
    ...listDamageEntries(content).flatMap(({ photos }) => photos),
    ...Object.values(content.photosByCheckId).flat(),
  ];
}
