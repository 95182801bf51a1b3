// A collapsed section is identified by its checks, because inserting a section changes the indices.
import { difference } from 'es-toolkit/array/difference';
import type { SectionOutline } from '@/lib/checks/checklist';

export type ChecklistItem =
  | { type: 'section'; key: string; section: SectionOutline; isExpanded: boolean }
  | { type: 'check'; key: string };

export function toggleCollapsedIds(collapsedIds: string[], { checkIds }: SectionOutline): string[] {
  const otherIds = difference(collapsedIds, checkIds);
  const wasCollapsed = otherIds.length < collapsedIds.length;
  return wasCollapsed ? otherIds : [...otherIds, ...checkIds];
}

/** Flattens the sections into list items. Without `shownIds`, it includes every check. */
export function buildChecklistItems(
  outline: SectionOutline[],
  collapsedIds: string[],
  shownIds?: Set<string>,
): ChecklistItem[] {
  const collapsedIdSet = new Set(collapsedIds);
  const items: ChecklistItem[] = [];
  for (const section of outline) {
    const checkIds = section.checkIds.filter((id) => shownIds?.has(id) ?? true);
    if (checkIds.length === 0) continue;

    const isExpanded = !section.checkIds.some((id) => collapsedIdSet.has(id));
    items.push({ type: 'section', key: `section-${section.sectionIndex}`, section, isExpanded });
    if (isExpanded) checkIds.forEach((key) => items.push({ type: 'check', key }));
  }
  return items;
}
