import { minBy } from 'es-toolkit/array/minBy';
import type { CarPart, DefectLocation, MapPoint } from '@/lib/defects/location';
import { clampToPolygon, getDistance } from './pathGeometry';
import type { MapPin } from './pins';
import { convertToMapUnits, getRegionOutline, MAP_HEIGHT, MAP_REGIONS, MAP_WIDTH } from './regions';

/** In map units; about half of a touch target. */
const MAX_SNAP_DISTANCE = 24;

/** Parts smaller than a touch target take precedence within this many map units of their outline. */
const HIT_SLOP_BY_PART: Partial<Record<CarPart, number>> = {
  chargePort: 7,
  mirrors: 7,
  lights: 4,
  sills: 3,
};

/**
 * Returns the location at `point`, or null if no part is within `MAX_SNAP_DISTANCE`.
 * After a near miss, `pin` is the nearest point of the part's outline.
 */
export function findLocationAtPoint(point: MapPoint): DefectLocation | null {
  const target = convertToMapUnits(point);
  const candidates = MAP_REGIONS.map((region) => {
    const nearestPoint = clampToPolygon(target, getRegionOutline(region));
    return { region, nearestPoint, distance: getDistance(target, nearestPoint) };
  }).filter(({ distance }) => distance <= MAX_SNAP_DISTANCE);
  // minBy returns the first minimum, so reverse paint order selects the topmost region.
  const match = minBy(
    candidates.reverse(),
    ({ region, distance }) => distance - (HIT_SLOP_BY_PART[region.part] ?? 0),
  );
  if (!match) return null;

  const { region, nearestPoint, distance } = match;
  const pin =
    distance === 0 ? point : { x: nearestPoint.x / MAP_WIDTH, y: nearestPoint.y / MAP_HEIGHT };
  return { part: region.part, side: region.side, end: region.end, pin };
}

/** Returns the nearest pin, or null if none is within `MAX_SNAP_DISTANCE` of `point`. */
export function findPinAtPoint(pins: readonly MapPin[], point: MapPoint): MapPin | null {
  const target = convertToMapUnits(point);
  const nearbyPins = pins.filter((pin) => getDistance(pin, target) <= MAX_SNAP_DISTANCE);
  return minBy(nearbyPins, (pin) => getDistance(pin, target)) ?? null;
}
