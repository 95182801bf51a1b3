import {
  hasMarkedList,
  isHeading,
  isIncluded,
  isListItem,
  isMarkedCheck,
  isPhrase,
  isPlainPhrase,
  skipLine,
  splitBefore,
  type Line,
} from './lines';
import { hasCheckbox } from './listMarkers';

const TRAILING_COLON = /:\W{0,8}$/;
const FIRST_PERSON = /\b(?:I|[Ii]ch) /;
const LEAD_IN_WORD = /\b(?:my|here|this|meine?|hier)\b/i;

/** A line next to a page number that repeats the text's first line is a page header. */
export function skipPageHeaders(lines: Line[]): Line[] {
  const isPageNumber = (index: number): boolean => lines[index]?.skipReason === 'pageNumber';
  return lines.map((line, index) => {
    const repeatsTitle = index > 0 && line.type === 'plain' && line.text === lines[0]?.text;
    const isAtPageBreak = isPageNumber(index - 1) || isPageNumber(index + 1);
    return repeatsTitle && isAtPageBreak ? skipLine(line, 'pageNumber') : line;
  });
}

/** Tells "Here is my list:" from "Paint:" by its length or by a personal word. */
function isLeadIn({ source, text, markdownLevel }: Line): boolean {
  const wordCount = text.split(' ').length;
  if (markdownLevel !== undefined || wordCount < 3) return false;
  if (FIRST_PERSON.test(text)) return true;
  return TRAILING_COLON.test(source) && (wordCount > 4 || LEAD_IN_WORD.test(text));
}

/** Finds the plain lines that lack more than a marker, and the items of a section of advice. */
function findProse(section: Line[], usesCheckboxes: boolean): Line[] {
  const checks = section.filter(isMarkedCheck);
  const isUnmarkedList =
    isHeading(section[0]) && checks.length === 0 && section.filter(isPlainPhrase).length > 1;
  const isAdvice =
    usesCheckboxes &&
    checks.every(({ marker, text }) => !hasCheckbox(marker) && text.endsWith('.'));

  return section.filter((line, index) => {
    if (line.type !== 'plain') return isAdvice && isListItem(line);
    const next = section[index + 1];
    const isAboveItem = next?.type === 'listItem' && !next.startsParagraph;
    return !isPhrase(line) || !(isUnmarkedList || isAboveItem);
  });
}

/** Where the checks are marked, the text around them is no check. */
export function skipProse(lines: Line[]): Line[] {
  if (!hasMarkedList(lines)) return lines;
  const sections = splitBefore(lines.filter(isIncluded), isHeading);
  const items = lines.filter(isListItem);
  const usesCheckboxes =
    items.filter(({ marker }) => hasCheckbox(marker)).length > items.length / 2;
  const prose = new Set(sections.flatMap((section) => findProse(section, usesCheckboxes)));
  const hasOneHeading = lines.filter(isHeading).length === 1;
  const first = lines.find(isIncluded);

  return lines.map((line, index) => {
    if (line === first && isPlainPhrase(line)) return { ...line, type: 'heading' };
    const canLeadIn = isHeading(line) && (hasOneHeading || isHeading(lines[index + 1]));
    return prose.has(line) || (canLeadIn && isLeadIn(line)) ? skipLine(line, 'prose') : line;
  });
}

/** A title is above the first section, or is a line unlike any other and not written as a section. */
function isTitle(first: Line, body: Line[]): boolean {
  const [next] = body;
  const isAboveSection = isHeading(next) || next?.sectionTitle !== undefined;
  if (!isHeading(first)) {
    const standsAlone = next && body.findLast((line) => line.startsParagraph) === next;
    return isPlainPhrase(first) && (standsAlone || isAboveSection);
  }
  const level = first.markdownLevel;
  if (level === undefined) {
    const isSectionStyle = first.marker !== '' || TRAILING_COLON.test(first.source);
    return isAboveSection || (!isSectionStyle && !body.some(isHeading));
  }
  const hasUniqueLevel = body.every((line) => line.markdownLevel !== level);
  return level === 1 ? hasUniqueLevel || isAboveSection : hasUniqueLevel && isAboveSection;
}

export function extractTitle(lines: Line[]): { title: string; body: Line[] } {
  const [first, ...rest] = lines.filter(isIncluded);
  const titleLine = first && isTitle(first, rest) ? first : null;
  return { title: titleLine?.text ?? '', body: lines.filter((line) => line !== titleLine) };
}
