import type { LegendListRef } from '@legendapp/list/react-native';
import { useEffect, useRef, type RefObject } from 'react';
import { getEditorRowKey, type EditorRow } from './editorRows';

interface ScrollAnchor {
  listRef: RefObject<LegendListRef | null>;
  /** Call it before a change that resizes or removes the rows above the visible ones. */
  anchorTopRow(): void;
}

/** Keeps the top visible row in its place, where keeping the scroll offset would show other rows. */
export function useScrollAnchor(rows: EditorRow[]): ScrollAnchor {
  const listRef = useRef<LegendListRef>(null);
  const anchor = useRef<{ key: string; viewOffset: number } | null>(null);

  useEffect(() => {
    if (!anchor.current) return;
    const { key, viewOffset } = anchor.current;
    anchor.current = null;
    const index = rows.findIndex((row) => getEditorRowKey(row) === key);
    void listRef.current?.scrollToIndex({ index, viewOffset, animated: false });
  }, [rows]);

  function anchorTopRow(): void {
    const state = listRef.current?.getState();
    if (!state || state.scroll <= 0) return;
    // The reordering view has no "Add check" rows.
    const index = rows.findIndex(
      (row, rowIndex) => rowIndex >= state.start && row.type !== 'addCheck',
    );
    const row = rows[index];
    if (!row) return;
    anchor.current = {
      key: getEditorRowKey(row),
      viewOffset: state.positionAtIndex(index) - state.scroll,
    };
  }

  return { listRef, anchorTopRow };
}
