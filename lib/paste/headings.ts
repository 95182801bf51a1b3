// Copying from a browser, a notes app or Word loses bold type, so these rules find headings by
// their position.
import {
  hasMarkedList,
  isAdjacentPlainLine,
  isHeading,
  isIncluded,
  isIndentedUnder,
  isListItem,
  isMarkedCheck,
  isPhrase,
  isPlainPhrase,
  type Line,
} from './lines';
import { getMarkerStyle } from './listMarkers';

const UNDERLINE = /^[-=]{3,}$/;
/** Ends in four letters, so that "VIN", "USB-C" and "TPMS OK" are not headings. */
const UPPERCASE_TITLE = /^\P{Ll}{0,56}\p{Lu}{4}$/u;
/** Prose and page numbers can stand between a heading and its list. */
const MAX_HEADING_DISTANCE = 5;

function convertToHeadings(lines: Line[], headingLines: Line[]): Line[] {
  // A section could not keep a hint.
  const headings = new Set(headingLines.filter((line) => !line.hint));
  return lines.map((line) =>
    headings.has(line) ? { ...line, type: 'heading', text: line.text.replace(/ ?:$/, '') } : line,
  );
}

/** Finds the items that have the first item's indent and kind of marker. */
function findTopItems(lines: Line[]): Set<Line> {
  const [first, ...rest] = lines.filter(isListItem);
  if (!first) return new Set();
  const style = getMarkerStyle(first.marker);
  const isSibling = (item: Line): boolean =>
    !isIndentedUnder(item, first) && getMarkerStyle(item.marker) === style;
  return new Set([first, ...rest.filter(isSibling)]);
}

/** Finds the phrases in `candidates` for which the line below satisfies `isChild`. */
function findParents(
  lines: Line[],
  candidates: Set<Line>,
  isChild: (next: Line, parent: Line) => boolean,
): Line[] {
  return lines.filter((line, index) => {
    const next = lines[index + 1];
    if (!next || !candidates.has(line) || candidates.has(next)) return false;
    return isPhrase(line) && isChild(next, line);
  });
}

/** Word's numbered headings: every top item is above unindented bullets or plain phrases. */
function findNumberedHeadings(lines: Line[], topItems: Set<Line>): Line[] {
  const isChild = (next: Line, parent: Line): boolean =>
    isListItem(next) ? !isIndentedUnder(next, parent) : isAdjacentPlainLine(next) && isPhrase(next);
  const parents = findParents(lines, topItems, isChild);
  return parents.length > 1 && parents.length === topItems.size ? parents : [];
}

/** Finds plain phrases above a list, an indented block or an underline. */
function findHeadingsAboveLists(lines: Line[]): Line[] {
  const hasMarkedHeadings = lines.slice(1).some(isHeading);
  const isListMarked = hasMarkedList(lines);
  const isAside = (line: Line): boolean =>
    line.type === 'skipped' || (line.type === 'plain' && !isPhrase(line));

  return lines.filter((line, index) => {
    const next = lines[index + 1];
    if (!next || !isPlainPhrase(line)) return false;
    if (UNDERLINE.test(next.text)) {
      return !next.startsParagraph && (line.startsParagraph || lines[index - 1]?.type !== 'plain');
    }
    const following = lines.slice(index + 1, index + 1 + MAX_HEADING_DISTANCE);
    const isAboveList = isListMarked && isMarkedCheck(following.find((other) => !isAside(other)));
    const canBeHeading = line.startsParagraph || !hasMarkedHeadings;
    return canBeHeading && (isAboveList || isIndentedUnder(next, line));
  });
}

/** Finds lines in capitals, or else alone between blank lines, in a list without any markers. */
function findHeadingsInPlainList(lines: Line[]): Line[] {
  if (lines.some((line) => isListItem(line) || line.sectionTitle)) return [];
  const uppercaseLines = lines.slice(0, -1).filter(({ text }) => UPPERCASE_TITLE.test(text));
  const isolatedLines = lines.filter((line, index) => {
    const isIsolated = line.startsParagraph && lines[index + 1]?.startsParagraph;
    return isIsolated && isPlainPhrase(line) && isAdjacentPlainLine(lines[index + 2]);
  });
  const hasMixedCase = lines.some(({ text }) => text !== text.toUpperCase());
  // These signs are weak, so they must repeat, and start at the top or below a title.
  const isUsedThroughout = (headings: Line[]): boolean =>
    headings.length > 1 && lines.slice(0, 2).some((line) => line === headings[0]);
  return [hasMixedCase ? uppercaseLines : [], isolatedLines].find(isUsedThroughout) ?? [];
}

/** In a text without sections, the parents are the sections if most top items have children. */
function convertOutline(lines: Line[], topItems: Set<Line>): Line[] {
  const firstItemIndex = lines.findIndex(isListItem);
  const isSection = (line: Line, index: number): boolean =>
    isHeading(line) && (index > firstItemIndex || (line.markdownLevel ?? 1) > 1);
  const parents = findParents(lines, topItems, isListItem);
  // Above several parents, a heading is the title.
  const hasSections = lines.some(parents.length > 1 ? isSection : isHeading);
  if (hasSections || parents.length <= topItems.size / 2) return lines;
  return convertToHeadings(lines, parents).map((line) =>
    topItems.has(line) ? { ...line, sectionTitle: null } : line,
  );
}

export function inferHeadings(sourceLines: Line[]): Line[] {
  const topItems = findTopItems(sourceLines);
  const lines = convertToHeadings(sourceLines, findNumberedHeadings(sourceLines, topItems));
  const headings = [
    ...findHeadingsAboveLists(lines),
    ...findHeadingsInPlainList(lines.filter(isIncluded)),
  ];
  return convertOutline(convertToHeadings(lines, headings), topItems);
}
