import { sumBy } from 'es-toolkit/math/sumBy';
import type { ReportPhoto } from '../report';
import { html, type Html } from './html';

export interface CaptionedPhoto extends ReportPhoto {
  caption: Html;
}

/** The base64 JPEG by file name. A photo without an entry is printed as a labelled gap. */
export type PhotoData = ReadonlyMap<string, string>;

/** The unit of packing and of pagination: it stays in one part and, if it fits, on one page. */
export interface Block {
  content: Html;
  /** One row of photos below `content`. */
  photos: CaptionedPhoto[];
  /** The heading to repeat if a part or a file starts with this block. */
  continuedTitle?: string;
  className?: string;
  isFileHeader?: boolean;
}

/** Covers a photo's `figure` and `img` elements and its ring. */
const FIGURE_MARKUP_BYTES = 700;
/** In UTF-8. */
const MAX_BYTES_PER_CODE_UNIT = 3;

export function createBlock(content: Html): Block {
  return { content, photos: [] };
}

/**
 * Puts `heading` into the first of `blocks`, which keeps both on one page. WebKit ignores
 * `break-after: avoid`. `title` is repeated where a part starts with one of the others.
 */
export function attachHeading(heading: Html, title: string, blocks: Block[]): Block[] {
  return blocks.map((block, index) =>
    index === 0
      ? { content: html`${heading}${block.content}`, photos: block.photos }
      : { continuedTitle: title, ...block },
  );
}

export function createChapter(title: string, blocks: Block[]): Block[] {
  return attachHeading(html`<h2>${title}</h2>`, title, blocks);
}

function getMaxByteSize({ chunks }: Html): number {
  return sumBy(chunks, ({ length }) => length) * MAX_BYTES_PER_CODE_UNIT;
}

/** Returns an upper bound for the size of the block's HTML without its photo data. */
export function getMarkupByteSize({ content, photos }: Block): number {
  const figureBytes = sumBy(photos, ({ caption }) => FIGURE_MARKUP_BYTES + getMaxByteSize(caption));
  return getMaxByteSize(content) + figureBytes;
}
