import * as v from 'valibot';

export const CAR_PARTS = [
  'frontBumper',
  'rearBumper',
  'hood',
  'doors',
  'fenders',
  'roof',
  'trunk',
  'wheels',
  'glass',
  'lights',
  'interior',
  'sills',
  'mirrors',
  'trim',
  'chargePort',
  'underbody',
  'other',
] as const;
export type CarPart = (typeof CAR_PARTS)[number];

/** As seen in the direction of travel. */
export const CAR_SIDES = ['left', 'right'] as const;
export type CarSide = (typeof CAR_SIDES)[number];

export const CAR_ENDS = ['front', 'rear'] as const;
export type CarEnd = (typeof CAR_ENDS)[number];

/** A point on the car map. `x` and `y` are fractions (0 to 1) of its width and height. */
export interface MapPoint {
  x: number;
  y: number;
}

export interface DefectLocation {
  part: CarPart;
  side: CarSide | null;
  end: CarEnd | null;
  /** The tapped point, or null when the location came from the picker. */
  pin: MapPoint | null;
}

export const defectLocationSchema: v.GenericSchema<DefectLocation> = v.object({
  part: v.picklist(CAR_PARTS),
  side: v.nullable(v.picklist(CAR_SIDES)),
  end: v.nullable(v.picklist(CAR_ENDS)),
  pin: v.nullable(v.object({ x: v.number(), y: v.number() })),
});

const PARTS_WITHOUT_SIDE = ['hood', 'roof', 'trunk', 'other'] as const;
type SidedPart = Exclude<CarPart, (typeof PARTS_WITHOUT_SIDE)[number]>;

const PARTS_WITH_END: readonly CarPart[] = [
  'doors',
  'fenders',
  'wheels',
  'glass',
  'lights',
  'interior',
  'trim',
  'underbody',
];

export function hasSides(part: CarPart): part is SidedPart {
  return PARTS_WITHOUT_SIDE.every((unsidedPart) => unsidedPart !== part);
}

export function hasEnds(part: CarPart): boolean {
  return PARTS_WITH_END.includes(part);
}
