import { and, eq, sql } from 'drizzle-orm';
import * as v from 'valibot';
import type { QueryBuilder } from '@/lib/database/database';
import { drafts } from '@/lib/database/schema';
import { logFailure } from '@/lib/logging';
import type { AppStorage } from '@/lib/storage/appStorage';
import { runTransactionWithFileCleanup } from '@/lib/storage/cleanup';
import type { DraftKey } from './draftKey';

/**
 * Returns null if there is no draft or `schema` rejects it. `schema` checks only the shape: it must
 * accept half-finished input, and what earlier releases stored under `key`.
 */
export async function findDraft<Values>(
  db: QueryBuilder,
  key: DraftKey,
  schema: v.GenericSchema<unknown, Values>,
): Promise<Values | null> {
  const [row] = await db
    .select()
    .from(drafts)
    .where(and(eq(drafts.id, key.id), sql`json_valid(${drafts.formValues})`));
  if (!row || row.formValues === null) return null;
  const result = v.safeParse(schema, row.formValues);
  if (result.success) return result.output;
  // Only the path is logged, because an issue's message quotes user text.
  logFailure('findDraft', `Draft ${key.id} is invalid at path ${v.getDotPath(result.issues[0])}`);
  return null;
}

export async function ensureDraftRow(db: QueryBuilder, key: DraftKey): Promise<void> {
  await db.insert(drafts).values(key).onConflictDoNothing();
}

/** Call it in the transaction that saves the form. */
export async function deleteDraftRow(db: QueryBuilder, key: DraftKey): Promise<void> {
  await db.delete(drafts).where(eq(drafts.id, key.id));
}

export async function saveDraft(
  storage: AppStorage,
  key: DraftKey,
  formValues: unknown,
): Promise<void> {
  await storage.runTransaction((db) =>
    db
      .insert(drafts)
      .values({ ...key, formValues })
      .onConflictDoUpdate({ target: drafts.id, set: { formValues } }),
  );
}

/** Also deletes the photos that the draft owns. */
export function discardDraft(storage: AppStorage, key: DraftKey): Promise<void> {
  return runTransactionWithFileCleanup(storage, (db) => deleteDraftRow(db, key));
}
