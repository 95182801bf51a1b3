import type { LocalizedText } from '@/lib/i18n/language';
import type { Check } from './checkRepository';

interface CheckSection<Item> {
  sectionIndex: number;
  title: LocalizedText;
  checks: Item[];
}

/** `checks` must be in the order of `listChecks`. */
export function groupChecksBySection<Item extends Pick<Check, 'sectionIndex' | 'sectionTitle'>>(
  checks: Item[],
): CheckSection<Item>[] {
  const sections: CheckSection<Item>[] = [];
  for (const check of checks) {
    const { sectionIndex, sectionTitle } = check;
    const lastSection = sections.at(-1);
    if (lastSection?.sectionIndex === sectionIndex) lastSection.checks.push(check);
    else sections.push({ sectionIndex, title: sectionTitle, checks: [check] });
  }
  return sections;
}
