import { setCheckNote, setCheckStatus } from '@/lib/checks/checkRepository';
import { findContradictingDefects } from '@/lib/defects/contradictions';
import { updateDefects } from '@/lib/defects/defectRepository';
import { formatDefectTitle, formatFailedCheck } from '@/lib/defects/defectText';
import { createLocalizer } from '@/lib/i18n/localizer';
import { locatePart } from '@/lib/templates/checkRules/checkRule';
import { formatExcerpt } from '@/lib/text';
import { readChecks, readDefects, seedInspection } from '../support/seed';

const english = createLocalizer('en', null);
const german = createLocalizer('de', null);
const FENDER = locatePart('fenders', 'right', 'front');

let standardChecks;

beforeAll(async () => {
  standardChecks = await readChecks(await seedInspection());
});

const findCheck = (textStart, checks = standardChecks) =>
  checks.find(({ text }) => text.en.startsWith(textStart));
const createCheck = (key, text) => ({ key, text: { en: text, de: text } });
const createDefect = (values) => ({
  check: null,
  location: null,
  kind: null,
  state: 'open',
  ...values,
});
const formatTitle = (values, localizer = english) =>
  formatDefectTitle(createDefect(values), localizer);

describe('the title', () => {
  test.each([
    [{ location: FENDER, kind: 'dent' }, 'Right front fender · Dent'],
    [{ location: FENDER }, 'Right front fender · Damage'],
    [{ check: createCheck(null, 'Wheels turn quietly') }, 'Failed check “Wheels turn quietly”'],
    [{ check: createCheck('order', 'Tow hitch') }, 'Tow hitch: missing or not as ordered'],
    [
      {
        check: createCheck('order', 'Tow hitch'),
        location: locatePart('rearBumper'),
        kind: 'missing',
      },
      'Tow hitch: missing or not as ordered · Rear bumper · Missing',
    ],
    [
      { check: createCheck('refusedCar', 'Roof · Dent') },
      'Same fault as the refused car: Roof · Dent',
    ],
    [
      { check: createCheck(null, '{{text}} $t(common.add) <b>') },
      'Failed check “{{text}} $t(common.add) <b>”',
    ],
  ])('of %j is "%s"', (values, expectedTitle) => {
    expect(formatTitle(values)).toBe(expectedTitle);
  });

  test('of a missing key says so', () => {
    expect(formatTitle({ check: findCheck('All keys') })).toMatch(/^Key.*missing/);
  });

  test('of a built-in check follows the language', () => {
    expect(formatTitle({ check: findCheck('All keys') }, german)).toMatch(/^Schlüssel.*fehlt/);
  });

  test('of a built-in check includes the location that the user chose', () => {
    expect(formatTitle({ check: findCheck('Paint has no scratches'), location: FENDER })).toBe(
      'Paint: scratch or scuff · Right front fender',
    );
  });

  test('of a check with a location and a kind moves the failure to a second line', () => {
    const defect = createDefect({
      check: findCheck('Paint has no scratches'),
      location: FENDER,
      kind: 'scratch',
    });
    expect([formatDefectTitle(defect, english), formatFailedCheck(defect, english)]).toEqual([
      'Right front fender · Scratch',
      'Paint: scratch or scuff',
    ]);
  });

  test('isolates right-to-left text', () => {
    expect(formatTitle({ check: createCheck('order', 'וו גרירה') })).toBe(
      '\u2068וו גרירה\u2069: missing or not as ordered',
    );
  });
});

describe('the defect of a failed hood check', () => {
  let context;
  let checkId;

  beforeEach(async () => {
    context = await seedInspection({ templateId: 'crossover_full' });
    checkId = findCheck('Hood has no scratches', await readChecks(context)).id;
    await setCheckStatus(context.storage, checkId, 'fail');
  });

  test('is located on the hood', async () => {
    expect(await readDefects(context)).toMatchObject([{ location: { part: 'hood' } }]);
  });

  test('names the hood once', async () => {
    const [defect] = await readDefects(context);
    expect(formatDefectTitle(defect, english)).toBe('Hood: scratch, dent or paint flaw');
  });

  test.each([
    ['dent', null],
    ['alignment', 'Hood: scratch, dent or paint flaw'],
  ])('with the kind %s has the second line %j', async (kind, expectedLine) => {
    const [defect] = await readDefects(context);
    expect(formatFailedCheck({ ...defect, kind }, english)).toBe(expectedLine);
  });

  test('takes the location that the user chooses', async () => {
    const [{ id }] = await readDefects(context);
    await updateDefects(context.storage, [id], { location: FENDER });
    expect(await readDefects(context)).toMatchObject([{ location: FENDER }]);
  });

  test('has no note if the note is only white space', async () => {
    await setCheckNote(context.storage, checkId, ' \n ');
    expect(await readDefects(context)).toMatchObject([{ note: '' }]);
  });
});

describe('a Pass of the paint check', () => {
  const scratch = { location: FENDER, kind: 'scratch' };
  const isContradictedBy = (values) =>
    findContradictingDefects(findCheck('Paint has no scratches').key, [createDefect(values)])
      .length > 0;

  test.each([
    ['a scratch', scratch],
    ['a scratch that was fixed', { ...scratch, state: 'fixed' }],
    [
      'another check that failed for a scratch',
      { ...scratch, check: createCheck(null, 'Looks new') },
    ],
  ])('is contradicted by %s', (_description, values) => {
    expect(isContradictedBy(values)).toBe(true);
  });

  test.each([
    ['a stain inside', { location: locatePart('interior'), kind: 'stain' }],
    [
      'a failed check without a kind',
      { location: FENDER, check: createCheck(null, 'Gaps are even') },
    ],
  ])('is not contradicted by %s', (_description, values) => {
    expect(isContradictedBy(values)).toBe(false);
  });

  test('is not contradicted by its own defect', () => {
    expect(isContradictedBy({ ...scratch, check: findCheck('Paint has no scratches') })).toBe(
      false,
    );
  });
});

describe('an excerpt', () => {
  test.each(['👨‍👩‍👧', '🇩🇪', '👍🏽', 'u\u0308'])('keeps %s whole', (grapheme) => {
    expect(formatExcerpt(`a${grapheme.repeat(5)}`, 3)).toBe(`a${grapheme.repeat(2)}…`);
  });

  test('has no ellipsis if every grapheme fits', () => {
    expect(formatExcerpt('🇩🇪🇩🇪🇩🇪', 3)).toBe('🇩🇪🇩🇪🇩🇪');
  });
});
