import { partition } from 'es-toolkit/array/partition';
import { zip } from 'es-toolkit/array/zip';
import { MAX_SECTION_TITLE_LENGTH } from '@/constants/limits';
import {
  hasMarkedList,
  isAdjacentPlainLine,
  isIndentedUnder,
  isShortPhrase,
  parseHint,
  parseLine,
  type Line,
} from './lines';
import { matchListMarker } from './listMarkers';

/** The lines of one item. */
type Block = [Line, ...Line[]];

interface TextLayout {
  /** About where a line would be wrapped, in characters. */
  width: number;
  isWrapped: boolean;
  hasMarkedList: boolean;
  /** True if headings are marked or have a blank line above them. */
  hasDistinctHeadings: boolean;
  capitalizesNouns: boolean;
}

/** Punctuation and words that end no sentence. "On" and "auf" do: "The light stays on". */
const OPEN_ENDING =
  /(?:[,(&/]|\p{L}-|\s(?:a|and|are|as|at|for|from|has|is|of|or|the|to|with|your|bzw\.|das|de[mnrs]|die|für|ggf\.|im|oder|ohne|und|vo[mn]))$/u;
const LOWERCASE_START = /^\s*\(|^\P{L}*\p{Ll}(?!\p{Lu})/u;
const INNER_CAPITAL = /\s\p{Lu}\p{Ll}/u;
/** A word that was split after a hyphen, unlike "Brems- und Rücklicht". */
const SPLIT_WORD = /(\p{L}-)\n(?!(?:and|or|und|oder|bzw)\b)/gu;
const MIN_ITEM_WIDTH = 20;
const MIN_PLAIN_WIDTH = 40;
/** A few lines are longer than the rest, through a link or narrow letters. */
const WIDTH_PERCENTILE = 0.9;

const getLastLine = (block: Block): Line => block.at(-1) ?? block[0];
const hasOpenEnding = (line: Line): boolean => OPEN_ENDING.test(line.source.trimEnd().slice(-8));

/** Returns the length that `previous` would have with the first word of `line`. */
function measureWithNextWord(previous: Line, line: Line): number {
  const [firstWord = ''] = line.source.trim().split(/\s/, 1);
  return previous.source.trimEnd().length + 1 + firstWord.length;
}

function continuesSentence(first: Line, previous: Line, line: Line): boolean {
  const turnsLowercase = LOWERCASE_START.test(line.text) && !LOWERCASE_START.test(first.text);
  return (
    hasOpenEnding(previous) ||
    (turnsLowercase && measureWithNextWord(previous, line) > MIN_ITEM_WIDTH)
  );
}

function measureLayout(lines: Line[]): TextLayout {
  const lengths = lines.map((line) => line.source.trimEnd().length).sort((a, b) => a - b);
  const pairs = zip(lines.slice(0, -1), lines.slice(1));
  const hasWrappedItem = pairs.some(
    ([line, next]) =>
      line.type === 'listItem' && isAdjacentPlainLine(next) && continuesSentence(line, line, next),
  );
  return {
    width: Math.max(MIN_ITEM_WIDTH, lengths[Math.floor(lengths.length * WIDTH_PERCENTILE)] ?? 0),
    // In Markdown, a line directly below an item belongs to it.
    isWrapped: hasWrappedItem || lines.some((line) => line.markdownLevel !== undefined),
    hasMarkedList: hasMarkedList(lines),
    hasDistinctHeadings: pairs
      .slice(lines.findIndex((line) => line.type === 'listItem'))
      .some(
        ([line, next]) =>
          next.type === 'listItem' &&
          (line.type === 'heading' || (line.type === 'plain' && line.startsParagraph)),
      ),
    capitalizesNouns:
      lines.filter(({ text }) => INNER_CAPITAL.test(text)).length > lines.length / 4,
  };
}

function continuesParagraph(block: Block, line: Line, layout: TextLayout): boolean {
  if (!isAdjacentPlainLine(line)) return false;
  const previous = getLastLine(block);
  const isProse = layout.hasMarkedList && previous.text.length > MAX_SECTION_TITLE_LENGTH;
  if (isProse && !isShortPhrase(line)) return true;
  const width = Math.max(MIN_PLAIN_WIDTH, layout.width * WIDTH_PERCENTILE);
  return measureWithNextWord(previous, line) > width && continuesSentence(block[0], previous, line);
}

/** `next` is the line below `line`. */
function continuesItem(
  block: Block,
  line: Line,
  next: Line | undefined,
  layout: TextLayout,
): boolean {
  const [first, previous] = [block[0], getLastLine(block)];
  const isHint = first.type === 'listItem' && line.quoteDepth > first.quoteDepth;
  if (isHint && !line.startsParagraph) return true;
  if (!canContinue(line)) return false;

  const fullLength = measureWithNextWord(previous, line);
  if (line.type === 'plain' && isIndentedUnder(line, first)) {
    return (
      fullLength > MIN_ITEM_WIDTH || hasOpenEnding(previous) || LOWERCASE_START.test(line.text)
    );
  }
  if (line.startsParagraph) return false;
  // A line such as "2.9 bar" or "the following:" looks like an item or a heading of its own.
  if (line.type !== 'plain' && !isAdjacentPlainLine(next)) {
    return hasOpenEnding(previous) && !previous.text.endsWith(',');
  }
  if (continuesSentence(first, previous, line)) return true;

  const canBeHeading =
    !layout.hasDistinctHeadings && next?.type === 'listItem' && isShortPhrase(line);
  const canBeNoun = layout.capitalizesNouns && !previous.text.endsWith('.');
  return layout.isWrapped && fullLength > layout.width && (!canBeHeading || canBeNoun);
}

function canWrap({ type, skipReason }: Line): boolean {
  return type === 'listItem' || type === 'plain' || skipReason === 'struckOut';
}

function canContinue({ type, source, markdownLevel }: Line): boolean {
  if (type === 'listItem') return matchListMarker(source.trim()) === '';
  return type === 'plain' || (type === 'heading' && markdownLevel === undefined);
}

/** Parses the lines again as one, since a link or an emphasis can span them. */
function mergeBlock([first, ...rest]: Block): Line {
  if (rest.length === 0) return first;
  const [hintLines, textLines] = partition(rest, (line) => line.quoteDepth > first.quoteDepth);
  const sources = [first.source.trimEnd(), ...textLines.map((line) => line.source.trim())];
  const source = sources.join('\n').replace(SPLIT_WORD, '$1');
  const hint = hintLines.map((line) => parseHint(line.source)).join(' ');
  return { ...first, ...parseLine(source), source, hint };
}

/** Joins each item with the lines that it wraps onto, and takes a quote below it as its hint. */
export function joinWrappedLines(lines: Line[]): Line[] {
  const layout = measureLayout(lines);
  const blocks: Block[] = [];
  let openBlock: Block | null = null;
  for (const [index, line] of lines.entries()) {
    const isContinuation = (block: Block): boolean =>
      block[0].type === 'plain'
        ? continuesParagraph(block, line, layout)
        : continuesItem(block, line, lines[index + 1], layout);
    if (openBlock && isContinuation(openBlock)) {
      openBlock.push(line);
      continue;
    }
    const block: Block = [line];
    blocks.push(block);
    // A sentence can go on after a page break.
    if (line.skipReason !== 'pageNumber') openBlock = canWrap(line) ? block : null;
  }
  return blocks.map(mergeBlock);
}
