import { sumBy } from 'es-toolkit/math/sumBy';
import { getMarkupByteSize, type Block } from '../html/block';
import { packItems } from '../packItems';
import type { PhotoFiles } from './photoFiles';

/** Bounds the printer's memory, far below the 15.5 MB at which Android's WebView drops the HTML. */
const MAX_PART_BYTES = 6_000_000;
/** For the style sheet and a repeated heading. */
const PART_RESERVE_BYTES = 50_000;

/** Bounds the memory for joining, and fits a 25 MB e-mail after base64 encoding. */
export const MAX_FILE_BYTES = 17_000_000;
/** For the fonts of each part, and the summary. */
const FILE_RESERVE_BYTES = 500_000;

const BASE64_EXPANSION = 4 / 3;

export const MAX_PART_PHOTO_BYTES = MAX_PART_BYTES / BASE64_EXPANSION;

function getPhotoByteSize({ photos }: Block, photoFiles: PhotoFiles): number {
  return sumBy(photos, ({ fileName }) => photoFiles.get(fileName)?.byteSize ?? 0);
}

/** Returns the size of `block` in a PDF whose printer embeds each JPEG unchanged. */
export function estimatePrintedSize(block: Block, photoFiles: PhotoFiles): number {
  return getMarkupByteSize(block) + getPhotoByteSize(block, photoFiles);
}

/** A part is one HTML string for the printer. */
export function packIntoParts(blocks: Block[], photoFiles: PhotoFiles): Block[][] {
  return packItems(
    blocks,
    (block) => getMarkupByteSize(block) + getPhotoByteSize(block, photoFiles) * BASE64_EXPANSION,
    () => MAX_PART_BYTES - PART_RESERVE_BYTES,
  );
}

/** `sizeFactor` is the expected ratio of a printed size to its estimate. */
export function packIntoFiles(
  blocks: Block[],
  photoFiles: PhotoFiles,
  sizeFactor: number,
): Block[][] {
  const files = packItems(
    blocks,
    (block) => estimatePrintedSize(block, photoFiles) * sizeFactor,
    () => MAX_FILE_BYTES - FILE_RESERVE_BYTES,
  );
  // A report without evidence still needs a file for its summary.
  return files.length > 0 ? files : [[]];
}
