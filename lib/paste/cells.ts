import Papa from 'papaparse';
import type { Line } from './lines';
import { countHeaderCells, MAX_HEADER_INDEX } from './tableColumns';

const UNESCAPED_PIPE = /(?<!\\)\|/;

export function splitCells(source: string, delimiter: string): string[] {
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

export function findDelimiter(lines: Line[]): string {
  if (isInMostLines(lines, /\S\t/)) return '\t';
  return [';', ','].find((delimiter) => isDelimitedBy(lines, delimiter)) ?? '\t';
}
