export const damageSizes = {
  /** At this width the damage form's photo, map, severity and kinds fit a 390 × 844 phone. */
  formMapWidth: 316,
  logMapWidth: 400,
  /** The label column of the classification fields, at the default font scale. */
  fieldLabelWidth: 90,
  rowThumbnail: 52,
  estimatedRowHeight: 86,
  queuePhoto: 76,
} as const;
