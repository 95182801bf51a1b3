import { valibotResolver } from '@hookform/resolvers/valibot';
import { replaceEqualDeep } from '@tanstack/react-query';
import { pickBy } from 'es-toolkit/object/pickBy';
import { isEqual } from 'es-toolkit/predicate/isEqual';
import { useEffectEvent, useLayoutEffect, useRef, useState } from 'react';
import {
  useForm,
  useFormState,
  type Control,
  type DefaultValues,
  type FieldValues,
} from 'react-hook-form';
import type { GenericSchema } from 'valibot';
import type { DraftKey } from '@/lib/drafts/draftKey';
import { discardDraft } from '@/lib/drafts/draftRepository';
import { useAutosave } from './useAutosave';
import { useSaveDraft, type StoredDraft } from './useDraft';
import { useWrite, type WriteResult } from './useWrite';

interface PersistentFormOptions<Values, Output> {
  draftKey: DraftKey;
  storedDraft: StoredDraft<NoInfer<Values>>;
  /** The stored record's values, or a new record's defaults. Equal values make no draft. */
  savedValues: Values;
  /** Set it if other screens edit the same values. Their later edits then override the draft. */
  isEditedElsewhere?: boolean;
  /** The rules for saving, with translated messages. A draft need not satisfy them. */
  schema: GenericSchema<NoInfer<Values>, Output>;
}

export interface PersistentForm<Values extends FieldValues, Output = Values> {
  /** For `FormField`, `FormError` and react-hook-form's own hooks. */
  control: Control<Values, unknown, Output>;
  /** Immutable. An edit keeps the identity of the nested values that it does not change. */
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
  /** Writes the draft at once. Until a matching `releaseDraft`, unedited values make a draft too. */
  retainDraft(): void;
  releaseDraft(): void;
}

/** Returns the draft's values, except where `savedValues` have changed since its `baseValues`. */
function getInitialValues<Values extends FieldValues>(
  { values, baseValues }: StoredDraft<Values>,
  savedValues: Values,
): Values {
  if (!values) return savedValues;
  if (!baseValues) return values;
  return { ...values, ...pickBy(savedValues, (value, name) => !isEqual(value, baseValues[name])) };
}

/** A validated form whose values are mirrored to a draft, so that they survive the app being killed. */
export function usePersistentForm<Values extends FieldValues, Output = Values>({
  draftKey,
  storedDraft,
  savedValues,
  isEditedElsewhere,
  schema,
}: PersistentFormOptions<Values, Output>): PersistentForm<Values, Output> {
  // A copy, because react-hook-form mutates its values, which memoized components would not notice.
  const [values, setRenderedValues] = useState(() => getInitialValues(storedDraft, savedValues));
  const latestValues = useRef(values);
  const { control, handleSubmit, reset, setValues, subscribe, trigger } = useForm<
    Values,
    unknown,
    Output
  >({ defaultValues: values as DefaultValues<Values>, resolver: valibotResolver(schema) });
  const { isSubmitted } = useFormState({ control });
  const isResetting = useRef(false);
  const retainCount = useRef(0);
  const deleteStoredDraft = useWrite(discardDraft);
  const saveDraft = useSaveDraft<Values>(draftKey);

  function createDraft(editedValues: Values): StoredDraft<Values> {
    if (retainCount.current === 0 && isEqual(editedValues, savedValues)) return { values: null };
    return { values: editedValues, ...(isEditedElsewhere && { baseValues: savedValues }) };
  }

  const autosave = useAutosave((editedValues: Values) => saveDraft(createDraft(editedValues)));

  const handleValuesChange = useEffectEvent((formValues: Values) => {
    const nextValues = replaceEqualDeep(latestValues.current, formValues);
    if (isResetting.current || nextValues === latestValues.current) return;
    latestValues.current = nextValues;
    setRenderedValues(nextValues);
    autosave.scheduleSave(nextValues);
    // Validates every field, because an edit of one can resolve the error of another.
    if (isSubmitted) void trigger();
  });
  useLayoutEffect(
    () =>
      subscribe({
        formState: { values: true },
        callback: (formState) => handleValuesChange(formState.values),
      }),
    [subscribe],
  );

  function resetValues(nextValues: Values): void {
    autosave.cancelSave();
    retainCount.current = 0;
    latestValues.current = nextValues;
    setRenderedValues(nextValues);
    // `reset` reports each field's change in turn, and those are no edits to save or validate.
    isResetting.current = true;
    reset(nextValues, { keepFieldsRef: true });
    isResetting.current = false;
  }

  function setRetainCount(count: number): void {
    retainCount.current = count;
    autosave.scheduleSave(latestValues.current);
    autosave.flushSave();
  }

  function validateValues(): Promise<Output | null> {
    return new Promise((resolve, reject) => {
      handleSubmit(resolve, () => resolve(null))().catch(reject);
    });
  }

  async function closeDraft(runWrite: () => Promise<WriteResult>): Promise<boolean> {
    // A late autosave would recreate the draft that `runWrite` deletes.
    autosave.cancelSave();
    retainCount.current = 0;
    const { isSaved } = await runWrite();
    if (isSaved) autosave.cancelSave();
    else autosave.scheduleSave(latestValues.current);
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
    retainDraft: () => setRetainCount(retainCount.current + 1),
    releaseDraft() {
      if (retainCount.current > 0) setRetainCount(retainCount.current - 1);
    },
  };
}
