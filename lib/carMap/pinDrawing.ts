import type { ColorToken } from '@/constants/colors';
import type { DefectState } from '@/lib/defects/history';
import { getDistance, type Point } from './pathGeometry';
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

type PinColors = Record<'fill' | 'stroke' | 'text' | 'leader', ColorToken>;

const SPOT_RADIUS = 2.5;
/** At the pin's centre. The line tapers, so that it shows which of its ends is the spot. */
const LEADER_HALF_WIDTH = 4.5;
const CHECK_BADGE_RADIUS = 5.5;
const FONT_SIZE = 14;
const THREE_DIGIT_FONT_SIZE = 11;
/** Half of Inter's digit height, in em. Baseline alignment attributes differ between platforms. */
const BASELINE_OFFSET_EM = 0.36;

/** Only an open defect's pin is solid, so the states also differ in greyscale. */
function getPinColors(state: DefectState, openColor: ColorToken): PinColors {
  if (state === 'open')
    return { fill: openColor, stroke: 'toneInk', text: 'toneInk', leader: openColor };
  const tone = state === 'fixed' ? 'pass' : 'skip';
  return { fill: `${tone}Wash`, stroke: tone, text: tone, leader: tone };
}

/** Uses arcs, which are far cheaper to format than the curves of `buildCirclePath`. */
function buildDiscPath({ x, y }: Point, radius: number): string {
  const arc = `a${radius} ${radius} 0 1 0`;
  return `M${x - radius} ${y} ${arc} ${2 * radius} 0 ${arc} ${-2 * radius} 0 Z`;
}

function buildLeaderShapes(pin: MapPin, { leader }: PinColors): MapShape[] {
  const { x, y, movedFrom: spot } = pin;
  if (!spot) return [];
  const scale = LEADER_HALF_WIDTH / getDistance(pin, spot);
  const normal = { x: (y - spot.y) * scale, y: (spot.x - x) * scale };
  const line = `M${spot.x} ${spot.y} L${x + normal.x} ${y + normal.y} L${x - normal.x} ${y - normal.y} Z`;
  return [line, buildDiscPath(spot, SPOT_RADIUS)].map((path) => ({
    path,
    fill: leader,
    stroke: leader,
    strokeWidth: 0,
  }));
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

function buildPinShapes(pin: MapPin, { fill, stroke }: PinColors): MapShape[] {
  const disc = { path: buildDiscPath(pin, PIN_RADIUS), fill, stroke, strokeWidth: 1 };
  return pin.state === 'fixed' ? [disc, ...buildCheckBadgeShapes(pin)] : [disc];
}

function buildPinLabel({ number, x, y }: MapPin, { text }: PinColors): PinLabel {
  const fontSize = number < 100 ? FONT_SIZE : THREE_DIGIT_FONT_SIZE;
  return {
    number,
    x,
    y: y + fontSize * BASELINE_OFFSET_EM,
    fontSize,
    fill: text,
  };
}

/** Describes the pins and their leader lines for any renderer that has a palette. */
export function buildPinDrawing(
  pins: readonly MapPin[],
  openColor: ColorToken = 'highlight',
): PinDrawing {
  const getColors = ({ state }: MapPin): PinColors => getPinColors(state, openColor);
  return {
    shapes: [
      ...pins.flatMap((pin) => buildLeaderShapes(pin, getColors(pin))),
      ...pins.flatMap((pin) => buildPinShapes(pin, getColors(pin))),
    ],
    labels: pins.map((pin) => buildPinLabel(pin, getColors(pin))),
  };
}
