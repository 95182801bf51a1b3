import { addCheck } from '@/lib/checks/addedChecks';
import { setCheckNote, setCheckStatus } from '@/lib/checks/checkRepository';
import { getProgressPercent } from '@/lib/checks/status';
import { addDeferredChecks, createInspection } from '@/lib/inspections/createInspection';
import { listInspectionSummaries, updateInspection } from '@/lib/inspections/inspectionRepository';
import { recordDecision } from '@/lib/inspections/recordDecision';
import { readChecks, readInspection, seedInspection, TEST_VEHICLE } from '../support/seed';

const getKeys = (checks) => checks.map((check) => check.key);

afterEach(() => jest.restoreAllMocks());

test.each([
  ['standard', 48],
  ['essentials', 15],
  ['crossover_full', 133],
  ['sedan_full', 133],
])('an inspection from %s has %d checks', async (templateId, expectedCount) => {
  const { checkIds } = await seedInspection({ templateId });
  expect(checkIds).toHaveLength(expectedCount);
});

test.each([
  [48, 48, 0],
  [1, 133, 99],
  [71, 100, 29],
  [0, 15, 100],
])('%d open of %d checks is %d%% progress', (open, total, expectedPercent) => {
  expect(getProgressPercent({ open, total })).toBe(expectedPercent);
});

test('a summary counts only the checks of its own inspection', async () => {
  const { services, storage, checkIds } = await seedInspection();
  await seedInspection({ services, templateId: 'essentials' });
  await setCheckStatus(storage, checkIds[0], 'na');

  const summaries = await storage.runRead(listInspectionSummaries);
  expect(summaries.map((summary) => summary.checkCounts)).toEqual(
    expect.arrayContaining([
      { open: 15, total: 15 },
      { open: 47, total: 48 },
    ]),
  );
});

test('all summaries come from one statement', async () => {
  const { services, storage } = await seedInspection();
  await seedInspection({ services });
  const executeStatement = jest.spyOn(services.database.sqlite, 'exec');

  await storage.runRead(listInspectionSummaries);
  expect(executeStatement).toHaveBeenCalledTimes(1);
});

test('a note with SQL syntax is stored as text', async () => {
  const context = await seedInspection();
  const note = `'); drop table checks; -- \n"🚗"`;
  await setCheckNote(context.storage, context.checkIds[0], note);
  expect((await readChecks(context))[0].note).toBe(note);
});

describe('addDeferredChecks', () => {
  test('gives the checks of Standard in its order', async () => {
    const context = await seedInspection({ templateId: 'essentials' });
    await addDeferredChecks(context.storage, context.inspectionId);
    expect(getKeys(await readChecks(context))).toEqual(
      getKeys(await readChecks(await seedInspection())),
    );
  });

  test('keeps existing results', async () => {
    const context = await seedInspection({ templateId: 'essentials' });
    await setCheckStatus(context.storage, context.checkIds[4], 'fail');
    await addDeferredChecks(context.storage, context.inspectionId);

    const markedChecks = (await readChecks(context)).filter((check) => check.status);
    expect(markedChecks).toMatchObject([{ id: context.checkIds[4], status: 'fail' }]);
  });

  test('adds nothing when it runs twice', async () => {
    const context = await seedInspection({ templateId: 'essentials' });
    await addDeferredChecks(context.storage, context.inspectionId);
    await addDeferredChecks(context.storage, context.inspectionId);
    expect(await readChecks(context)).toHaveLength(48);
  });

  test('leaves an added check at the end', async () => {
    const context = await seedInspection({ templateId: 'essentials' });
    const addedId = await addCheck(context.storage, context.inspectionId, 'No wheel noise');
    await addDeferredChecks(context.storage, context.inspectionId);
    expect((await readChecks(context)).at(-1).id).toBe(addedId);
  });
});

describe('the VIN comparison', () => {
  test.each([
    ['is cleared by another VIN', 'BBB', null],
    ['survives saving the same VIN', 'AAA', 'match'],
  ])('%s', async (_description, vin, expectedComparison) => {
    const context = await seedInspection({ vehicle: { vin: 'AAA' } });
    await updateInspection(context.storage, context.inspectionId, { vinComparison: 'match' });
    await updateInspection(context.storage, context.inspectionId, { vin });
    expect((await readInspection(context)).vinComparison).toBe(expectedComparison);
  });
});

describe('recordDecision', () => {
  test.each(['refuse', 'accept_conditions'])('rejects %s with blank text', async (decision) => {
    const { storage, inspectionId } = await seedInspection();
    await expect(recordDecision(storage, inspectionId, { decision, text: ' \n' })).rejects.toThrow(
      'Incomplete',
    );
  });

  test('overwrites an earlier decision', async () => {
    const context = await seedInspection();
    const getNow = jest.spyOn(Date, 'now').mockReturnValue(1000);
    await recordDecision(context.storage, context.inspectionId, {
      decision: 'refuse',
      text: 'Dent',
    });
    getNow.mockReturnValue(2000);
    await recordDecision(context.storage, context.inspectionId, {
      decision: 'accept',
      text: 'Dent',
    });

    expect(await readInspection(context)).toMatchObject({
      decision: 'accept',
      decisionText: null,
      decidedAt: 2000,
    });
  });
});

test('a fault that two refused cars had keeps its wording for the third', async () => {
  async function replaceAfterFailure({ storage, inspectionId }) {
    const [firstCheck] = await readChecks({ storage, inspectionId });
    await setCheckStatus(storage, firstCheck.id, 'fail');
    await recordDecision(storage, inspectionId, { decision: 'refuse', text: 'Dent' });
    const replacementId = await createInspection(storage, TEST_VEHICLE, 'essentials', inspectionId);
    return { storage, inspectionId: replacementId };
  }
  const secondCar = await replaceAfterFailure(await seedInspection({ templateId: 'essentials' }));
  const thirdCar = await replaceAfterFailure(secondCar);
  expect((await readChecks(thirdCar))[0].text).toEqual((await readChecks(secondCar))[0].text);
});
