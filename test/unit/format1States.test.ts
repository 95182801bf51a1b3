// Each test puts the fixture into another state that the first release could store, then migrates it.
import { setCheckStatus } from '@/lib/checks/checkRepository';
import { openAppStorage } from '@/lib/storage/appStorage';
import { restoreFormat1Services } from '../support/format1';
import { readChecks, readDefects, readInspection } from '../support/seed';
import { selectValues } from '../support/storedState';

async function migrateAfter(statements) {
  const services = restoreFormat1Services();
  services.database.sqlite.exec(statements);
  const [inspectionId] = selectValues(services, 'select id from inspections');
  return { services, inspectionId, storage: await openAppStorage(services) };
}

describe('the defect of a check', () => {
  const migrateDefect = (status, assignments) =>
    migrateAfter(`
      update checks set status = ${status} where status = 'fail';
      update defects set dealer_answer = null, reported_on = null, fixed_on = null where number = 1;
      update defects set ${assignments} where number = 1`);

  test.each([
    ["'fail'", "dealer_answer = 'willFix'", []],
    ["'fail'", "reported_on = '2028-01-01'", ['reported 2028-01-01']],
    ["'pass'", "fixed_on = '2027-03-01'", ['fixed 2027-03-01']],
    [
      "'pass'",
      "reported_on = '2027-03-11', fixed_on = '2027-03-12'",
      ['reported 2027-03-11', 'fixed 2027-03-12'],
    ],
    ["'fail'", "fixed_on = '2027-03-12'", ['fixed 2027-03-12', 'cameBack null']],
    ["'pass'", "dealer_answer = 'willFix'", ['closed null']],
    ['null', "reported_on = '2027-03-11'", ['reported 2027-03-11', 'closed null']],
  ])(
    'with status %s and %s has the later events %j',
    async (status, assignments, expectedEvents) => {
      const [{ history }] = await readDefects(await migrateDefect(status, assignments));
      expect(history[0].type).toBe('recorded');
      expect(history.slice(1).map(({ type, date }) => `${type} ${date}`)).toEqual(expectedEvents);
    },
  );

  test('that was hidden with a promise shows the promise', async () => {
    const [defect] = await readDefects(await migrateDefect("'pass'", "dealer_answer = 'willFix'"));
    expect(defect).toMatchObject({ dealerAnswer: 'willFix', repairDueOn: '2027-03-24' });
  });

  test('that was hidden without an answer stays hidden', async () => {
    const context = await migrateDefect("'pass'", "kind = 'dent'");
    expect(await readDefects(context)).toMatchObject([{ number: 2 }]);
  });

  test('that was hidden has its number and details when the check fails again', async () => {
    const context = await migrateDefect("'pass'", "kind = 'dent'");
    await setCheckStatus(context.storage, (await readChecks(context))[0].id, 'fail');
    expect((await readDefects(context))[0]).toMatchObject({ number: 1, kind: 'dent' });
  });

  test('that a decision named stays listed when the check is passed', async () => {
    const context = await migrateDefect("'fail'", "kind = 'dent'");
    await setCheckStatus(context.storage, (await readChecks(context))[0].id, 'pass');
    expect((await readDefects(context))[0]).toMatchObject({ number: 1, state: 'closed' });
  });
});

describe('the handover', () => {
  const INSPECTED_AT = new Date('2027-03-10T15:50').getTime();
  const DECIDED_AT = new Date('2027-03-10T16:00').getTime();

  test.each([
    ['an entered time', 'handover_at = 1000', { at: 1000, timeZone: null, isEstimate: false }],
    [
      'one acceptance',
      "decision = 'accept'",
      { at: DECIDED_AT, timeZone: null, isEstimate: false },
    ],
    [
      'an earlier pickup date',
      "pickup_date = '2027-03-09'",
      { at: INSPECTED_AT, timeZone: null, isEstimate: true },
    ],
    [
      'a changed decision',
      'decided_at = decided_at + 1',
      { at: INSPECTED_AT, timeZone: null, isEstimate: true },
    ],
    ['a refusal', "decision = 'refuse'", null],
    ['no decision', 'decision = null, decided_at = null, first_decided_at = null', null],
  ])('after %s', async (_description, assignments, expectedHandover) => {
    const context = await migrateAfter(`
      update checks set updated_at = ${INSPECTED_AT};
      update inspections set handover_at = null, decided_at = ${DECIDED_AT}, first_decided_at = ${DECIDED_AT};
      update inspections set ${assignments}`);
    expect((await readInspection(context)).handover).toEqual(expectedHandover);
  });
});
