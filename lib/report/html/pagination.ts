// WebKit neither repeats a table's column titles nor tells where a page ends. A long table is
// therefore split here, by estimates that err towards more lines.
import { sumBy } from 'es-toolkit/math/sumBy';
import { printSizes } from '@/constants/print';
import type { Html } from './html';

const ALERT_FRAME_HEIGHT = 22;

export interface SizedHtml {
  content: Html;
  /** In points. */
  estimatedHeight: number;
}

/** Returns the height in points of `paragraphs` in small text, wrapped after `lineLength` characters. */
export function estimateTextHeight(paragraphs: string[], lineLength: number): number {
  return sumBy(paragraphs, ({ length }) => Math.ceil(length / lineLength)) * printSizes.line;
}

export function estimateAlertHeight(messages: string[], lineLength: number): number {
  return messages.length > 0 ? ALERT_FRAME_HEIGHT + estimateTextHeight(messages, lineLength) : 0;
}
