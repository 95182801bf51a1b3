import { createId } from '@/lib/ids';
import { importPhotos } from '@/lib/photos/importPhotos';
import type { PhotoOwner } from '@/lib/photos/owner';
import type { AppStorage } from '@/lib/storage/appStorage';
import { createCanvasContext, wrapCanvas } from '../standIns/imageDecoder';

const WIDTH = 2048;
const HEIGHT = 1536;
/** Gives the size of a print copy, so that a sample loads quickly and its report looks the same. */
const SCALE = 0.5;

function strokePath(
  context: CanvasRenderingContext2D,
  path: string,
  color: string,
  width: number,
): void {
  Object.assign(context, { strokeStyle: color, lineWidth: width, lineCap: 'round' });
  context.stroke(new Path2D(path));
}

/** Draws a close-up of blue paint with a panel gap and a scratch through its centre. */
function drawScratchedPanel(variation: number): HTMLCanvasElement {
  const context = createCanvasContext(WIDTH * SCALE, HEIGHT * SCALE);
  context.scale(SCALE, SCALE);
  const offset = Math.round(variation * 300);
  const paint = context.createLinearGradient(offset * 2, 0, 300, HEIGHT);
  ['#8DB4F5', '#3B76E0', '#1D50BE', '#2A62D2', '#0A2260'].forEach((color, index) =>
    paint.addColorStop(index / 4, color),
  );
  context.fillStyle = paint;
  context.fillRect(0, 0, WIDTH, HEIGHT);

  strokePath(context, `M0 ${260 + offset}Q1000 180 2048 380`, '#FFFFFF30', 90);
  strokePath(context, `M${1600 + offset} 0q-160 760 40 1536`, '#050B1E', 22);
  strokePath(context, `M860 ${700 + offset / 2}q150 10 330 ${130 - offset}`, '#F2F5FA', 7);
  return context.canvas;
}

/** `variation`, from 0 to 1, changes the picture. */
export async function addSamplePhoto(
  storage: AppStorage,
  owner: PhotoOwner,
  variation: number,
): Promise<void> {
  await importPhotos(storage, {
    owner,
    images: [{ uri: createId(), pixelCount: null, exifDateTime: null }],
    decodeImage: async () => wrapCanvas(drawScratchedPanel(variation)),
  });
}
