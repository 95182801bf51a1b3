import { partition } from 'es-toolkit/array/partition';
import {
  isAdjacentPlainLine,
  isIncluded,
  isIndentedUnder,
  isListItem,
  isPhrase,
  type Line,
} from './lines';
import { parseHint, parseLine } from './lineSyntax';

/** A line break that may be inside an item or a paragraph. */
interface LineBreak {
  /** The first line of the item or paragraph. */
  first: Line;
  above: Line;
  below: Line;
  /** The line after `below`. */
  next?: Line;
}

interface TextLayout {
  /** About where a line would be wrapped, in characters. */
  width: number;
  isWrapped: boolean;
  /** True if short items have plain lines as their children. */
  isPlainOutline: boolean;
  /** True if nothing sets the headings apart from wrapped lines, not even a blank line. */
  hasBareHeadings: boolean;
}

/** Endings that need a further word. */
const OPEN_ENDINGS = [
  /(?:[,(&/\u00AD]|\S-)$/,
  / (?:a|and|are|as|at|for|from|has|is|of|or|the|to|with|your|bzw\.|ggf\.)$/,
  // A German article, preposition or inflected adjective needs its noun.
  / (?:das|de[mnrs]|die|(?:k?ein|beid|jed|Ihr)e[mnrs]?|[aiu]m|für|mit|ohne|per|vo[mn]|zu[mr])(?: \p{Ll}+e[mnrs]?)?$/u,
  / (?:oder|und)(?: \p{Ll}+e[ms]?)?$/u,
];
/** These can also end a sentence: "The light stays on". */
const PREPOSITION = / (?:by|in|on|over|under|an|auf|aus|bei|nach|über|unter|zu)$/;
const MAX_ENDING_LENGTH = 30;
const LOWERCASE_START = /^\(|^\P{L}*\p{Ll}(?!\p{Lu})/u;

/** A word that goes on after a hyphen, unlike "Brems- und Rücklicht". */
const SPLIT_WORD = /([\p{L}\d]{1,9})[-\u00AD]\n(?!(?:and|or|und|oder|bzw)\b)(.)/gu;
/** Such as "Rücksitz-Lehne", "C-shaped" and "built-in". Any other hyphen only ended its line. */
const COMPOUND = /\P{Ll}-|-\P{Ll}|^(?:[Aa]ll|[Bb]uilt|[Ff]irst|[Hh]ands|[Hh]igh|[Nn]on|[Rr]ear)-/u;

const MIN_ITEM_WIDTH = 20;
const MIN_PARAGRAPH_WIDTH = 40;
/** A few lines are longer than the rest, through a link. */
const WIDTH_PERCENTILE = 0.9;
/** A line of wide letters is full sooner. */
const WIDTH_TOLERANCE = 0.9;

function hasOpenEnding({ source }: Line): boolean {
  const ending = ` ${source.trimEnd()}`.slice(-MAX_ENDING_LENGTH);
  return OPEN_ENDINGS.some((pattern) => pattern.test(ending));
}

/** True if the first word below the break would not have fitted into `width` above it. */
function isForced({ above, below }: LineBreak, width: number): boolean {
  const [firstWord = ''] = below.source.trim().split(/\s/, 1);
  return above.source.trimEnd().length + 1 + firstWord.length > width;
}

function isInsideSentence(lineBreak: LineBreak): boolean {
  const { first, above, below } = lineBreak;
  const turnsLowercase = LOWERCASE_START.test(below.text) && !LOWERCASE_START.test(first.text);
  return hasOpenEnding(above) || (turnsLowercase && isForced(lineBreak, MIN_ITEM_WIDTH));
}

function isAboveChildren(lineBreak: LineBreak): boolean {
  const { above, below, next } = lineBreak;
  const areChildren = [below, next].every(
    (line) => line?.type === 'plain' && isIndentedUnder(line, above),
  );
  return areChildren && !isForced(lineBreak, MIN_ITEM_WIDTH) && !LOWERCASE_START.test(below.text);
}

function measureLayout(lines: Line[]): TextLayout {
  const lengths = lines.map((line) => line.source.trimEnd().length).sort((a, b) => a - b);
  const lineBreaks = lines.flatMap((above, index) => {
    const below = lines[index + 1];
    return below ? { first: above, above, below, next: lines[index + 2] } : [];
  });
  const breaksInItems = lineBreaks.filter(
    ({ above, below }) => isListItem(above) && isAdjacentPlainLine(below),
  );
  const [firstHeading, ...otherCandidates] = lineBreaks
    .filter(({ above, below }) => !isListItem(above) && isPhrase(above) && isListItem(below))
    .map(({ above }) => above);
  return {
    width: (lengths[Math.floor(lengths.length * WIDTH_PERCENTILE)] ?? 0) * WIDTH_TOLERANCE,
    // In Markdown, a line directly below an item belongs to it.
    isWrapped: breaksInItems.some(isInsideSentence) || lines.some((line) => line.markdownLevel),
    isPlainOutline: breaksInItems.some(isAboveChildren),
    hasBareHeadings:
      firstHeading?.type === 'plain' && !otherCandidates.some((line) => line.startsParagraph),
  };
}

function isInsideItem(lineBreak: LineBreak, layout: TextLayout): boolean {
  const { first, above, below, next } = lineBreak;
  const isHint = isListItem(first) && below.quoteDepth > first.quoteDepth;
  if (isHint && !below.startsParagraph) return true;
  const isIndentedText = below.type === 'plain' && isIndentedUnder(below, first);
  if (isIndentedText && !layout.isPlainOutline) return true;

  const isText = isIncluded(below) && below.type !== 'tableRow' && !below.markdownLevel;
  if (!isText || below.marker !== '' || below.startsParagraph) return false;
  // A line such as "2.9 bar" or "the following:" looks like an item or a heading of its own.
  if (below.type !== 'plain' && !isAdjacentPlainLine(next)) {
    return hasOpenEnding(above) && !above.text.endsWith(',');
  }
  if (isInsideSentence(lineBreak)) return true;
  const canBeHeading =
    layout.hasBareHeadings && isPhrase(below) && isListItem(next) && !PREPOSITION.test(above.text);
  return (
    layout.isWrapped && !canBeHeading && isForced(lineBreak, Math.max(MIN_ITEM_WIDTH, layout.width))
  );
}

/** Without a marker every line can be a check, so the break must be both forced and in a sentence. */
function isInsideParagraph(lineBreak: LineBreak, layout: TextLayout): boolean {
  const width = Math.max(MIN_PARAGRAPH_WIDTH, layout.width);
  if (!isAdjacentPlainLine(lineBreak.below)) return false;
  return isForced(lineBreak, width) && isInsideSentence(lineBreak);
}

function joinWord(_match: string, start: string, end: string): string {
  return COMPOUND.test(`${start}-${end}`) ? `${start}-${end}` : start + end;
}

/** Parses the lines again as one block, since a link or an emphasis can span them. */
function mergeLines(first: Line, rest: Line[]): Line {
  if (rest.length === 0) return first;
  const [hintLines, textLines] = partition(rest, (line) => line.quoteDepth > first.quoteDepth);
  const sources = [first, ...textLines].map((line) => line.source.trim());
  const source = sources.join('\n').replace(SPLIT_WORD, joinWord);
  const hint = hintLines.map((line) => parseHint(line.source)).join(' ');
  return { ...first, ...parseLine(source), source, hint };
}

/** Joins each item with the lines that it wraps onto, and takes a quote below it as its hint. */
export function joinWrappedLines(lines: Line[]): Line[] {
  const layout = measureLayout(lines);
  const blocks: { first: Line; rest: Line[] }[] = [];
  let openBlock: (typeof blocks)[number] | undefined;
  for (const [index, below] of lines.entries()) {
    if (openBlock) {
      const { first, rest } = openBlock;
      const isInside = first.type === 'plain' ? isInsideParagraph : isInsideItem;
      if (isInside({ first, above: rest.at(-1) ?? first, below, next: lines[index + 1] }, layout)) {
        rest.push(below);
        continue;
      }
    }
    blocks.push({ first: below, rest: [] });
    // A sentence can go on after a page break.
    if (below.skipReason === 'pageNumber') continue;
    const canWrap = isListItem(below) || below.type === 'plain' || below.skipReason === 'struckOut';
    openBlock = canWrap ? blocks.at(-1) : undefined;
  }
  return blocks.map(({ first, rest }) => mergeLines(first, rest));
}
