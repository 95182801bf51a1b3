import type { QueryKey, UseQueryResult } from '@tanstack/react-query';
import type { GenericSchema } from 'valibot';
import type { DraftKey } from '@/lib/drafts/draftKey';
import { findDraft } from '@/lib/drafts/draftRepository';
import { useRead } from './useRead';

export interface StoredDraft<Values> {
  /** Null if there is no draft. */
  values: Values | null;
}

export const getDraftQueryKey = (key: DraftKey): QueryKey => ['draft', key.id];

export function useStoredDraft<Values>(
  key: DraftKey,
  schema: GenericSchema<unknown, Values>,
): UseQueryResult<StoredDraft<Values>> {
  return useRead(getDraftQueryKey(key), async (db) => ({
    values: await findDraft(db, key, schema),
  }));
}
