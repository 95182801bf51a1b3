import { windowed } from 'es-toolkit/array/windowed';
import { clamp } from 'es-toolkit/math/clamp';
import { round } from 'es-toolkit/math/round';
import { sumBy } from 'es-toolkit/math/sumBy';
import * as v from 'valibot';
import type { Point } from '@/lib/carMap/pathGeometry';

/** The coordinate system of every stroke, whatever the size of the pad. */
export const SIGNATURE_SIZE = { width: 500, height: 280 };
export const SIGNATURE_VIEW_BOX = `0 0 ${SIGNATURE_SIZE.width} ${SIGNATURE_SIZE.height}`;
export const SIGNATURE_STROKE_WIDTH = 4;

export const MAX_SIGNER_NAME_LENGTH = 80;

/** A shorter drawing is an accidental touch. */
const MIN_DRAWING_LENGTH = 60;
/** A vertical swipe moves sideways by less than this fraction of its length. */
const MAX_SWIPE_DRIFT = 0.4;

export const DEALER_RESPONSES = ['signs', 'declined', 'absent'] as const;
export type DealerResponse = (typeof DEALER_RESPONSES)[number];

export type SignerRole = 'buyer' | 'dealer';
export type Stroke = Point[];

export const signatureSchema = v.object({
  name: v.string(),
  strokes: v.array(v.array(v.object({ x: v.number(), y: v.number() }))),
  /** True if `name` replaces the drawing, for a signer who cannot draw. */
  isTyped: v.boolean(),
});
export type Signature = v.InferOutput<typeof signatureSchema>;

export const signaturesSchema = v.object({
  buyer: signatureSchema,
  dealer: v.union([signatureSchema, v.picklist(['declined', 'absent'])]),
});
export type Signatures = v.InferOutput<typeof signaturesSchema>;

export const EMPTY_SIGNATURE: Signature = { name: '', strokes: [], isTyped: false };

function listSegments(stroke: Stroke): [start: Point, end: Point][] {
  return windowed(stroke, 2) as [Point, Point][];
}

/** False for a tap and for a vertical swipe, which is an attempt to scroll. */
export function isSignatureDrawing(strokes: Stroke[]): boolean {
  const segments = strokes.flatMap(listSegments);
  const horizontalLength = sumBy(segments, ([start, end]) => Math.abs(end.x - start.x));
  const verticalDisplacement = sumBy(strokes, (stroke) =>
    Math.abs(sumBy(listSegments(stroke), ([start, end]) => end.y - start.y)),
  );
  return horizontalLength >= Math.max(MIN_DRAWING_LENGTH, verticalDisplacement * MAX_SWIPE_DRIFT);
}

/** Converts a touch on a pad of `padWidth` to signature coordinates, within their bounds. */
export function convertToSignaturePoint(touch: Point, padWidth: number): Point {
  const scale = SIGNATURE_SIZE.width / padWidth;
  return {
    x: round(clamp(touch.x * scale, 0, SIGNATURE_SIZE.width), 1),
    y: round(clamp(touch.y * scale, 0, SIGNATURE_SIZE.height), 1),
  };
}

const formatPoint = ({ x, y }: Point): string => `${round(x, 1)} ${round(y, 1)}`;

/** Curves through the midpoints of the segments, which hides the corners between touch events. */
function buildStrokePath(stroke: Stroke): string {
  const [firstPoint, lastPoint] = [stroke.at(0), stroke.at(-1)];
  if (!firstPoint || !lastPoint) return '';
  const curves = listSegments(stroke).map(([start, end]) => {
    const midpoint = { x: (start.x + end.x) / 2, y: (start.y + end.y) / 2 };
    return `Q${formatPoint(start)} ${formatPoint(midpoint)}`;
  });
  return `M${formatPoint(firstPoint)}${curves.join('')}L${formatPoint(lastPoint)}`;
}

/** Returns SVG path data. With round line caps, a stroke of one point is a dot. */
export function buildSignaturePath(strokes: Stroke[]): string {
  return strokes.map(buildStrokePath).join('');
}
