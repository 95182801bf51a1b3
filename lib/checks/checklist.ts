import { eq } from 'drizzle-orm';
import { pick } from 'es-toolkit/object/pick';
import type { QueryBuilder } from '@/lib/database/database';
import { checks as checksTable, photos } from '@/lib/database/schema';
import { findContradictingDefects } from '@/lib/defects/contradictions';
import type { Defect } from '@/lib/defects/defect';
import { listDefects } from '@/lib/defects/defectRepository';
import type { LocalizedText } from '@/lib/i18n/language';
import { findInspection, type Inspection } from '@/lib/inspections/inspectionRepository';
import { isVinCheck } from '@/lib/templates/builtInChecks';
import { applyCheckChange, type CheckChange } from './checkChange';
import type { Check } from './checkRepository';
import { groupChecksBySection } from './sections';
import { countChecks, type CheckCounts } from './status';

/** Without `hint`, which is nearly half of a check's bytes and is shown for one check at a time. */
const LISTED_COLUMNS = [
  'id',
  'key',
  'sectionIndex',
  'sectionTitle',
  'stop',
  'text',
  'status',
  'uncheckedReason',
  'note',
] as const;

export interface ChecklistCheck extends Pick<
  Check,
  (typeof LISTED_COLUMNS)[number] | 'inspectionId'
> {
  photoCount: number;
  /** Null unless the check has failed. It remains once it is fixed or closed. */
  defect: Defect | null;
  /** The other defects that a plain Pass would deny. */
  contradictingDefects: Pick<Defect, 'number' | 'state' | 'location' | 'kind'>[];
  /** True for a check of the VIN while the VIN screen says "Does not match". */
  hasVinMismatch: boolean;
}

export interface SectionOutline {
  sectionIndex: number;
  title: LocalizedText;
  checkIds: string[];
}

export interface Checklist {
  inspection: Inspection;
  checks: ChecklistCheck[];
  counts: CheckCounts;
  /** Holds no results, so a list that subscribes to it does not re-render on a status change. */
  outline: SectionOutline[];
}

/** Returns null if the inspection does not exist. */
export async function loadChecklist(
  db: QueryBuilder,
  inspectionId: string,
): Promise<Checklist | null> {
  const [inspection, defects, rows] = await Promise.all([
    findInspection(db, inspectionId),
    listDefects(db, inspectionId),
    db
      .select({
        check: pick(checksTable, LISTED_COLUMNS),
        photoCount: db.$count(photos, eq(photos.checkId, checksTable.id)),
      })
      .from(checksTable)
      .where(eq(checksTable.inspectionId, inspectionId))
      .orderBy(checksTable.sectionIndex, checksTable.itemIndex),
  ]);
  if (!inspection) return null;

  const defectsByCheckId = new Map(defects.map((defect) => [defect.check?.id, defect]));
  const checks = rows.map(({ check, photoCount }) => ({
    ...check,
    inspectionId,
    // Storage format 1 kept a note of only spaces.
    note: check.note.trim(),
    photoCount,
    defect: defectsByCheckId.get(check.id) ?? null,
    contradictingDefects: findContradictingDefects(check.key, defects).map((defect) =>
      pick(defect, ['number', 'state', 'location', 'kind']),
    ),
    hasVinMismatch: inspection.vinComparison === 'mismatch' && isVinCheck(check),
  }));
  const outline = groupChecksBySection(checks).map((section) => ({
    sectionIndex: section.sectionIndex,
    title: section.title,
    checkIds: section.checks.map(({ id }) => id),
  }));
  return { inspection, checks, counts: countChecks(checks), outline };
}

/** After the decision, an existing reason records the handover, so no other reason may replace it. */
export function canSetUncheckedReason(inspection: Inspection, check: ChecklistCheck): boolean {
  return inspection.decision === null || check.uncheckedReason === null;
}

export function applyChecklistChanges(checklist: Checklist, changes: CheckChange[]): Checklist {
  const checks = changes.reduce(applyCheckChange, checklist.checks);
  return { ...checklist, checks, counts: countChecks(checks) };
}
