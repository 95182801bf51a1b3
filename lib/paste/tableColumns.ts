import { maxBy } from 'es-toolkit/array/maxBy';
import { unzip } from 'es-toolkit/array/unzip';
import { sumBy } from 'es-toolkit/math/sumBy';

export interface Column {
  index: number;
  /** Empty if the table has no header row. */
  header: string;
  cells: string[];
}

const SECTION_HEADER =
  /^(sections?|category|categories|areas?|groups?|zones?|abschnitte?|bereiche?|kategorien?|gruppen?):?$/i;
const CHECK_HEADER =
  /^((what to |item to )?check(point)?s?|(check(list)?.?|inspection.)?items?|tasks?|description|what to look \w+|worauf achten|text|(prüf|check)?punkte?|prüfung|aufgaben?|beschreibung):?$/i;
const OTHER_HEADER =
  /^(#|id|nr\.?|no\.|results?|status|comments?|notes?|remarks?|ergebnis|kommentar|notiz(en)?|(an|be)merkung(en)?):?$/i;
const RESULT =
  /^(ok(ay)?|not ok|pass(ed)?|fail(ed)?|good|yes|no|done|open|to ?do|true|false|ja|nein|gut|in ordnung|mangel|erledigt|offen|wahr|falsch)$/i;
/** Such as "7" or "EXT-07". */
const CODE = /^\S*\d\.?$/;
const MAX_LABEL_WORDS = 4;
/** A header row is looked for this far down, below a title and a few notes. */
export const MAX_HEADER_INDEX = 10;

const countWords = (cell: string): number => cell.split(' ').length;

/** False for an empty cell, a number or code, a checkbox and a result. */
function isText(cell: string): boolean {
  return /\p{L}{2}/u.test(cell) && !CODE.test(cell) && !RESULT.test(cell);
}

/** Counts the cells that name a column. A row with a long cell is no header, and has none. */
export function countHeaderCells(cells: string[]): number {
  if (cells.some((cell) => countWords(cell) > MAX_LABEL_WORDS)) return 0;
  const patterns = [SECTION_HEADER, CHECK_HEADER, OTHER_HEADER];
  return cells.filter((cell) => patterns.some((pattern) => pattern.test(cell))).length;
}

/** Omits a column that has neither a header nor any content. */
export function createColumns(headers: string[], rows: string[][]): Column[] {
  return unzip(rows)
    .map((cells, index) => ({
      index,
      header: headers[index] ?? '',
      cells: cells.map((cell) => cell ?? ''),
    }))
    .filter(({ header, cells }) => header !== '' || cells.some(Boolean));
}

/** Checks fill every row and differ. Their length breaks a tie, and then the usual position. */
function rateAsChecks({ index, cells }: Column): number {
  const distinctTexts = [...new Set(cells)].filter(isText);
  const wordCount = sumBy(distinctTexts, (text) => Math.min(countWords(text), MAX_LABEL_WORDS));
  return distinctTexts.length * 100 + wordCount * 10 + (index === 1 ? 1 : 0);
}

export function findCheckColumn(columns: Column[]): Column | undefined {
  const namedColumns = columns.filter(
    ({ header, cells }) => CHECK_HEADER.test(header) && !cells.every((cell) => CODE.test(cell)),
  );
  const unnamedColumns = columns.filter(({ header }) => countHeaderCells([header]) === 0);
  return maxBy(namedColumns, rateAsChecks) ?? maxBy(unnamedColumns, rateAsChecks) ?? columns[0];
}

/** Without a header, the sections are text before the checks, or short labels after them. */
export function findSectionColumn(columns: Column[], checkColumn: Column): Column | undefined {
  const isLabel = (cell: string): boolean => isText(cell) && /^\p{Lu}\S*( \S+)?$/u.test(cell);
  const others = columns.filter((column) => column !== checkColumn);
  return (
    others.find(({ header }) => SECTION_HEADER.test(header)) ??
    others.find(({ index, header, cells }) =>
      index < checkColumn.index
        ? !OTHER_HEADER.test(header) && cells.some(isText)
        : header === '' && cells.every(isLabel),
    )
  );
}
