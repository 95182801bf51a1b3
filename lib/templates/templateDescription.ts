import type { TFunction } from 'i18next';
import { MAX_TEMPLATE_NAME_LENGTH } from '@/constants/limits';
import type { Language } from '@/lib/i18n/language';
import type { Localizer } from '@/lib/i18n/localizer';
import { formatExcerpt } from '@/lib/text';
import { isBuiltInTemplateId } from './builtInTemplates';
import type { TemplateSummary } from './template';
import { countExcessCharacters, getEntryText, type FormEntry } from './templateForm';

/** Above the length of any valid text, so that only text that is marked as too long is cut. */
const MAX_EXCERPT_LENGTH = 300;

/** Essentials' 15 checks take ten minutes. */
const MINUTES_PER_CHECK = 10 / 15;
const DURATION_STEP_MINUTES = 5;

function formatDuration(itemCount: number, { t, formatNumber }: Localizer): string {
  const stepCount = Math.max(
    1,
    Math.round((itemCount * MINUTES_PER_CHECK) / DURATION_STEP_MINUTES),
  );
  return t('templates.duration', { minutes: formatNumber(stepCount * DURATION_STEP_MINUTES) });
}

/** Returns the lines beneath a template's name: "48 checks · About 30 min", then what sets it apart. */
export function formatTemplateDescription(
  { id, itemCount, isRestoredCopy, nameConflict }: TemplateSummary,
  localizer: Localizer,
): string {
  const { t, formatDateTime } = localizer;
  const size =
    itemCount === 0
      ? t('newInspection.emptyTemplate')
      : `${formatCheckCount(itemCount, localizer)} · ${formatDuration(itemCount, localizer)}`;
  const details = [];
  if (isBuiltInTemplateId(id)) details.push(t(`builtInTemplates.${id}.description`));
  if (isRestoredCopy) details.push(t('templates.restoredCopy'));
  if (nameConflict) {
    const { number, updatedAt } = nameConflict;
    details.push(t('templates.nameConflict', { number, date: formatDateTime(updatedAt) }));
  }
  return `${size}\n${details.join(' · ')}`.trimEnd();
}

/** Returns a name such as "Standard (copy)", with `name` shortened if that would exceed the limit. */
export function formatCopyName(name: string, t: TFunction): string {
  let copyName = t('templates.copyName', { name });
  // The limit counts code units, of which a grapheme can have several.
  for (let length = name.length; copyName.length > MAX_TEMPLATE_NAME_LENGTH; length -= 1) {
    copyName = t('templates.copyName', { name: formatExcerpt(name, length) });
  }
  return copyName;
}

export function formatCheckCount(count: number, { t, formatNumber }: Localizer): string {
  return t('templates.size.checks', { count, amount: formatNumber(count) });
}

/** Returns a text such as "48 checks in 9 sections". */
export function formatTemplateSize(
  checkCount: number,
  sectionCount: number,
  localizer: Localizer,
): string {
  return localizer.t('templates.size.checksInSections', {
    checks: formatCheckCount(checkCount, localizer),
    count: sectionCount,
    amount: localizer.formatNumber(sectionCount),
  });
}

/** Bounds pasted text for display: one line can have 500,000 characters. */
export function formatPastedText(text: string): string {
  return formatExcerpt(text, MAX_EXCERPT_LENGTH);
}

/** The name of a draft is not validated yet, so it can be blank or of any length. */
export function formatDraftName(name: string, t: TFunction): string {
  return formatPastedText(name) || t('templates.untitled');
}

export function formatEntryExcerpt(entry: FormEntry, language: Language): string {
  return formatPastedText(getEntryText(entry, language));
}

/** Returns a text such as "12 characters too long", or null if the entry is within its limit. */
export function formatExcessLength(entry: FormEntry, localizer: Localizer): string | null {
  const count = countExcessCharacters(entry, localizer.language);
  if (count === 0) return null;
  return localizer.t('common.excessLength', { count });
}
