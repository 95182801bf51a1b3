import { maxBy } from 'es-toolkit/array/maxBy';
import { unzip } from 'es-toolkit/array/unzip';
import { sumBy } from 'es-toolkit/math/sumBy';
import type { Line } from './lines';
import { matchListMarker } from './listMarkers';

export interface Column {
  index: number;
  /** Empty if the table has no header row. */
  name: string;
  cells: string[];
}

const SECTION_HEADER =
  /^(sections?|category|categories|areas?|groups?|zones?|where|abschnitte?|bereiche?|kategorien?|gruppen?|wo)\W?$/i;
const CHECK_HEADER =
  /^((item to )?check(point)?s?|(check(list)?.?|inspection.)?items?|tasks?|description|what( to .+)?|worauf achten|text|(prüf|check)?punkte?|prüfung|aufgaben?|beschreibung|was)\W?$/i;
const OTHER_HEADER =
  /^(#|id|nr|no\.|results?|status|comments?|notes?|remarks?|ergebnis|kommentar|notiz(en)?|(an|be)merkung(en)?)\W?$/i;
const RESULT =
  /^(ok(ay)?|not ok|pass(ed)?|fail(ed)?|good|yes|no|done|open|to ?do|true|false|ja|nein|gut|in ordnung|mangel|erledigt|offen|wahr|falsch)$/i;
/** Such as "7" or "EXT-07". */
const CODE = /^\S*\d\.?$/;
const MAX_LABEL_WORDS = 4;

const countWords = (cell: string): number => cell.trim().split(' ').length;

/** True for an empty cell, a number and a checkbox. */
export function isMarker(cell: string): boolean {
  return matchListMarker(`${cell}\t`).length >= cell.length;
}

/** False for a marker, a code and a result. */
function isText(cell: string): boolean {
  return /\p{L}{2}/u.test(cell) && !CODE.test(cell) && !RESULT.test(cell);
}

/** Counts the cells with a usual column name. A row with a long cell is no header, and has none. */
export function countColumnNames(cells: string[]): number {
  if (cells.some((cell) => countWords(cell) > MAX_LABEL_WORDS)) return 0;
  const patterns = [SECTION_HEADER, CHECK_HEADER, OTHER_HEADER];
  return cells.filter((cell) => patterns.some((pattern) => pattern.test(cell.trim()))).length;
}

/** Omits a column that has neither a header nor any content. */
export function createColumns(names: string[], lines: Line[]): Column[] {
  const rows = lines.map((line) => line.cells).filter((cells) => cells.length > 0);
  return unzip([names, ...rows])
    .map((cells) => cells.map((cell) => cell ?? ''))
    .map(([name = '', ...cells], index) => ({ index, name, cells }))
    .filter(({ name, cells }) => name !== '' || cells.some(Boolean));
}

/** True if the names are unlike the cells: a label above markers, or single words above phrases. */
export function hasDistinctHeaders(columns: Column[]): boolean {
  const isData = ({ name, cells }: Column): boolean =>
    countWords(name) >= MAX_LABEL_WORDS || /\d/.test(name) || (name !== '' && cells.includes(name));
  const isAboveMarkers = ({ name, cells }: Column): boolean =>
    cells.length > 1 && cells.every(isMarker) && (cells[0] ? !isMarker(name) : isText(name));
  const hasPhrases = ({ cells }: Column): boolean =>
    cells.length > 2 && cells.every((cell) => countWords(cell) > 1);

  if (columns.some(isData)) return false;
  const hasSingleWords = columns.every(({ name }) => isText(name) && countWords(name) === 1);
  return columns.some(isAboveMarkers) || (hasSingleWords && columns.some(hasPhrases));
}

/** Checks fill every row and differ. Their length breaks a tie, and then the usual position. */
function rateAsChecks({ index, cells }: Column): number {
  const distinctTexts = [...new Set(cells)].filter(isText);
  const wordCount = sumBy(distinctTexts, (text) => Math.min(countWords(text), MAX_LABEL_WORDS));
  return distinctTexts.length * 100 + wordCount * 10 + (index === 1 ? 1 : 0);
}

export function findCheckColumn(columns: Column[]): Column | undefined {
  const namedColumns = columns.filter(
    ({ name, cells }) => CHECK_HEADER.test(name) && !cells.every((cell) => CODE.test(cell)),
  );
  const unnamedColumns = columns.filter(({ name }) => countColumnNames([name]) === 0);
  return maxBy(namedColumns, rateAsChecks) ?? maxBy(unnamedColumns, rateAsChecks) ?? columns[0];
}

/** Without a header, the sections are text before the checks, or short labels after them. */
export function findSectionColumn(columns: Column[], checkColumn: Column): Column | undefined {
  const isLabel = (cell: string): boolean => isText(cell) && /^\p{Lu}\S*( \S+)?$/u.test(cell);
  const others = columns.filter((column) => column !== checkColumn);
  return (
    others.find(({ name }) => SECTION_HEADER.test(name)) ??
    others.find(({ index, name, cells }) =>
      index < checkColumn.index ? cells.some(isText) : name === '' && cells.every(isLabel),
    )
  );
}
