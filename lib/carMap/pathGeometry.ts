import { minBy } from 'es-toolkit/array/minBy';
import { clamp } from 'es-toolkit/math/clamp';
import { range } from 'es-toolkit/math/range';

// These functions accept SVG path data with absolute M, L, C and Z commands only, in which every
// argument is an "x y" pair of non-negative numbers.

export interface Point {
  x: number;
  y: number;
}

const COMMAND_PATTERN = /[MLC][^MLCZ]+/g;
const COORDINATE_PAIR_PATTERN = /([\d.]+) ([\d.]+)/g;
const SAMPLES_PER_CURVE = 8;
/** The control point distance at which a cubic curve approximates a quarter of a unit circle. */
const CIRCLE_CONTROL_RATIO = 0.5523;

function formatPoint(x: number, y: number): string {
  return `${Number(x.toFixed(1))} ${Number(y.toFixed(1))}`;
}

export function getDistance(from: Point, to: Point): number {
  return Math.hypot(to.x - from.x, to.y - from.y);
}

/** `turns` is the clockwise angle from the positive x axis, where 1 is a full rotation. */
export function getPointOnCircle(center: Point, radius: number, turns: number): Point {
  const radians = 2 * Math.PI * turns;
  return { x: center.x + radius * Math.cos(radians), y: center.y + radius * Math.sin(radians) };
}

export function buildCirclePath({ x, y }: Point, radius: number): string {
  const control = radius * CIRCLE_CONTROL_RATIO;
  const [left, right, top, bottom] = [x - radius, x + radius, y - radius, y + radius];
  return [
    `M${formatPoint(x, top)}`,
    `C${formatPoint(x + control, top)} ${formatPoint(right, y - control)} ${formatPoint(right, y)}`,
    `C${formatPoint(right, y + control)} ${formatPoint(x + control, bottom)} ${formatPoint(x, bottom)}`,
    `C${formatPoint(x - control, bottom)} ${formatPoint(left, y + control)} ${formatPoint(left, y)}`,
    `C${formatPoint(left, y - control)} ${formatPoint(x - control, top)} ${formatPoint(x, top)}`,
    'Z',
  ].join(' ');
}

export function buildPolygonPath(vertices: readonly Point[]): string {
  return `M${vertices.map(({ x, y }) => formatPoint(x, y)).join(' L')} Z`;
}

/** Reflects `path` in the vertical line at `axisX`. */
export function mirrorPath(path: string, axisX: number): string {
  return path.replace(COORDINATE_PAIR_PATTERN, (_pair, x: string, y: string) =>
    formatPoint(2 * axisX - Number(x), Number(y)),
  );
}

function interpolatePoint(from: Point, to: Point, fraction: number): Point {
  return { x: from.x + (to.x - from.x) * fraction, y: from.y + (to.y - from.y) * fraction };
}

function sampleCubicCurve(start: Point, control1: Point, control2: Point, end: Point): Point[] {
  return range(1, SAMPLES_PER_CURVE + 1).map((sampleIndex) => {
    const t = sampleIndex / SAMPLES_PER_CURVE;
    const evaluateAxis = (axis: keyof Point): number =>
      (1 - t) ** 3 * start[axis] +
      3 * (1 - t) ** 2 * t * control1[axis] +
      3 * (1 - t) * t ** 2 * control2[axis] +
      t ** 3 * end[axis];
    return { x: evaluateAxis('x'), y: evaluateAxis('y') };
  });
}

/** Approximates a `path` that has one closed subpath by a polygon. */
export function flattenPath(path: string): Point[] {
  const polygon: Point[] = [];
  for (const command of path.match(COMMAND_PATTERN) ?? []) {
    const points = Array.from(command.matchAll(COORDINATE_PAIR_PATTERN), ([, x, y]) => ({
      x: Number(x),
      y: Number(y),
    }));
    const start = polygon[polygon.length - 1];
    const [control1, control2, end] = points;
    const isCurve = start && control1 && control2 && end;
    polygon.push(...(isCurve ? sampleCubicCurve(start, control1, control2, end) : points));
  }
  return polygon;
}

function getEdges(polygon: readonly Point[]): [Point, Point][] {
  return polygon.map((vertex, index) => [vertex, polygon[(index + 1) % polygon.length] ?? vertex]);
}

/** Ray casting: a ray from an interior point crosses the outline an odd number of times. */
export function isInsidePolygon(point: Point, polygon: readonly Point[]): boolean {
  let crossingCount = 0;
  let from = polygon.at(-1) ?? point;
  for (const to of polygon) {
    const spansPointY = from.y > point.y !== to.y > point.y;
    if (spansPointY && interpolatePoint(from, to, (point.y - from.y) / (to.y - from.y)).x > point.x)
      crossingCount += 1;
    from = to;
  }
  return crossingCount % 2 === 1;
}

function projectOntoEdge(point: Point, from: Point, to: Point): Point {
  const squaredLength = getDistance(from, to) ** 2;
  if (squaredLength === 0) return from;
  const dotProduct = (point.x - from.x) * (to.x - from.x) + (point.y - from.y) * (to.y - from.y);
  return interpolatePoint(from, to, clamp(dotProduct / squaredLength, 0, 1));
}

/** Returns `point` if it is inside `polygon`, otherwise the nearest point of the outline. */
export function clampToPolygon(point: Point, polygon: readonly Point[]): Point {
  if (isInsidePolygon(point, polygon)) return point;
  const projections = getEdges(polygon).map(([from, to]) => projectOntoEdge(point, from, to));
  return minBy(projections, (projection) => getDistance(point, projection)) ?? point;
}
