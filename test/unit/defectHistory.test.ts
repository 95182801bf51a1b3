import { setCheckNote, setCheckStatus, setUncheckedReason } from '@/lib/checks/checkRepository';
import { findReasonAtHandover } from '@/lib/checks/uncheckedReason';
import { saveDamageEntry } from '@/lib/defects/damageRepository';
import { isRepairOverdue } from '@/lib/defects/defect';
import { updateDefects } from '@/lib/defects/defectRepository';
import { recordDefectAction } from '@/lib/defects/historyRepository';
import { formatRecording } from '@/lib/defects/historyText';
import { getDamageDraftKey } from '@/lib/drafts/draftKey';
import { saveDraft } from '@/lib/drafts/draftRepository';
import { createLocalizer } from '@/lib/i18n/localizer';
import { recordDecision } from '@/lib/inspections/recordDecision';
import { parseLocalTime, setClock } from '../support/clock';
import {
  getDraftOwner,
  importImages,
  readChecks,
  readDefects,
  readInspection,
  ROOF_DAMAGE,
  seedDamageEntry,
  seedInspection,
  seedPhotos,
} from '../support/seed';
import { selectValues } from '../support/storedState';

let context;

beforeEach(async () => {
  setClock('2027-03-10T10:00');
  context = await seedInspection({ templateId: 'essentials' });
});
afterEach(() => jest.restoreAllMocks());

const setStatus = (status, checkIndex = 0) =>
  setCheckStatus(context.storage, context.checkIds[checkIndex], status);
const readStatus = async () => (await readChecks(context))[0].status;
const readDefect = async () => (await readDefects(context))[0];
const applyAction = async (type) =>
  recordDefectAction(context.storage, [(await readDefect()).id], { type });

function acceptCar() {
  setClock('2027-03-10T10:10');
  return recordDecision(context.storage, context.inspectionId, { decision: 'accept', text: '' });
}

describe('a failed check', () => {
  beforeEach(() => setStatus('fail'));

  test('passes when its defect is fixed', async () => {
    await applyAction('fix');
    expect(await readStatus()).toBe('pass');
    expect(await readDefect()).toMatchObject({ state: 'fixed', fixedOn: '2027-03-10' });
  });

  test.each(['undo', 'comeBack'])('fails again after a repair and "%s"', async (type) => {
    await applyAction('fix');
    await applyAction(type);
    expect(await readStatus()).toBe('fail');
  });

  test('has to be reported again once it has come back', async () => {
    for (const type of ['report', 'fix', 'comeBack']) await applyAction(type);
    expect(await readDefect()).toMatchObject({ reportedOn: null, fixedOn: null });
  });

  test('leaves no defect when it is passed before anything named it', async () => {
    await updateDefects(context.storage, [(await readDefect()).id], { kind: 'dent' });
    await setStatus('pass');
    expect(await readDefects(context)).toEqual([]);
  });

  test('keeps its details when it is passed and failed again', async () => {
    await updateDefects(context.storage, [(await readDefect()).id], { kind: 'dent' });
    await setStatus('pass');
    await setStatus('fail');
    expect(await readDefect()).toMatchObject({ kind: 'dent', state: 'open' });
  });

  test('keeps its defect and the promise when it is passed after the repair', async () => {
    const promise = { dealerAnswer: 'willFix', repairDueOn: '2027-03-15' };
    await updateDefects(context.storage, [(await readDefect()).id], promise);
    await setStatus('pass');
    expect(await readDefect()).toMatchObject({ ...promise, state: 'closed', fixedOn: null });
  });

  test('stays listed when it is cleared after a decision', async () => {
    await acceptCar();
    await setStatus(null);
    expect(await readDefect()).toMatchObject({ state: 'closed' });
  });

  test('is dated anew if the first Fail was a slip', async () => {
    await setCheckNote(context.storage, context.checkIds[0], 'Looks fine');
    await setStatus('pass');
    await acceptCar();
    setClock('2027-03-17T09:00');
    await setStatus('fail');
    expect(await readDefect()).toMatchObject({
      recordedAt: parseLocalTime('2027-03-17T09:00'),
      isRecordedAfterHandover: true,
    });
  });
});

describe('defect numbers', () => {
  const readNumbersByCheckIndex = async () =>
    Object.fromEntries(
      (await readDefects(context)).map(({ check, number }) => [
        context.checkIds.indexOf(check.id),
        number,
      ]),
    );

  beforeEach(async () => {
    await setStatus('fail', 0);
    await setStatus('fail', 1);
  });

  test('a check that is passed and failed again keeps its number', async () => {
    await setStatus('pass', 0);
    await setStatus('fail', 0);
    expect(await readNumbersByCheckIndex()).toEqual({ 0: 1, 1: 2 });
  });

  test('the next defect takes the number of a slip', async () => {
    await setStatus('pass', 0);
    await setStatus('fail', 2);
    await setStatus('fail', 0);
    expect(await readNumbersByCheckIndex()).toEqual({ 2: 1, 1: 2, 0: 3 });
  });

  test('a number that was in a decision is not reused', async () => {
    await acceptCar();
    await setStatus('pass', 0);
    await applyAction('withdraw');
    await setStatus('fail', 2);
    expect(await readNumbersByCheckIndex()).toEqual({ 1: 2, 2: 3 });
  });

  test('a check that fails again after "Recorded by mistake" is a new defect', async () => {
    await acceptCar();
    await setStatus('pass', 0);
    await applyAction('withdraw');
    await setStatus('fail', 0);
    expect(await readNumbersByCheckIndex()).toEqual({ 1: 2, 0: 3 });
  });
});

describe('a damage entry', () => {
  test('is not late if it was begun before the handover', async () => {
    await seedPhotos(context, getDraftOwner(context));
    await acceptCar();
    setClock('2027-03-11T08:00');
    await saveDamageEntry(context.storage, context.inspectionId, null, ROOF_DAMAGE);
    expect(await readDefect()).toMatchObject({
      recordedAt: parseLocalTime('2027-03-10T10:00'),
      isRecordedAfterHandover: false,
    });
  });

  test('says when its photo was taken, if it is late', async () => {
    await acceptCar();
    setClock('2027-03-11T08:00');
    const image = context.services.photoSource.createImage({ exifDateTime: '2027:03:10 09:30:00' });
    await importImages(context, getDraftOwner(context), [image]);
    await saveDamageEntry(context.storage, context.inspectionId, null, ROOF_DAMAGE);
    expect(formatRecording(await readDefect(), createLocalizer('en', 'GB'))).toBe(
      'Recorded after the handover · 11 Mar 2027, 8:00 · Photo taken earlier: 10 Mar 2027, 9:30',
    );
  });

  test('is resolved in its unsaved draft too when it is fixed', async () => {
    const defectId = await seedDamageEntry(context);
    const draftValues = { ...ROOF_DAMAGE, note: 'Unsaved' };
    await saveDraft(
      context.storage,
      getDamageDraftKey(context.inspectionId, defectId),
      draftValues,
    );
    await applyAction('fix');
    const [storedValues] = selectValues(context.services, 'select form_values from drafts');
    expect(JSON.parse(storedValues)).toEqual({ ...draftValues, isResolved: true });
  });
});

describe('a check that was too wet to check', () => {
  const readReason = async () =>
    findReasonAtHandover((await readChecks(context))[0], await readInspection(context));

  beforeEach(() => setUncheckedReason(context.storage, [context.checkIds[0]], 'wet'));

  test('keeps the reason when it fails on the next day', async () => {
    await acceptCar();
    setClock('2027-03-11T08:00');
    await setStatus('fail');
    expect(await readReason()).toBe('wet');
  });

  test('keeps the reason when it is passed and cleared', async () => {
    await setStatus('pass');
    await setStatus(null);
    expect(await readReason()).toBe('wet');
  });

  test('has no reason if it was checked before the handover after all', async () => {
    await setStatus('pass');
    await acceptCar();
    setClock('2027-03-11T08:00');
    await setStatus('fail');
    expect(await readReason()).toBeNull();
  });
});

test.each([
  ['on the promised day', '2027-03-20', 'open', false],
  ['after the promised day', '2027-03-19', 'open', true],
  ['once the defect is fixed', '2027-03-19', 'fixed', false],
  ['without a promised day', null, 'open', false],
])('isRepairOverdue %s', (_description, repairDueOn, state, expected) => {
  expect(isRepairOverdue({ repairDueOn, state }, '2027-03-20')).toBe(expected);
});
