import { MAX_PASTE_LENGTH, MAX_TEMPLATE_CHECKS, MAX_TEMPLATE_SECTIONS } from '@/constants/limits';
import { collectSections } from './collectSections';
import { inferHeadings } from './headings';
import { isIncluded, isIndentedUnder, isListItem, splitLines, type Line } from './lines';
import { parseLines } from './lineSyntax';
import {
  countPastedChecks,
  type ExceededLimit,
  type ParseResult,
  type PasteCorrections,
} from './pastedChecklist';
import { extractTitle, skipPageHeaders, skipProse } from './surroundingText';
import { readTables } from './table';
import { joinWrappedLines } from './wrapping';

const MAX_NESTING_DEPTH = 10;

const CHARACTER_LIMIT: ExceededLimit = { unit: 'characters', maximum: MAX_PASTE_LENGTH };
const CHECK_LIMIT: ExceededLimit = { unit: 'checks', maximum: MAX_TEMPLATE_CHECKS };
const SECTION_LIMIT: ExceededLimit = { unit: 'sections', maximum: MAX_TEMPLATE_SECTIONS };
const NESTING_LIMIT: ExceededLimit = { unit: 'levels', maximum: MAX_NESTING_DEPTH };

/** The largest template with each entry on four lines. More lines are refused unparsed. */
const MAX_LINE_COUNT = 4 * (MAX_TEMPLATE_CHECKS + MAX_TEMPLATE_SECTIONS);

/** In Markdown, "- - a" is a list inside a list. */
const TOO_MANY_MARKERS = new RegExp(`^\\s*(?:(?:[-*+]|\\d+[.)])\\s+){${MAX_NESTING_DEPTH + 1}}`);

function isNestedTooDeeply(lines: Line[]): boolean {
  let ancestors: Line[] = [];
  for (const line of lines.filter(isIncluded)) {
    if (line.quoteDepth === 0 && TOO_MANY_MARKERS.test(line.source)) return true;
    if (!isListItem(line)) continue;
    ancestors = [...ancestors.filter((ancestor) => isIndentedUnder(line, ancestor)), line];
    if (ancestors.length > MAX_NESTING_DEPTH) return true;
  }
  return false;
}

/** Every line of `text` becomes the name, a section, a check, a hint or a skipped line. */
export function parseChecklist(
  text: string,
  { restoredSources = [], checkColumnIndex = null }: Partial<PasteCorrections> = {},
): ParseResult {
  if (text.length > MAX_PASTE_LENGTH) return { exceededLimit: CHARACTER_LIMIT };
  const sourceLines = splitLines(text);
  if (sourceLines.length > MAX_LINE_COUNT) return { exceededLimit: CHECK_LIMIT };
  const parsedLines = parseLines(sourceLines);
  if (isNestedTooDeeply(parsedLines)) return { exceededLimit: NESTING_LIMIT };

  const { lines, columnChoice } = readTables(parsedLines, checkColumnIndex);
  const joinedLines = joinWrappedLines(skipPageHeaders(lines));
  const { title, body } = extractTitle(skipProse(inferHeadings(joinedLines)));
  const checklist = { ...collectSections(body, restoredSources), name: title, columnChoice };

  if (countPastedChecks(checklist) > MAX_TEMPLATE_CHECKS) return { exceededLimit: CHECK_LIMIT };
  if (checklist.sections.length > MAX_TEMPLATE_SECTIONS) return { exceededLimit: SECTION_LIMIT };
  return { checklist };
}
