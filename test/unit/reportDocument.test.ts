import { eq } from 'drizzle-orm';
import { escape } from 'es-toolkit/string';
import * as fc from 'fast-check';
import { setCheckNote, setCheckStatus, setUncheckedReason } from '@/lib/checks/checkRepository';
import { defects } from '@/lib/database/schema';
import { updateInspection } from '@/lib/inspections/inspectionRepository';
import { recordDecision } from '@/lib/inspections/recordDecision';
import { setPhotoRing } from '@/lib/photos/photoRepository';
import { getFileNameStem } from '@/lib/report/fileName';
import { getPageLayout } from '@/lib/report/pdf/pageLayout';
import { extractPhotos } from '../fakes/fakePrinter';
import { getLastHtml, printReport, printReportText } from '../support/report';
import {
  getCheckOwner,
  getDraftOwner,
  readDefects,
  readPhotos,
  seedDamageEntry,
  seedInspection,
  seedPhotos,
} from '../support/seed';

const getTimestamp = (localTime) => new Date(`2027-03-10T${localTime}`).getTime();

let context;
beforeEach(async () => {
  context = await seedInspection();
});

const changeInspection = (changes) =>
  updateInspection(context.storage, context.inspectionId, changes);
const changeDefect = (defectId, changes) =>
  context.storage.runTransaction((db) =>
    db.update(defects).set(changes).where(eq(defects.id, defectId)),
  );

describe('the summary', () => {
  test('warns of an invalid VIN that does not match the car', async () => {
    await changeInspection({ vin: '1HGCM82633A00432' });
    await changeInspection({ vinComparison: 'mismatch' });
    expect(await printReportText(context)).toContain(
      'The VIN does not match the car. VIN must be 17 characters (currently 16)',
    );
  });

  test('prints readings of zero', async () => {
    await changeInspection({ odometer: { value: 0, unit: 'km' }, chargePercent: 0 });
    expect(await printReportText(context)).toContain('Odometer 0 km Charge level 0%');
  });

  test('lists the open defects worst first', async () => {
    for (const severity of ['minor', 'severe', 'moderate'])
      await seedDamageEntry(context, { severity });
    expect(await printReportText(context)).toContain(
      '2 Roof Severe – 3 Roof Moderate – 1 Roof Minor',
    );
  });

  test('pins only the open defects on the map', async () => {
    await seedDamageEntry(context, { isResolved: true });
    await seedDamageEntry(context);
    await printReport(context);
    expect(getLastHtml(context).match(/\d+(?=<\/text>)/g)).toEqual(['2']);
  });

  test('marks a later finding with its time', async () => {
    await changeInspection({
      decision: 'accept',
      handover: { at: getTimestamp('10:10'), timeZone: null, isEstimate: false },
    });
    await changeDefect(await seedDamageEntry(context), { recordedAt: getTimestamp('10:20') });
    expect(await printReportText(context)).toContain(
      'Recorded after the handover · Mar 10, 2027, 10:20 AM',
    );
  });

  test('gives both times of a changed decision', async () => {
    await changeInspection({
      decision: 'accept',
      handover: { at: getTimestamp('10:10'), timeZone: null, isEstimate: false },
      decidedAt: getTimestamp('11:30'),
    });
    expect(await printReportText(context)).toMatch(/11:30 AM · Handover .* 10:10 AM Accepted/);
  });
});

test('the chapters are in the specified order', async () => {
  await changeDefect(await seedDamageEntry(context), { dealerAnswer: 'willFix' });
  await setUncheckedReason(context.storage, [context.checkIds[0]], 'wet');
  expect(await printReportText(context)).toMatch(
    /1 open defect .* Promised repairs .* Could not check: Wet .* Damage log .* Checklist Panels .* Disclaimer .* Signatures/,
  );
});

test('the promised repairs are listed together, with their dates', async () => {
  await changeDefect(await seedDamageEntry(context), {
    dealerAnswer: 'willFix',
    repairDueOn: '2027-03-24',
  });
  await changeDefect(await seedDamageEntry(context), { dealerAnswer: 'disputed' });
  await changeDefect(await seedDamageEntry(context), { dealerAnswer: 'willFix' });
  expect(await printReportText(context)).toContain(
    'Fix by Fixed 1 Roof Mar 24, 2027 – 3 Roof – – Damage log',
  );
});

test('a section that could not be checked at all is one line', async () => {
  await setUncheckedReason(context.storage, context.checkIds.slice(0, 7), 'tooDark');
  expect(await printReportText(context)).toContain(
    'Could not check: Too dark Panels All 6 checks of this section Paint Paint has no scratches',
  );
});

test('a fixed check keeps its defect, dates and photo', async () => {
  const [checkId] = context.checkIds;
  await setCheckStatus(context.storage, checkId, 'fail');
  await seedPhotos(context, getCheckOwner(context, checkId));
  const [defect] = await readDefects(context);
  await changeDefect(defect.id, {
    history: [
      ...defect.history,
      { type: 'reported', date: '2027-03-11', note: '' },
      { type: 'fixed', date: '2027-03-20', note: '' },
    ],
  });
  await setCheckStatus(context.storage, checkId, 'pass');

  expect(await printReportText(context)).toMatch(
    /Defect 1 Fixed .* Reported Mar 11, 2027 · Fixed Mar 20, 2027/,
  );
  expect(extractPhotos(getLastHtml(context))).toHaveLength(1);
});

test('a report without signatures has a blank line for each party', async () => {
  expect(await printReportText(context)).toContain(
    'Buyer Name, date and signature Dealer Name, date and signature',
  );
});

describe('photos', () => {
  test('of a draft are absent', async () => {
    await seedPhotos(context, getDraftOwner(context));
    await printReport(context);
    expect(extractPhotos(getLastHtml(context))).toEqual([]);
  });

  test('that are switched off are counted instead of printed', async () => {
    await seedDamageEntry(context);
    const text = await printReportText(context, { includePhotos: false });
    expect(text).toContain('1 photo was recorded and is not included');
    expect(extractPhotos(getLastHtml(context))).toEqual([]);
  });

  test('have their ring drawn over them', async () => {
    await seedDamageEntry(context);
    const [photo] = await readPhotos(context);
    await setPhotoRing(context.storage, photo.id, { x: 0.25, y: 0.5, radius: 0.125 });
    await printReport(context);
    expect(getLastHtml(context)).toMatch(/<circle\s+cx="512"\s+cy="768"\s+r="192"/);
  });
});

test('no user text becomes markup', async () => {
  const userText = `"><script>alert('&')</script>`;
  await changeInspection({ vehicleLabel: userText, location: userText });
  await setCheckNote(context.storage, context.checkIds[0], userText);
  await seedDamageEntry(context, { note: userText });
  await recordDecision(context.storage, context.inspectionId, {
    decision: 'refuse',
    text: userText,
  });

  await printReport(context);

  expect(getLastHtml(context)).not.toContain('<script');
  expect(getLastHtml(context)).toContain(escape(userText));
});

test('a note keeps its line breaks, emoji and scripts', async () => {
  const note = '  🚗 划痕\n\nخدش $t(report.title)';
  await setCheckNote(context.storage, context.checkIds[0], note);
  await printReport(context);
  expect(getLastHtml(context)).toContain(`<p class="typed">${note}</p>`);
});

test.each([true, false])(
  'usesCssMargins: %s decides whether @page has a margin',
  async (usesCssMargins) => {
    context.services.printer.usesCssMargins = usesCssMargins;
    await printReport(context);
    expect(/@page {[^}]*margin/.test(getLastHtml(context))).toBe(usesCssMargins);
  },
);

test.each([
  ['US', 612],
  ['CA', 612],
  ['GB', 595],
  [null, 595],
])('the paper in region %s is %i points wide', (region, expectedWidth) => {
  expect(getPageLayout(region).width).toBe(expectedWidth);
});

describe('the file name stem', () => {
  const getStem = (vehicleLabel) => getFileNameStem({ vehicleLabel, pickupDate: '2027-03-10' });

  test.each([
    ['Jörgs Model Y', 'Keyday-Jörgs-Model-Y-2027-03-10'],
    ['../a/[b]|c%20', 'Keyday-a-b-c-20-2027-03-10'],
    ['我的车', 'Keyday-我的车-2027-03-10'],
    ['🚗❤️', 'Keyday-2027-03-10'],
  ])('of %s is %s', (vehicleLabel, expectedStem) => {
    expect(getStem(vehicleLabel)).toBe(expectedStem);
  });

  test('has only letters, digits and hyphens for any label', () => {
    const property = fc.property(fc.string({ unit: 'binary', maxLength: 60 }), (vehicleLabel) =>
      /^[\p{L}\p{M}\p{N}-]+$/u.test(getStem(vehicleLabel)),
    );
    fc.assert(property, { seed: 1 });
  });

  test('leaves room for a suffix within 255 bytes', () => {
    expect(Buffer.byteLength(getStem('𠮷'.repeat(60)))).toBeLessThan(200);
  });
});
