import type { QueryKey, UseQueryResult } from '@tanstack/react-query';
import { isEqual } from 'es-toolkit/predicate/isEqual';
import { useState } from 'react';
import type { GenericSchema } from 'valibot';
import type { DraftKey } from '@/lib/drafts/draftKey';
import { discardDraft, findDraft, saveDraft } from '@/lib/drafts/draftRepository';
import { useAutosave } from './useAutosave';
import { useRead } from './useRead';
import { useOptimisticWrite, useWrite, type WriteResult } from './useWrite';

export interface StoredDraft<Values> {
  /** Null if there is no draft. */
  values: Values | null;
}

export interface DraftForm<Values> {
  values: Values;
  /** True if `values` differ from the saved ones. */
  isDirty: boolean;
  /** True if the last autosave failed, so that `values` exist only in memory. */
  hasAutosaveFailed: boolean;
  updateValues(changes: Partial<Values>): void;
  flushDraft(): void;
  /** Runs `saveForm`, which must delete the draft in its transaction. Resolves to true on success. */
  submitDraft(saveForm: () => Promise<WriteResult>): Promise<boolean>;
  /** Resolves to true on success. */
  discardDraft(): Promise<boolean>;
}

export const getDraftQueryKey = (key: DraftKey): QueryKey => ['draft', key.id];

export function useStoredDraft<Values>(
  key: DraftKey,
  schema?: GenericSchema<unknown, Values>,
): UseQueryResult<StoredDraft<Values>> {
  return useRead(getDraftQueryKey(key), async (db) => ({
    values: await findDraft(db, key, schema),
  }));
}

/** Holds a form's values and mirrors them to a draft, so that they survive the app being killed. */
export function useDraftForm<Values>(
  key: DraftKey,
  savedValues: Values,
  storedDraft: StoredDraft<Values>,
): DraftForm<Values> {
  const [values, setValues] = useState(storedDraft.values ?? savedValues);
  const deleteStoredDraft = useWrite(discardDraft);
  const writeOptimistically = useOptimisticWrite<StoredDraft<Values>>(getDraftQueryKey(key));

  const autosave = useAutosave((editedValues: Values) => {
    const draftValues = isEqual(editedValues, savedValues) ? null : editedValues;
    return writeOptimistically({
      updateCache: () => ({ values: draftValues }),
      writeChange: (storage) => saveDraft(storage, key, draftValues),
    });
  });

  async function closeDraft(runWrite: () => Promise<WriteResult>): Promise<boolean> {
    // A late autosave would recreate the draft that `runWrite` deletes.
    autosave.cancelSave();
    const { isSaved } = await runWrite();
    if (!isSaved) autosave.scheduleSave(values);
    return isSaved;
  }

  return {
    values,
    isDirty: !isEqual(values, savedValues),
    hasAutosaveFailed: autosave.hasFailed,
    updateValues(changes) {
      const nextValues = { ...values, ...changes };
      setValues(nextValues);
      autosave.scheduleSave(nextValues);
    },
    flushDraft: autosave.flushSave,
    submitDraft: closeDraft,
    async discardDraft() {
      const isDiscarded = await closeDraft(() => deleteStoredDraft(key));
      if (isDiscarded) setValues(savedValues);
      return isDiscarded;
    },
  };
}
