import { clamp } from 'es-toolkit/math/clamp';
import type { ImageSize } from '@/lib/device/imageDecoder';

/** Marks a spot. `x` and `y` are fractions of the width and height, `radius` of the short edge. */
export interface PhotoRing {
  x: number;
  y: number;
  radius: number;
}

export interface RingGeometry {
  centerX: number;
  centerY: number;
  radius: number;
  strokeWidth: number;
  outlineWidth: number;
}

/** An area of an image, in pixels. */
export interface ImageCrop extends ImageSize {
  x: number;
  y: number;
}

export const INITIAL_RING: PhotoRing = { x: 0.5, y: 0.5, radius: 0.16 };

const MIN_RADIUS = 0.05;
const MAX_RADIUS = 0.48;
const RADIUS_FACTORS = { shrink: 0.7, grow: 1 / 0.7 };
const STROKE_FRACTION = 0.007;
/** A thumbnail is this many ring radii wide, and at least `MIN_CROP_FRACTION` of the short edge. */
const CROP_RADIUS_FACTOR = 3;
const MIN_CROP_FRACTION = 0.4;

export function resizeRing(ring: PhotoRing, direction: keyof typeof RADIUS_FACTORS): PhotoRing {
  return {
    ...ring,
    radius: clamp(ring.radius * RADIUS_FACTORS[direction], MIN_RADIUS, MAX_RADIUS),
  };
}

/** Converts `ring` to the pixel coordinates of an image of `size`. */
export function getRingGeometry(
  ring: PhotoRing,
  size: ImageSize,
  strokeWidth = Math.max(size.width, size.height) * STROKE_FRACTION,
): RingGeometry {
  const shortEdge = Math.min(size.width, size.height);
  return {
    centerX: ring.x * size.width,
    centerY: ring.y * size.height,
    radius: ring.radius * shortEdge,
    strokeWidth,
    outlineWidth: strokeWidth * 2,
  };
}

/** Returns the square around `ring`, or without a ring the largest square at the image's centre. */
export function getThumbnailCrop(ring: PhotoRing | null, { width, height }: ImageSize): ImageCrop {
  const fraction = ring ? clamp(ring.radius * CROP_RADIUS_FACTOR, MIN_CROP_FRACTION, 1) : 1;
  const side = fraction * Math.min(width, height);
  const center = ring ?? { x: 0.5, y: 0.5 };
  return {
    x: clamp(center.x * width - side / 2, 0, width - side),
    y: clamp(center.y * height - side / 2, 0, height - side),
    width: side,
    height: side,
  };
}
