// Copying from a browser, a notes app or Word loses bold type, so these rules find headings by
// their position.
import {
  hasMarkedList,
  isAdjacentPlainLine,
  isHeading,
  isIndentedUnder,
  isShortPhrase,
  type Line,
} from './lines';
import { getMarkerStyle } from './listMarkers';

/** Ends in four letters, so that "VIN", "USB-C" and "TPMS OK" are not headings. */
const UPPERCASE_WORD = /\p{Lu}{4}$/u;
const MAX_HEADING_DISTANCE = 5;

const isListItem = (line: Line): boolean => line.type === 'listItem';
/** True for prose and page numbers, which can stand between a heading and its list. */
const isAside = (line: Line): boolean =>
  line.type === 'skipped' || (line.type === 'plain' && !isShortPhrase(line));

function convertToHeadings(lines: Line[], headingLines: Line[]): Line[] {
  // A section could not keep a hint.
  const headings = new Set(headingLines.filter((line) => !line.hint));
  return lines.map((line) =>
    headings.has(line)
      ? { ...line, type: 'heading', text: line.text.replace(/(\S) ?:$/, '$1') }
      : line,
  );
}

/** Makes sections of an outline's parents. A child is indented or has another kind of marker. */
function convertOutline(lines: Line[]): Line[] {
  const items = lines.filter(isListItem);
  const [first] = items;
  if (!first) return lines;
  const style = getMarkerStyle(first.source);
  const topItems = new Set(
    items.filter((item) => !isIndentedUnder(item, first) && getMarkerStyle(item.source) === style),
  );
  const parents = items.filter(
    (item, index) =>
      topItems.has(item) && isShortPhrase(item) && !topItems.has(items[index + 1] ?? first),
  );

  const isIndented = items.some((item) => isIndentedUnder(item, first));
  const hasSeveralParents = parents.length > 1;
  const isTitle = (line: Line): boolean =>
    hasSeveralParents && line.lineNumber < first.lineNumber && (line.markdownLevel ?? 1) === 1;
  const hasSections = lines.some((line) => isHeading(line) && !isTitle(line));
  const hasMostlyParents = (isIndented || hasSeveralParents) && parents.length > topItems.size / 2;
  // Word's numbered headings are sections even among other headings.
  const hasNumberedHeadings = !isIndented && hasSeveralParents && parents.length === topItems.size;
  const isOutline = hasSections ? hasNumberedHeadings : hasMostlyParents;
  if (!isOutline) return lines;
  return convertToHeadings(lines, parents).map((line) =>
    topItems.has(line) ? { ...line, sectionTitle: null } : line,
  );
}

/** Finds the items of a list whose children are plain lines. */
function findItemsAbovePlainLines(lines: Line[]): Line[] {
  const items = lines.filter(isListItem);
  const isEachAbovePlainLine = lines.every(
    (line, index) => !isListItem(line) || isAdjacentPlainLine(lines[index + 1]),
  );
  return items.length > 1 && isEachAbovePlainLine && lines.every(isShortPhrase) ? items : [];
}

/** Finds plain lines above a list, an indented block or an underline. */
function findHeadingsAboveLists(lines: Line[]): Line[] {
  const hasMarkedHeadings = lines.slice(1).some(isHeading);
  const isListMarked = hasMarkedList(lines);

  return lines.filter((line, index) => {
    const following = lines.slice(index + 1, index + 1 + MAX_HEADING_DISTANCE);
    const [next] = following;
    if (!next || line.type !== 'plain' || !isShortPhrase(line)) return false;
    if (/^[-=]{3,}$/.test(next.text)) {
      return !next.startsParagraph && (line.startsParagraph || lines[index - 1]?.type !== 'plain');
    }
    const isAboveList =
      isListMarked && following.find((other) => !isAside(other))?.type === 'listItem';
    return (
      (isAboveList || isIndentedUnder(next, line)) && (line.startsParagraph || !hasMarkedHeadings)
    );
  });
}

/** A weak sign of a heading counts only if it repeats, and starts at the top or below a title. */
function keepIfUsedThroughout(headings: Line[], lines: Line[]): Line[] {
  const startsAtTop = lines.slice(0, 2).some((line) => line === headings[0]);
  return headings.length > 1 && startsAtTop ? headings : [];
}

/** Finds uppercase lines among plain lines in mixed case. */
function findUppercaseHeadings(lines: Line[]): Line[] {
  const isUppercase = ({ text }: Line): boolean => text === text.toUpperCase();
  if (lines.every(isUppercase)) return [];
  const headings = lines.filter((line, index) => {
    if (line.type !== 'plain' || lines[index + 1]?.type !== 'plain') return false;
    return isShortPhrase(line) && isUppercase(line) && UPPERCASE_WORD.test(line.text);
  });
  return keepIfUsedThroughout(headings, lines);
}

/** Finds plain lines that stand alone between blank lines, each above a block of plain lines. */
function findIsolatedHeadings(lines: Line[]): Line[] {
  if (lines.slice(1).some((line) => line.type !== 'plain')) return [];
  const headings = lines.filter((line, index) => {
    const isIsolated = line.startsParagraph && lines[index + 1]?.startsParagraph;
    return isIsolated && lines[index + 2]?.startsParagraph === false && isShortPhrase(line);
  });
  return keepIfUsedThroughout(headings, lines);
}

export function inferHeadings(sourceLines: Line[]): Line[] {
  const lines = convertToHeadings(sourceLines, findItemsAbovePlainLines(sourceLines));
  const headings = [
    ...findHeadingsAboveLists(lines),
    ...findUppercaseHeadings(lines),
    ...findIsolatedHeadings(lines),
  ];
  return convertOutline(convertToHeadings(lines, headings));
}
