import { and, eq, inArray, sql } from 'drizzle-orm';
import { groupBy } from 'es-toolkit/array/groupBy';
import type { QueryBuilder } from '@/lib/database/database';
import { checks, defects, isListedDefect } from '@/lib/database/schema';
import type { IsoDate } from '@/lib/dates';
import { isAfterHandover } from '@/lib/inspections/handover';
import { getInspection } from '@/lib/inspections/inspectionRepository';
import { listInspectionPhotos, type Photo } from '@/lib/photos/photoRepository';
import type { AppStorage } from '@/lib/storage/appStorage';
import { findBuiltInCheck } from '@/lib/templates/builtInChecks';
import type { DefectClassification } from './classification';
import { findEarlierCaptureTime, type Defect } from './defect';
import { findCurrentEventDate, getDefectState } from './history';
import type { DefectLocation } from './location';

export type DefectChanges = Partial<
  DefectClassification & Pick<Defect, 'dealerAnswer' | 'repairDueOn'>
>;

/** The date stays in the row under another answer, so that reverting a tap restores it. */
function getPromisedDate(defect: Pick<Defect, 'dealerAnswer' | 'repairDueOn'>): IsoDate | null {
  return defect.dealerAnswer === 'willFix' ? defect.repairDueOn : null;
}

/** A built-in check's own location applies until the user chooses one. */
function resolveLocation({
  location,
  check,
}: Pick<Defect, 'location' | 'check'>): DefectLocation | null {
  return location ?? findBuiltInCheck(check?.key ?? null)?.location ?? null;
}

export function applyDefectChanges(defect: Defect, changes: DefectChanges): Defect {
  const changedDefect = { ...defect, ...changes };
  return {
    ...changedDefect,
    location: resolveLocation(changedDefect),
    repairDueOn: getPromisedDate(changedDefect),
  };
}

/**
 * Returns the defects in numeric order, without the withdrawn ones. A caller that has already read
 * `inspectionPhotos` passes them to save that query.
 */
export async function listDefects(
  db: QueryBuilder,
  inspectionId: string,
  inspectionPhotos?: Photo[],
): Promise<Defect[]> {
  const rows = await db
    .select({
      defect: defects,
      // Only a withdrawn defect can lack a number.
      number: sql<number>`${defects.number}`,
      check: { id: checks.id, key: checks.key, text: checks.text, note: checks.note },
    })
    .from(defects)
    .leftJoin(checks, eq(checks.id, defects.checkId))
    .where(and(eq(defects.inspectionId, inspectionId), isListedDefect))
    .orderBy(defects.number);
  if (rows.length === 0) return [];

  const { handover } = await getInspection(db, inspectionId);
  const allPhotos = inspectionPhotos ?? (await listInspectionPhotos(db, inspectionId));
  const photosByOwnerId = groupBy(allPhotos, (photo) => photo.checkId ?? photo.defectId ?? 'draft');

  return rows.map(({ defect: { checkId, isNamed, ...defect }, number, check }) => {
    const { history, recordedAt } = defect;
    const photos = photosByOwnerId[checkId ?? defect.id] ?? [];
    const isRecordedAfterHandover = isAfterHandover(recordedAt, handover);
    return {
      ...defect,
      number,
      check: check && { id: check.id, key: check.key, text: check.text },
      location: resolveLocation({ location: defect.location, check }),
      note: (check ?? defect).note.trim(),
      photos,
      isRecordedAfterHandover,
      earlierPhotoTakenAt: isRecordedAfterHandover
        ? findEarlierCaptureTime(photos, recordedAt)
        : null,
      repairDueOn: getPromisedDate(defect),
      state: getDefectState(history),
      reportedOn: findCurrentEventDate(history, 'reported'),
      fixedOn: findCurrentEventDate(history, 'fixed'),
    };
  });
}

export async function updateDefects(
  storage: AppStorage,
  defectIds: string[],
  changes: DefectChanges,
): Promise<void> {
  await storage.runTransaction((db) =>
    db.update(defects).set(changes).where(inArray(defects.id, defectIds)),
  );
}
