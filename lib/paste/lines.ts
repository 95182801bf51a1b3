import { MAX_SECTION_TITLE_LENGTH } from '@/constants/limits';
import type { SkipReason } from './pastedChecklist';

/** A line that is not blank. */
export interface SourceLine {
  lineNumber: number;
  /** Without its quote markers. */
  source: string;
  indent: number;
  quoteDepth: number;
  /** True if more blank lines are above it than is usual in the text. */
  startsParagraph: boolean;
}

export interface LineContent {
  type: 'plain' | 'listItem' | 'heading' | 'tableRow' | 'skipped';
  text: string;
  /** The bullet, number and checkbox that precede `text`, or an empty string. */
  marker: string;
  markdownLevel?: number;
  skipReason?: SkipReason;
}

export interface Line extends SourceLine, LineContent {
  /** Empty unless the line is a row of a table. */
  cells: string[];
  hint?: string;
  /** Set if the check names its own section. Null stands for the default section. */
  sectionTitle?: string | null;
  /** The cells of a table row that are neither its section nor its check. */
  extraCells?: string;
}

const LINE_BREAK = /\r\n|[\r\v\f\u2028\u2029]/g;
const INVISIBLE_PREFIX = /^(?:[\uFEFF\u200B]+|&#x200B;)/gm;
const FRONT_MATTER = /^\n*---[ \t]*\n[a-z][\w-]*: .*\n(?:.*\n){0,50}?---/;
const QUOTED_CELL = /(^|[\t;,])"(?![\t\n])(?:[^"]|""){1,2000}"(?=[\t;,]|$)/gm;
/** Quote markers, then the indent. "> 80% charged" is a quote only if indented as a hint is. */
const LINE_PREFIX = /^((?:>(?! ?\d+[^\d.)]) ?){0,5}(?:\s+> ?)?)(\s*)/;
const TAB_AS_SPACES = '    ';
const MIN_INDENT_STEP = 2;
const MAX_PLAIN_LINES_PER_ITEM = 3;

/** Front matter and a quoted cell each stay one line: their line breaks become vertical tabs. */
export function splitLines(text: string): SourceLine[] {
  const rawLines = text
    .replace(LINE_BREAK, '\n')
    .replace(INVISIBLE_PREFIX, '')
    .replace(FRONT_MATTER, (block) => block.replaceAll('\n', '\v'))
    .replace(QUOTED_CELL, (cell) => cell.replaceAll('\n', '\v'))
    .split('\n');

  const lines = [];
  let [lineNumber, gap] = [1, Infinity];
  for (const rawLine of rawLines) {
    const [, quoteMarkers = '', whitespace = ''] = LINE_PREFIX.exec(rawLine) ?? [];
    const source = rawLine.slice(quoteMarkers.length);
    const indent = whitespace.replaceAll('\t', TAB_AS_SPACES).length;
    const quoteDepth = quoteMarkers.split('>').length - 1;
    const isBlank = source === whitespace;
    if (!isBlank) lines.push({ lineNumber, source, indent, quoteDepth, gap });
    gap = isBlank ? gap + 1 : 0;
    lineNumber += rawLine.split('\v').length;
  }
  const usualGap = lines.reduce((minimum, line) => Math.min(minimum, line.gap), Infinity);
  return lines.map((line) => ({ ...line, startsParagraph: line.gap > usualGap }));
}

export const isHeading = (line?: Line): boolean => line?.type === 'heading';
export const isListItem = (line?: Line): boolean => line?.type === 'listItem';
export const isMarkedCheck = (line?: Line): boolean =>
  isListItem(line) || line?.type === 'tableRow';
export const isIncluded = (line: Line): boolean => line.type !== 'skipped';

/** True if the text could be a title. */
export function isPhrase({ text }: Line): boolean {
  return text.length <= MAX_SECTION_TITLE_LENGTH && !/[.,;!]$/.test(text);
}

export function isPlainPhrase(line?: Line): boolean {
  return line?.type === 'plain' && isPhrase(line);
}

export function isAdjacentPlainLine(line?: Line): boolean {
  return line?.type === 'plain' && !line.startsParagraph;
}

export function isIndentedUnder(line: Line, parent: Line): boolean {
  return line.indent >= parent.indent + MIN_INDENT_STEP;
}

/** False for a list of plain lines of which only a few happen to start with a marker. */
export function hasMarkedList(lines: Line[]): boolean {
  const markedCount = lines.filter(isMarkedCheck).length;
  const plainCount = lines.filter(isPlainPhrase).length;
  return markedCount > 0 && plainCount <= markedCount * MAX_PLAIN_LINES_PER_ITEM;
}

export function skipLine(line: Line, skipReason: SkipReason): Line {
  return { ...line, type: 'skipped', skipReason };
}

export function splitBefore(
  lines: Line[],
  isStart: (line: Line, index: number) => boolean,
): Line[][] {
  const starts = lines.flatMap((line, index) => (index === 0 || isStart(line, index) ? index : []));
  return starts.map((start, index) => lines.slice(start, starts[index + 1]));
}
