import type { QueryKey, UseQueryResult } from '@tanstack/react-query';
import * as v from 'valibot';
import type { DraftKey } from '@/lib/drafts/draftKey';
import { findDraft, saveDraft } from '@/lib/drafts/draftRepository';
import { useRead } from './useRead';
import { useOptimisticWrite, type Write } from './useWrite';

/** Its row holds the whole object if it has `baseValues`, and otherwise only `values`. */
export interface StoredDraft<Values> {
  /** Null if there is no draft. */
  values: Values | null;
  /** The record's saved values at the time of the draft. */
  baseValues?: Values;
}

const getDraftQueryKey = (key: DraftKey): QueryKey => ['draft', key.id];

export function useStoredDraft<Values>(
  key: DraftKey,
  schema: v.GenericSchema<unknown, Values>,
): UseQueryResult<StoredDraft<Values>> {
  const rowSchema = v.union([
    v.object({ values: schema, baseValues: schema }),
    v.pipe(
      schema,
      v.transform((values) => ({ values })),
    ),
  ]);
  return useRead<StoredDraft<Values>>(
    getDraftQueryKey(key),
    async (db) => (await findDraft(db, key, rowSchema)) ?? { values: null },
  );
}

export function useSaveDraft<Values>(key: DraftKey): Write<[draft: StoredDraft<Values>]> {
  const writeOptimistically = useOptimisticWrite<StoredDraft<Values>>(getDraftQueryKey(key));
  return (draft) =>
    writeOptimistically({
      updateCache: () => draft,
      writeChange: (storage) => saveDraft(storage, key, draft.baseValues ? draft : draft.values),
    });
}
