import { inArray } from 'drizzle-orm';
import { uniq } from 'es-toolkit/array/uniq';
import { defects } from '@/lib/database/schema';
import type { IsoDate } from '@/lib/dates';
import type { AppStorage } from '@/lib/storage/appStorage';
import type { Defect } from './defect';

export type AnswerChanges = Partial<Pick<Defect, 'dealerAnswer' | 'repairDueOn'>>;

/** Returns the date that a further promise takes: the one that all dated promises share, unless past. */
export function findSharedDueDate(openDefects: Defect[], today: IsoDate): IsoDate | null {
  const [date, ...otherDates] = uniq(openDefects.flatMap(({ repairDueOn }) => repairDueOn ?? []));
  return date !== undefined && date >= today && otherDates.length === 0 ? date : null;
}

export async function updateAnswers(
  storage: AppStorage,
  defectIds: string[],
  changes: AnswerChanges,
): Promise<void> {
  await storage.runTransaction((db) =>
    db.update(defects).set(changes).where(inArray(defects.id, defectIds)),
  );
}
