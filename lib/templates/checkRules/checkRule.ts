import type { UncheckedReason } from '@/lib/checks/status';
import type { DefectKind } from '@/lib/defects/classification';
import type { CarEnd, CarPart, CarSide, DefectLocation } from '@/lib/defects/location';

export type CheckField = 'vin' | 'odometer' | 'charge';

/** What a built-in check knows beyond its texts. */
export interface CheckRule {
  /** Omitted unless the check has exactly one place on the car. */
  location?: DefectLocation;
  /** Where damage contradicts the check. Defaults to `location`. */
  parts?: DefectLocation[];
  /** The damage that contradicts the check. Omitted if a part and a kind cannot identify it. */
  kinds?: DefectKind[];
  /** True if any such damage is a fault of this check. "Interior" is more than its seats. */
  coversWholePart?: boolean;
  /** What can prevent the check, apart from a lack of time. */
  obstacles: UncheckedReason[];
  field?: CheckField;
  canWait?: true;
}

export type CheckRules = Record<string, CheckRule>;

export function locatePart(
  part: CarPart,
  side: CarSide | null = null,
  end: CarEnd | null = null,
): DefectLocation {
  return { part, side, end, pin: null };
}

export const FRONT_BUMPER = locatePart('frontBumper');
export const REAR_BUMPER = locatePart('rearBumper');
export const HOOD = locatePart('hood');
export const ROOF = locatePart('roof');
export const TRUNK = locatePart('trunk');
export const DOORS = locatePart('doors');
export const MIRRORS = locatePart('mirrors');
export const WHEELS = locatePart('wheels');
export const TRIM = locatePart('trim');
export const WINDSHIELD = locatePart('glass', null, 'front');
export const REAR_WINDOW = locatePart('glass', null, 'rear');
export const SIDE_WINDOWS = [locatePart('glass', 'left'), locatePart('glass', 'right')];
export const LIGHTS = locatePart('lights');
export const FRONT_LIGHTS = locatePart('lights', null, 'front');
export const REAR_LIGHTS = locatePart('lights', null, 'rear');
export const INTERIOR = locatePart('interior');
/** Both models of the full lists have it there. */
export const LEFT_CHARGE_PORT = locatePart('chargePort', 'left');

/** Includes `other`, which stands for a pillar or for damage without a location. */
export const WHOLE_BODY = [
  FRONT_BUMPER,
  REAR_BUMPER,
  HOOD,
  ROOF,
  TRUNK,
  DOORS,
  MIRRORS,
  locatePart('fenders'),
  locatePart('sills'),
  locatePart('chargePort'),
  locatePart('other'),
];

const SCRAPES: DefectKind[] = ['scratch', 'scuff'];
export const PAINT_DAMAGE: DefectKind[] = [...SCRAPES, 'chip', 'paintFlaw', 'rust'];
const PANEL_DAMAGE: DefectKind[] = [...PAINT_DAMAGE, 'dent', 'crack'];
const GLASS_DAMAGE: DefectKind[] = [...SCRAPES, 'chip', 'crack'];
const GLASS_DAMAGE_OR_MISFIT: DefectKind[] = [...GLASS_DAMAGE, 'alignment'];
export const PLASTIC_DAMAGE: DefectKind[] = [...SCRAPES, 'dent', 'crack', 'tear', 'missing'];
const FABRIC_DAMAGE: DefectKind[] = ['stain', 'tear'];
const LINING_DAMAGE: DefectKind[] = [...SCRAPES, ...FABRIC_DAMAGE];
export const SEAL_DAMAGE: DefectKind[] = ['tear', 'missing'];
export const TIRE_DAMAGE: DefectKind[] = ['tear'];
export const DEPOSITS: DefectKind[] = ['rust', 'stain'];
const MISFIT: DefectKind[] = ['alignment'];
export const MALFUNCTION: DefectKind[] = ['notWorking'];
export const NOISE: DefectKind[] = ['noise'];

/** For a shape or a gap. */
export const NEEDS_LIGHT: UncheckedReason[] = ['tooDark'];
/** For a matte surface, on which water hides nothing. */
export const NEEDS_CLEAN_SURFACE: UncheckedReason[] = ['tooDark', 'dirty'];
/** For paint and glass. */
const NEEDS_DRY_SURFACE: UncheckedReason[] = ['tooDark', 'dirty', 'wet'];
const NEEDS_ACCESS: UncheckedReason[] = ['locked'];
const NEEDS_ACCESS_AND_LIGHT: UncheckedReason[] = ['locked', 'tooDark'];

// The common types of check. A rule spreads one and adds its place.

export const WHOLE_PART: CheckRule = { coversWholePart: true, obstacles: NEEDS_DRY_SURFACE };
export const PAINTED_PANEL: CheckRule = { ...WHOLE_PART, kinds: PANEL_DAMAGE };
export const PANEL_FIT: CheckRule = { ...WHOLE_PART, kinds: MISFIT, obstacles: NEEDS_LIGHT };
export const GLASS: CheckRule = { ...WHOLE_PART, kinds: GLASS_DAMAGE };
export const FITTED_GLASS: CheckRule = { ...GLASS, kinds: GLASS_DAMAGE_OR_MISFIT };
/** The roof also has painted edges, and the lights at one end are several lamps. */
export const ROOF_GLASS: CheckRule = { ...GLASS, coversWholePart: false };
export const LAMP: CheckRule = { ...FITTED_GLASS, coversWholePart: false };
export const PLASTIC_PANEL: CheckRule = { kinds: PLASTIC_DAMAGE, obstacles: NEEDS_CLEAN_SURFACE };
export const BODY_SURFACE: CheckRule = { parts: WHOLE_BODY, obstacles: NEEDS_DRY_SURFACE };
export const INNER_PART: CheckRule = { obstacles: NEEDS_ACCESS_AND_LIGHT };
export const UPHOLSTERY: CheckRule = { ...INNER_PART, kinds: FABRIC_DAMAGE };
export const LINING: CheckRule = { ...INNER_PART, kinds: LINING_DAMAGE };
export const EQUIPMENT: CheckRule = { obstacles: NEEDS_ACCESS };
export const MECHANISM: CheckRule = { ...EQUIPMENT, kinds: MALFUNCTION };
/** Neither a matter of safety before driving off, nor damage that could be blamed on the buyer. */
export const DEFERRABLE: CheckRule = { ...EQUIPMENT, canWait: true };
export const PAPERWORK: CheckRule = { obstacles: [] };
