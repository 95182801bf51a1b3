import { minBy } from 'es-toolkit/array/minBy';
import { clamp } from 'es-toolkit/math/clamp';
import { range } from 'es-toolkit/math/range';
import type { Defect } from '@/lib/defects/defect';
import { isInsidePolygon, type Point } from './pathGeometry';
import { findRegion, getRegionOutline, MAP_HEIGHT, MAP_WIDTH, type MapRegion } from './regions';
import { findSpot } from './spots';

export type MapDefect = Pick<Defect, 'number' | 'location' | 'state'>;

/** The centre of a numbered pin, in map units. */
export interface MapPin extends Point, Pick<Defect, 'number' | 'state'> {
  /** The defect's real position, if the pin was moved away from it to avoid an overlap. */
  movedFrom: Point | null;
}

export const PIN_RADIUS = 12;
const MIN_PIN_DISTANCE = 2 * PIN_RADIUS + 1;
/** The spacing of the positions that a moved pin can take, and every pin's margin to the edge. */
const SLOT_SPACING = MIN_PIN_DISTANCE / 2;
/** A shorter leader line would be hidden by its pin and by the pin that covers its spot. */
const MIN_LEADER_LENGTH = MIN_PIN_DISTANCE + 7;
/** Up to this distance, a slot on the defect's own part is preferred to a nearer one. */
const MAX_PREFERRED_LEADER_LENGTH = 44;

function listSlotOffsets(mapLength: number): number[] {
  return range(1, Math.floor(mapLength / SLOT_SPACING)).map((index) => index * SLOT_SPACING);
}

const SLOTS: readonly Point[] = listSlotOffsets(MAP_HEIGHT).flatMap((y) =>
  listSlotOffsets(MAP_WIDTH).map((x) => ({ x, y })),
);

/** Compares squared distances inline, because function calls dominate this loop on Hermes. */
function filterByDistance(
  points: readonly Point[],
  { x, y }: Point,
  { min = 0, max = Infinity }: { min?: number; max?: number },
): Point[] {
  const squaredMin = min * min;
  const squaredMax = max * max;
  return points.filter((point) => {
    const dx = point.x - x;
    const dy = point.y - y;
    const squaredDistance = dx * dx + dy * dy;
    return squaredDistance >= squaredMin && squaredDistance < squaredMax;
  });
}

function findNearestPoint(points: Point[], { x, y }: Point): Point | null {
  return (
    minBy(points, (point) => (point.x - x) * (point.x - x) + (point.y - y) * (point.y - y)) ?? null
  );
}

function findSlot(
  freeSlots: readonly Point[],
  spot: Point,
  region: MapRegion | null,
): Point | null {
  const slots = filterByDistance(freeSlots, spot, { min: MIN_LEADER_LENGTH });
  const nearbySlots = filterByDistance(slots, spot, { max: MAX_PREFERRED_LEADER_LENGTH });
  const outline = region ? getRegionOutline(region) : [];
  const slotsOnRegion = nearbySlots.filter((slot) => isInsidePolygon(slot, outline));
  return findNearestPoint(slotsOnRegion, spot) ?? findNearestPoint(slots, spot);
}

function clampToMap({ x, y }: Point): Point {
  return {
    x: clamp(x, SLOT_SPACING, MAP_WIDTH - SLOT_SPACING),
    y: clamp(y, SLOT_SPACING, MAP_HEIGHT - SLOT_SPACING),
  };
}

/**
 * Lower numbers are placed first, so adding a defect never moves an existing pin. Pins overlap only
 * once the map has no free slot.
 */
export function layoutPins(defects: readonly MapDefect[]): MapPin[] {
  const pins: MapPin[] = [];
  let freeSlots = SLOTS;

  for (const { number, location, state } of [...defects].sort((a, b) => a.number - b.number)) {
    const spot = findSpot(location);
    if (!location || !spot) continue;

    const position = clampToMap(spot);
    const isOccupied = filterByDistance(pins, position, { max: MIN_PIN_DISTANCE }).length > 0;
    const slot = isOccupied ? findSlot(freeSlots, spot, findRegion(location)) : null;
    const pin = { ...(slot ?? position), number, state, movedFrom: slot && spot };
    pins.push(pin);
    freeSlots = filterByDistance(freeSlots, pin, { min: MIN_PIN_DISTANCE });
  }
  return pins;
}
