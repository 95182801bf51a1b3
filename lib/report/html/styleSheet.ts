import type { Tone } from '@/constants/colors';
import {
  printColors as colors,
  printFontSizes as fontSizes,
  printLineWidths as lineWidths,
  printSizes as sizes,
  printSpacing as spacing,
} from '@/constants/print';

const TONES: Tone[] = ['pass', 'fail', 'skip', 'minor', 'moderate', 'notice'];

const HAIRLINE = `${lineWidths.thin}pt solid ${colors.hairline}`;

const BASE_RULES = `
  * { box-sizing: border-box; margin: 0; padding: 0; min-width: 0; }
  html { -webkit-print-color-adjust: exact; -webkit-text-size-adjust: none; }
  body {
    padding: 0 ${lineWidths.thin}pt; /* The page area clips a border that touches its edge. */
    color: ${colors.ink};
    font: ${fontSizes.body}pt/1.35 -apple-system, Roboto, 'Helvetica Neue', Arial, sans-serif;
    font-variant-ligatures: no-common-ligatures;
    overflow-wrap: break-word;
  }
  section, .pair { break-inside: avoid; page-break-inside: avoid; }
  .new-page { break-before: page; page-break-before: always; }
  h1 { padding-top: ${spacing.md}pt; font-size: ${fontSizes.title}pt; line-height: 1.2; }
  h2 { padding: ${spacing.xl}pt 0 ${spacing.sm}pt; font-size: ${fontSizes.heading}pt; }
  h3 {
    padding: ${spacing.lg}pt 0 ${spacing.sm}pt;
    color: ${colors.link};
    font-size: ${fontSizes.subheading}pt;
  }
  h2 + h3 { padding-top: 0; }
  small { margin-left: ${spacing.sm}pt; font-size: ${fontSizes.body}pt; font-weight: 400; }
  .strong { font-weight: 700; }
  .soft, .detail { color: ${colors.inkSoft}; }
  .detail { font-size: ${fontSizes.caption}pt; line-height: ${sizes.line}pt; }
  .typed { color: ${colors.ink}; white-space: pre-wrap; unicode-bidi: plaintext; }`;

// A status is dark text with a border, so that it survives a printer that drops backgrounds.
const STATUS_RULES = `
  .status { font-weight: 700; }
  .status svg {
    width: 0.85em;
    height: 0.85em;
    margin-right: 0.4em;
    vertical-align: -0.07em;
    stroke-width: 2;
  }
  .status svg, .signature svg {
    fill: none;
    stroke: currentColor;
    stroke-linecap: round;
    stroke-linejoin: round;
  }
  .tag {
    display: inline-block;
    padding: 0 ${spacing.sm}pt;
    border: ${lineWidths.thin}pt solid;
    border-radius: ${sizes.radius}pt;
    font-size: ${fontSizes.tag}pt;
    font-weight: 700;
    line-height: ${sizes.line - 2 * lineWidths.thin}pt;
    white-space: nowrap;
  }
  b + .tag { margin-left: ${spacing.xs}pt; }
  .pin { min-width: ${sizes.tableRow}pt; padding: 0 ${spacing.xs}pt; text-align: center; }
  .callout {
    margin-top: ${spacing.md}pt;
    padding: ${sizes.radius}pt ${spacing.lg}pt;
    border: ${lineWidths.thin}pt solid;
    border-radius: ${sizes.radius}pt;
  }`;

const TONE_RULES = TONES.map(
  (tone) => `
  .${tone} { color: ${colors[tone]}; }
  .tag.${tone}, .callout.${tone} { background: ${colors[`${tone}Wash`]}; }`,
).join('');

const SUMMARY_RULES = `
  header {
    display: flex;
    align-items: baseline;
    justify-content: space-between;
    padding-bottom: ${spacing.sm}pt;
    border-bottom: ${lineWidths.thick}pt solid ${colors.action};
    font-size: ${fontSizes.subheading}pt;
  }
  .brand { margin-right: ${spacing.sm}pt; color: ${colors.action}; }
  .callout, dd, .statement, .defect-row:not(.detail) {
    font-size: ${fontSizes.table}pt;
    line-height: ${sizes.line}pt;
  }
  .brand, .outcome { font-size: ${fontSizes.heading}pt; font-weight: 700; line-height: 1.25; }
  .tally { padding-top: ${spacing.xs}pt; color: ${colors.ink}; }
  .decision { display: grid; grid-template-columns: 1fr auto; align-items: baseline; }
  .decision-text { display: flex; grid-row: 2; grid-column: 1 / -1; padding: ${spacing.xs}pt 0; }
  .decision-text b { flex: none; padding-right: ${spacing.sm}pt; }
  .overview { display: flex; }
  .overview > :first-child { flex: 1; padding-right: ${spacing.lg}pt; }
  .overview > :last-child { width: ${sizes.map}pt; padding-top: ${spacing.md}pt; }
  dl {
    display: flex;
    flex-wrap: wrap;
    margin-bottom: ${spacing.sm}pt;
    padding: ${sizes.radius}pt 0 ${spacing.xs}pt;
    border-bottom: ${HAIRLINE};
  }
  dl > div { width: 33.3%; padding: ${spacing.xs}pt ${spacing.sm}pt ${spacing.sm}pt 0; }
  .statement { padding-bottom: ${spacing.xs}pt; }
  .map p { display: flex; }
  .map span { flex: 1; text-align: center; }
  .map svg { display: block; width: 100%; }
  .map text { font-weight: 700; text-anchor: middle; }
  .legal { padding-top: ${spacing.md}pt; }`;

const ROW_PADDING = (sizes.tableRow - sizes.line - lineWidths.thin) / 2;

const LIST_RULES = `
  .row, .entries { display: flex; padding: ${spacing.sm}pt 0; }
  .row, .entries, .table-end { border-top: ${HAIRLINE}; }
  .row > * { flex: none; }
  .row > :nth-child(2) { flex: 1; padding-right: ${spacing.md}pt; }
  .defect-row { padding: ${ROW_PADDING}pt 0; }
  .defect-row.detail { padding-top: ${spacing.sm}pt; border-top: none; }
  .defect-row .tag { vertical-align: top; }
  .defect-row > :nth-child(1) { width: ${sizes.numberColumn}pt; }
  .defect-row > :nth-child(3) { width: ${sizes.severityColumn}pt; }
  .defect-row > :nth-child(4) { width: ${sizes.answerColumn}pt; }
  .defect-row > :nth-child(5) { width: ${sizes.dateColumn}pt; }
  .defect-row i { margin-left: ${spacing.sm}pt; }
  .single-line { display: flex; }
  .single-line i { flex: 1; overflow: hidden; text-overflow: ellipsis; white-space: nowrap; }
  .table-end { padding-top: ${spacing.xs}pt; text-align: right; }
  .check > :first-child { width: ${sizes.statusColumn}pt; }
  .qualified { display: block; }
  .qualified > :first-child { width: auto; }
  .qualified > :last-child, .checklist .photos { margin-left: ${sizes.statusColumn}pt; }
  .check .defect { padding-top: ${spacing.xs}pt; }
  .check .typed, .defect .typed {
    margin: ${spacing.xs}pt 0;
    padding-left: ${spacing.md}pt;
    border-left: ${lineWidths.thick}pt solid ${colors.hairline};
  }`;

// No CSS filter or object-fit on a photo: the printer would re-encode or crop it.
const PAIR_RULES = `
  .pair { display: flex; justify-content: space-between; }
  .pair > * { width: 48.5%; }
  .entries > :only-child { width: 100%; }
  .photos { padding-bottom: ${spacing.sm}pt; }
  .photo { position: relative; max-width: 100%; }
  .photo img { display: block; width: 100%; height: auto; }
  .photo svg { position: absolute; top: 0; left: 0; width: 100%; height: 100%; }
  figcaption { padding-top: ${spacing.xs}pt; }
  .missing-photo {
    display: flex;
    align-items: center;
    justify-content: center;
    max-width: ${sizes.photo}pt;
    height: ${sizes.missingPhoto}pt;
    border: ${lineWidths.thick}pt dashed;
  }
  .signature {
    display: flex;
    align-items: flex-end;
    height: ${sizes.signature}pt;
    margin-bottom: ${spacing.sm}pt;
    border-bottom: ${lineWidths.thin}pt solid;
    font-size: ${fontSizes.subheading}pt;
  }
  .signature svg { width: 100%; height: ${sizes.signature}pt; overflow: visible; }
  .signature svg, .signature i { color: ${colors.link}; }`;

export const STYLE_SHEET = [
  BASE_RULES,
  STATUS_RULES,
  SUMMARY_RULES,
  LIST_RULES,
  PAIR_RULES,
  TONE_RULES,
].join('');
