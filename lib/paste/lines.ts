import { countBy } from 'es-toolkit/array/countBy';
import { MAX_SECTION_TITLE_LENGTH } from '@/constants/limits';
import { normalizeWhitespace } from '@/lib/text';
import { matchListMarker } from './listMarkers';
import { convertToPlainText } from './markdown';
import type { SkipReason } from './pastedChecklist';

/** A line that is not blank. */
interface SourceLine {
  lineNumber: number;
  /** Without its quote markers. */
  source: string;
  quoteDepth: number;
  /** True if more blank lines are above it than is usual in the text. */
  startsParagraph: boolean;
}

interface LineContent {
  type: 'plain' | 'listItem' | 'heading' | 'tableRow' | 'skipped';
  text: string;
  markdownLevel?: number;
  skipReason?: SkipReason;
}

export interface Line extends SourceLine, LineContent {
  hint?: string;
  /** Set if the check names its own section. Null stands for the default section. */
  sectionTitle?: string | null;
  /** The cells of a table row that are neither its section nor its check. */
  extraCells?: string;
}

const LINE_BREAK = /\r\n|[\r\v\f\u2028\u2029]/g;
const INVISIBLE_PREFIX = /^(?:[\uFEFF\u200B]+|&#x200B;)/gm;
const QUOTED_CELL = /(^|[\t;,])"(?![\t\n])(?:[^"]|""){1,2000}"(?=[\t;,]|$)/gm;
/** "> 80% charged" is not a quote, unless it is indented as a hint is. */
const QUOTE_MARKERS = /^(?:>(?! ?\d+[^\d.)]) ?){0,5}(?:\s+> ?)?/;
const FRONT_MATTER = /(?<=^\n{0,9})---[ \t]*\n[a-z][\w-]*: .*\n(?:.*\n){0,50}?---/;

const SKIP_PATTERNS: [SkipReason, RegExp][] = [
  ['formatting', /^(?:[-=_*~+|:.,;"–—─━═⸻ ]+|```\w*|sep=.|<!--.*-->|\[[^\]]+\]: ?\w+:\/\/.*)$/],
  ['pageNumber', /^(?:(?:page |seite )?\d{1,3}(?: ?(?:of|von|\/) ?\d+)?|[-–] \d+ [-–])$/i],
  ['prose', /^(?:hi|hey|h[ae]llo|moin|servus)(?: (?:all|everyone|guys|zusammen|leute))?\W{0,9}$/i],
  ['prose', /^(?:(?:many |best |kind |vielen? |liebe )?(?:thanks|regards|danke?|grüße)|cheers)\b/i],
];
const STRUCK_OUT = /^~~[^~]+~~(?! ?[\p{Ll}\d])/u;
/** Marks a list item but stays in its text, because "2.9 bar" looks the same as "2.9 Mirrors". */
const DECIMAL_NUMBER = /^\d+\.\d+\s/;
/** Neither the start of a sequence nor a Roman numeral. */
const LATER_ORDINAL = /^\s*(?![1aivx]\W)(?:\d+|[a-z])[.)] /i;
const MARKDOWN_HEADING = /^(#{1,6})(?: (.*?))??(?: #+)?$/;
/** Such as "=== Paint ===". */
const FRAMED_HEADING = /^[-=]{2,} ?([^-= ].{0,59}?) ?[-=]{2,80}$/;
const BOLD_LINE = /^(?:\*{2,3}[^*]+\*{2,3}|__[^_]+__)$/;
/** An unescaped colon at the end, or before closing emphasis. */
const TRAILING_COLON = /([^\\]):([*_]{0,3})$/;
const TAB_WIDTH = 4;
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
    const source = rawLine.replace(QUOTE_MARKERS, '');
    const quoteDepth = rawLine.slice(0, rawLine.length - source.length).split('>').length - 1;
    const isBlank = source.trim() === '';
    if (!isBlank) lines.push({ lineNumber, source, quoteDepth, gap });
    gap = isBlank ? gap + 1 : 0;
    lineNumber += rawLine.split('\v').length;
  }
  const usualGap = lines.reduce((minimum, line) => Math.min(minimum, line.gap), Infinity);
  return lines.map((line) => ({ ...line, startsParagraph: line.gap > usualGap }));
}

function parseUnmarkedLine(source: string): LineContent {
  const framedTitle = FRAMED_HEADING.exec(source)?.[1];
  if (framedTitle) return { type: 'heading', text: convertToPlainText(framedTitle) };

  const [, hashes, title = ''] = MARKDOWN_HEADING.exec(source) ?? [];
  const text = convertToPlainText((hashes ? title : source).replace(TRAILING_COLON, '$1$2'));
  if (hashes) return { type: 'heading', markdownLevel: hashes.length, text };

  const isLabel = BOLD_LINE.test(source) || TRAILING_COLON.test(source);
  return { type: isLabel && text.length <= MAX_SECTION_TITLE_LENGTH ? 'heading' : 'plain', text };
}

function parseTextLine(source: string): LineContent {
  const marker = matchListMarker(source);
  const body = normalizeWhitespace(source.slice(marker.length));
  if (STRUCK_OUT.test(body)) {
    return {
      type: 'skipped',
      skipReason: 'struckOut',
      text: convertToPlainText(body.replaceAll('~~', '')),
    };
  }
  return marker !== '' || DECIMAL_NUMBER.test(source)
    ? { type: 'listItem', text: convertToPlainText(body) }
    : parseUnmarkedLine(body);
}

/** Classifies a line by its own syntax, without regard to its neighbours. */
export function parseLine(source: string): LineContent {
  const text = normalizeWhitespace(source);
  const isFrontMatter = /^---\s*\v/.test(source);
  const skipReason = isFrontMatter
    ? 'frontMatter'
    : SKIP_PATTERNS.find(([, pattern]) => pattern.test(text))?.[0];
  const content = skipReason ? null : parseTextLine(source.trim());
  return content?.text
    ? content
    : { type: 'skipped', skipReason: skipReason ?? 'formatting', text };
}

/** Returns the value of the number or letter that starts `source`, or NaN. */
function readOrdinal({ source }: SourceLine): number {
  const [, digits, letter] = /^\s*\(?(?:(\d+)|([a-z]))[.)]/i.exec(source) ?? [];
  return letter ? -letter.charCodeAt(0) : Number(digits);
}

/** An ordinal that is part of no sequence is no marker: "2. Sitzreihe" means "second row". */
export function parseLines(sourceLines: SourceLine[]): Line[] {
  const ordinalCounts = countBy(sourceLines, readOrdinal);
  return sourceLines.map((line) => {
    const ordinal = readOrdinal(line);
    const isAlone =
      ordinalCounts[ordinal] === 1 && !ordinalCounts[ordinal - 1] && !ordinalCounts[ordinal + 1];
    return isAlone && LATER_ORDINAL.test(line.source)
      ? { ...line, type: 'plain', text: convertToPlainText(line.source) }
      : { ...line, ...parseLine(line.source) };
  });
}

/** Returns the text of a quoted line below a check. */
export function parseHint(source: string): string {
  return convertToPlainText(source.trim().replace(/^[-*] /, ''));
}

export function skipLine(line: Line, skipReason: SkipReason): Line {
  return { ...line, type: 'skipped', skipReason };
}

export function isHeading(line: Line | undefined): boolean {
  return line?.type === 'heading';
}

export function isShortPhrase({ text }: Line): boolean {
  return text.length <= MAX_SECTION_TITLE_LENGTH && !/[.,;!]$/.test(text);
}

export function isAdjacentPlainLine(line: Line | undefined): boolean {
  return line?.type === 'plain' && !line.startsParagraph;
}

/** False for a list of plain lines of which only a few happen to start with a marker. */
export function hasMarkedList(lines: Line[]): boolean {
  const markedCount = lines.filter(({ type }) => type === 'listItem' || type === 'tableRow').length;
  const plainCount = lines.filter((line) => line.type === 'plain' && isShortPhrase(line)).length;
  return markedCount > 0 && plainCount <= markedCount * MAX_PLAIN_LINES_PER_ITEM;
}

function measureIndent({ source }: Line): number {
  const indent = source.slice(0, source.length - source.trimStart().length);
  return indent.replaceAll('\t', ' '.repeat(TAB_WIDTH)).length;
}

export function isIndentedUnder(line: Line, parent: Line): boolean {
  return measureIndent(line) >= measureIndent(parent) + MIN_INDENT_STEP;
}
