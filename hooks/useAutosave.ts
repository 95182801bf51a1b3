import { useFocusEffect } from 'expo-router';
import { useCallback, useRef, useState } from 'react';
import { useDebouncedCallback } from 'use-debounce';
import { useAppStateChange } from './useAppStateChange';
import type { WriteResult } from './useWrite';

/** Also the maximum delay, so that continuous typing is saved within half a second. */
const AUTOSAVE_DELAY_MS = 300;

export interface Autosave<Value> {
  /** True if the last attempt to save failed. */
  hasFailed: boolean;
  scheduleSave(value: Value): void;
  /** Saves a scheduled value, or retries a failed one, immediately. */
  flushSave(): void;
  /** Like `flushSave`, and resolves to true if the value is stored. */
  retrySave(): Promise<boolean>;
  cancelSave(): void;
}

/** Saves while the user types, when the screen loses focus and when the app leaves the foreground. */
export function useAutosave<Value>(
  saveValue: (value: Value) => Promise<WriteResult>,
): Autosave<Value> {
  const unsavedEdit = useRef<{ value: Value } | null>(null);
  const [hasFailed, setHasFailed] = useState(false);

  async function saveEdit(): Promise<boolean> {
    const edit = unsavedEdit.current;
    if (!edit) return true;
    const { isSaved } = await saveValue(edit.value);
    setHasFailed(!isSaved);
    if (isSaved && unsavedEdit.current === edit) unsavedEdit.current = null;
    return isSaved;
  }

  const saveDebounced = useDebouncedCallback(saveEdit, AUTOSAVE_DELAY_MS, {
    maxWait: AUTOSAVE_DELAY_MS,
  });

  const flushSave = useCallback(() => {
    // Scheduling first makes `flush` run even if the last attempt failed and no timer is pending.
    void saveDebounced();
    void saveDebounced.flush();
  }, [saveDebounced]);

  useFocusEffect(useCallback(() => flushSave, [flushSave]));
  useAppStateChange(flushSave);

  return {
    hasFailed,
    scheduleSave(value) {
      unsavedEdit.current = { value };
      void saveDebounced();
    },
    flushSave,
    retrySave: saveEdit,
    cancelSave() {
      unsavedEdit.current = null;
      setHasFailed(false);
    },
  };
}
