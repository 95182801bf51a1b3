import { uniqBy } from 'es-toolkit/array/uniqBy';
import { matchListMarker } from '@/lib/paste/listMarkers';
import { normalizeWhitespace } from '@/lib/text';

const CURRENCY = String.raw`(?:[$€£]|EUR|USD|GBP|CHF)`;
const AMOUNT = String.raw`\d[\d.,'’]*[-–]?`;
/** What an order prints beside or beneath an option. */
const TRAILING_PRICE = new RegExp(
  String.raw`(?:^|[\s:.…–-]+)(?:${CURRENCY} ?${AMOUNT}|${AMOUNT} ?${CURRENCY}|included|inklusive|inbegriffen)$`,
  'i',
);
const HEADING = /^#+\s|:$/;
const LETTER_OR_DIGIT = /[\p{L}\d]/u;

/** A first line is a title if only the lines after it have list markers, or it alone stands apart. */
function hasTitle([firstLine = '', ...otherLines]: string[]): boolean {
  const itemLines = otherLines.filter(Boolean);
  if (matchListMarker(firstLine) || TRAILING_PRICE.test(firstLine)) return false;
  const standsApart =
    itemLines.length > 1 &&
    !LETTER_OR_DIGIT.test(otherLines[0] ?? '') &&
    !otherLines.slice(1).includes('');
  return standsApart || (itemLines.length > 0 && itemLines.every(matchListMarker));
}

/**
 * Returns one option for each line of `text`, without list markers, prices, headings, repetitions
 * and `existingOptions`.
 */
export function parseOrderOptions(text: string, existingOptions: string[] = []): string[] {
  const lines = text
    .trim()
    .split(/\r\n|[\r\n\u2028]/)
    .map(normalizeWhitespace);
  const options = lines
    .slice(hasTitle(lines) ? 1 : 0)
    .filter((line) => !HEADING.test(line))
    .map((line) => line.replace(TRAILING_PRICE, ''))
    .map((line) => line.slice(matchListMarker(line).length))
    .filter((option) => LETTER_OR_DIGIT.test(option));

  const existingKeys = new Set(existingOptions.map((option) => option.toLowerCase()));
  return uniqBy(options, (option) => option.toLowerCase()).filter(
    (option) => !existingKeys.has(option.toLowerCase()),
  );
}
