import { eq } from 'drizzle-orm';
import preparation from '@/assets/checklists/preparation.json';
import type { QueryBuilder } from '@/lib/database/database';
import { insertRows } from '@/lib/database/insertRows';
import { preparationTicks } from '@/lib/database/schema';
import type { AppStorage } from '@/lib/storage/appStorage';

export const PREPARATION_GROUPS = ['documents', 'timing', 'bringAlong'] as const;
export const PREPARATION_ITEMS = preparation.items;

export async function listTickedItemKeys(db: QueryBuilder): Promise<string[]> {
  const rows = await db.select().from(preparationTicks);
  return rows.map((row) => row.itemKey);
}

export async function setItemTicked(
  storage: AppStorage,
  itemKey: string,
  isTicked: boolean,
): Promise<void> {
  await storage.runTransaction((db) =>
    isTicked
      ? db.insert(preparationTicks).values({ itemKey }).onConflictDoNothing()
      : db.delete(preparationTicks).where(eq(preparationTicks.itemKey, itemKey)),
  );
}

export function replaceTicks(storage: AppStorage, itemKeys: string[]): Promise<void> {
  return storage.runTransaction(async (db) => {
    await db.delete(preparationTicks);
    await insertRows(
      db,
      preparationTicks,
      itemKeys.map((itemKey) => ({ itemKey })),
    );
  });
}
