import type { DecodedImage, DecodeImage } from '@/lib/device/imageDecoder';

export function createCanvasContext(width: number, height: number): CanvasRenderingContext2D {
  const canvas = Object.assign(document.createElement('canvas'), { width, height });
  // Keeps the pixels in main memory, from where the encoder reads them.
  const context = canvas.getContext('2d', { willReadFrequently: true });
  if (!context) throw new Error('The canvas has no 2d context');
  return context;
}

function scaleImage(source: HTMLCanvasElement | ImageBitmap, scale: number): DecodedImage {
  const width = Math.round(source.width * scale);
  const height = Math.round(source.height * scale);
  const context = createCanvasContext(width, height);
  context.imageSmoothingQuality = 'medium';
  context.drawImage(source, 0, 0, width, height);
  return wrapCanvas(context.canvas);
}

export function wrapCanvas(canvas: HTMLCanvasElement): DecodedImage {
  const { width, height } = canvas;
  return {
    width,
    height,
    resize: async (side) =>
      scaleImage(canvas, 'width' in side ? side.width / width : side.height / height),
    // Unlike toBlob, toDataURL does not wait until the page is idle.
    saveJpeg: async (quality) => canvas.toDataURL('image/jpeg', quality),
    release: () => undefined,
  };
}

/** The browser applies the EXIF orientation while it decodes. */
export const decodeBrowserImage: DecodeImage = async ({ uri }, minimumLongEdge) => {
  const bitmap = await createImageBitmap(await (await fetch(uri)).blob());
  try {
    return scaleImage(bitmap, Math.min(1, minimumLongEdge / Math.max(bitmap.width, bitmap.height)));
  } finally {
    bitmap.close();
  }
};
