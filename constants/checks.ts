/**
 * The list's first frame fills the whole window with rows of this height. `row` exceeds a plain
 * row's 146, so that no row is mounted behind the toolbar.
 */
export const estimatedChecklistHeights = { hero: 216, row: 170 } as const;

/** A virtualized list uses these until it has measured its rows. */
export const estimatedWalkRowHeights = { compact: 66, stacked: 240 } as const;

/** Small enough for six rows to fit below it on a 390 × 844 phone. */
export const WALK_MAP_WIDTH = 208;

export const COMPACT_STATUS_BUTTON_WIDTH = 72;
