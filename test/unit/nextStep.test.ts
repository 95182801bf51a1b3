import { setCheckStatus } from '@/lib/checks/checkRepository';
import { updateDefects } from '@/lib/defects/defectRepository';
import { recordDefectAction } from '@/lib/defects/historyRepository';
import { listInspectionSummaries, updateInspection } from '@/lib/inspections/inspectionRepository';
import { findNextStep } from '@/lib/inspections/nextStep';
import { recordDecision } from '@/lib/inspections/recordDecision';
import { parseLocalTime, setClock } from '../support/clock';
import { readDefects, seedInspection } from '../support/seed';

let context;

beforeEach(async () => {
  setClock('2027-03-10T10:00');
  context = await seedInspection({ templateId: 'essentials' });
});
afterEach(() => jest.restoreAllMocks());

async function readNextStep(localTime) {
  const [summary] = await context.storage.runRead(listInspectionSummaries);
  return findNextStep(summary, parseLocalTime(localTime));
}

test('before the pickup, the next step counts calendar days', async () => {
  expect(await readNextStep('2027-03-07T23:00')).toEqual({ type: 'pickup', dayCount: 3 });
});

describe('with two defects, one promised by 20 March, the next step', () => {
  let defectIds;
  const changeInspection = (changes) =>
    updateInspection(context.storage, context.inspectionId, changes);
  const decide = (decision) =>
    recordDecision(context.storage, context.inspectionId, { decision, text: 'Dent' });

  beforeEach(async () => {
    const { storage, checkIds } = context;
    for (const checkId of checkIds.slice(0, 2)) await setCheckStatus(storage, checkId, 'fail');
    defectIds = (await readDefects(context)).map(({ id }) => id);
    await updateDefects(storage, [defectIds[0]], {
      dealerAnswer: 'willFix',
      repairDueOn: '2027-03-20',
    });
    await changeInspection({ reportingWindow: { type: '3days' } });
    await decide('accept');
  });

  test.each([
    ['2027-03-11T10:00', { type: 'deadline', deadline: parseLocalTime('2027-03-13T10:00') }],
    ['2027-03-20T10:00', { type: 'openDefects', count: 2 }],
    ['2027-03-21T10:00', { type: 'overdueRepairs', count: 1 }],
  ])('at %s is %j', async (localTime, expectedStep) => {
    expect(await readNextStep(localTime)).toEqual(expectedStep);
  });

  test('is not the deadline once everything is reported', async () => {
    await recordDefectAction(context.storage, defectIds, { type: 'report' });
    expect(await readNextStep('2027-03-11T10:00')).toEqual({ type: 'openDefects', count: 2 });
  });

  test('is the distance if the dealer set no time', async () => {
    await changeInspection({ reportingWindow: null, distanceLimit: { value: 100, unit: 'mi' } });
    expect(await readNextStep('2027-03-11T10:00')).toEqual({ type: 'distanceLimit', count: 2 });
  });

  test('of a refused car is never an overdue repair', async () => {
    await decide('refuse');
    expect(await readNextStep('2027-03-21T10:00')).toEqual({ type: 'openDefects', count: 2 });
  });

  test('is nothing once all is fixed and the window has passed', async () => {
    await recordDefectAction(context.storage, defectIds, { type: 'fix' });
    expect(await readNextStep('2027-03-21T10:00')).toBeNull();
  });
});
