import { createUserText } from '@/lib/i18n/language';
import { getBuiltInTemplate } from '@/lib/templates/builtInTemplates';
import type { TemplateSection } from '@/lib/templates/template';
import { chunk, sortBy } from 'es-toolkit/array';
import { range } from 'es-toolkit/math';

const CHECKS_PER_SECTION = 7;

/** Returns the texts of `checkCount` built-in checks in a random order, repeating them if necessary. */
export function generateSections(checkCount: number, random: () => number): TemplateSection[] {
  const builtInItems = getBuiltInTemplate('crossover_full').sections.flatMap(({ items }) => items);
  const rankedItems = range(Math.ceil(checkCount / builtInItems.length)).flatMap(() =>
    builtInItems.map((item) => ({ item, rank: random() })),
  );
  const shuffledItems = sortBy(rankedItems, ['rank']).map(({ item: { text, hint } }) => ({
    text,
    hint,
  }));

  return chunk(shuffledItems.slice(0, checkCount), CHECKS_PER_SECTION).map((items, index) => ({
    title: createUserText(`Section ${index + 1}`),
    items,
  }));
}
