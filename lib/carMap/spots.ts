import type { DefectLocation } from '@/lib/defects/location';
import type { Point } from './pathGeometry';
import {
  convertToMapUnits,
  MAP_CENTER_X,
  MAP_REGIONS,
  matchesLocation,
  mirrorAnchor,
  type MapAnchor,
} from './regions';

// These locations can be chosen from the list, and have no region of their own.

const CENTER_ANCHORS: readonly MapAnchor[] = [
  { part: 'interior', side: null, end: null, anchor: { x: MAP_CENTER_X, y: 196 } },
  { part: 'interior', side: null, end: 'front', anchor: { x: MAP_CENTER_X, y: 175 } },
  { part: 'interior', side: null, end: 'rear', anchor: { x: MAP_CENTER_X, y: 218 } },
];

const LEFT_ANCHORS: readonly MapAnchor[] = [
  // Without an end, the spot is on the seam that the front and the rear part share.
  { part: 'doors', side: 'left', end: null, anchor: { x: 60, y: 183 } },
  { part: 'glass', side: 'left', end: null, anchor: { x: 100, y: 187 } },
  { part: 'interior', side: 'left', end: null, anchor: { x: 152, y: 196 } },
  { part: 'interior', side: 'left', end: 'front', anchor: { x: 152, y: 175 } },
  { part: 'interior', side: 'left', end: 'rear', anchor: { x: 152, y: 218 } },
  { part: 'trim', side: 'left', end: 'front', anchor: { x: 87, y: 146 } },
  { part: 'trim', side: 'left', end: 'rear', anchor: { x: 90, y: 240 } },
  { part: 'underbody', side: 'left', end: 'front', anchor: { x: 14, y: 136 } },
  { part: 'underbody', side: 'left', end: 'rear', anchor: { x: 14, y: 220 } },
];

/** The map draws the charge port on the left, but some cars have it on the right. */
const CHARGE_PORT_ANCHORS = MAP_REGIONS.filter(({ part }) => part === 'chargePort').flatMap(
  (region): MapAnchor[] => [{ ...region, side: null }, mirrorAnchor(region)],
);

const ANCHORS: readonly MapAnchor[] = [
  ...MAP_REGIONS,
  ...CENTER_ANCHORS,
  ...LEFT_ANCHORS,
  ...LEFT_ANCHORS.map(mirrorAnchor),
  ...CHARGE_PORT_ANCHORS,
];

/** Returns the position in map units, or null if `location` fits several, as "Wheels" does. */
export function findSpot(location: DefectLocation | null): Point | null {
  if (!location) return null;
  if (location.pin) return convertToMapUnits(location.pin);
  return ANCHORS.find((candidate) => matchesLocation(candidate, location))?.anchor ?? null;
}
