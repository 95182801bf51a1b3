// The design tokens of the PDF. All lengths are in points (1/72 inch).
import { palettes } from './colors';

export const printColors = palettes.light;

export const paperSizes = {
  a4: { width: 595, height: 842 },
  letter: { width: 612, height: 792 },
} as const;

/** The bottom margin holds the stamped footer. */
export const pageMargins = { top: 38, right: 44, bottom: 52, left: 44 } as const;

/** Distances from the bottom edge of the paper. */
export const footerOffsets = { rule: 40, baseline: 28 } as const;

export const printFontSizes = {
  tag: 7.5,
  caption: 8,
  table: 8.5,
  body: 9.5,
  subheading: 11,
  heading: 14,
  title: 17,
} as const;

export const printSpacing = { xs: 2, sm: 4, md: 8, lg: 12, xl: 20 } as const;

export const printLineWidths = { thin: 0.75, thick: 1.5 } as const;

export const printSizes = {
  radius: 6,
  /** The line height of small text and of the defect table. */
  line: 11,
  /** A row of the defect table that has one line. */
  tableRow: 15,
  numberColumn: 24,
  severityColumn: 72,
  answerColumn: 82,
  dateColumn: 62,
  statusColumn: 76,
  map: 160,
  photo: 210,
  missingPhoto: 120,
  signature: 56,
} as const;
