// The settings live in AsyncStorage, outside the restore's transaction. They wait in a draft row,
// so that they also arrive if the app is killed just after the commit.
import type { QueryBuilder } from '@/lib/database/database';
import { drafts } from '@/lib/database/schema';
import { createDraftKey } from '@/lib/drafts/draftKey';
import { deleteDraftRow, findDraft } from '@/lib/drafts/draftRepository';
import { backupSettingsSchema, type BackupSettings } from './manifest/manifest';

const DRAFT_KEY = createDraftKey('restoredSettings');

export function findRestoredSettings(db: QueryBuilder): Promise<BackupSettings | null> {
  return findDraft(db, DRAFT_KEY, backupSettingsSchema);
}

export function deleteRestoredSettings(db: QueryBuilder): Promise<void> {
  return deleteDraftRow(db, DRAFT_KEY);
}

export async function storeRestoredSettings(
  db: QueryBuilder,
  settings: BackupSettings,
): Promise<void> {
  await deleteRestoredSettings(db);
  await db.insert(drafts).values({ ...DRAFT_KEY, formValues: settings });
}
