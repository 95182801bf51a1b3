import type { CarEnd, CarSide } from '@/lib/defects/location';
import {
  BODY_SURFACE,
  DEPOSITS,
  FITTED_GLASS,
  FRONT_BUMPER,
  FRONT_LIGHTS,
  GLASS,
  HOOD,
  LAMP,
  LEFT_CHARGE_PORT,
  locatePart,
  NEEDS_CLEAN_SURFACE,
  NEEDS_LIGHT,
  PAINT_DAMAGE,
  PAINTED_PANEL,
  PANEL_FIT,
  PAPERWORK,
  PLASTIC_PANEL,
  REAR_BUMPER,
  REAR_LIGHTS,
  REAR_WINDOW,
  ROOF,
  ROOF_GLASS,
  TIRE_DAMAGE,
  TRUNK,
  WINDSHIELD,
  type CheckRule,
  type CheckRules,
} from './checkRule';

const FITTED_PANEL: CheckRule = { ...PAINTED_PANEL, kinds: [...PAINT_DAMAGE, 'dent', 'alignment'] };
const FITTED_STRIP: CheckRule = { ...FITTED_PANEL, coversWholePart: false };
/** A small area of its part. */
const DETAIL: CheckRule = { obstacles: NEEDS_CLEAN_SURFACE };

function createCornerRules(stop: string, side: CarSide, end: CarEnd): CheckRules {
  const fender = locatePart('fenders', side, end);
  const wheel = locatePart('wheels', side, end);
  return {
    [`full.${stop}.fenderPaint`]: { ...PAINTED_PANEL, location: fender },
    [`full.${stop}.fenderFit`]: { ...PANEL_FIT, location: fender },
    [`full.${stop}.archCladding`]: { ...DETAIL, location: fender },
    [`full.${stop}.archLip`]: { ...DETAIL, location: fender, kinds: ['chip'] },
    [`full.${stop}.rim`]: { ...PAINTED_PANEL, location: wheel, obstacles: NEEDS_CLEAN_SURFACE },
    [`full.${stop}.tire`]: { location: wheel, kinds: TIRE_DAMAGE, obstacles: NEEDS_CLEAN_SURFACE },
  };
}

function createDoorRules(side: CarSide): CheckRules {
  const prefix = `full.${side}Doors`;
  return {
    [`${prefix}.windows`]: { ...FITTED_GLASS, location: locatePart('glass', side) },
    [`${prefix}.windowTrim`]: { ...FITTED_STRIP, location: locatePart('trim', side) },
    [`${prefix}.mirror`]: { ...PAINTED_PANEL, location: locatePart('mirrors', side) },
    [`${prefix}.paint`]: { ...PAINTED_PANEL, location: locatePart('doors', side) },
    [`${prefix}.fit`]: { ...PANEL_FIT, location: locatePart('doors', side) },
    [`${prefix}.sillCladding`]: { ...PLASTIC_PANEL, location: locatePart('sills', side) },
    [`${prefix}.paintedSill`]: { ...PAINTED_PANEL, location: locatePart('sills', side) },
    [`${prefix}.jackingPoints`]: { ...PLASTIC_PANEL, location: locatePart('underbody', side) },
  };
}

/** The checks of the full lists from the first look to the end of the lap. */
export const LOCKED_CAR_RULES: CheckRules = {
  'full.overview.vin': { ...PAPERWORK, field: 'vin' },
  'full.overview.configuration': PAPERWORK,
  'full.overview.paintShade': BODY_SURFACE,
  'full.overview.polishingMarks': { ...BODY_SURFACE, kinds: ['paintFlaw'] },
  'full.overview.deposits': { ...BODY_SURFACE, kinds: DEPOSITS },

  'full.front.windshield': { ...GLASS, location: WINDSHIELD },
  'full.front.windshieldFit': { ...PANEL_FIT, location: WINDSHIELD },
  'full.front.hoodPaint': { ...PAINTED_PANEL, location: HOOD },
  'full.front.hoodFit': { ...PANEL_FIT, location: HOOD },
  'full.front.lightBar': { ...LAMP, location: FRONT_LIGHTS },
  'full.front.headlightsInBumper': { ...LAMP, parts: [FRONT_LIGHTS] },
  'full.front.headlightsAtHood': { ...LAMP, parts: [FRONT_LIGHTS] },
  'full.front.bumper': { ...PAINTED_PANEL, location: FRONT_BUMPER },
  'full.front.bumperCamera': { ...DETAIL, location: FRONT_BUMPER },
  'full.front.lowerLip': { ...DETAIL, location: FRONT_BUMPER, kinds: ['scuff'] },
  'full.front.undertray': { ...PLASTIC_PANEL, location: locatePart('underbody', null, 'front') },

  ...createCornerRules('frontRight', 'right', 'front'),
  'full.frontRight.camera': { ...DETAIL, location: locatePart('fenders', 'right', 'front') },

  ...createDoorRules('right'),
  'full.rightDoors.singleRoofPane': { ...ROOF_GLASS, location: ROOF },
  'full.rightDoors.frontRoofPane': { ...ROOF_GLASS, location: ROOF },

  ...createCornerRules('rearRight', 'right', 'rear'),

  'full.rear.tailgateGlass': { ...FITTED_GLASS, location: REAR_WINDOW },
  'full.rear.fixedRearGlass': { ...GLASS, location: REAR_WINDOW },
  'full.rear.tailgatePaint': { ...PAINTED_PANEL, location: TRUNK },
  'full.rear.trunkLidPaint': { ...PAINTED_PANEL, location: TRUNK },
  'full.rear.tailgateFit': { ...PANEL_FIT, location: TRUNK },
  'full.rear.trunkLidFit': { ...PANEL_FIT, location: TRUNK },
  'full.rear.spoiler': { location: TRUNK, obstacles: NEEDS_LIGHT },
  'full.rear.lightBar': { ...LAMP, parts: [REAR_LIGHTS] },
  'full.rear.lidTaillights': { ...LAMP, parts: [REAR_LIGHTS] },
  'full.rear.camera': { ...DETAIL, location: TRUNK },
  'full.rear.bumper': { ...PAINTED_PANEL, location: REAR_BUMPER },
  'full.rear.hitchCover': { location: REAR_BUMPER, kinds: ['missing'], obstacles: NEEDS_LIGHT },
  'full.rear.undertray': { ...PLASTIC_PANEL, location: locatePart('underbody', null, 'rear') },

  ...createCornerRules('rearLeft', 'left', 'rear'),
  'full.rearLeft.chargeFlap': { ...FITTED_PANEL, location: LEFT_CHARGE_PORT },

  ...createDoorRules('left'),
  'full.leftDoors.roofCentering': { ...FITTED_STRIP, location: ROOF },
  'full.leftDoors.roofSeam': { ...FITTED_STRIP, location: ROOF },

  ...createCornerRules('frontLeft', 'left', 'front'),
  'full.frontLeft.camera': { ...DETAIL, location: locatePart('fenders', 'left', 'front') },
};
