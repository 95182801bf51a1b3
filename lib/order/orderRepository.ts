import { insertOwnChecks } from '@/lib/checks/addedChecks';
import { listChecks, type Check } from '@/lib/checks/checkRepository';
import { isOrderCheck } from '@/lib/checks/ownSections';
import type { QueryBuilder } from '@/lib/database/database';
import { deleteDraftRow } from '@/lib/drafts/draftRepository';
import { createUserText } from '@/lib/i18n/language';
import type { AppStorage } from '@/lib/storage/appStorage';
import { getOrderDraftKey } from './orderForm';

export async function listOrderChecks(db: QueryBuilder, inspectionId: string): Promise<Check[]> {
  return (await listChecks(db, inspectionId)).filter(isOrderCheck);
}

/** Adds one check for each option, and deletes the form's draft. */
export function addOrderOptions(
  storage: AppStorage,
  inspectionId: string,
  options: string[],
): Promise<void> {
  return storage.runTransaction(async (db) => {
    const newChecks = options.map((option) => ({ text: createUserText(option) }));
    await insertOwnChecks(db, inspectionId, 'order', newChecks);
    await deleteDraftRow(db, getOrderDraftKey(inspectionId));
  });
}
