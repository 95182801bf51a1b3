import type { ColorToken } from '@/constants/colors';
import type { DefectState } from '@/lib/defects/history';
import type { Point } from './pathGeometry';
import { PIN_RADIUS, type MapPin } from './pins';
import type { MapShape } from './shapes';

/** A pin's number in bold. `x` is its centre and `y` its baseline, in map units. */
interface PinLabel extends Point {
  number: number;
  fontSize: number;
  fill: ColorToken;
}

/** Painted over `MAP_SHAPES`, with `labels` on top. */
interface PinDrawing {
  shapes: MapShape[];
  labels: PinLabel[];
}

type PinColors = Record<'fill' | 'stroke' | 'text', ColorToken>;

const NEUTRAL_PIN_COLORS: PinColors = { fill: 'skipWash', stroke: 'skip', text: 'skip' };

/** Only an open defect's pin is solid, so the states also differ in greyscale. */
const PIN_COLORS: Record<DefectState, PinColors> = {
  open: { fill: 'highlight', stroke: 'toneInk', text: 'toneInk' },
  fixed: { fill: 'passWash', stroke: 'pass', text: 'pass' },
  closed: NEUTRAL_PIN_COLORS,
  withdrawn: NEUTRAL_PIN_COLORS,
};

const SPOT_RADIUS = 2;
const LEADER_WIDTH = 1.8;
const CHECK_BADGE_RADIUS = 5.5;
const FONT_SIZE = 14;
const THREE_DIGIT_FONT_SIZE = 11;
/** Half of Inter's digit height, in em. Baseline alignment attributes differ between platforms. */
const BASELINE_OFFSET_EM = 0.36;

/** Uses arcs, which are far cheaper to format than the curves of `buildCirclePath`. */
function buildDiscPath({ x, y }: Point, radius: number): string {
  const arc = `a${radius} ${radius} 0 1 0`;
  return `M${x - radius} ${y} ${arc} ${2 * radius} 0 ${arc} ${-2 * radius} 0 Z`;
}

function buildLeaderShapes({ x, y, movedFrom }: MapPin): MapShape[] {
  if (!movedFrom) return [];
  const path = `M${x} ${y} L${movedFrom.x} ${movedFrom.y} ${buildDiscPath(movedFrom, SPOT_RADIUS)}`;
  return [{ path, fill: 'highlight', stroke: 'highlight', strokeWidth: LEADER_WIDTH }];
}

function buildCheckBadgeShapes(pin: MapPin): MapShape[] {
  const x = pin.x + PIN_RADIUS - 2;
  const y = pin.y - PIN_RADIUS + CHECK_BADGE_RADIUS - 2;
  // The path returns along itself, so it encloses no area to fill.
  const checkPath = `M${x - 2.6} ${y} l1.8 2 l3.4 -3.8 l-3.4 3.8 Z`;
  return [
    {
      path: buildDiscPath({ x, y }, CHECK_BADGE_RADIUS),
      fill: 'pass',
      stroke: 'toneInk',
      strokeWidth: 1,
    },
    { path: checkPath, fill: 'toneInk', stroke: 'toneInk', strokeWidth: 1.5 },
  ];
}

function buildPinShapes(pin: MapPin): MapShape[] {
  const { fill, stroke } = PIN_COLORS[pin.state];
  const disc = { path: buildDiscPath(pin, PIN_RADIUS), fill, stroke, strokeWidth: 1 };
  return pin.state === 'fixed' ? [disc, ...buildCheckBadgeShapes(pin)] : [disc];
}

function buildPinLabel({ number, x, y, state }: MapPin): PinLabel {
  const fontSize = number < 100 ? FONT_SIZE : THREE_DIGIT_FONT_SIZE;
  return {
    number,
    x,
    y: y + fontSize * BASELINE_OFFSET_EM,
    fontSize,
    fill: PIN_COLORS[state].text,
  };
}

/** Describes the pins and their leader lines for any renderer that has a palette. */
export function buildPinDrawing(pins: readonly MapPin[]): PinDrawing {
  return {
    shapes: [...pins.flatMap(buildLeaderShapes), ...pins.flatMap(buildPinShapes)],
    labels: pins.map(buildPinLabel),
  };
}
