// Screens import this module directly, so it must not import `marked` or `papaparse`.
import { sumBy } from 'es-toolkit/math/sumBy';
import { createUserText } from '@/lib/i18n/language';
import {
  createTemplateFormValues,
  DEFAULT_SECTION_TITLE,
  type TemplateFormValues,
} from '@/lib/templates/templateForm';

export interface PastedCheck {
  text: string;
  /** Empty if the check has none. */
  hint: string;
}

export interface PastedSection {
  /** Null for the checks that are under no heading. */
  title: string | null;
  checks: PastedCheck[];
}

export type SkipReason =
  | 'formatting'
  | 'frontMatter'
  | 'pageNumber'
  | 'prose'
  | 'struckOut'
  | 'emptyHeading'
  | 'tableHeader'
  | 'assumedHeader'
  | 'extraColumns';

/** Text that the rules made neither the name, nor a section, nor a check. */
export interface SkippedLine {
  lineNumber: number;
  /** Identifies the line in `PasteCorrections`. Unlike its number, it survives edits above it. */
  source: string;
  text: string;
  reason: SkipReason;
}

export interface ColumnChoice {
  options: { index: number; label: string }[];
  /** The column that the checks were read from. */
  selectedIndex: number;
}

export interface PastedChecklist {
  /** Empty if the text has no title. */
  name: string;
  sections: PastedSection[];
  /** Includes the lines that the user took back in. */
  skippedLines: SkippedLine[];
  /** Null unless the text has a table of several columns. */
  columnChoice: ColumnChoice | null;
}

/** What the user changed in the preview. */
export interface PasteCorrections {
  restoredSources: string[];
  checkColumnIndex: number | null;
}

export interface ExceededLimit {
  unit: 'characters' | 'checks' | 'sections' | 'levels';
  maximum: number;
}

export type ParseResult =
  | { checklist: PastedChecklist; exceededLimit?: undefined }
  | { checklist?: undefined; exceededLimit: ExceededLimit };

export type ChecklistParser = (text: string, corrections: PasteCorrections) => ParseResult;

export function countPastedChecks({ sections }: PastedChecklist): number {
  return sumBy(sections, (section) => section.checks.length);
}

export function countLeftOutLines(skippedLines: SkippedLine[], restoredSources: string[]): number {
  return skippedLines.filter((line) => !restoredSources.includes(line.source)).length;
}

export function convertToFormValues({ name, sections }: PastedChecklist): TemplateFormValues {
  return createTemplateFormValues(
    name,
    sections.map(({ title, checks }) => ({
      title: title === null ? DEFAULT_SECTION_TITLE : createUserText(title),
      items: checks.map(({ text, hint }) => ({
        text: createUserText(text),
        hint: hint === '' ? null : createUserText(hint),
      })),
    })),
  );
}
