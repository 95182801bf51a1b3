import Papa from 'papaparse';
import type { Line } from './lines';
import { matchListMarker } from './listMarkers';
import { convertToPlainText } from './markdown';
import { countHeaderCells, MAX_HEADER_INDEX } from './tableColumns';

export interface Row {
  line: Line;
  /** Empty for a line that cannot be a row. */
  cells: string[];
}

const MAX_COLUMN_COUNT = 100;
const UNESCAPED_PIPE = /(?<!\\)\|/;

function splitCells(source: string, delimiter: string): string[] {
  if (source.trimStart().startsWith('|')) return source.split(UNESCAPED_PIPE).slice(1);
  if (!source.includes('"')) return source.split(delimiter);
  const { data, errors } = Papa.parse<string[]>(
    source.replaceAll(`${delimiter} "`, `${delimiter}"`),
    { delimiter },
  );
  // Spreadsheets copy a cell such as `"Sentry" works` without escaping its quotes.
  return errors.length === 0 ? data.flat() : source.split(delimiter);
}

function isInMostLines(lines: Line[], pattern: RegExp): boolean {
  const matches = lines.filter(({ type, source }) => type === 'plain' && pattern.test(source));
  return matches.length > lines.length / 2;
}

/** Commas and semicolons also occur in sentences, so they need a header or a regular pattern. */
function isDelimitedBy(lines: Line[], delimiter: string): boolean {
  const rows = lines
    .filter(({ type, source }) => type !== 'skipped' && source.includes(delimiter))
    .slice(0, MAX_HEADER_INDEX)
    .map(({ source }) => splitCells(source, delimiter).map((cell) => cell.trim()));
  const headerCellCount = Math.max(...rows.map(countHeaderCells));
  if (headerCellCount > 1) return true;

  // Neither followed by a space, nor a decimal comma.
  const isMachineWritten = isInMostLines(
    lines,
    new RegExp(`\\D${delimiter}\\S|${delimiter}[^\\s\\d]`),
  );
  const isRegular = delimiter === ';' || rows.every((row) => row.length === rows[0]?.length);
  return rows.length > 1 && isMachineWritten && (headerCellCount > 0 || isRegular);
}

function findDelimiter(lines: Line[]): string {
  if (isInMostLines(lines, /\S\t/)) return '\t';
  return [';', ','].find((delimiter) => isDelimitedBy(lines, delimiter)) ?? '\t';
}

export function hasColumns(row: Row): boolean {
  return row.cells.filter(Boolean).length > 1;
}

/** Word puts a tab after each bullet. With a further tab, the marker is a cell such as a row number. */
function isListItem({ type, source }: Line): boolean {
  if (type !== 'listItem') return false;
  const marker = matchListMarker(source.trim());
  return !marker.includes('\t') || !source.trim().includes('\t', marker.length);
}

function readCells({ source }: Line, delimiter: string): string[] {
  const cells = splitCells(source, delimiter);
  return cells.length > MAX_COLUMN_COUNT ? [] : cells.map(convertToPlainText);
}

/** Splits each line into cells. Each heading starts a group, which can have a table of its own. */
export function splitIntoRowGroups(lines: Line[]): Row[][] {
  const delimiter = findDelimiter(lines);
  const groups: Row[][] = [[]];
  let isInTable = false;
  for (const line of lines) {
    const isQuote = line.quoteDepth > (lines[0]?.quoteDepth ?? 0);
    const isText: boolean = line.type === 'skipped' || isQuote || (!isInTable && isListItem(line));
    const row: Row = { line, cells: isText ? [] : readCells(line, delimiter) };
    isInTable = hasColumns(row) || (isInTable && (row.cells.length > 1 || line.type === 'skipped'));
    if (line.type === 'heading' && !isInTable) groups.push([]);
    groups.at(-1)?.push(row);
  }
  return groups;
}
