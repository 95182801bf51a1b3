import { parseChecklist } from '@/lib/paste/parseChecklist';

export const EXPECTED_SECTIONS = [
  ['Paint', 'No dents', 'No chips'],
  ['Cabin', 'Clean seats', 'Belts retract'],
];

/** Returns `[title, ...checkTexts]` for each section. */
export function parseSections(text, corrections = {}) {
  const { sections } = parseChecklist(text, corrections).checklist;
  return sections.map(({ title, checks }) => [title, ...checks.map((check) => check.text)]);
}

export const parseChecks = (text) => parseSections(text).flatMap(([, ...checks]) => checks);

/** Returns `[lineNumber, reason, text]` for each line that is left out. */
export function parseSkippedLines(text) {
  const { skippedLines } = parseChecklist(text).checklist;
  return skippedLines.map((line) => [line.lineNumber, line.reason, line.text]);
}

export const CLEAN_TEXT =
  '## Paint\n- No dents\n- No chips\n## Cabin\n- Clean seats\n- Belts retract';
