import * as v from 'valibot';
import { createDraftKey } from '@/lib/drafts/draftKey';
import type { PasteCorrections } from './pastedChecklist';

export interface PasteFormValues extends PasteCorrections {
  text: string;
}

export const PASTE_DRAFT_KEY = createDraftKey('paste');

export const BLANK_PASTE_VALUES: PasteFormValues = {
  text: '',
  restoredSources: [],
  checkColumnIndex: null,
};

export const pasteSchema = v.object({
  text: v.string(),
  restoredSources: v.array(v.string()),
  checkColumnIndex: v.nullable(v.number()),
});

const getFirstLine = (text: string): string | undefined => text.split('\n', 1)[0];

/** A new first line means another table, to which the chosen column does not apply. */
export function replacePastedText(values: PasteFormValues, text: string): PasteFormValues {
  if (text === '') return BLANK_PASTE_VALUES;
  const isSameTable = getFirstLine(text) === getFirstLine(values.text);
  return { ...values, text, checkColumnIndex: isSameTable ? values.checkColumnIndex : null };
}
