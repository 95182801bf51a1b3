import { clamp } from 'es-toolkit/math/clamp';
import type { Defect } from '@/lib/defects/defect';
import type { DefectLocation } from '@/lib/defects/location';
import { getDistance, isInsidePolygon, type Point } from './pathGeometry';
import { getRegionOutline, MAP_HEIGHT, MAP_REGIONS, MAP_WIDTH } from './regions';
import { blockSlots, createSlotGrid, findFreeSlot, SLOT_SPACING, type SlotGrid } from './slotGrid';
import { findSpot } from './spots';

export type MapDefect = Pick<Defect, 'number' | 'location' | 'state'>;

/** The centre of a numbered pin, in map units. */
export interface MapPin extends Point, Pick<Defect, 'number' | 'state'> {
  /** The defect's real position, if the pin was moved away from it to avoid an overlap. */
  movedFrom: Point | null;
}

export const PIN_RADIUS = 12;
const MIN_PIN_DISTANCE = 2 * PIN_RADIUS + 1;
/** A shorter leader line would be hidden by its pin and by the pin that covers its spot. */
const MIN_LEADER_LENGTH = MIN_PIN_DISTANCE + 7;
/** Up to this distance, a slot on the defect's own part is preferred to a nearer one. */
const MAX_PREFERRED_LEADER_LENGTH = 44;

function findSlot(grid: SlotGrid, spot: Point, { part, side, end }: DefectLocation): Point | null {
  // A bumper has a left, a centre and a right region, and a pin may move to the adjacent one.
  const outlines = MAP_REGIONS.filter(
    (region) =>
      region.part === part && region.end === end && (!side || !region.side || region.side === side),
  ).map(getRegionOutline);
  const showsLeader = (slot: Point): boolean => getDistance(slot, spot) >= MIN_LEADER_LENGTH;
  const isPreferred = (slot: Point): boolean =>
    showsLeader(slot) && outlines.some((outline) => isInsidePolygon(slot, outline));
  return (
    findFreeSlot(grid, spot, isPreferred, MAX_PREFERRED_LEADER_LENGTH) ??
    findFreeSlot(grid, spot, showsLeader)
  );
}

function overlapsAnyPin({ x, y }: Point, pins: MapPin[]): boolean {
  return pins.some((pin) => {
    const dx = pin.x - x;
    const dy = pin.y - y;
    return dx * dx + dy * dy < MIN_PIN_DISTANCE * MIN_PIN_DISTANCE;
  });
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
  const grid = createSlotGrid();

  for (const { number, location, state } of [...defects].sort((a, b) => a.number - b.number)) {
    const spot = findSpot(location);
    if (!location || !spot) continue;

    const position = clampToMap(spot);
    const slot = overlapsAnyPin(position, pins) ? findSlot(grid, spot, location) : null;
    const center = slot ?? position;
    pins.push({ x: center.x, y: center.y, number, state, movedFrom: slot && spot });
    blockSlots(grid, center, MIN_PIN_DISTANCE);
  }
  return pins;
}
