import { union } from 'es-toolkit/array/union';
import { useEffect, useState } from 'react';
import { useKeyboardState } from 'react-native-keyboard-controller';

/** Rows that a fling carries past are in view for less than this. */
const MIN_VIEW_DURATION_MS = 200;

interface SeenChecks {
  /** The rows that are on screen, or that the list has rested on. Null until it is measured. */
  seenIds: string[] | null;
  setViewableIds(checkIds: string[]): void;
  /** Keeps the rows that are on screen now, however briefly. Call it before scrolling them away. */
  retainSeenIds(): void;
}

/** A new `listKey` starts with no row seen. */
export function useSeenChecks(listKey: string): SeenChecks {
  const [viewableIds, setViewableIds] = useState<string[] | null>(null);
  const [retainedIds, setRetainedIds] = useState<string[] | null>(null);
  const [previousListKey, setPreviousListKey] = useState(listKey);
  if (listKey !== previousListKey) {
    setPreviousListKey(listKey);
    setViewableIds(null);
    setRetainedIds(null);
  }

  // The list also reports the rows that the keyboard covers.
  const isKeyboardVisible = useKeyboardState((keyboard) => keyboard.isVisible);
  const onScreenIds = isKeyboardVisible ? null : viewableIds;

  // The timeout also ends the wait for a list that reports nothing because no row is in view.
  useEffect(() => {
    const timer = setTimeout(
      () => setRetainedIds((ids) => union(ids ?? [], onScreenIds ?? [])),
      MIN_VIEW_DURATION_MS,
    );
    return () => clearTimeout(timer);
  }, [listKey, onScreenIds]);

  const seenIds = onScreenIds ? union(retainedIds ?? [], onScreenIds) : retainedIds;
  return { seenIds, setViewableIds, retainSeenIds: () => setRetainedIds(seenIds) };
}
