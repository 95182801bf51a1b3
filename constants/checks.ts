import { sizes, spacing } from './layout';

/** A virtualized list uses these until it has measured. `row` averages checks and section titles. */
export const estimatedChecklistHeights = { hero: 216, row: 134 } as const;
export const estimatedWalkRowHeights = { compact: 66, stacked: 240 } as const;

/** Small enough for six rows to fit below it on a 390 × 844 phone. */
export const WALK_MAP_WIDTH = 208;

export const COMPACT_STATUS_BUTTON_WIDTH = 72;

/** The space that the Checklist's first frame leaves for the controls that follow it. */
export const reservedChecklistHeights = {
  countFilters: sizes.touchTarget,
  oneActionRow: sizes.button,
  twoActionRows: 2 * sizes.button + spacing.sm,
  toolbar: 52,
} as const;
