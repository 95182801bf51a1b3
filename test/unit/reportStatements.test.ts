import { setCheckStatus, setUncheckedReason } from '@/lib/checks/checkRepository';
import { updateDefects } from '@/lib/defects/defectRepository';
import { recordDefectAction } from '@/lib/defects/historyRepository';
import { updateInspection } from '@/lib/inspections/inspectionRepository';
import { findBuiltInCheck } from '@/lib/templates/builtInChecks';
import { extractPhotos } from '../fakes/fakePrinter';
import { parseLocalTime, setClock } from '../support/clock';
import { getLastHtml, printReportText } from '../support/report';
import {
  getCheckOwner,
  getDraftOwner,
  importImages,
  readChecks,
  readDefects,
  seedDamageEntry,
  seedInspection,
  seedPhotos,
} from '../support/seed';

const HANDOVER = { at: parseLocalTime('2027-03-10T10:10'), timeZone: null, isEstimate: false };

let context;
beforeEach(async () => {
  setClock('2027-03-10T10:00');
  context = await seedInspection({ templateId: 'essentials' });
});
afterEach(() => jest.restoreAllMocks());

const changeInspection = (changes) =>
  updateInspection(context.storage, context.inspectionId, changes);
const acceptCar = (changes) =>
  changeInspection({ decision: 'accept', decidedAt: HANDOVER.at, handover: HANDOVER, ...changes });
const setFirstStatus = (status) => setCheckStatus(context.storage, context.checkIds[0], status);

async function listVinCheckIds() {
  const checks = await readChecks(context);
  return checks.filter(({ key }) => findBuiltInCheck(key).field === 'vin').map(({ id }) => id);
}

async function applyAction(localDay, action) {
  setClock(`${localDay}T12:00`);
  const [{ id }] = await readDefects(context);
  await recordDefectAction(context.storage, [id], action);
}

async function answerFirstDefect(dealerAnswer, repairDueOn = null) {
  const [{ id }] = await readDefects(context);
  await updateDefects(context.storage, [id], { dealerAnswer, repairDueOn });
}

describe('the summary', () => {
  test('prints readings of zero', async () => {
    await changeInspection({ odometer: { value: 0, unit: 'km' }, chargePercent: 0 });
    expect(await printReportText(context)).toContain('Odometer 0 km Charge level 0%');
  });

  test('prints the order number', async () => {
    await changeInspection({ orderNumber: 'RN 1234' });
    expect(await printReportText(context)).toContain('Order number RN 1234');
  });

  test('names the refused car’s VIN', async () => {
    await changeInspection({ refusedCar: { vin: '1HGCM82633A004352', refusedAt: 1 } });
    expect(await printReportText(context)).toContain('VIN of the refused car 1HGCM82633A004352');
  });

  test('gives the times of a changed decision and of the handover', async () => {
    await acceptCar({ decidedAt: parseLocalTime('2027-03-10T11:30') });
    expect(await printReportText(context)).toMatch(
      /Accepted Decision · Mar 10, 2027, 11:30 AM .* Handover Mar 10, 2027, 10:10 AM/,
    );
  });

  test('gives the time of a refusal whose reason was reworded later', async () => {
    const decidedAt = parseLocalTime('2027-03-12T09:00');
    await changeInspection({ decision: 'refuse', refusedAt: HANDOVER.at, decidedAt });
    expect(await printReportText(context)).toContain('Delivery refused Mar 10, 2027, 10:10 AM');
  });

  test('gives the handover in its own time zone', async () => {
    await acceptCar({
      handover: { ...HANDOVER, at: Date.UTC(2027, 2, 10, 8), timeZone: 'Asia/Tokyo' },
    });
    expect(await printReportText(context)).toMatch(/Handover Mar 10, 2027, 5:00 PM .*Asia\/Tokyo/);
  });

  test('labels an estimated handover, and derives no deadline from it', async () => {
    await acceptCar({
      handover: { ...HANDOVER, isEstimate: true },
      reportingWindow: { type: '3days' },
    });
    expect(await printReportText(context)).toContain(
      'Handover (estimate) Mar 10, 2027, 10:10 AM The dealer’s window for reporting defects: 3 days.',
    );
  });

  test('of a refused car has no reporting window', async () => {
    await changeInspection({ decision: 'refuse', reportingWindow: { type: '3days' } });
    expect(await printReportText(context)).not.toContain('window for reporting');
  });

  test('never calls an unchecked check open', async () => {
    const text = await printReportText(context);
    expect(text).toContain('15 checks: 0 Pass, 0 Fail, 0 N/A, 15 Not checked');
    expect(text).not.toContain('Open');
  });
});

test('a matching VIN is not stated beside a failed VIN check', async () => {
  await changeInspection({ vinComparison: 'match' });
  expect(await printReportText(context)).toContain('The VIN was compared and matches');
  await setCheckStatus(context.storage, (await listVinCheckIds())[0], 'fail');
  expect(await printReportText(context)).not.toContain('The VIN was compared and matches');
});

describe('a VIN mismatch', () => {
  beforeEach(async () => {
    await changeInspection({ vin: '1HGCM82633A00432' });
    await changeInspection({ vinComparison: 'mismatch' });
  });

  test('precedes the warning about an invalid VIN', async () => {
    expect(await printReportText(context)).toContain(
      'The VIN does not match the car. VIN must be 17 characters (currently 16)',
    );
  });

  test('is in the sentence that a signature confirms', async () => {
    expect(await printReportText(context)).toContain(
      '(no open defects, 15 of 15 checks not done, a VIN that does not match the car)',
    );
  });

  test('is shown on an unchecked VIN check', async () => {
    expect(await printReportText(context)).toContain(
      'VIN on the car matches your order The VIN does not match the car.',
    );
  });

  test('leaves no VIN check with a plain Pass', async () => {
    const vinCheckIds = await listVinCheckIds();
    for (const id of vinCheckIds) await setCheckStatus(context.storage, id, 'pass');
    const results = (await printReportText(context)).match(
      /Marked Pass, but the VIN does not match/g,
    );
    expect(results).toHaveLength(vinCheckIds.length);
  });
});

describe('a defect', () => {
  test('is listed before less severe ones, and without a severity is not rated', async () => {
    for (const severity of [null, 'minor', 'severe'])
      await seedDamageEntry(context, { kind: 'dent', severity });
    expect(await printReportText(context)).toContain(
      '3 Roof · Dent Severe – – 2 Roof · Dent Minor – – 1 Roof · Dent Not rated',
    );
  });

  test('has every repair and return with its date and note, and the earlier promise', async () => {
    await seedDamageEntry(context);
    await answerFirstDefect('willFix', '2027-03-24');
    await applyAction('2027-03-20', { type: 'fix' });
    await applyAction('2027-03-20', {
      type: 'editEvent',
      eventIndex: 1,
      changes: { note: 'RO 77' },
    });
    await applyAction('2027-04-05', { type: 'comeBack' });
    await answerFirstDefect('acknowledged');
    await applyAction('2027-04-20', { type: 'fix' });

    expect(await printReportText(context)).toContain(
      'Recorded · Mar 10, 2027, 10:00 AM Dealer’s earlier answer: Will fix by Mar 24, 2027 ' +
        'Fixed Mar 20, 2027 RO 77 Came back Apr 5, 2027 Dealer’s answer: Acknowledged Fixed Apr 20, 2027',
    );
  });

  test('that came back shows the repair and the return in the table', async () => {
    await seedDamageEntry(context);
    await applyAction('2027-03-20', { type: 'fix' });
    await applyAction('2027-04-05', { type: 'comeBack' });
    const [summaryText] = (await printReportText(context)).split('Signatures');
    expect(summaryText).toContain('Fixed Mar 20, 2027 · Came back Apr 5, 2027');
  });

  test('that was recorded after the handover names its earlier photo', async () => {
    await acceptCar();
    setClock('2027-03-10T10:20');
    const image = context.services.photoSource.createImage({ exifDateTime: '2027:03:10 10:05:00' });
    await importImages(context, getDraftOwner(context), [image]);
    await seedDamageEntry(context);
    expect(await printReportText(context)).toContain(
      'Recorded after the handover · Mar 10, 2027, 10:20 AM · Photo taken earlier: Mar 10, 2027, 10:05 AM',
    );
  });
});

describe('a check', () => {
  test('that was fixed on the spot shows that it failed, and keeps its photo', async () => {
    await setFirstStatus('fail');
    await seedPhotos(context, getCheckOwner(context, context.checkIds[0]));
    await applyAction('2027-03-10', { type: 'fix', isOnTheSpot: true });
    expect(await printReportText(context)).toContain(
      'Failed Mar 10, 2027, 10:00 AM · Fixed on the spot Mar 10, 2027 · Now: Pass Body has no dents',
    );
    expect(extractPhotos(getLastHtml(context))).toHaveLength(1);
  });

  test('that was passed after a promise is closed, not fixed', async () => {
    await setFirstStatus('fail');
    await answerFirstDefect('willFix');
    await setFirstStatus('pass');
    const text = await printReportText(context);
    expect(text).toMatch(/No longer open 1 .* Closed Mar 10, 2027 Not rated Will fix/);
    expect(text).not.toContain('Fixed');
  });

  test('that damage contradicts is not a plain Pass', async () => {
    for (const kind of ['dent', 'scratch', 'dent']) await seedDamageEntry(context, { kind });
    await setFirstStatus('pass');
    expect(await printReportText(context)).toContain(
      'Pass, apart from defects 1, 3 Body has no dents',
    );
  });

  test('that fails on the next day still could not be checked at the handover', async () => {
    await setUncheckedReason(context.storage, [context.checkIds[0]], 'wet');
    await acceptCar();
    setClock('2027-03-11T09:00');
    await setFirstStatus('fail');
    expect(await printReportText(context)).toContain(
      'Could not be checked at the handover: Wet Panels (1 of 3 checks)',
    );
  });
});

test('a report of some defects says so, and has only those', async () => {
  await seedDamageEntry(context);
  const defectIds = [await seedDamageEntry(context)];
  const text = await printReportText(context, { isDefectsOnly: true, defectIds });
  expect(text).toContain('1 of 2 open defects');
  expect(text).not.toContain('Defect 1');
});
