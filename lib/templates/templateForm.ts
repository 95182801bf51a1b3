import { MAX_CHECK_TEXT_LENGTH, MAX_SECTION_TITLE_LENGTH } from '@/constants/limits';
import type { Language, LocalizedText } from '@/lib/i18n/language';
import { de } from '@/locales/de';
import { en } from '@/locales/en';
import type { TemplateItem, TemplateSection } from './template';

// The ids identify rows while they are edited. They are not database keys.

export interface FormItem extends TemplateItem {
  id: string;
}

export interface FormSection {
  id: string;
  title: LocalizedText;
  items: FormItem[];
}

export interface TemplateFormValues {
  name: string;
  sections: FormSection[];
  /** Set if the values came from pasted text. Saving deletes that text. */
  paste?: { name: string; hasEditedSections: boolean };
}

/** A section or a check. */
export type FormEntry = FormSection | FormItem;

export const MAX_HINT_LENGTH = 2000;

export const DEFAULT_SECTION_TITLE: LocalizedText = {
  en: en.templates.defaultSection,
  de: de.templates.defaultSection,
};

/** The ids derive from positions, so that the values of an unchanged template compare equal. */
export function createTemplateFormValues(
  name: string,
  sections: TemplateSection[],
): TemplateFormValues {
  return {
    name,
    sections: sections.map(({ title, items }, sectionIndex) => ({
      id: `${sectionIndex}`,
      title,
      items: items.map((item, index) => ({ ...item, id: `${sectionIndex}.${index}` })),
    })),
  };
}

export const BLANK_TEMPLATE_VALUES = createTemplateFormValues('', [
  { title: DEFAULT_SECTION_TITLE, items: [] },
]);

export function isSection(entry: FormEntry): entry is FormSection {
  return 'items' in entry;
}

/** Returns each section followed by its checks. */
export function listEntries(sections: FormSection[]): FormEntry[] {
  return sections.flatMap((section) => [section, ...section.items]);
}

export function getEntryText(entry: FormEntry, language: Language): string {
  return isSection(entry) ? entry.title[language] : entry.text[language];
}

/** Only pasted text can exceed its limit: the editor's fields refuse it as it is typed. */
export function countExcessCharacters(entry: FormEntry, language: Language): number {
  const countExcess = (text: LocalizedText | null, maxLength: number): number =>
    Math.max(0, (text?.[language].length ?? 0) - maxLength);
  return isSection(entry)
    ? countExcess(entry.title, MAX_SECTION_TITLE_LENGTH)
    : countExcess(entry.text, MAX_CHECK_TEXT_LENGTH) + countExcess(entry.hint, MAX_HINT_LENGTH);
}

export function listOverlongEntries(sections: FormSection[], language: Language): FormEntry[] {
  return listEntries(sections).filter((entry) => countExcessCharacters(entry, language) > 0);
}
