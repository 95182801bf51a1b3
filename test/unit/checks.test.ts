import { pick } from 'es-toolkit';
import { addCheck, deleteAddedCheck, rewordAddedCheck } from '@/lib/checks/addedChecks';
import * as changes from '@/lib/checks/checkChange';
import { applyChecklistChanges } from '@/lib/checks/checklist';
import {
  passPendingChecks,
  saveCheckChanges,
  setCheckNote,
  setCheckStatus,
  setUncheckedReason,
} from '@/lib/checks/checkRepository';
import { listCheckRemarks } from '@/lib/checks/remarks';
import { recordDefectAction } from '@/lib/defects/historyRepository';
import { createLocalizer } from '@/lib/i18n/localizer';
import { updateInspection } from '@/lib/inspections/inspectionRepository';
import { recordDecision } from '@/lib/inspections/recordDecision';
import { readCheckByKey, readChecklist, seedOwnCheck } from '../support/checklist';
import { setClock } from '../support/clock';
import { readChecks, readDefects, seedDamageEntry, seedInspection } from '../support/seed';

const PAINT_KEY = 'standard.paint.scratches';
const localizer = createLocalizer('en', 'US');

let context;
let storage;
let inspectionId;
let checkIds;

beforeEach(async () => {
  setClock('2027-03-10T10:00');
  context = await seedInspection();
  ({ storage, inspectionId, checkIds } = context);
});

const acceptCar = () => recordDecision(storage, inspectionId, { decision: 'accept', text: '' });
const readFirstValues = async (column, count) =>
  (await readChecks(context)).slice(0, count).map((check) => check[column]);
const readRemarks = async (key) =>
  listCheckRemarks(await readCheckByKey(context, key), localizer).map(({ text }) => text);

describe('a change', () => {
  beforeEach(async () => {
    await setCheckStatus(storage, checkIds[0], 'fail');
    await setCheckStatus(storage, checkIds[1], 'pass');
    await setUncheckedReason(storage, [checkIds[2]], 'locked');
  });

  test.each([
    ['a status', () => changes.createStatusChange(checkIds[2], 'na')],
    ['a note', () => changes.createNoteChange(checkIds[0], ' Loose ')],
    ['passing', () => changes.createPassChange(checkIds)],
    ['undoing a pass', () => changes.createPassReversal(checkIds)],
    ['a reason', () => changes.createReasonChange(checkIds, 'wet')],
  ])('of %s gives the cache the values that it stores', async (_description, createChange) => {
    const getValues = ({ checks }) =>
      checks.map((check) => pick(check, ['status', 'uncheckedReason', 'note']));
    const cachedChecklist = applyChecklistChanges(await readChecklist(context), [createChange()]);
    await saveCheckChanges(storage, [createChange()]);
    expect(getValues(cachedChecklist)).toEqual(getValues(await readChecklist(context)));
  });

  test('that passes pending checks skips results', async () => {
    await passPendingChecks(storage, checkIds);
    expect(await readFirstValues('status', 4)).toEqual(['fail', 'pass', 'pass', 'pass']);
  });

  test('that undoes a pass keeps another result', async () => {
    await saveCheckChanges(storage, [changes.createPassReversal(checkIds)]);
    expect(await readFirstValues('status', 2)).toEqual(['fail', null]);
  });

  test('that undoes a reason restores each earlier reason', async () => {
    const reversals = changes.createReasonReversals(await readChecks(context));
    await setUncheckedReason(storage, checkIds, 'wet');
    await saveCheckChanges(storage, reversals);
    expect(await readFirstValues('uncheckedReason', 4)).toEqual([null, null, 'locked', null]);
  });

  test('of the status keeps the reason for not checking', async () => {
    await setCheckStatus(storage, checkIds[2], 'pass');
    expect((await readChecks(context))[2].uncheckedReason).toBe('locked');
  });
});

test('a note of spaces is no note', async () => {
  await setCheckNote(storage, checkIds[0], ' \n\u00a0 ');
  expect(await readFirstValues('note', 1)).toEqual(['']);
});

describe('the remarks of a check', () => {
  test('name the damage that contradicts it', async () => {
    await seedDamageEntry(context, { kind: 'scratch' });
    await seedDamageEntry(context, { kind: 'noise' });
    await seedDamageEntry(context, { kind: 'scuff' });
    expect(await readRemarks(PAINT_KEY)).toEqual(['Damage recorded: defects 1, 3']);
  });

  test('qualify a Pass that damage contradicts', async () => {
    await seedDamageEntry(context, { kind: 'scratch' });
    await passPendingChecks(storage, checkIds);
    expect(await readRemarks(PAINT_KEY)).toEqual(['Pass, apart from defect 1']);
  });

  test('give the dates of its repair and return', async () => {
    const { id } = await readCheckByKey(context, PAINT_KEY);
    await setCheckStatus(storage, id, 'fail');
    setClock('2027-03-12T10:00');
    await recordDefectAction(storage, [(await readDefects(context))[0].id], { type: 'fix' });
    setClock('2027-04-05T10:00');
    await setCheckStatus(storage, id, 'fail');
    expect(await readRemarks(PAINT_KEY)).toEqual([
      'Defect 1 · Fixed Mar 12, 2027 · Came back Apr 5, 2027',
    ]);
  });

  test('omit "Could not check" once it has a status', async () => {
    await setUncheckedReason(storage, checkIds, 'wet');
    await setCheckStatus(storage, (await readCheckByKey(context, PAINT_KEY)).id, 'pass');
    expect(await readRemarks(PAINT_KEY)).toEqual([]);
  });

  test.each(['standard.delivery.vin', 'standard.delivery.papers'])(
    'show a VIN mismatch on %s',
    async (key) => {
      await updateInspection(storage, inspectionId, { vinComparison: 'mismatch' });
      expect(await readRemarks(key)).toEqual(['The VIN does not match the car.']);
    },
  );

  test('say that it can wait', async () => {
    expect(await readRemarks('standard.electronics.climate')).toEqual([
      'Can wait for the drive home',
    ]);
  });
});

describe('an own check', () => {
  async function seedFailedCheck() {
    const checkId = await addCheck(storage, inspectionId, 'Tow hich is fitted');
    await setCheckStatus(storage, checkId, 'fail');
    return checkId;
  }

  test('of a refused car or an order comes before the template, and an added one after', async () => {
    await addCheck(storage, inspectionId, 'No wheel noise');
    await seedOwnCheck(context, 'order', 'Tow hitch');
    await seedOwnCheck(context, 'refusedCar', 'Roof · Dent');
    const titles = (await readChecklist(context)).outline.map(({ title }) => title.en);
    expect([...titles.slice(0, 3), titles.at(-1)]).toEqual([
      'Faults of the refused car',
      'Your order',
      'Panels',
      'Added checks',
    ]);
  });

  test('is reworded without a trace while nothing has named its defect', async () => {
    await rewordAddedCheck(storage, await seedFailedCheck(), 'Tow hitch is fitted', localizer);
    expect(await readDefects(context)).toMatchObject([
      { check: { text: { en: 'Tow hitch is fitted' } }, history: [{ note: '' }] },
    ]);
  });

  test('keeps its earlier wording in the history of a named defect', async () => {
    const checkId = await seedFailedCheck();
    await acceptCar();
    await rewordAddedCheck(storage, checkId, 'Winter wheels', localizer);
    const [{ history }] = await readDefects(context);
    expect(history[0].note).toBe('Earlier wording: “Tow hich is fitted”');
  });

  test('leaves the number of its named defect unused when it is deleted', async () => {
    const checkId = await seedFailedCheck();
    await acceptCar();
    await deleteAddedCheck(storage, checkId);
    await setCheckStatus(storage, checkIds[0], 'fail');
    expect(await readDefects(context)).toMatchObject([{ number: 2 }]);
  });

  test("is the only kind that can be deleted, not a template's check", async () => {
    await expect(deleteAddedCheck(storage, checkIds[0])).rejects.toThrow('OwnSection');
  });
});
