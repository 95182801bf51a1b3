import { MAX_DISTANCE } from '@/constants/limits';
import { normalizeWhitespace } from '@/lib/text';

export const DISTANCE_UNITS = ['km', 'mi'] as const;
export type DistanceUnit = (typeof DISTANCE_UNITS)[number];

export interface Distance {
  value: number;
  unit: DistanceUnit;
}

export const QUANTITIES = {
  distance: { units: DISTANCE_UNITS, maximum: MAX_DISTANCE },
  percentage: { units: ['%'], maximum: 100 },
} as const;
export type Quantity = keyof typeof QUANTITIES;

type ReadingError = 'notANumber' | 'ambiguousSeparators' | 'wrongUnit' | 'tooLarge';

/** `value` is null for empty text. */
export type ParsedReading = { value: number | null } | { error: ReadingError };

const UNIT_PATTERNS: Record<DistanceUnit | '%', RegExp> = {
  km: /^(km|kilomet(er|re)s?)$/i,
  mi: /^(mi|miles?|meilen?)$/i,
  '%': /^(%|percent|prozent)$/i,
};

const NUMBER_WITH_SUFFIX = /^([.,]?\d(?:[\d.,'’ ]*\d)?) ?([a-z%]*)[.,]?$/i;
const UNGROUPED_NUMBER = /^\d*(?:[.,]\d{1,2})?$/;
/** Groups of three digits with one separator, then decimals after a different separator. */
const GROUPED_NUMBER = /^([1-9]\d{0,2}([.,'’ ])\d{3}(?:\2\d{3})*)(?:(?!\2)[.,](\d{1,2}))?$/;

export function createDistance(value: number | null, unit: DistanceUnit): Distance | null {
  return value === null ? null : { value, unit };
}

export function getDefaultDistanceUnit(region: string | null): DistanceUnit {
  return region === 'US' || region === 'GB' ? 'mi' : 'km';
}

function parseNumber(numberText: string): number | null {
  const ungrouped = UNGROUPED_NUMBER.exec(numberText);
  if (ungrouped) return Number(numberText.replace(',', '.'));

  const [, groupedDigits, , decimalDigits = '0'] = GROUPED_NUMBER.exec(numberText) ?? [];
  if (!groupedDigits) return null;
  return Number(`${groupedDigits.replace(/\D/g, '')}.${decimalDigits}`);
}

/** NFKC turns full-width digits, separators and letters into their plain forms. */
function splitReading(text: string): { numberText?: string; suffix: string } {
  const match = NUMBER_WITH_SUFFIX.exec(normalizeWhitespace(text.normalize('NFKC')));
  return { numberText: match?.[1], suffix: match?.[2] ?? '' };
}

/** Returns the unit that follows the number in `text`, if there is one. */
export function findDistanceUnit(text: string): DistanceUnit | null {
  const { suffix } = splitReading(text);
  return DISTANCE_UNITS.find((unit) => UNIT_PATTERNS[unit].test(suffix)) ?? null;
}

export function removeUnit(text: string): string {
  return splitReading(text).numberText ?? text;
}

/**
 * Parses a typed reading in any locale's notation. A separator before exactly three digits groups
 * thousands; one before one or two digits starts the decimals. A unit of `quantity` may follow.
 */
export function parseReading(text: string, quantity: Quantity): ParsedReading {
  if (text.trim() === '') return { value: null };

  const { units, maximum } = QUANTITIES[quantity];
  const { numberText, suffix } = splitReading(text);
  if (!numberText) return { error: 'notANumber' };
  if (suffix && !units.some((unit) => UNIT_PATTERNS[unit].test(suffix)))
    return { error: 'wrongUnit' };

  const value = parseNumber(numberText);
  if (value === null) return { error: 'ambiguousSeparators' };
  return value > maximum ? { error: 'tooLarge' } : { value };
}
