import { sumBy } from 'es-toolkit/math/sumBy';
import type { Timestamp } from '@/lib/dates';
import type { LocalizedText } from '@/lib/i18n/language';
import type { WalkStop } from '@/lib/walk/stops';

export interface TemplateItem {
  text: LocalizedText;
  hint: LocalizedText | null;
  /** Set on a built-in check, and on a copy of one until it is reworded. */
  key?: string | null;
  /** Without one, the check's section is its stop on the walk. */
  stop?: WalkStop | null;
}

export interface TemplateSection {
  title: LocalizedText;
  items: TemplateItem[];
}

export interface Template {
  id: string;
  name: LocalizedText;
  sections: TemplateSection[];
}

export interface TemplateSummary {
  id: string;
  name: LocalizedText;
  itemCount: number;
  /** True if a restore added it beside a differing template. */
  isRestoredCopy: boolean;
  /** Null unless another custom template has the same name. The oldest has `number` 1. */
  nameConflict: { number: number; updatedAt: Timestamp } | null;
}

export function countTemplateItems(sections: { items: unknown[] }[]): number {
  return sumBy(sections, (section) => section.items.length);
}
