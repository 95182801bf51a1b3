import { isTableUnderline, MAX_HEADER_INDEX, readCells } from './cells';
import { skipLine, splitBefore, type Line } from './lines';
import { parseLine } from './lineSyntax';
import type { ColumnChoice } from './pastedChecklist';
import {
  countColumnNames,
  createColumns,
  findCheckColumn,
  findSectionColumn,
  hasDistinctHeaders,
  isMarker,
} from './tableColumns';

interface TableResult {
  lines: Line[];
  columnChoice: ColumnChoice | null;
}

const CELL_SEPARATOR = ' · ';

/** A header row names two columns. The top row needs only one name, or to be unlike the rest. */
function findHeader(rows: Line[]): Line | undefined {
  const header = rows.slice(0, MAX_HEADER_INDEX).find(({ cells }) => countColumnNames(cells) > 1);
  const [top, ...rest] = rows.filter(({ cells }) => cells.length > 1);
  if (header || !top) return header;
  const isDistinct = hasDistinctHeaders(createColumns(top.cells, rest));
  return isDistinct || countColumnNames(top.cells) > 0 ? top : undefined;
}

/** Reads a row as a line of text, without its quotes and its empty cells. */
function convertToText(line: Line): Line {
  return line.cells.length > 0 ? { ...line, ...parseLine(line.cells.join(' ')), cells: [] } : line;
}

/** Skips the header row and its repetitions. What is above one is a title, a note or a caption. */
function skipHeaders(lines: Line[], header?: Line): Line[] {
  const isHeaderAt = (index: number): boolean =>
    isTableUnderline(lines[index + 1]) ||
    (header !== undefined && lines[index]?.source === header.source);

  return lines.map((line, index) => {
    const { cells, lineNumber } = line;
    if (cells.length > 0 && isHeaderAt(index)) {
      const isCertain = isTableUnderline(lines[index + 1]) || countColumnNames(cells) > 0;
      const text = cells.filter(Boolean).join(CELL_SEPARATOR);
      return skipLine({ ...line, text, cells: [] }, isCertain ? 'tableHeader' : 'assumedHeader');
    }
    const isCaption = cells.length === 1 && isHeaderAt(index + 1);
    return isCaption || (header && lineNumber < header.lineNumber) ? convertToText(line) : line;
  });
}

function convertToCheck(line: Line, checkIndex: number, sectionIndex = -1): Line {
  if (line.cells.length === 0) return line;
  const extraCells = line.cells.filter((cell, index) => {
    if (index === checkIndex || index === sectionIndex) return false;
    // A number is a row number before the check, but a value after it.
    return !isMarker(cell) || (index > checkIndex && /\d/.test(cell));
  });
  const text = line.cells[checkIndex] ?? '';
  const isHeading = sectionIndex === -1 && text.endsWith(':');
  const title = isHeading ? text : (line.cells[sectionIndex] ?? '');
  return {
    ...line,
    type: 'tableRow',
    text: isHeading ? '' : text,
    sectionTitle: isMarker(title) ? undefined : title.replace(/[.:]$/, ''),
    extraCells: extraCells.join(CELL_SEPARATOR),
  };
}

/** A plain list can be one column of a spreadsheet, below its header. */
function skipColumnName(lines: Line[]): Line[] {
  const [first, ...rest] = lines;
  const isPlainList = lines.every(({ type }) => type === 'plain');
  const hasHeader = first && isPlainList && countColumnNames([first.text]) > 0;
  return hasHeader ? [skipLine(first, 'tableHeader'), ...rest] : lines;
}

/** `sourceLines` holds at most one table, and the text above and below it. */
function readTable(sourceLines: Line[], checkColumnIndex: number | null): TableResult {
  const cellLines = readCells(sourceLines);
  const header = findHeader(cellLines.filter(({ cells }) => cells.length > 0));
  const lines = skipHeaders(cellLines, header);
  const columns = createColumns(header?.cells ?? [], lines);
  const checkColumn =
    columns.find(({ index }) => index === checkColumnIndex) ?? findCheckColumn(columns);
  if (!checkColumn || columns.length === 1) {
    return { lines: skipColumnName(lines.map(convertToText)), columnChoice: null };
  }
  const sectionColumn = findSectionColumn(columns, checkColumn);
  const options = columns.map(({ index, name, cells }) => ({
    index,
    label: name || (cells.find(Boolean) ?? ''),
  }));
  return {
    lines: lines.map((line) => convertToCheck(line, checkColumn.index, sectionColumn?.index)),
    columnChoice: { options, selectedIndex: checkColumn.index },
  };
}

/** Each Markdown table has its own columns. `columnChoice` describes the first table. */
export function readTables(lines: Line[], checkColumnIndex: number | null): TableResult {
  const parts = splitBefore(lines, (_, index) => isTableUnderline(lines[index + 1]));
  const tables = parts.map((part) => readTable(part, checkColumnIndex));
  return {
    lines: tables.flatMap((table) => table.lines),
    columnChoice: tables.find((table) => table.columnChoice)?.columnChoice ?? null,
  };
}
