import { MAX_CHECK_TEXT_LENGTH } from '@/constants/limits';
import type { Line } from './lines';
import type {
  PastedCheck,
  PastedChecklist,
  PastedSection,
  SkippedLine,
  SkipReason,
} from './pastedChecklist';

interface Section extends PastedSection {
  /** The heading, or the first line that names the section. */
  line: Line;
}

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

/** True for an empty section as "Copy as text" writes it: nothing at all is under its heading. */
function isBlankSection(line: Line, next: Line | undefined): boolean {
  return line.markdownLevel === 2 && (!next || next.markdownLevel === 2);
}

/** A line in `restoredSources` becomes a check, a heading a section, and further cells a hint. */
export function collectSections(
  lines: Line[],
  restoredSources: string[],
): Pick<PastedChecklist, 'sections' | 'skippedLines'> {
  const sections: Section[] = [];
  const skippedLines: SkippedLine[] = [];
  // The rows of a section need not be adjacent. The key is the lowercase title.
  const namedSections = new Map<string | undefined, Section>();
  let currentSection: Section | undefined;

  function addSection(title: string | null, line: Line): Section {
    const section = { title, line, checks: [] };
    sections.push(section);
    return section;
  }

  function selectSection(title: string | null, line: Line): Section {
    const key = title?.normalize('NFKC').toLowerCase();
    const section = namedSections.get(key) ?? addSection(title, line);
    namedSections.set(key, section);
    return section;
  }

  function reportLine({ lineNumber, source }: Line, text: string, reason: SkipReason): void {
    skippedLines.push({ lineNumber, source, text, reason });
  }

  const isRestored = (line: Line): boolean => restoredSources.includes(line.source);

  for (const line of lines) {
    const { type, text, sectionTitle, skipReason, extraCells } = line;
    if (skipReason) reportLine(line, text, skipReason);
    if (extraCells) reportLine(line, extraCells, 'extraColumns');
    if (sectionTitle !== undefined) currentSection = selectSection(sectionTitle, line);

    if (type === 'heading') {
      currentSection = addSection(text, line);
    } else if (text !== '' && (!skipReason || isRestored(line))) {
      currentSection ??= selectSection(null, line);
      currentSection.checks.push(
        createCheck(text, extraCells && isRestored(line) ? extraCells : line.hint),
      );
    }
  }

  const blankHeadings = new Set(
    lines.filter((line, index) => isBlankSection(line, lines[index + 1])),
  );
  const isUnused = ({ line, checks }: Section): boolean =>
    checks.length === 0 && !blankHeadings.has(line);
  for (const { line, title } of sections.filter(isUnused))
    reportLine(line, title ?? '', 'emptyHeading');
  return {
    sections: sections
      .filter((section) => !isUnused(section) || isRestored(section.line))
      .map(({ title, checks }) => ({ title, checks })),
    skippedLines: skippedLines.sort((first, second) => first.lineNumber - second.lineNumber),
  };
}
