import {
  hasMarkedList,
  isAdjacentPlainLine,
  isHeading,
  isShortPhrase,
  skipLine,
  type Line,
} from './lines';
import { hasCheckbox, matchListMarker } from './listMarkers';

const FIRST_PERSON = /\b(?:I|[Ii]ch)\b/;
const LEAD_IN_WORD = /\b(?:my|here|this|meine?|hier)\b/i;

const isPlainPhrase = (line: Line): boolean => line.type === 'plain' && isShortPhrase(line);
const endsInColon = (line: Line): boolean => /:\W*$/.test(line.source.slice(-9));

/** Tells "Here is my list:" from "Paint:" by a personal word or by its length. */
function isLeadIn(line: Line): boolean {
  const wordCount = line.text.split(' ').length;
  if (line.markdownLevel !== undefined || wordCount < 3) return false;
  return (
    FIRST_PERSON.test(line.text) ||
    (endsInColon(line) && (wordCount > 4 || LEAD_IN_WORD.test(line.text)))
  );
}

/** Finds phrases that only lack their marker: one above an item, or several below a heading. */
function findUnmarkedItems(lines: Line[]): Set<Line | undefined> {
  const items = new Set<Line | undefined>();
  for (const [index, line] of lines.entries()) {
    const [previous, next] = [lines[index - 1], lines[index + 1]];
    const isAboveItem = next?.type === 'listItem' && !next.startsParagraph;
    const startsList =
      isHeading(previous) && next && isAdjacentPlainLine(next) && isShortPhrase(next);
    const continuesList = items.has(previous) && !line.startsParagraph;
    if (isPlainPhrase(line) && (isAboveItem || startsList || continuesList)) items.add(line);
  }
  return items;
}

/** Where most items have a checkbox, a section of whole sentences without one is advice. */
function findAdvice(lines: Line[]): Set<Line> {
  const sections: Line[][] = [[]];
  for (const line of lines) {
    if (isHeading(line)) sections.push([]);
    if (line.type === 'listItem') sections.at(-1)?.push(line);
  }
  const items = sections.flat();
  const usesCheckboxes = items.filter((item) => hasCheckbox(item.source)).length > items.length / 2;
  const isAdvice = (item: Line): boolean =>
    usesCheckboxes && !hasCheckbox(item.source) && item.text.endsWith('.');
  return new Set(sections.filter((section) => section.every(isAdvice)).flat());
}

/** Where the checks are marked, the text around them is no check. */
export function skipProse(lines: Line[]): Line[] {
  if (!hasMarkedList(lines)) return lines;
  const first = lines.find((line) => line.type !== 'skipped');
  const hasOneHeading = lines.filter(isHeading).length === 1;
  const advice = findAdvice(lines);
  const unmarkedItems = findUnmarkedItems(lines);

  return lines.map((line, index) => {
    if (line === first && isPlainPhrase(line)) return { ...line, type: 'heading' };
    const isProse = isHeading(line)
      ? isLeadIn(line) && (hasOneHeading || isHeading(lines[index + 1]))
      : advice.has(line) || (line.type === 'plain' && !unmarkedItems.has(line));
    return isProse ? skipLine(line, 'prose') : line;
  });
}

function isTitle(first: Line, body: Line[]): boolean {
  const [next] = body;
  if (!isHeading(first)) {
    const paragraphStarts = body.filter((line) => line.startsParagraph);
    const standsAlone = paragraphStarts.length === 1 && paragraphStarts[0] === next;
    return isPlainPhrase(first) && (isHeading(next) || standsAlone);
  }

  const level = first.markdownLevel;
  if (!body.some(isHeading)) {
    // The only heading names the whole list, unless it is written as a section.
    const isSectionStyle =
      level !== undefined || endsInColon(first) || matchListMarker(first.source.trim()) !== '';
    return level === 1 || !isSectionStyle || next?.sectionTitle !== undefined;
  }
  const levels = body.flatMap((line) => line.markdownLevel ?? []);
  if (level === 1) return isHeading(next) || (levels.length > 0 && !levels.includes(1));
  return isHeading(next) && (level === undefined || !levels.includes(level));
}

export function extractTitle(lines: Line[]): { title: string; body: Line[] } {
  const [first, ...rest] = lines.filter((line) => line.type !== 'skipped');
  const titleLine = first && isTitle(first, rest) ? first : null;
  return { title: titleLine?.text ?? '', body: lines.filter((line) => line !== titleLine) };
}
