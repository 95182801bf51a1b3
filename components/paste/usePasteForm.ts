import { xor } from 'es-toolkit/array/xor';
import { useIsFocused } from 'expo-router';
import { useMemo } from 'react';
import { useDebounce } from 'use-debounce';
import { useOpenNewTemplate } from '@/components/templates';
import { useDiscardGuard } from '@/hooks/useDiscardGuard';
import type { StoredDraft } from '@/hooks/useDraft';
import { usePersistentForm } from '@/hooks/usePersistentForm';
import {
  convertToFormValues,
  type ChecklistParser,
  type ParseResult,
} from '@/lib/paste/pastedChecklist';
import {
  BLANK_PASTE_VALUES,
  PASTE_DRAFT_KEY,
  pasteSchema,
  replacePastedText,
  type PasteFormValues,
} from '@/lib/paste/pasteForm';
import type { TemplateDraftSummary } from '@/lib/templates/templateDrafts';

export interface PasteFormSource {
  parseChecklist: ChecklistParser;
  storedDraft: StoredDraft<PasteFormValues>;
  templateDrafts: TemplateDraftSummary[];
}

interface PasteForm {
  values: PasteFormValues;
  /** Null while the text is blank. */
  preview: ParseResult | null;
  setText(text: string): void;
  toggleRestoredLine(source: string): void;
  selectCheckColumn(index: number): void;
  openEditor(): Promise<void>;
}

/** The text is parsed when typing pauses for this long, never on a keystroke. */
const PREVIEW_DELAY_MS = 250;

export function usePasteForm({
  parseChecklist,
  storedDraft,
  templateDrafts,
}: PasteFormSource): PasteForm {
  const { values, isDirty, updateValues, discardDraft } = usePersistentForm({
    draftKey: PASTE_DRAFT_KEY,
    storedDraft,
    savedValues: BLANK_PASTE_VALUES,
    schema: pasteSchema,
  });
  const [debouncedValues] = useDebounce(values, PREVIEW_DELAY_MS);
  // A tap in the preview takes effect at once.
  const previewValues = debouncedValues.text === values.text ? values : debouncedValues;
  const openNewTemplate = useOpenNewTemplate(templateDrafts);
  const isFocused = useIsFocused();
  // Saving in the editor removes this screen from under it, which needs no question.
  useDiscardGuard(isDirty && isFocused, discardDraft);

  const preview = useMemo(
    () =>
      previewValues.text.trim() === '' ? null : parseChecklist(previewValues.text, previewValues),
    [parseChecklist, previewValues],
  );

  async function openEditor(): Promise<void> {
    // The preview may lag behind the last keystroke.
    const { checklist } = parseChecklist(values.text, values);
    if (!checklist) return;
    const paste = { name: checklist.name, hasEditedSections: false };
    await openNewTemplate({ ...convertToFormValues(checklist), paste });
  }

  return {
    values,
    preview,
    setText: (text) => updateValues(replacePastedText(values, text)),
    toggleRestoredLine: (source) =>
      updateValues({ restoredSources: xor(values.restoredSources, [source]) }),
    selectCheckColumn: (checkColumnIndex) => updateValues({ checkColumnIndex }),
    openEditor,
  };
}
