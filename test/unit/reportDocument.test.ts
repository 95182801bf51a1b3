import { escape } from 'es-toolkit/string';
import * as fc from 'fast-check';
import { printColors } from '@/constants/print';
import { setCheckNote, setUncheckedReason } from '@/lib/checks/checkRepository';
import { createLocalizer } from '@/lib/i18n/localizer';
import { updateInspection } from '@/lib/inspections/inspectionRepository';
import { recordDecision } from '@/lib/inspections/recordDecision';
import { setPhotoRing } from '@/lib/photos/photoRepository';
import { getFileNameStem, getReportFileName } from '@/lib/report/fileName';
import { getPageLayout } from '@/lib/report/pdf/pageLayout';
import { extractPhotos } from '../fakes/fakePrinter';
import {
  BUYER_SIGNATURE,
  getLastHtml,
  printReport,
  printReportText,
  readReport,
} from '../support/report';
import {
  getDraftOwner,
  readPhotos,
  seedDamageEntry,
  seedInspection,
  seedPhotos,
} from '../support/seed';

let context;
beforeEach(async () => {
  context = await seedInspection({ templateId: 'essentials' });
});

const changeInspection = (changes) =>
  updateInspection(context.storage, context.inspectionId, changes);

test('the chapters are in the specified order', async () => {
  await seedDamageEntry(context);
  await seedDamageEntry(context, { isResolved: true });
  await setUncheckedReason(context.storage, [context.checkIds[0]], 'wet');
  expect(await printReportText(context)).toMatch(
    /1 open defect .* No longer open .* Could not check: Wet .* Signatures .* Disclaimer .* Damage log .* Checklist Panels/,
  );
});

test('a fixed defect’s pin differs from an open one’s', async () => {
  await seedDamageEntry(context, { isResolved: true });
  await seedDamageEntry(context);
  await printReport(context);
  const pinColors = getLastHtml(context).match(/#\w+(?="\s*>\d+<\/text)/g);
  expect(pinColors).toEqual([printColors.pass, printColors.toneInk]);
});

test('a defect without a pin is named under the map', async () => {
  await seedDamageEntry(context, { location: { part: 'other', side: null, end: null, pin: null } });
  expect(await printReportText(context)).toContain('Rear Without a pin: Other (defect 1)');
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
  const note = '🚗 划痕\n\n  خدش $t(report.title)';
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
});

test('the longest file name fits in 255 bytes', async () => {
  const signature = { ...BUYER_SIGNATURE, name: 'ä'.repeat(80) };
  await changeInspection({ vehicleLabel: 'ä'.repeat(60) });
  const report = {
    ...(await readReport(context)),
    isDefectsOnly: true,
    signatures: { buyer: signature, dealer: signature },
  };
  const fileName = getReportFileName(
    report,
    { number: 10, total: 12 },
    createLocalizer('de', null).t,
  );
  expect(Buffer.byteLength(fileName)).toBeLessThanOrEqual(255);
});
