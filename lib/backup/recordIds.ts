import { uniq } from 'es-toolkit/array/uniq';
import type { QueryBuilder } from '@/lib/database/database';
import {
  checks,
  defects,
  inspections,
  photos,
  signedCopies,
  signedCopyPhotos,
} from '@/lib/database/schema';
import { createId } from '@/lib/ids';
import type { InspectionRecord, InspectionRows } from './manifest/inspectionRecord';

const ID_PATTERN = /\b[0-9a-z]{20}\b/g;

const removeExtension = (fileName: string): string => fileName.replace('.jpg', '');

/** The name of a photo file is an id too. Equal inspections list theirs in the same order. */
export function listIds(rows: InspectionRows): string[] {
  const idRows = [
    rows.inspection,
    ...rows.checks,
    ...rows.defects,
    ...rows.signedCopies,
    ...rows.photos,
  ];
  const fileRows = [...rows.photos, ...rows.signedCopyPhotos];
  return uniq([
    ...idRows.map(({ id }) => id),
    ...fileRows.map(({ fileName }) => removeExtension(fileName)),
  ]);
}

/**
 * Replaces each of `listIds(record)` by the element of `newIds` at its index. It works on the JSON
 * text, because ids also occur within file names, draft ids, drafts and snapshots.
 */
export function replaceIds(record: InspectionRecord, newIds: string[]): InspectionRecord {
  const newIdsById = new Map(listIds(record).map((id, index) => [id, newIds[index]]));
  return JSON.parse(JSON.stringify(record).replace(ID_PATTERN, (id) => newIdsById.get(id) ?? id));
}

export async function readUsedIds(db: QueryBuilder): Promise<Set<string>> {
  const rows = await db
    .select({ id: inspections.id })
    .from(inspections)
    .unionAll(db.select({ id: checks.id }).from(checks))
    .unionAll(db.select({ id: defects.id }).from(defects))
    .unionAll(db.select({ id: signedCopies.id }).from(signedCopies))
    .unionAll(db.select({ id: photos.id }).from(photos))
    .unionAll(db.select({ id: photos.fileName }).from(photos))
    .unionAll(db.select({ id: signedCopyPhotos.fileName }).from(signedCopyPhotos));
  return new Set(rows.map(({ id }) => removeExtension(id)));
}

/** Renews every id of `record` if any is in `usedIds`, and adds the resulting ids to that set. */
export function assignUnusedIds(record: InspectionRecord, usedIds: Set<string>): InspectionRecord {
  const ids = listIds(record);
  const newIds = ids.some((id) => usedIds.has(id)) ? ids.map(() => createId()) : ids;
  for (const id of newIds) usedIds.add(id);
  return newIds === ids ? record : replaceIds(record, newIds);
}
