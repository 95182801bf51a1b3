export const damageSizes = {
  /** At this width the damage form's photo, map, severity and kinds fit a 390 × 844 phone. */
  formMapWidth: 316,
  logMapWidth: 400,
  /** The label column of the classification fields, at the default font scale. */
  fieldLabelWidth: 88,
  rowThumbnail: 52,
  estimatedRowHeight: 86,
  queuePhoto: 76,
} as const;

/** The opacity of the other defects' pins while the user chooses a location. */
export const EARLIER_PIN_OPACITY = 0.7;
