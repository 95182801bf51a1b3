import Papa from 'papaparse';
import { isAdjacentPlainLine, isHeading, isIncluded, type Line } from './lines';
import { convertToPlainText } from './markdown';
import { countColumnNames } from './tableColumns';

/** How each delimiter looks in a table. In a sentence a space follows it, and in a number a digit. */
const ROW_PATTERNS = { '|': /\|/, '\t': /\S\t/, ';': /;\S|^\D.*;$/, ',': /\D,\S|,[^\s\d]/ };
const UNESCAPED_PIPE = /(?<!\\)\|/;
const QUOTED_TEXT = /"[^"]*"/g;
const MAX_COLUMN_COUNT = 100;
/** A header row is looked for this far down, below a title and a few notes. */
export const MAX_HEADER_INDEX = 10;

/** True for the line below the header of a Markdown table. */
export function isTableUnderline(line?: Line): boolean {
  return line?.skipReason === 'formatting' && /-:? ?\|/.test(line.text);
}

function splitCells(source: string, delimiter: string): string[] {
  const pieces = source.split(delimiter === '|' ? UNESCAPED_PIPE : delimiter);
  if (pieces.length > MAX_COLUMN_COUNT) return [source];
  if (!source.includes('"')) return pieces;
  const row = source.replaceAll(`${delimiter} "`, `${delimiter}"`);
  const { data, errors } = Papa.parse<string[]>(row, { delimiter });
  // Spreadsheets copy a cell such as `"Sentry" works` without escaping its quotes.
  return errors.length === 0 ? data.flat() : pieces;
}

/** A marker can be a row's number or checkbox, but the tab after Word's bullet separates no cells. */
function hasCells(line: Line, delimiter: string): boolean {
  const { source, marker, quoteDepth } = line;
  if (!source.includes(delimiter) || !isIncluded(line) || quoteDepth > 0) return false;
  if (marker === '') return true;
  return /[\d\t]/.test(marker) && source.trimStart().includes(delimiter, marker.length);
}

/** A text has a table if it has a header row, or if half of its lines look like rows. */
function isDelimitedBy(lines: Line[], delimiter: string, rowPattern: RegExp): boolean {
  const sources = lines
    .filter((line) => hasCells(line, delimiter) && !line.markdownLevel)
    .map((line) => line.source);
  const topRows = sources.slice(0, MAX_HEADER_INDEX).map((source) => splitCells(source, delimiter));
  if (topRows.some((cells) => countColumnNames(cells) > 1)) return true;
  if (delimiter === '|' && lines.some(isTableUnderline)) return true;
  const isRagged = topRows.some(({ length }) => length !== topRows[0]?.length);
  if (delimiter === ',' && isRagged) return false;

  const rowCount = sources.filter((source) =>
    rowPattern.test(source.replace(QUOTED_TEXT, 'x')),
  ).length;
  // A leading tab can be an indent or an empty cell, so such a line counts for neither side.
  const isCounted = (line: Line): boolean =>
    isIncluded(line) && !isHeading(line) && line.source[0] !== '\t';
  return rowCount > 0 && rowCount >= lines.filter(isCounted).length / 2;
}

/** Sets `cells` on each row of a table. Without a table, a quoted line is a row of one cell. */
export function readCells(lines: Line[]): Line[] {
  const [delimiter] =
    Object.entries(ROW_PATTERNS).find((entry) => isDelimitedBy(lines, ...entry)) ?? [];
  let isInTable = false;
  return lines.map((line) => {
    if (!isIncluded(line) || line.quoteDepth > 0) return line;
    // Copying can drop the empty cells at the end of a row, and with them every delimiter.
    const isShortRow: boolean = isInTable && isAdjacentPlainLine(line);
    isInTable = delimiter !== undefined && (isShortRow || hasCells(line, delimiter));
    if (!isInTable && !line.source.startsWith('"')) return line;
    return { ...line, cells: splitCells(line.source, delimiter ?? '\t').map(convertToPlainText) };
  });
}
