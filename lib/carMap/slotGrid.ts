import { once } from 'es-toolkit/function/once';
import { range } from 'es-toolkit/math/range';
import type { Point } from './pathGeometry';
import { MAP_HEIGHT, MAP_WIDTH } from './regions';

// A slot is a position that a moved pin can take. The grid keeps the search local to a pin's spot,
// because comparing every candidate with every pin is too slow without a JIT.

/** In map units. Also the margin between the outermost slots and the map's edge. */
export const SLOT_SPACING = 12.5;
const COLUMN_COUNT = Math.floor(MAP_WIDTH / SLOT_SPACING);
const ROW_COUNT = Math.floor(MAP_HEIGHT / SLOT_SPACING);

/** Holds 1 for each blocked slot, row by row. Row 0 and column 0 lie on the edge and are unused. */
export type SlotGrid = Uint8Array;

/** Every offset in columns (`x`) and rows (`y`), the shortest first. */
const getSortedOffsets = once((): (Point & { length: number })[] =>
  range(ROW_COUNT)
    .flatMap((y) => range(COLUMN_COUNT).map((x) => ({ x, y, length: Math.hypot(x, y) })))
    .sort((first, second) => first.length - second.length)
    .flatMap(({ x, y, length }) => [
      { x, y, length },
      { x: -x, y: -y, length },
      { x: -x, y, length },
      { x, y: -y, length },
    ]),
);

export function createSlotGrid(): SlotGrid {
  return new Uint8Array(COLUMN_COUNT * ROW_COUNT);
}

function listIndicesInRange(center: number, radius: number, count: number): number[] {
  const firstIndex = Math.ceil((center - radius) / SLOT_SPACING);
  const endIndex = Math.ceil((center + radius) / SLOT_SPACING);
  return range(Math.max(firstIndex, 0), Math.min(endIndex, count));
}

/** Blocks the slots that are nearer to `center` than `radius`. */
export function blockSlots(grid: SlotGrid, center: Point, radius: number): void {
  const columns = listIndicesInRange(center.x, radius, COLUMN_COUNT);
  for (const row of listIndicesInRange(center.y, radius, ROW_COUNT)) {
    const dy = row * SLOT_SPACING - center.y;
    for (const column of columns) {
      const dx = column * SLOT_SPACING - center.x;
      if (dx * dx + dy * dy < radius * radius) grid[row * COLUMN_COUNT + column] = 1;
    }
  }
}

/** Searches outwards from the slot at `origin` for a free one that satisfies `isAllowed`. */
export function findFreeSlot(
  grid: SlotGrid,
  origin: Point,
  isAllowed: (slot: Point) => boolean,
  maxDistance = Infinity,
): Point | null {
  const originColumn = Math.round(origin.x / SLOT_SPACING);
  const originRow = Math.round(origin.y / SLOT_SPACING);
  const maxLength = maxDistance / SLOT_SPACING;

  for (const offset of getSortedOffsets()) {
    if (offset.length > maxLength) break;
    const column = originColumn + offset.x;
    const row = originRow + offset.y;
    const isOnMap = column > 0 && column < COLUMN_COUNT && row > 0 && row < ROW_COUNT;
    if (!isOnMap || grid[row * COLUMN_COUNT + column]) continue;

    const slot = { x: column * SLOT_SPACING, y: row * SLOT_SPACING };
    if (isAllowed(slot)) return slot;
  }
  return null;
}
