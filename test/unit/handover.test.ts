/** @jest-environment <rootDir>/test/support/timeZoneEnvironment.js */
import { setCheckStatus } from '@/lib/checks/checkRepository';
import { formatTimeLeft, getDeadline } from '@/lib/followUp/deadline';
import { createLocalizer } from '@/lib/i18n/localizer';
import { updateInspection } from '@/lib/inspections/inspectionRepository';
import { recordDecision } from '@/lib/inspections/recordDecision';
import { parseLocalTime, setClock } from '../support/clock';
import { readDefects, readInspection, seedDamageEntry, seedInspection } from '../support/seed';

let context;

beforeEach(async () => {
  setTimeZone('America/Los_Angeles');
  context = await seedInspection({
    templateId: 'essentials',
    vehicle: { pickupDate: '2027-03-09' },
  });
  await updateInspection(context.storage, context.inspectionId, {
    reportingWindow: { type: '24hours' },
  });
});
afterEach(() => jest.restoreAllMocks());

async function passChecksAt(localTime, checkIds = context.checkIds.slice(1)) {
  setClock(localTime);
  for (const checkId of checkIds) await setCheckStatus(context.storage, checkId, 'pass');
}

function decideAt(localTime, decision = 'accept') {
  setClock(localTime);
  return recordDecision(context.storage, context.inspectionId, { decision, text: 'Dent' });
}

const readHandover = async () => (await readInspection(context)).handover;
const createExpectedHandover = (localTime, isEstimate = false) => ({
  at: parseLocalTime(localTime),
  timeZone: 'America/Los_Angeles',
  isEstimate,
});

async function readTimeLeft() {
  const deadline = getDeadline(await readInspection(context));
  return formatTimeLeft(deadline, Date.now(), createLocalizer('en', 'US').t);
}

describe('the handover is the acceptance', () => {
  test('whatever the pickup date says', async () => {
    await passChecksAt('2027-03-10T15:50');
    await decideAt('2027-03-10T16:00');
    expect(await readHandover()).toEqual(createExpectedHandover('2027-03-10T16:00'));
  });

  test('across midnight', async () => {
    await passChecksAt('2027-03-09T23:40');
    await decideAt('2027-03-10T00:05');
    expect(await readHandover()).toEqual(createExpectedHandover('2027-03-10T00:05'));
  });

  test('a week after a refusal', async () => {
    await passChecksAt('2027-03-10T15:50');
    await decideAt('2027-03-10T16:00', 'refuse');
    await decideAt('2027-03-18T11:00');
    expect(await readHandover()).toEqual(createExpectedHandover('2027-03-18T11:00'));
  });

  test('if only a few results are from the day before', async () => {
    await passChecksAt('2027-03-09T20:00', context.checkIds.slice(0, 1));
    await passChecksAt('2027-03-10T15:50');
    await decideAt('2027-03-10T16:00');
    expect(await readHandover()).toEqual(createExpectedHandover('2027-03-10T16:00'));
  });
});

describe('the time of a refusal', () => {
  beforeEach(() => decideAt('2027-03-10T16:00', 'refuse'));

  test('stays when the reason is reworded', async () => {
    await decideAt('2027-03-12T09:00', 'refuse');
    expect((await readInspection(context)).refusedAt).toBe(parseLocalTime('2027-03-10T16:00'));
  });

  test('is cleared by an acceptance', async () => {
    await decideAt('2027-03-18T11:00');
    expect((await readInspection(context)).refusedAt).toBeNull();
  });
});

describe('a stored handover', () => {
  beforeEach(() => decideAt('2027-03-10T17:00'));

  test('survives a second acceptance', async () => {
    await decideAt('2027-03-11T08:00', 'accept_conditions');
    expect(await readHandover()).toEqual(createExpectedHandover('2027-03-10T17:00'));
  });

  test('is cleared by a refusal', async () => {
    await decideAt('2027-03-10T17:05', 'refuse');
    expect(await readHandover()).toBeNull();
  });

  test('runs on in another time zone', async () => {
    setTimeZone('Europe/London');
    setClock('2027-03-11T18:00');
    expect(await readTimeLeft()).toBe('7 hours left');
  });

  test('ends a last day in its own time zone', async () => {
    const reportingWindow = { type: 'date', lastDay: '2027-03-12' };
    setTimeZone('Europe/London');
    expect(getDeadline({ handover: await readHandover(), reportingWindow })).toBe(
      Date.parse('2027-03-12T23:59:59.999-08:00'),
    );
  });
});

describe('an acceptance on the morning after the inspecting', () => {
  beforeEach(() => passChecksAt('2027-03-10T16:00'));

  test('estimates the handover at the end of the inspecting', async () => {
    await decideAt('2027-03-11T08:05');
    expect(await readHandover()).toEqual(createExpectedHandover('2027-03-10T16:00', true));
    expect(await readTimeLeft()).toBe('7 hours 55 minutes left');
  });

  test('counts a damage entry as inspecting', async () => {
    setClock('2027-03-10T16:20');
    await seedDamageEntry(context);
    await decideAt('2027-03-11T08:05');
    expect(await readHandover()).toEqual(createExpectedHandover('2027-03-10T16:20', true));
  });

  test('ignores a single result from the evening', async () => {
    await passChecksAt('2027-03-10T22:00', context.checkIds.slice(0, 1));
    await decideAt('2027-03-11T08:05');
    expect(await readHandover()).toEqual(createExpectedHandover('2027-03-10T16:00', true));
  });

  test('marks no defect as late', async () => {
    await decideAt('2027-03-11T08:05');
    await seedDamageEntry(context);
    expect(await readDefects(context)).toMatchObject([{ isRecordedAfterHandover: false }]);
  });
});
