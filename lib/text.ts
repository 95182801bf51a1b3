import { groupBy } from 'es-toolkit/array/groupBy';
import { splitGraphemes } from 'unicode-segmenter/grapheme';

/** Hebrew, Arabic and the scripts between them, with their presentation forms. */
const RIGHT_TO_LEFT_PATTERN = /[\u0590-\u08ff\ufb1d-\ufdff\ufe70-\ufefc]/;
const FIRST_STRONG_ISOLATE = '\u2068';
const POP_DIRECTIONAL_ISOLATE = '\u2069';

/** Trims `text` and collapses each run of white space, including line breaks, to one space. */
export function normalizeWhitespace(text: string): string {
  // Single spaces are not matched, which is much faster without a JIT.
  return text.trim().replace(/\s{2,}|[^\S ]/g, ' ');
}

/** Returns a text such as "1–4, 7". `numbers` must be in ascending order. */
export function formatNumberRanges(numbers: number[]): string {
  const ranges = Object.values(groupBy(numbers, (number, index) => number - index));
  return ranges
    .map((range) => (range.length > 2 ? `${range[0]}–${range.at(-1)}` : range.join(', ')))
    .join(', ');
}

/** Returns `text` on one line, cut after `maxLength` graphemes and then followed by an ellipsis. */
export function formatExcerpt(text: string, maxLength: number): string {
  const line = normalizeWhitespace(text);
  if (line.length <= maxLength) return line;

  const graphemes: string[] = [];
  for (const grapheme of splitGraphemes(line)) {
    if (graphemes.length === maxLength) return `${graphemes.join('').trimEnd()}…`;
    graphemes.push(grapheme);
  }
  return line;
}

/** Prevents right-to-left `text` from reordering the sentence that it is inserted into. */
export function isolateDirection(text: string): string {
  return RIGHT_TO_LEFT_PATTERN.test(text)
    ? `${FIRST_STRONG_ISOLATE}${text}${POP_DIRECTIONAL_ISOLATE}`
    : text;
}
