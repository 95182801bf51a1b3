export const spacing = {
  xxs: 2,
  xs: 4,
  sm: 8,
  md: 12,
  lg: 16,
  screen: 20,
  xl: 24,
  xxl: 32,
} as const;

export const radii = {
  tile: 12,
  input: 14,
  photo: 16,
  row: 20,
  group: 24,
  sheet: 28,
  card: 32,
  pill: 999,
} as const;

export const iconSizes = { xs: 12, sm: 16, md: 20, lg: 24, xl: 32 } as const;

export const borderWidths = { thin: 1, thick: 2 } as const;

/** Heights are minimums, so that controls grow with the font scale. */
export const sizes = {
  touchTarget: 48,
  compactControlWidth: 64,
  compactChip: 36,
  button: 54,
  statusButton: 56,
  input: 52,
  multilineInput: 112,
  multilineInputMax: 220,
  iconTile: 40,
  iconDisc: 64,
  swatch: 32,
  timelineMarker: 28,
  listThumbnail: 64,
  thumbnail: 94,
  progressBar: 8,
  glow: 360,
  dialogMaxWidth: 385,
  contentMaxWidth: 560,
} as const;

export const opacities = { pressed: 0.88, disabled: 0.45 } as const;

export const motion = { pressedScale: 0.985, fadeInMs: 180 } as const;

/** Rows stack vertically when the window width divided by the font scale is below this value. */
export const STACKED_LAYOUT_BREAKPOINT = 290;
export const NARROW_LAYOUT_BREAKPOINT = 360;

/** A virtualized list uses these until it has measured its rows. */
export const estimatedRowHeights = {
  inspection: 124,
  defectWithAnswer: 150,
  templateItem: 86,
} as const;

export const estimatedListHeaderHeights = {
  damageLog: 380,
  decision: 340,
  followUp: 560,
  signing: 340,
} as const;
