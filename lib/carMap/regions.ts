import { memoize } from 'es-toolkit/function/memoize';
import { hasEnds, hasSides, type DefectLocation, type MapPoint } from '@/lib/defects/location';
import { buildCirclePath, flattenPath, mirrorPath, type Point } from './pathGeometry';

export const MAP_WIDTH = 340;
export const MAP_HEIGHT = 360;
export const MAP_CENTER_X = MAP_WIDTH / 2;

export const LEFT_WHEEL_CENTERS = { front: { x: 28, y: 86 }, rear: { x: 28, y: 270 } } as const;
const WHEEL_RADIUS = 23;

/** The default pin position, in map units, of one combination of part, side and end. */
export interface MapAnchor extends Omit<DefectLocation, 'pin'> {
  anchor: Point;
}

/** A part of the car. Its `path` is both drawn and hit-tested. */
export interface MapRegion extends MapAnchor {
  path: string;
}

const CENTER_REGIONS: readonly MapRegion[] = [
  {
    part: 'frontBumper',
    side: null,
    end: null,
    anchor: { x: 170, y: 17 },
    path: 'M148 6 C162 4 178 4 192 6 L189 30 C177 28 163 28 151 30 Z',
  },
  {
    part: 'hood',
    side: null,
    end: null,
    anchor: { x: 170, y: 76 },
    path: `M170 35 C198 35 214 44 216 70 C217 86 217 104 216 122 C200 102 140 102 124 122
      C123 104 123 86 124 70 C126 44 142 35 170 35 Z`,
  },
  {
    part: 'glass',
    side: null,
    end: 'front',
    anchor: { x: 170, y: 132 },
    path: `M132 121 C150 108 190 108 208 121 C211 123 211 125 210 128 L204 154 C203 157 201 158 198 157
      C182 153 158 153 142 157 C139 158 137 157 136 154 L130 128 C129 125 129 123 132 121 Z`,
  },
  {
    part: 'roof',
    side: null,
    end: null,
    anchor: { x: 170, y: 196 },
    path: `M142 161 C158 157 182 157 198 161 C201 162 203 164 203 168 L203 226 C203 230 201 232 198 233
      C182 236 158 236 142 233 C139 232 137 230 137 226 L137 168 C137 164 139 162 142 161 Z`,
  },
  {
    part: 'glass',
    side: null,
    end: 'rear',
    anchor: { x: 170, y: 257 },
    path: `M142 237 C158 240 182 240 198 237 C201 236 203 238 204 241 L207 261 C207 264 206 266 204 267
      C186 277 154 277 136 267 C134 266 133 264 133 261 L136 241 C137 238 139 236 142 237 Z`,
  },
  {
    part: 'trunk',
    side: null,
    end: null,
    anchor: { x: 170, y: 301 },
    path: `M124 266 C142 284 198 284 216 266 C217 276 217 286 216 296 C214 318 198 325 170 325
      C142 325 126 318 124 296 C123 286 123 276 124 266 Z`,
  },
  {
    part: 'rearBumper',
    side: null,
    end: null,
    anchor: { x: 170, y: 343 },
    path: 'M148 354 C162 356 178 356 192 354 L189 330 C177 332 163 332 151 330 Z',
  },
];

const LEFT_REGIONS: readonly MapRegion[] = [
  {
    part: 'frontBumper',
    side: 'left',
    end: null,
    anchor: { x: 131, y: 23 },
    path: 'M148 6 L151 30 C137 32 127 37 120 47 C117 51 111 50 111 44 C110 22 124 9 148 6 Z',
  },
  {
    part: 'rearBumper',
    side: 'left',
    end: null,
    anchor: { x: 131, y: 338 },
    path: 'M148 354 L151 330 C137 329 127 324 120 315 C117 311 111 312 111 318 C110 339 124 351 148 354 Z',
  },
  {
    part: 'fenders',
    side: 'left',
    end: 'front',
    anchor: { x: 68, y: 96 },
    path: `M22 58 L24 42 C25 33 32 29 44 29 C58 29 66 38 72 52 C80 70 84 96 86 122
      C70 117 52 118 34 121 L22 121 L22 114 L28 114 C43.5 114 56 101.5 56 86 C56 70.5 43.5 58 28 58 Z`,
  },
  {
    part: 'doors',
    side: 'left',
    end: 'front',
    anchor: { x: 60, y: 151 },
    path: 'M34 121 C52 118 70 117 86 122 L88 186 C70 183 52 182 34 183 Z',
  },
  {
    part: 'doors',
    side: 'left',
    end: 'rear',
    anchor: { x: 61, y: 212 },
    path: 'M34 183 C52 182 70 183 88 186 L90 248 C80 251 70 250 62 245 C54 239 46 235 34 235 Z',
  },
  {
    part: 'fenders',
    side: 'left',
    end: 'rear',
    anchor: { x: 73, y: 270 },
    path: `M22 235 L34 235 C46 235 54 239 62 245 C70 250 80 251 90 248 L93 294 C91 304 90 312 90 320
      C90 325 84 324 76 325 C68 326 64 331 52 331 C38 331 29 326 26 316 L23 298 L28 298
      C43.5 298 56 285.5 56 270 C56 254.5 43.5 242 28 242 L22 242 Z`,
  },
  {
    part: 'sills',
    side: 'left',
    end: null,
    anchor: { x: 27, y: 178 },
    path: 'M22 121 L34 121 L34 235 L22 235 C19 200 19 156 22 121 Z',
  },
  {
    part: 'glass',
    side: 'left',
    end: 'front',
    anchor: { x: 99, y: 170 },
    path: 'M86.3 131 C96 144 106 158 110 172 C112 178 113 183 113 189 L88 186 Z',
  },
  {
    part: 'glass',
    side: 'left',
    end: 'rear',
    anchor: { x: 101, y: 214 },
    path: 'M88 186 L113 189 C115 216 110 244 97 270 C95 273 92 272 91.5 268 L90 248 Z',
  },
  {
    part: 'wheels',
    side: 'left',
    end: 'front',
    anchor: LEFT_WHEEL_CENTERS.front,
    path: buildCirclePath(LEFT_WHEEL_CENTERS.front, WHEEL_RADIUS),
  },
  {
    part: 'wheels',
    side: 'left',
    end: 'rear',
    anchor: LEFT_WHEEL_CENTERS.rear,
    path: buildCirclePath(LEFT_WHEEL_CENTERS.rear, WHEEL_RADIUS),
  },
  {
    part: 'lights',
    side: 'left',
    end: 'front',
    anchor: { x: 138, y: 50 },
    path: 'M124 70 C125.5 50 135 40 152 36.5 C155 36 156 39 155 42 C150 56 138 66 124 70 Z',
  },
  {
    part: 'lights',
    side: 'left',
    end: 'rear',
    anchor: { x: 140, y: 313 },
    path: 'M124 296 C125.5 313 135 321 156 324.3 L156 312 C156 308 154 306 150 306 C139 305 130 302 124 296 Z',
  },
  {
    part: 'mirrors',
    side: 'left',
    end: null,
    anchor: { x: 112, y: 124 },
    path: 'M124 116 L124 127 C118 130 110 132 104 132 C100 132 99 128 101 125 C106 118 114 115 124 116 Z',
  },
  {
    part: 'chargePort',
    side: 'left',
    end: null,
    anchor: { x: 72, y: 306 },
    path: `M68 296 L76 296 C80 296 82 298 82 302 L82 310 C82 314 80 316 76 316 L68 316
      C64 316 62 314 62 310 L62 302 C62 298 64 296 68 296 Z`,
  },
];

export function convertToMapUnits({ x, y }: MapPoint): Point {
  return { x: x * MAP_WIDTH, y: y * MAP_HEIGHT };
}

export function mirrorAnchor({ part, end, anchor }: MapAnchor): MapAnchor {
  return { part, side: 'right', end, anchor: { x: MAP_WIDTH - anchor.x, y: anchor.y } };
}

const RIGHT_REGIONS = LEFT_REGIONS.filter(({ part }) => part !== 'chargePort').map(
  (region): MapRegion => ({ ...mirrorAnchor(region), path: mirrorPath(region.path, MAP_CENTER_X) }),
);

/** In paint order: where regions overlap, the later one is visible and receives the tap. */
export const MAP_REGIONS: readonly MapRegion[] = [
  ...CENTER_REGIONS,
  ...LEFT_REGIONS,
  ...RIGHT_REGIONS,
];

/** Ignores a `side` or `end` that does not apply to the location's part. */
export function matchesLocation(
  candidate: MapAnchor,
  { part, side, end }: DefectLocation,
): boolean {
  return (
    candidate.part === part &&
    (!hasSides(part) || candidate.side === side) &&
    (!hasEnds(part) || candidate.end === end)
  );
}

export function findRegion(location: DefectLocation): MapRegion | null {
  return MAP_REGIONS.find((region) => matchesLocation(region, location)) ?? null;
}

export const getRegionOutline = memoize((region: MapRegion): Point[] => flattenPath(region.path));
