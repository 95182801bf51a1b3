import { unzip } from 'es-toolkit/array/unzip';
import { findDelimiter, splitCells } from './cells';
import { parseLine, skipLine, type Line } from './lines';
import { matchListMarker } from './listMarkers';
import { convertToPlainText } from './markdown';
import type { ColumnChoice } from './pastedChecklist';
import {
  countHeaderCells,
  findCheckColumn,
  findSectionColumn,
  MAX_HEADER_INDEX,
  type Column,
} from './tableColumns';

interface Row {
  line: Line;
  /** Empty for a line that cannot be a row. */
  cells: string[];
}

interface TableResult {
  lines: Line[];
  columnChoice: ColumnChoice | null;
}

const CELL_SEPARATOR = ' · ';
const MARKDOWN_UNDERLINE = /^\| ?:?--/;
const MAX_COLUMN_COUNT = 100;

const listFilledCells = (cells: string[]): string[] => cells.filter(Boolean);
const hasColumns = (row: Row): boolean => listFilledCells(row.cells).length > 1;
/** True for an empty cell, a number and a checkbox. */
const isMarker = (cell: string): boolean => matchListMarker(`${cell}\t`).length >= cell.length;

function convertRow({ line, cells }: Row, checkColumn: Column, sectionColumn?: Column): Line {
  const extraCells = cells.filter((cell, index) => {
    if (index === checkColumn.index || index === sectionColumn?.index) return false;
    // A number is a row number before the check, but a value after it.
    return !isMarker(cell) || (index > checkColumn.index && /\d/.test(cell));
  });
  return {
    ...line,
    type: 'tableRow',
    text: cells[checkColumn.index] ?? '',
    sectionTitle: (sectionColumn && cells[sectionColumn.index]?.replace(/[.:]$/, '')) || undefined,
    extraCells: extraCells.join(CELL_SEPARATOR),
  };
}

/** For a row outside of any table: removes its quotes and its empty cells. */
function convertToText({ line, cells }: Row): Line {
  const hasCellSyntax = cells.length > 1 || (cells.length === 1 && line.text.startsWith('"'));
  if (line.type !== 'plain' || !hasCellSyntax) return line;
  return { ...line, ...parseLine(listFilledCells(cells).join(' ')) };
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
    hasHeader && index === 0 ? skipLine(row.line, 'tableHeader') : convertToText(row),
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
  const columns = unzip(dataRows.map((row) => row.cells))
    .map((cells, index) => ({
      index,
      header: headers[index] ?? '',
      cells: cells.map((cell) => cell ?? ''),
    }))
    .filter((column) => column.header !== '' || column.cells.some(Boolean));
  const checkColumn =
    columns.find(({ index }) => index === checkColumnIndex) ?? findCheckColumn(columns);
  const isStrayTab = headerIndex === -1 && dataRows.length < rows.length / 3;
  if (!checkColumn || isStrayTab) return readSingleColumn(rows);
  const sectionColumn = findSectionColumn(
    columns.filter((column) => column !== checkColumn),
    checkColumn,
  );

  const lines = rows.map((row, index): Line => {
    const { line, cells } = row;
    if (cells.length === 0) return line;
    if (isHeader(row))
      return skipLine(
        { ...line, text: listFilledCells(cells).join(CELL_SEPARATOR) },
        'tableHeader',
      );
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
  const delimiter = findDelimiter(lines);
  const groups: Row[][] = [];
  let isInTable = false;
  for (const line of lines) {
    const { type, source, quoteDepth } = line;
    const marker = type === 'listItem' ? matchListMarker(source.trim()) : '';
    // Word puts a tab after each bullet, and a spreadsheet may number its rows.
    const isListItem: boolean =
      !isInTable &&
      marker !== '' &&
      !(marker.includes('\t') && source.trim().includes('\t', marker.length));
    const isText = type === 'skipped' || isListItem || quoteDepth > (lines[0]?.quoteDepth ?? 0);
    const cells: string[] = isText ? [] : splitCells(source, delimiter);
    const row = {
      line,
      cells: cells.length > MAX_COLUMN_COUNT ? [] : cells.map(convertToPlainText),
    };
    isInTable = hasColumns(row) || (isInTable && (row.cells.length > 1 || type === 'skipped'));
    if (groups.length === 0 || (type === 'heading' && !isInTable)) groups.push([]);
    groups.at(-1)?.push(row);
  }
  const tables = groups.map((rows) => readTable(rows, checkColumnIndex));
  return {
    lines: tables.flatMap((table) => table.lines),
    columnChoice: tables.find((table) => table.columnChoice)?.columnChoice ?? null,
  };
}
