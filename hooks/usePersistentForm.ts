import { valibotResolver } from '@hookform/resolvers/valibot';
import { cloneDeep } from 'es-toolkit/object/cloneDeep';
import { isEqual } from 'es-toolkit/predicate/isEqual';
import { useEffect, useEffectEvent, useRef } from 'react';
import {
  useForm,
  useFormState,
  useWatch,
  type Control,
  type DefaultValues,
  type FieldValues,
} from 'react-hook-form';
import type { GenericSchema } from 'valibot';
import type { DraftKey } from '@/lib/drafts/draftKey';
import { discardDraft, saveDraft } from '@/lib/drafts/draftRepository';
import { useAutosave } from './useAutosave';
import { getDraftQueryKey, type StoredDraft } from './useDraft';
import { useOptimisticWrite, useWrite, type WriteResult } from './useWrite';

interface PersistentFormOptions<Values, Output> {
  draftKey: DraftKey;
  storedDraft: StoredDraft<NoInfer<Values>>;
  /** The stored record's values, or a new record's defaults. Equal values make no draft. */
  savedValues: Values;
  /** The rules for saving, with translated messages. A draft need not satisfy them. */
  schema: GenericSchema<NoInfer<Values>, Output>;
}

export interface PersistentForm<Values extends FieldValues, Output = Values> {
  /** For `FormField`, `FormError` and react-hook-form's own hooks. */
  control: Control<Values, unknown, Output>;
  values: Values;
  /** True if `values` differ from the saved ones. */
  isDirty: boolean;
  /** True after the first validation, from which on errors are shown. */
  isSubmitted: boolean;
  /** True if the last autosave failed, so that `values` exist only in memory. */
  hasAutosaveFailed: boolean;
  updateValues(changes: Partial<Values>): void;
  /** Replaces the values and hides the errors, without writing a draft. */
  resetValues(values: Values): void;
  /** Resolves to the schema's output, or shows the errors and resolves to null. */
  validateValues(): Promise<Output | null>;
  /**
   * Validates, then runs `saveOutput`, which must delete the draft in its transaction. Resolves to
   * true on success, as do the three functions below.
   */
  submitValues(saveOutput: (output: Output) => Promise<WriteResult>): Promise<boolean>;
  /** Runs another write that deletes the draft, such as the deletion of its record. */
  closeDraft(runWrite: () => Promise<WriteResult>): Promise<boolean>;
  discardDraft(): Promise<boolean>;
  retryAutosave(): Promise<boolean>;
  flushDraft(): void;
}

/** A validated form whose values are mirrored to a draft, so that they survive the app being killed. */
export function usePersistentForm<Values extends FieldValues, Output = Values>({
  draftKey,
  storedDraft,
  savedValues,
  schema,
}: PersistentFormOptions<Values, Output>): PersistentForm<Values, Output> {
  const initialValues = storedDraft.values ?? savedValues;
  const { control, getValues, handleSubmit, reset, setValues, subscribe, trigger } = useForm<
    Values,
    unknown,
    Output
  >({ defaultValues: initialValues as DefaultValues<Values>, resolver: valibotResolver(schema) });
  // react-hook-form mutates nested values in place, which memoized components would not notice.
  const values = useWatch({ control, compute: cloneDeep<Values> });
  const { isSubmitted } = useFormState({ control });
  const mirroredValues = useRef(initialValues);
  const isResetting = useRef(false);
  const deleteStoredDraft = useWrite(discardDraft);
  const writeOptimistically = useOptimisticWrite<StoredDraft<Values>>(getDraftQueryKey(draftKey));

  const autosave = useAutosave((editedValues: Values) => {
    const draftValues = isEqual(editedValues, savedValues) ? null : editedValues;
    return writeOptimistically({
      updateCache: () => ({ values: draftValues }),
      writeChange: (storage) => saveDraft(storage, draftKey, draftValues),
    });
  });

  const handleValuesChange = useEffectEvent(() => {
    if (isResetting.current || isEqual(getValues(), mirroredValues.current)) return;
    mirroredValues.current = cloneDeep(getValues());
    autosave.scheduleSave(mirroredValues.current);
    // Validates every field, because an edit of one can resolve the error of another.
    if (isSubmitted) void trigger();
  });
  useEffect(
    () => subscribe({ formState: { values: true }, callback: () => handleValuesChange() }),
    [subscribe],
  );

  function resetValues(nextValues: Values): void {
    autosave.cancelSave();
    mirroredValues.current = nextValues;
    // `reset` reports each field's change in turn, and those are no edits to save or validate.
    isResetting.current = true;
    reset(nextValues, { keepFieldsRef: true });
    isResetting.current = false;
  }

  function validateValues(): Promise<Output | null> {
    return new Promise((resolve, reject) => {
      handleSubmit(resolve, () => resolve(null))().catch(reject);
    });
  }

  async function closeDraft(runWrite: () => Promise<WriteResult>): Promise<boolean> {
    // A late autosave would recreate the draft that `runWrite` deletes.
    autosave.cancelSave();
    const { isSaved } = await runWrite();
    if (isSaved) autosave.cancelSave();
    else autosave.scheduleSave(mirroredValues.current);
    return isSaved;
  }

  return {
    control,
    values,
    isDirty: !isEqual(values, savedValues),
    isSubmitted,
    hasAutosaveFailed: autosave.hasFailed,
    updateValues: setValues,
    resetValues,
    validateValues,
    async submitValues(saveOutput) {
      const output = await validateValues();
      return output !== null && closeDraft(() => saveOutput(output));
    },
    closeDraft,
    async discardDraft() {
      const isDiscarded = await closeDraft(() => deleteStoredDraft(draftKey));
      if (isDiscarded) resetValues(savedValues);
      return isDiscarded;
    },
    retryAutosave: autosave.retrySave,
    flushDraft: autosave.flushSave,
  };
}
