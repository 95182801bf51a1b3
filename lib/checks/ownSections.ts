import type { TFunction } from 'i18next';
import type { LocalizedText } from '@/lib/i18n/language';
import { de } from '@/locales/de';
import { en } from '@/locales/en';

/** A section that belongs to one inspection, and not to its template. */
export type OwnSection = 'refusedCar' | 'order' | 'added';

interface SectionColumns {
  sectionIndex: number;
  sectionTitle: LocalizedText;
  key: string | null;
}

/** A template's sections have the indices from 0, so two of these sort before them and one after. */
const SECTION_INDICES: Record<OwnSection, number> = { refusedCar: -2, order: -1, added: 1_000_000 };

/** Returns the column values that all checks of `section` share. */
export function getOwnSectionColumns(section: OwnSection): SectionColumns {
  return {
    sectionIndex: SECTION_INDICES[section],
    sectionTitle: { en: en.checklist.sections[section], de: de.checklist.sections[section] },
    key: section === 'added' ? null : section,
  };
}

/** True for a check in an `OwnSection`, which can be reworded and deleted. */
export function isOwnCheck({ sectionIndex }: { sectionIndex: number }): boolean {
  return Object.values(SECTION_INDICES).includes(sectionIndex);
}

/** True if the section comes before the template's sections. */
export function isLeadingSection({ sectionIndex }: { sectionIndex: number }): boolean {
  return sectionIndex < 0;
}

/** True if the check's text is the name of an ordered option. */
export function isOrderCheck({ key }: { key: string | null }): boolean {
  return key === 'order';
}

/** Says what Pass and Fail mean in a section whose checks are names, and not statements. */
export function formatSectionGuidance(sectionIndex: number, t: TFunction): string | null {
  if (sectionIndex === SECTION_INDICES.order) return t('checklist.guidance.order');
  if (sectionIndex === SECTION_INDICES.refusedCar) return t('checklist.guidance.refusedCar');
  return null;
}
