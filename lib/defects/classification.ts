import type { DefectLocation } from './location';

/** In ascending order. */
export const SEVERITIES = ['minor', 'moderate', 'severe'] as const;
export type Severity = (typeof SEVERITIES)[number];

export const DEFECT_KINDS = [
  'scratch',
  'scuff',
  'dent',
  'chip',
  'paintFlaw',
  'alignment',
  'crack',
  'stain',
  'tear',
  'rust',
  'missing',
  'notWorking',
  'noise',
] as const;
export type DefectKind = (typeof DEFECT_KINDS)[number];

export const DEALER_ANSWERS = ['acknowledged', 'disputed', 'willFix'] as const;
export type DealerAnswer = (typeof DEALER_ANSWERS)[number];

export interface DefectClassification {
  location: DefectLocation | null;
  kind: DefectKind | null;
  severity: Severity | null;
}
