import { and, eq, max } from 'drizzle-orm';
import type { QueryBuilder } from '@/lib/database/database';
import { insertRows } from '@/lib/database/insertRows';
import { checks, defects } from '@/lib/database/schema';
import { applyActionToDefectRows } from '@/lib/defects/historyRepository';
import { createUserText, type LocalizedText } from '@/lib/i18n/language';
import type { Localizer } from '@/lib/i18n/localizer';
import { createId } from '@/lib/ids';
import type { AppStorage } from '@/lib/storage/appStorage';
import { runTransactionWithFileCleanup } from '@/lib/storage/cleanup';
import type { Check } from './checkRepository';
import { getOwnSectionColumns, isOwnCheck, type OwnSection } from './ownSections';

interface NewCheck {
  id?: string;
  text: LocalizedText;
  hint?: LocalizedText | null;
}

/** Appends `newChecks` to `section`. */
export async function insertOwnChecks(
  db: QueryBuilder,
  inspectionId: string,
  section: OwnSection,
  newChecks: NewCheck[],
): Promise<void> {
  const sectionColumns = getOwnSectionColumns(section);
  const { sectionIndex } = sectionColumns;
  const [lastItem] = await db
    .select({ itemIndex: max(checks.itemIndex) })
    .from(checks)
    .where(and(eq(checks.inspectionId, inspectionId), eq(checks.sectionIndex, sectionIndex)));

  const firstIndex = (lastItem?.itemIndex ?? -1) + 1;
  const rows = newChecks.map(({ id = createId(), text, hint }, offset) => ({
    ...sectionColumns,
    id,
    inspectionId,
    itemIndex: firstIndex + offset,
    text,
    hint,
    updatedAt: Date.now(),
  }));
  await insertRows(db, checks, rows);
}

/** Returns the new check's id. */
export async function addCheck(
  storage: AppStorage,
  inspectionId: string,
  text: string,
): Promise<string> {
  const id = createId();
  await storage.runTransaction((db) =>
    insertOwnChecks(db, inspectionId, 'added', [{ id, text: createUserText(text) }]),
  );
  return id;
}

async function getOwnCheck(db: QueryBuilder, checkId: string): Promise<Check> {
  const [check] = await db.select().from(checks).where(eq(checks.id, checkId));
  if (!check || !isOwnCheck(check)) throw new Error(`No check with id ${checkId} in an OwnSection`);
  return check;
}

/**
 * If a decision, a signed copy or a message has named the check's defect, the previous text goes
 * into the note of its first event, so that later reports still match those documents.
 */
export function rewordAddedCheck(
  storage: AppStorage,
  checkId: string,
  text: string,
  { t, language }: Localizer,
): Promise<void> {
  return storage.runTransaction(async (db) => {
    const previousText = (await getOwnCheck(db, checkId)).text[language];
    if (text === previousText) return;
    await db
      .update(checks)
      .set({ text: createUserText(text), updatedAt: Date.now() })
      .where(eq(checks.id, checkId));

    const [defect] = await db.select().from(defects).where(eq(defects.checkId, checkId));
    if (!defect?.isNamed) return;
    const lines = [defect.history[0]?.note, t('checks.reword.historyNote', { previousText })];
    await applyActionToDefectRows(db, [defect.id], {
      type: 'editEvent',
      eventIndex: 0,
      changes: { note: lines.filter(Boolean).join('\n') },
    });
  });
}

/** Also deletes its defect. A signed copy keeps that defect, and its number is never reused. */
export function deleteAddedCheck(storage: AppStorage, checkId: string): Promise<void> {
  return runTransactionWithFileCleanup(storage, async (db) => {
    const { id } = await getOwnCheck(db, checkId);
    await db.delete(checks).where(eq(checks.id, id));
  });
}
