import { hasColumns, splitIntoRowGroups, type Row } from './cells';
import { parseLine, skipLine, type Line } from './lines';
import { matchListMarker } from './listMarkers';
import type { ColumnChoice } from './pastedChecklist';
import {
  countHeaderCells,
  createColumns,
  findCheckColumn,
  findSectionColumn,
  MAX_HEADER_INDEX,
  type Column,
} from './tableColumns';

interface TableResult {
  lines: Line[];
  columnChoice: ColumnChoice | null;
}

const CELL_SEPARATOR = ' · ';
const MARKDOWN_UNDERLINE = /^\| ?:?--/;

/** True for an empty cell, a number and a checkbox. */
const isMarker = (cell: string): boolean => matchListMarker(`${cell}\t`).length >= cell.length;

function convertRow({ line, cells }: Row, checkColumn: Column, sectionColumn?: Column): Line {
  const extraCells = cells.filter((cell, index) => {
    if (index === checkColumn.index || index === sectionColumn?.index) return false;
    // A number is a row number before the check, but a value after it.
    return !isMarker(cell) || (index > checkColumn.index && /\d/.test(cell));
  });
  const text = cells[checkColumn.index] ?? '';
  const isHeading = !sectionColumn && text.endsWith(':');
  const title = isHeading ? text : sectionColumn && cells[sectionColumn.index];
  return {
    ...line,
    type: 'tableRow',
    text: isHeading ? '' : text,
    sectionTitle: title?.replace(/[.:]$/, '') || undefined,
    extraCells: extraCells.join(CELL_SEPARATOR),
  };
}

function skipHeader({ line, cells }: Row): Line {
  return skipLine({ ...line, text: cells.filter(Boolean).join(CELL_SEPARATOR) }, 'tableHeader');
}

/** For a row outside of any table: removes its quotes and its empty cells. */
function convertToText({ line, cells }: Row): Line {
  const hasCellSyntax = cells.length > 1 || (cells.length === 1 && line.text.startsWith('"'));
  if (line.type !== 'plain' || !hasCellSyntax) return line;
  return { ...line, ...parseLine(cells.filter(Boolean).join(' ')) };
}

/** The first row of a table needs one known word to be its header, and a later row two. */
function findHeaderIndex(rows: Row[], firstIndex: number): number {
  return rows.slice(0, firstIndex + MAX_HEADER_INDEX).findIndex((row, index) => {
    const isUnderlined =
      hasColumns(row) && MARKDOWN_UNDERLINE.test(rows[index + 1]?.line.text ?? '');
    return isUnderlined || countHeaderCells(row.cells) > (index === firstIndex ? 0 : 1);
  });
}

/** Reads text without a table. It can still be one column of a spreadsheet, with a header. */
function readSingleColumn(rows: Row[]): TableResult {
  const hasHeader =
    rows.every(({ line }) => line.type === 'plain') && findHeaderIndex(rows, 0) === 0;
  const lines = rows.map((row, index) =>
    hasHeader && index === 0 ? skipHeader(row) : convertToText(row),
  );
  return { lines, columnChoice: null };
}

/** `rows` holds at most one table, and the text above and below it. */
function readTable(rows: Row[], checkColumnIndex: number | null): TableResult {
  const firstIndex = rows.findIndex(hasColumns);
  if (firstIndex === -1) return readSingleColumn(rows);
  const headerIndex = findHeaderIndex(rows, firstIndex);
  const headers = rows[headerIndex]?.cells ?? [];
  const isHeader = (row: Row): boolean => row.cells.join() === headers.join();
  const dataRows = rows
    .slice(headerIndex + 1)
    .filter((row) => row.cells.length > 1 && !isHeader(row));
  const columns = createColumns(
    headers,
    dataRows.map((row) => row.cells),
  );
  const checkColumn =
    columns.find(({ index }) => index === checkColumnIndex) ?? findCheckColumn(columns);
  const isStrayTab = headerIndex === -1 && dataRows.length < rows.length / 3;
  if (!checkColumn || isStrayTab) return readSingleColumn(rows);
  const sectionColumn = findSectionColumn(columns, checkColumn);

  const lines = rows.map((row, index): Line => {
    const { line, cells } = row;
    if (cells.length === 0) return line;
    if (isHeader(row)) return skipHeader(row);
    // Copying can drop the empty cells at the end of a row.
    const isShortRow = line.type === 'plain' && index > firstIndex && !line.startsParagraph;
    const isInTable = index > headerIndex && (cells.length > 1 || isShortRow);
    return isInTable ? convertRow(row, checkColumn, sectionColumn) : convertToText(row);
  });
  const options = columns.map(({ index, header, cells }) => ({
    index,
    label: header || (cells.find(Boolean) ?? ''),
  }));
  return {
    lines,
    columnChoice: options.length > 1 ? { options, selectedIndex: checkColumn.index } : null,
  };
}

/** Converts the rows of every table. `columnChoice` describes the first table. */
export function readTables(lines: Line[], checkColumnIndex: number | null): TableResult {
  const tables = splitIntoRowGroups(lines).map((rows) => readTable(rows, checkColumnIndex));
  return {
    lines: tables.flatMap((table) => table.lines),
    columnChoice: tables.find((table) => table.columnChoice)?.columnChoice ?? null,
  };
}
