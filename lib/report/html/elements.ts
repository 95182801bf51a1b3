import type { TFunction } from 'i18next';
import type { Tone } from '@/constants/colors';
import type { Severity } from '@/lib/defects/classification';
import { formatSeverity } from '@/lib/defects/defectText';
import type { ReportDefect } from '../report';
import { html, type Html, type HtmlValue } from './html';

/** Each has a shape of its own, so that a status reads in black and white. */
const SYMBOL_PATHS = {
  tick: 'M1.5 6.5 4.7 9.7 10.5 2.5',
  cross: 'M2 2 10 10M10 2 2 10',
  dash: 'M2 6H10',
  circle: 'M6 1.5A4.5 4.5 0 1 0 6 10.5A4.5 4.5 0 1 0 6 1.5',
  exclamation: 'M6 1.2V7M6 10.4V10.6',
};

export interface StatusStyle {
  symbol: keyof typeof SYMBOL_PATHS;
  tone: Tone;
}

const SEVERITY_TONES: Record<Severity, Tone> = {
  minor: 'minor',
  moderate: 'moderate',
  severe: 'fail',
};

export function buildStatus({ symbol, tone }: StatusStyle, label: string): Html {
  return html`<span class="status ${tone}">
    <svg viewBox="0 0 12 12"><path d="${SYMBOL_PATHS[symbol]}" /></svg>${label}
  </span>`;
}

export function buildTag(tone: Tone, label: string): Html {
  return html`<span class="tag ${tone}">${label}</span>`;
}

export function buildSeverityTag({ severity }: ReportDefect, t: TFunction): Html {
  return buildTag(severity ? SEVERITY_TONES[severity] : 'skip', formatSeverity(severity, t));
}

export function getStateTone({ state }: ReportDefect): Tone {
  if (state === 'open') return 'notice';
  return state === 'fixed' ? 'pass' : 'skip';
}

export function buildPin(defect: ReportDefect): Html {
  return html`<span class="tag pin ${getStateTone(defect)}">${defect.number}</span>`;
}

export function buildCallout(tone: Tone, content: HtmlValue): Html {
  return html`<div class="callout ${tone}">${content}</div>`;
}

export function buildAlert(tone: Tone, messages: string[]): HtmlValue {
  const lines = messages.map(
    (message) => html`<p>${buildStatus({ symbol: 'exclamation', tone }, message)}</p>`,
  );
  return lines.length > 0 && buildCallout(tone, lines);
}

/** Prints `text` as it was typed, with its line breaks and its own writing direction. */
export function buildUserText(text: string): HtmlValue {
  return text.trim() !== '' && html`<p class="typed">${text.trimEnd()}</p>`;
}

export function buildDetail(text: string | null): HtmlValue {
  return text && html`<p class="detail">${text}</p>`;
}

export function buildRemark(text: string): Html {
  return html`<p class="detail strong notice">${text}</p>`;
}
