import { MAX_CHECK_TEXT_LENGTH } from '@/constants/limits';
import { isHeading, type Line } from './lines';
import type { PastedCheck, PastedSection, SkippedLine } from './pastedChecklist';

/** The space after a sentence, but not after an abbreviation or an ordinal. */
const SENTENCE_BREAK =
  /(?<=[.!?]["”“)]?)(?<!\b(?:\w|approx|incl|min|max|vs|bzw|ca|evtl|ggf|inkl|[Nn]r)\.) (?=\p{Lu})/u;
const CLAUSE_BREAK = /(?<=.{20}[;:]) |(?<=.{20}) (?=\(|[-–—] )/;

/** An overlong text keeps its first sentence, or else its first clause. The rest joins the hint. */
function createCheck(text: string, hint = ''): PastedCheck {
  if (text.length <= MAX_CHECK_TEXT_LENGTH) return { text, hint };
  const start = text.slice(0, MAX_CHECK_TEXT_LENGTH + 2);
  const breakIndex = (SENTENCE_BREAK.exec(start) ?? CLAUSE_BREAK.exec(start))?.index ?? text.length;
  return { text: text.slice(0, breakIndex), hint: `${text.slice(breakIndex)} ${hint}`.trim() };
}

/** Returns each section by the line that starts it. The rows of a section need not be adjacent. */
function groupChecks(lines: Line[], restoredSources: string[]): Map<Line, PastedSection> {
  const sections = new Map<Line, PastedSection>();
  const sectionsByTitle = new Map<string | undefined, PastedSection>();
  let section: PastedSection | undefined;
  for (const line of lines) {
    const { text, hint, extraCells, sectionTitle } = line;
    const isRestored = restoredSources.includes(line.source);
    const isCheck = !isHeading(line) && text !== '' && (!line.skipReason || isRestored);
    if (isHeading(line)) {
      section = { title: text, checks: [] };
      sections.set(line, section);
    } else if (sectionTitle !== undefined || (isCheck && !section)) {
      const key = sectionTitle?.normalize('NFKC').toLowerCase();
      section = sectionsByTitle.get(key) ?? { title: sectionTitle ?? null, checks: [] };
      if (!sectionsByTitle.has(key)) sections.set(line, section);
      sectionsByTitle.set(key, section);
    }
    if (isCheck) section?.checks.push(createCheck(text, isRestored ? (extraCells ?? hint) : hint));
  }
  return sections;
}

/** A line in `restoredSources` becomes a check, a heading a section, and further cells a hint. */
export function collectSections(
  lines: Line[],
  restoredSources: string[],
): { sections: PastedSection[]; skippedLines: SkippedLine[] } {
  const sections = groupChecks(lines, restoredSources);
  const skippedLines: SkippedLine[] = [];
  for (const [index, line] of lines.entries()) {
    const { lineNumber, source, text, skipReason, extraCells } = line;
    if (skipReason) skippedLines.push({ lineNumber, source, text, reason: skipReason });
    if (extraCells)
      skippedLines.push({ lineNumber, source, text: extraCells, reason: 'extraColumns' });

    const section = sections.get(line);
    // "Copy as text" writes an empty section as a heading with nothing at all under it.
    const isCopiedEmpty =
      line.markdownLevel === 2 && (lines[index + 1] ?? line).markdownLevel === 2;
    if (section?.checks.length !== 0 || isCopiedEmpty) continue;
    skippedLines.push({ lineNumber, source, text: section.title ?? '', reason: 'emptyHeading' });
    if (!restoredSources.includes(source)) sections.delete(line);
  }
  return { sections: [...sections.values()], skippedLines };
}
