import { range } from 'es-toolkit';
import {
  buildPinDrawing,
  findLocationAtPoint,
  findPinAtPoint,
  formatMapNotes,
  layoutPins,
  MAP_HEIGHT,
  MAP_WIDTH,
  PIN_RADIUS,
  type MapDefect,
} from '@/lib/carMap';
import { getDistance, type Point } from '@/lib/carMap/pathGeometry';
import { MAP_REGIONS } from '@/lib/carMap/regions';
import {
  hasEnds,
  hasSides,
  type CarEnd,
  type CarPart,
  type CarSide,
  type DefectLocation,
  type MapPoint,
} from '@/lib/defects/location';
import { createLocalizer } from '@/lib/i18n/localizer';

function createLocation(
  part: CarPart,
  side: CarSide | null = null,
  end: CarEnd | null = null,
): DefectLocation {
  return { part, side, end, pin: null };
}

function createDefects(count: number, location: DefectLocation | null): MapDefect[] {
  return range(1, count + 1).map((number) => ({ number, location, state: 'open' }));
}

function convertToFractions({ x, y }: Point): MapPoint {
  return { x: x / MAP_WIDTH, y: y / MAP_HEIGHT };
}

function findLocationsUnderPins(defects: MapDefect[]): (DefectLocation | null)[] {
  return layoutPins(defects).map((pin) => findLocationAtPoint(convertToFractions(pin)));
}

describe('MAP_REGIONS', () => {
  it('lets a tap reach each region, although neighbours overlap it or have a hit slop', () => {
    const formatKey = ({ part, side, end }) => `${part} ${side} ${end}`;
    const tappedLocations = MAP_REGIONS.map(({ anchor }) =>
      findLocationAtPoint(convertToFractions(anchor)),
    );
    expect(tappedLocations.map(formatKey)).toEqual(MAP_REGIONS.map(formatKey));
  });

  it('sets a side only on parts that have sides', () => {
    expect(MAP_REGIONS.filter(({ part, side }) => side && !hasSides(part))).toEqual([]);
  });

  it('sets an end on exactly the parts that have ends', () => {
    expect(MAP_REGIONS.filter(({ part, end }) => (end !== null) !== hasEnds(part))).toEqual([]);
  });
});

describe('findLocationAtPoint', () => {
  it.each([
    [0.18, 0.42, 'doors', 'left', 'front'],
    [0.18, 0.59, 'doors', 'left', 'rear'],
    [0.82, 0.42, 'doors', 'right', 'front'],
    [0.82, 0.59, 'doors', 'right', 'rear'],
    [0.2, 0.27, 'fenders', 'left', 'front'],
    [0.21, 0.75, 'fenders', 'left', 'rear'],
    [0.8, 0.27, 'fenders', 'right', 'front'],
    [0.79, 0.75, 'fenders', 'right', 'rear'],
    [0.08, 0.24, 'wheels', 'left', 'front'],
    [0.5, 0.05, 'frontBumper', null, null],
    [0.61, 0.94, 'rearBumper', 'right', null],
    [0.5, 0.21, 'hood', null, null],
    [0.5, 0.37, 'glass', null, 'front'],
    [0.5, 0.54, 'roof', null, null],
    [0.5, 0.84, 'trunk', null, null],
    [0.59, 0.14, 'lights', 'right', 'front'],
    [0.33, 0.34, 'mirrors', 'left', null],
    [0.92, 0.5, 'sills', 'right', null],
    [0.21, 0.85, 'chargePort', 'left', null],
  ])('maps (%d, %d) to %s, side %s, end %s', (x, y, part, side, end) => {
    expect(findLocationAtPoint({ x, y })).toEqual({ part, side, end, pin: { x, y } });
  });

  it('has no charge port on the right side', () => {
    expect(findLocationAtPoint({ x: 0.79, y: 0.85 })?.part).toBe('fenders');
  });

  it('snaps a near miss to the nearest part', () => {
    expect(findLocationAtPoint({ x: 0.01, y: 0.5 })).toMatchObject({ part: 'sills', side: 'left' });
  });

  it('moves the pin of a near miss onto the outline', () => {
    expect(findLocationAtPoint({ x: 0.01, y: 0.5 })?.pin?.x).toBeCloseTo(0.058);
  });

  it('prefers a small part to the panel around it within the hit slop', () => {
    expect(findLocationAtPoint({ x: 0.17, y: 0.85 })?.part).toBe('chargePort');
  });

  it('returns null far from the car', () => {
    expect(findLocationAtPoint({ x: 0, y: 0 })).toBeNull();
  });

  it('returns null for NaN coordinates', () => {
    expect(findLocationAtPoint({ x: NaN, y: NaN })).toBeNull();
  });
});

describe('layoutPins', () => {
  const leftRearDoor = createLocation('doors', 'left', 'rear');

  it('uses the tapped point', () => {
    const defects = createDefects(1, { ...leftRearDoor, pin: { x: 0.15, y: 0.55 } });
    expect(layoutPins(defects)).toMatchObject([
      { number: 1, x: 0.15 * MAP_WIDTH, y: 0.55 * MAP_HEIGHT },
    ]);
  });

  it.each([
    [leftRearDoor, leftRearDoor.side],
    [createLocation('frontBumper'), null],
    [createLocation('doors', 'right'), 'right'],
    [createLocation('glass', 'left'), 'left'],
    [createLocation('chargePort'), 'left'],
  ])('pins the listed location %j on its part', (location, side) => {
    expect(findLocationsUnderPins(createDefects(1, location))).toMatchObject([
      { part: location.part, side },
    ]);
  });

  it.each([
    createLocation('interior', 'right', 'front'),
    createLocation('trim', 'right', 'rear'),
    createLocation('underbody', 'right', 'front'),
    createLocation('chargePort', 'right'),
  ])('pins $part on the given side although it has no region', (location) => {
    expect(layoutPins(createDefects(1, location))[0]?.x).toBeGreaterThan(MAP_WIDTH / 2);
  });

  it.each([
    ['no location', null],
    ['the part "other"', createLocation('other')],
    ['a door without a side', createLocation('doors', null, 'front')],
    ['a wheel without an end', createLocation('wheels', 'left')],
    ['glass without an end', createLocation('glass')],
    ['the underbody without a side', createLocation('underbody')],
  ])('returns no pin for %s', (_description, location) => {
    expect(layoutPins(createDefects(1, location))).toEqual([]);
  });

  it('separates overlapping pins', () => {
    const pins = layoutPins(createDefects(100, leftRearDoor));
    const distances = pins.flatMap((pin, index) =>
      pins.slice(index + 1).map((otherPin) => getDistance(pin, otherPin)),
    );
    expect(pins).toHaveLength(100);
    expect(Math.min(...distances)).toBeGreaterThanOrEqual(2 * PIN_RADIUS);
  });

  it('ties a moved pin to its spot', () => {
    const [first, second] = layoutPins(createDefects(2, createLocation('frontBumper')));
    expect([first.movedFrom, second.movedFrom]).toEqual([null, { x: first.x, y: first.y }]);
  });

  it('leaves a gap in which the line between two pins is visible', () => {
    const [first, second] = layoutPins(createDefects(2, createLocation('frontBumper')));
    expect(getDistance(first, second) - 2 * PIN_RADIUS).toBeGreaterThan(5);
  });

  it('keeps a second pin of the front bumper off the hood', () => {
    const [, second] = findLocationsUnderPins(createDefects(2, createLocation('frontBumper')));
    expect(second?.part).toBe('frontBumper');
  });

  it('still pins every defect once the map is full', () => {
    expect(layoutPins(createDefects(300, leftRearDoor))).toHaveLength(300);
  });

  it('keeps displaced pins on their part while there is room', () => {
    const locations = findLocationsUnderPins(createDefects(3, createLocation('sills', 'left')));
    expect(locations.map((location) => location?.part)).toEqual(['sills', 'sills', 'sills']);
  });

  it('keeps displaced pins inside the map', () => {
    const pins = layoutPins(createDefects(40, createLocation('wheels', 'right', 'rear')));
    const margins = pins.flatMap(({ x, y }) => [x, y, MAP_WIDTH - x, MAP_HEIGHT - y]);
    expect(Math.min(...margins)).toBeGreaterThanOrEqual(PIN_RADIUS);
  });

  it('moves no existing pin when a defect is added', () => {
    const defects = createDefects(3, leftRearDoor);
    const pins = layoutPins([{ number: 4, location: leftRearDoor, state: 'open' }, ...defects]);
    expect(pins.slice(0, 3)).toEqual(layoutPins(defects));
  });
});

describe('buildPinDrawing', () => {
  const hood = createLocation('hood');

  it('starts a moved pin’s line at its spot', () => {
    const pins = layoutPins(createDefects(2, hood));
    const [first] = pins;
    expect(buildPinDrawing(pins).shapes[0].path).toContain(`M${first.x} ${first.y} L`);
  });

  it.each([
    ['open', false],
    ['closed', false],
    ['fixed', true],
  ])('uses the colour of success for the state %s: %s', (state, isExpected) => {
    const { shapes } = buildPinDrawing(layoutPins([{ number: 1, location: hood, state }]));
    expect(shapes.some(({ fill }) => fill === 'pass')).toBe(isExpected);
  });
});

describe('findPinAtPoint', () => {
  const pins = layoutPins(createDefects(2, createLocation('hood')));

  it('finds a moved pin where it is drawn', () => {
    expect(findPinAtPoint(pins, convertToFractions(pins[1]))?.number).toBe(2);
  });

  it('finds no pin on another part', () => {
    expect(findPinAtPoint(pins, { x: 0.5, y: 0.54 })).toBeNull();
  });
});

describe('formatMapNotes', () => {
  const { t } = createLocalizer('en', null);
  const formatNotes = (...parts) =>
    formatMapNotes(
      parts.map((part, index) => ({
        number: index + 1,
        location: part && createLocation(part),
        state: 'open',
      })),
      t,
    );

  it('names the defects that have no pin', () => {
    expect(formatNotes('wheels', 'hood', 'doors', 'wheels', null)).toEqual([
      'Without a pin: Wheels (defects 1, 4) · Doors (defect 3) · defect 5',
    ]);
  });

  it('tells an interior pin from one on the roof', () => {
    expect(formatNotes('roof', 'interior')).toEqual(['Inside the car: defect 2']);
  });
});
