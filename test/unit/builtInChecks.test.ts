import { findBuiltInCheck, isContradictedBy } from '@/lib/templates/builtInChecks';
import { BUILT_IN_TEMPLATE_IDS, getBuiltInTemplate } from '@/lib/templates/builtInTemplates';
import { getWalkZone, WALK_STOPS } from '@/lib/walk/stops';
import releasedKeys from '../fixtures/releasedCheckKeys.json';

const listItems = (id) => getBuiltInTemplate(id).sections.flatMap((section) => section.items);
const allItems = BUILT_IN_TEMPLATE_IDS.flatMap(listItems);
const listKeysWhere = (predicate) =>
  allItems.filter((item) => predicate(findBuiltInCheck(item.key), item)).map((item) => item.key);

function createDamage(kind, part = null, side = null, end = null) {
  return { kind, severity: null, location: part && { part, side, end, pin: null } };
}

function listContradictedKeys(templateId, damage) {
  return listItems(templateId)
    .map((item) => item.key)
    .filter((key) => isContradictedBy(findBuiltInCheck(key), damage));
}

describe('findBuiltInCheck', () => {
  it('knows every key of the first release', () => {
    const keys = [...releasedKeys.essentials, ...releasedKeys.others];
    expect(keys.filter((key) => findBuiltInCheck(key) === null)).toEqual([]);
  });

  it.each([null, 'standard.unknown', 'constructor'])('returns null for the key %s', (key) => {
    expect(findBuiltInCheck(key)).toBeNull();
  });

  it('gives a failed hood check its place and its title', () => {
    expect(findBuiltInCheck('full.front.hoodPaint')).toMatchObject({
      location: { part: 'hood' },
      failureTitle: { en: 'Hood: scratch, dent or paint flaw' },
    });
  });

  it('gives a check of all four rims no place', () => {
    expect(findBuiltInCheck('standard.wheels.rims').location).toBeNull();
  });

  it.each(['en', 'de'])('has failure titles of 1 to 60 characters in %s', (language) => {
    expect(listKeysWhere(({ failureTitle }) => !/^.{1,60}$/.test(failureTitle[language]))).toEqual(
      [],
    );
  });

  it.each([
    ['left', /\bleft\b/i, /\blinks\b/],
    ['right', /\bright\b/i, /\brechts\b/],
  ])(
    'puts a check that says %s on that side, and repeats it in the title',
    (side, english, german) => {
      const keys = listKeysWhere(
        ({ location, failureTitle }, { text }) =>
          english.test(text.en) &&
          !(
            location?.side === side &&
            english.test(failureTitle.en) &&
            german.test(failureTitle.de)
          ),
      );
      expect(keys).toEqual([]);
    },
  );

  it('gives the VIN field to exactly the checks that name the VIN', () => {
    expect(
      listKeysWhere(({ field }, { text }) => (field === 'vin') !== text.en.includes('VIN')),
    ).toEqual([]);
  });

  it.each([
    ['standard.paint.scratches', ['tooDark', 'dirty', 'wet', 'noTime']],
    ['standard.delivery.vin', ['noTime']],
    ['standard.seats.upholstery', ['locked', 'tooDark', 'noTime']],
  ])('says that %s is prevented by %j', (key, expectedReasons) => {
    expect(findBuiltInCheck(key).uncheckedReasons).toEqual(expectedReasons);
  });

  it('says that a locked car prevents every check inside', () => {
    const keys = listKeysWhere(
      ({ uncheckedReasons }, { stop }) =>
        getWalkZone(stop) === 'inside' && !uncheckedReasons.includes('locked'),
    );
    expect(keys).toEqual([]);
  });

  it('says that a locked car prevents no check before the doors are opened', () => {
    const lockedStops = WALK_STOPS.slice(0, WALK_STOPS.indexOf('doorOpenings'));
    const keys = listKeysWhere(
      ({ uncheckedReasons }, { stop }) =>
        lockedStops.includes(stop) && uncheckedReasons.includes('locked'),
    );
    expect(keys).toEqual([]);
  });

  it('lets no check of Essentials wait for the drive home', () => {
    expect(listItems('essentials').filter((item) => findBuiltInCheck(item.key).canWait)).toEqual(
      [],
    );
  });
});

test('Standard contains every Essentials check of the first release, so those continue to 48', () => {
  expect(listItems('standard').map((item) => item.key)).toEqual(
    expect.arrayContaining(releasedKeys.essentials),
  );
});

describe('isContradictedBy', () => {
  it.each([
    'frontBumper',
    'rearBumper',
    'hood',
    'doors',
    'fenders',
    'roof',
    'trunk',
    'sills',
    'mirrors',
    'chargePort',
    'other',
    null,
  ])('counts a paint flaw on %s against the paint check of Essentials', (part) => {
    expect(listContradictedKeys('essentials', createDamage('paintFlaw', part))).toEqual([
      'standard.paint.scratches',
    ]);
  });

  it.each([
    [
      'a dent counts on its side only',
      createDamage('dent', 'doors', 'left', 'rear'),
      ['full.leftDoors.paint'],
    ],
    [
      'a dent without a side counts on both',
      createDamage('dent', 'doors'),
      ['full.rightDoors.paint', 'full.leftDoors.paint'],
    ],
    [
      'a gap counts against the fit, not the paint',
      createDamage('alignment', 'hood'),
      ['full.front.hoodFit'],
    ],
    [
      'damage without a kind counts against the paint, not the fit',
      createDamage(null, 'hood'),
      ['full.front.hoodPaint'],
    ],
    [
      'the windshield is no side window',
      createDamage('crack', 'glass', null, 'front'),
      ['full.front.windshield'],
    ],
    [
      'a side window is not the windshield',
      createDamage('crack', 'glass', 'left', 'front'),
      ['full.leftDoors.windows'],
    ],
    ['a scratch without a place counts against no single panel', createDamage('scratch'), []],
    ['a photo alone counts against nothing', createDamage(null), []],
  ])('%s', (_description, damage, expectedKeys) => {
    expect(listContradictedKeys('crossover_full', damage)).toEqual(expectedKeys);
  });
});
