import { useFocusEffect } from 'expo-router';
import { useCallback, useState } from 'react';
import { useChecklist } from '@/hooks/useChecklist';
import type { SectionOutline } from '@/lib/checks/checklist';
import { getCheckState, type CheckState } from '@/lib/checks/status';
import { buildChecklistItems, toggleCollapsedIds, type ChecklistItem } from './checklistItems';

/** What the user has done under a filter. It is dropped on the next focus, and with `outline`. */
interface FilterEdits {
  outline: SectionOutline[];
  /** Rows that stay under the finger although their status has changed. */
  retainedIds: string[];
  collapsedIds: string[];
}

interface ChecklistItems {
  items: ChecklistItem[];
  filter: CheckState | null;
  selectFilter(filter: CheckState | null): void;
  toggleSection(section: SectionOutline): void;
  retainCheck(checkId: string): void;
}

/** The rows of the Checklist, after its filter and its collapsed sections. */
export function useChecklistItems(
  inspectionId: string,
  outline: SectionOutline[],
  initialFilter: CheckState | null,
): ChecklistItems {
  const [filter, setFilter] = useState(initialFilter);
  const [collapsedIds, setCollapsedIds] = useState<string[]>([]);
  const [storedEdits, setEdits] = useState<FilterEdits | null>(null);
  useFocusEffect(useCallback(() => setEdits(null), []));

  const { data: matchingIds } = useChecklist(
    inspectionId,
    ({ checks }) =>
      filter && checks.filter((check) => getCheckState(check) === filter).map(({ id }) => id),
  );
  const edits =
    storedEdits?.outline === outline ? storedEdits : { outline, retainedIds: [], collapsedIds: [] };

  return {
    items: matchingIds
      ? buildChecklistItems(
          outline,
          edits.collapsedIds,
          new Set([...matchingIds, ...edits.retainedIds]),
        )
      : buildChecklistItems(outline, collapsedIds),
    filter,
    selectFilter(state) {
      setFilter(state);
      setEdits(null);
    },
    toggleSection(section) {
      if (filter)
        setEdits({ ...edits, collapsedIds: toggleCollapsedIds(edits.collapsedIds, section) });
      else setCollapsedIds((ids) => toggleCollapsedIds(ids, section));
    },
    retainCheck(checkId) {
      if (filter) setEdits({ ...edits, retainedIds: [...edits.retainedIds, checkId] });
    },
  };
}
