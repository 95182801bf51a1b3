/** A virtualized list uses these until it has measured its rows. */
export const estimatedChecklistHeights = { hero: 216, row: 146 } as const;
export const estimatedWalkRowHeights = { compact: 66, stacked: 240 } as const;

/** Small enough for six rows to fit below it on a 390 × 844 phone. */
export const WALK_MAP_WIDTH = 208;

export const COMPACT_STATUS_BUTTON_WIDTH = 72;
