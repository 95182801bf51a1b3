import {
  passPendingChecks,
  setCheckStatus,
  setUncheckedReason,
} from '@/lib/checks/checkRepository';
import { updateInspection } from '@/lib/inspections/inspectionRepository';
import {
  findNextStep,
  findResumeStep,
  listPassableIds,
  listPreventedChecks,
  summarizeStep,
} from '@/lib/walk/walkProgress';
import { getIds, readWalkSteps, seedOwnCheck } from '../support/checklist';
import { seedDamageEntry, seedInspection } from '../support/seed';

let context;
let storage;
/** The check ids of the stops outside, inside and papers. */
let stepIds;

beforeEach(async () => {
  context = await seedInspection({ templateId: 'essentials' });
  ({ storage } = context);
  stepIds = (await readWalkSteps(context)).map((step) => getIds(step.checks));
});

const readTitles = async () => (await readWalkSteps(context)).map(({ title }) => title.en);

async function readNextKey(position) {
  const steps = await readWalkSteps(context);
  return findNextStep(steps, { resumedIds: [], departedKeys: [], ...position })?.key ?? null;
}

test.each(['essentials', 'standard', 'crossover_full'])(
  'the steps of %s contain every check exactly once',
  async (templateId) => {
    context = await seedInspection({ templateId });
    const walkedIds = (await readWalkSteps(context)).flatMap((step) => getIds(step.checks));
    expect(walkedIds.sort()).toEqual([...context.checkIds].sort());
  },
);

test('Essentials walks in three stops', async () => {
  expect(await readTitles()).toEqual(['Outside', 'Inside', 'Papers']);
});

test('a refused car and the order come first, and added checks last', async () => {
  for (const section of ['added', 'order', 'refusedCar']) await seedOwnCheck(context, section, 'x');
  expect((await readTitles()).join(', ')).toBe(
    'Faults of the refused car, Your order, Outside, Inside, Papers, Added checks',
  );
});

describe('the walk resumes', () => {
  test('after steps that are passed or could not be checked', async () => {
    await passPendingChecks(storage, stepIds[0]);
    await setUncheckedReason(storage, stepIds[1], 'locked');
    expect(findResumeStep(await readWalkSteps(context)).key).toBe('papers');
  });

  test('at a step that could not be checked, if nothing else is left', async () => {
    await setUncheckedReason(storage, stepIds[1], 'locked');
    await passPendingChecks(storage, [...stepIds[0], ...stepIds[2]]);
    expect(findResumeStep(await readWalkSteps(context)).key).toBe('inside');
  });
});

describe('moving on', () => {
  test('skips a finished step', async () => {
    await passPendingChecks(storage, stepIds[1]);
    expect(await readNextKey({ stepKey: 'outside' })).toBe('papers');
  });

  test('returns to a step that a jump has bypassed', async () => {
    expect(await readNextKey({ stepKey: 'papers', departedKeys: ['outside'] })).toBe('inside');
  });

  test('ends the walk if the user has moved on from every unfinished step', async () => {
    expect(
      await readNextKey({ stepKey: 'papers', departedKeys: ['outside', 'inside'] }),
    ).toBeNull();
  });

  test('visits another locked step after "Check now", but not a wet one', async () => {
    await setUncheckedReason(storage, context.checkIds, 'locked');
    await setUncheckedReason(storage, stepIds[1], 'wet');
    expect(await readNextKey({ stepKey: 'outside', resumedIds: stepIds[0] })).toBe('papers');
  });
});

test.each([
  ['done', 'every check passed', () => undefined],
  ['defect', 'a failed check', () => setCheckStatus(storage, stepIds[0][0], 'fail')],
  ['defect', 'contradicting damage', () => seedDamageEntry(context, { kind: 'dent' })],
  ['unchecked', 'a wet part', () => setUncheckedReason(storage, [stepIds[0][0]], 'wet')],
])('a step is "%s" with %s', async (expectedStatus, _description, seedState) => {
  await seedState();
  const [step] = await readWalkSteps(context);
  await passPendingChecks(storage, listPassableIds(step, []));
  expect(summarizeStep((await readWalkSteps(context))[0]).status).toBe(expectedStatus);
});

test('"Pass the rest" skips every VIN check after a mismatch', async () => {
  await updateInspection(storage, context.inspectionId, { vinComparison: 'mismatch' });
  const skippedKeys = (await readWalkSteps(context))
    .flatMap((step) => step.checks.filter(({ id }) => !listPassableIds(step, []).includes(id)))
    .map(({ key }) => key);
  expect(skippedKeys).toEqual(['standard.delivery.vin', 'standard.delivery.papers']);
});

describe('"Could not check"', () => {
  async function readPreventedChecks(reason, scope = 'affected') {
    const steps = await readWalkSteps(context);
    return listPreventedChecks(steps, steps[0], { reason, scope, resumedIds: [] });
  }

  test('for dirt covers the paint and not the VIN', async () => {
    const keys = (await readPreventedChecks('dirty')).map(({ key }) => key);
    expect(keys).toContain('standard.paint.scratches');
    expect(keys).not.toContain('standard.delivery.vin');
  });

  test('for dirt reaches every side of a full inspection', async () => {
    context = await seedInspection({ templateId: 'crossover_full' });
    const stops = (await readPreventedChecks('dirty')).map(({ stop }) => stop);
    expect(stops).toEqual(expect.arrayContaining(['front', 'rightDoors', 'rear', 'leftDoors']));
  });

  test("covers a user's own checks only at their stop", async () => {
    await seedOwnCheck(context, 'order', 'Floor mats');
    await seedOwnCheck(context, 'added', 'Invoice is correct');
    const texts = (await readPreventedChecks('locked')).map(({ text }) => text.en);
    expect(texts).toContain('Floor mats');
    expect(texts).not.toContain('Invoice is correct');
  });

  test('for this stop covers all of its open checks and no others', async () => {
    await setCheckStatus(storage, stepIds[0][0], 'pass');
    expect(getIds(await readPreventedChecks('dirty', 'stop'))).toEqual(stepIds[0].slice(1));
  });
});
