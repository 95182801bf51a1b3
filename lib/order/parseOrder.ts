import { uniqBy } from 'es-toolkit/array/uniqBy';
import { trimEnd } from 'es-toolkit/string/trimEnd';
import { matchListMarker } from '@/lib/paste/listMarkers';
import { normalizeWhitespace } from '@/lib/text';
import { isMarkedAsNotOrdered, isOrderBoilerplate, TRAILING_PRICE } from './orderVocabulary';

export interface OrderLine {
  text: string;
  /** False for what seems to be a title, a heading, a total or a greeting. The user can override it. */
  isOption: boolean;
}

const MARKDOWN_HEADING = /^#+ /;
const LETTER = /\p{L}/u;
const TRAILING_SEPARATORS = [...' :.…–-+'];
/** In a list without a "1.", such a number is text: "3. Sitzreihe" means "third row". */
const LATER_ORDINAL = /^[2-9]\. /;

const isHeading = (line = ''): boolean => line.endsWith(':') || MARKDOWN_HEADING.test(line);
const isPrice = (line: string): boolean => TRAILING_PRICE.exec(line)?.index === 0;

/** A first line is a title if only the lines after it have list markers, or it alone stands apart. */
function hasTitle([firstLine = '', ...otherLines]: string[]): boolean {
  const itemLines = otherLines.filter(Boolean);
  if (itemLines.length < 2 || matchListMarker(firstLine) || TRAILING_PRICE.test(firstLine)) {
    return false;
  }
  const standsApart = /^[-=_]*$/.test(otherLines[0] ?? '') && !otherLines.slice(1).includes('');
  return standsApart || itemLines.every(matchListMarker);
}

/** Joins a label with the line beneath it, such as "Paint:" with "Black", in a run of such pairs. */
function joinLabelledValues(lines: string[]): string[] {
  const isPair = (index: number): boolean => {
    const value = lines[index + 1];
    if (value === undefined || isHeading(value) || matchListMarker(value)) return false;
    return lines[index]?.endsWith(':') ?? false;
  };
  const isLabel = (index: number): boolean =>
    isPair(index) && (isPair(index - 2) || isPair(index + 2) || isPrice(lines[index + 1] ?? ''));

  return lines.flatMap((line, index) => {
    if (isLabel(index - 1)) return [];
    return isLabel(index) ? `${line} ${lines[index + 1]}` : line;
  });
}

function parseLine(line: string, isNumberedList: boolean): OrderLine {
  const marker = LATER_ORDINAL.test(line) && !isNumberedList ? '' : matchListMarker(line);
  const body = line.slice(marker.length).replace(MARKDOWN_HEADING, '');
  if (isMarkedAsNotOrdered(body)) return { text: body, isOption: false };

  const text = trimEnd(body.replace(TRAILING_PRICE, ''), TRAILING_SEPARATORS);
  return { text, isOption: !isHeading(line) && !isOrderBoilerplate(text) };
}

/**
 * Returns every line of `text` that has words, without its list marker and price. It omits only
 * repetitions and `existingOptions`, so that no wrong guess can hide an option.
 */
export function parseOrderLines(text: string, existingOptions: string[] = []): OrderLine[] {
  const sourceLines = text
    .trim()
    .split(/\r\n|[\r\n\u2028]/)
    .map(normalizeWhitespace);
  const title = hasTitle(sourceLines) ? sourceLines[0] : null;
  const isNumberedList = sourceLines.some((line) => matchListMarker(line).startsWith('1.'));
  const existingKeys = new Set(existingOptions.map((option) => option.toLowerCase()));

  const lines = joinLabelledValues(sourceLines.filter(Boolean))
    .map((line) => ({
      ...parseLine(line, isNumberedList),
      ...(line === title && { isOption: false }),
    }))
    .filter((line) => LETTER.test(line.text) && !existingKeys.has(line.text.toLowerCase()));
  return uniqBy(lines, (line) => line.text.toLowerCase());
}
