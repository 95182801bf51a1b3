import { setCheckStatus } from '@/lib/checks/checkRepository';
import { deleteDamageEntry } from '@/lib/defects/damageRepository';
import { deleteInspection } from '@/lib/inspections/inspectionRepository';
import { convertToSignaturePoint, isSignatureDrawing } from '@/lib/report/signature';
import {
  createSignedCopy,
  deleteSignedCopy,
  getSignedCopy,
  listDealerSignedDefectNumbers,
} from '@/lib/report/signedCopyRepository';
import { parseSnapshot } from '@/lib/report/snapshot';
import { deleteOrphanFiles } from '@/lib/storage/cleanup';
import { getBaseName } from '@/lib/storage/paths';
import { extractPhotos } from '../fakes/fakePrinter';
import { setClock } from '../support/clock';
import {
  BUYER_SIGNATURE,
  extractText,
  getLastHtml,
  listPdfPaths,
  printCopy,
  readPreview,
  readSignedCopies,
  signReport,
} from '../support/report';
import { readDefects, seedDamageEntry, seedInspection } from '../support/seed';

const DEALER_SIGNATURE = { name: 'Test Dealer', strokes: [], isTyped: true };

afterEach(() => jest.restoreAllMocks());

let context;
beforeEach(async () => {
  context = await seedInspection({ templateId: 'essentials' });
});

async function readSnapshot(signedCopyId) {
  return (await context.storage.runRead((db) => getSignedCopy(db, signedCopyId))).snapshot;
}

describe('the snapshot', () => {
  test('is the report that was read, although the inspection has changed since', async () => {
    const preview = await readPreview(context);
    await seedDamageEntry(context);
    const signatures = { buyer: BUYER_SIGNATURE, dealer: 'absent' };
    const snapshot = await readSnapshot(
      await createSignedCopy(context.storage, preview, signatures),
    );
    expect(snapshot).toEqual({ ...preview.report, signatures, createdAt: expect.any(Number) });
  });

  test('prints with its own legal text and time zone', async () => {
    setClock('2027-03-10T10:00Z');
    const { content, report } = await readPreview(context);
    const preview = {
      content,
      report: { ...report, legalText: 'Old terms', timeZone: 'Asia/Tokyo' },
    };
    const signatures = { buyer: BUYER_SIGNATURE, dealer: 'absent' };
    await printCopy(context, await createSignedCopy(context.storage, preview, signatures));
    expect(extractText(getLastHtml(context))).toMatch(
      /Signed Mar 10, 2027, 7:00 PM .* Disclaimer Old terms/,
    );
  });

  test.each([
    ['a later format', { format: 3 }],
    ['no summary', { summary: undefined }],
  ])('is refused with %s', async (_, changes) => {
    const snapshot = await readSnapshot(await signReport(context));
    expect(() => parseSnapshot({ ...snapshot, ...changes })).toThrow('Invalid');
  });

  test('is deleted by printing', async () => {
    const signedCopyId = await signReport(context);
    await printCopy(context, signedCopyId);
    expect(await readSnapshot(signedCopyId)).toBeNull();
  });
});

test('a signed defect stays listed when its check is passed', async () => {
  await setCheckStatus(context.storage, context.checkIds[0], 'fail');
  await signReport(context);
  await setCheckStatus(context.storage, context.checkIds[0], 'pass');
  expect(await readDefects(context)).toMatchObject([{ state: 'closed' }]);
});

test('only the defects of a copy with the dealer’s signature count as signed for', async () => {
  await seedDamageEntry(context);
  await signReport(context, {}, { dealer: DEALER_SIGNATURE });
  await seedDamageEntry(context);
  await signReport(context, {}, { dealer: 'declined' });
  const numbers = await context.storage.runRead((db) =>
    listDealerSignedDefectNumbers(db, context.inspectionId),
  );
  expect(numbers).toEqual([1]);
});

test.each([
  [DEALER_SIGNATURE, 'Keyday-Test-car-2027-03-10-signed-Test-Buyer-Test-Dealer.pdf'],
  ['declined', 'Keyday-Test-car-2027-03-10-signed-Test-Buyer.pdf'],
])('the file name says who signed, case %#', async (dealer, expectedName) => {
  const { paths } = await printCopy(context, await signReport(context, {}, { dealer }));
  expect(paths.map(getBaseName)).toEqual([expectedName]);
});

test('deleting a copy deletes its PDF', async () => {
  const signedCopyId = await signReport(context);
  await printCopy(context, signedCopyId);
  await deleteSignedCopy(context.storage, signedCopyId);
  expect(listPdfPaths(context)).toEqual([]);
});

test('a drawn signature is printed as a vector', async () => {
  await printCopy(context, await signReport(context));
  expect(getLastHtml(context)).toContain('d="M10 20Q10 20 110 70L210 120"');
});

test('a typed signature says that it was typed', async () => {
  await printCopy(context, await signReport(context, {}, { dealer: DEALER_SIGNATURE }));
  expect(extractText(getLastHtml(context))).toContain(
    'Dealer: Test Dealer Signed by typing the name',
  );
});

test('a copy is printed in the language of signing', async () => {
  await printCopy(context, await signReport(context, { language: 'de' }));
  expect(extractText(getLastHtml(context))).toContain('Unterschrift verweigert');
});

test('a printed copy is the only PDF left, and survives a restart', async () => {
  const { paths } = await printCopy(context, await signReport(context));
  expect(listPdfPaths(context)).toEqual(paths);
  await deleteOrphanFiles(context.storage);
  expect(listPdfPaths(context)).toEqual(paths);
  expect(await readSignedCopies(context)).toMatchObject([{ paths }]);
});

test('a copy is printed only once', async () => {
  const signedCopyId = await signReport(context);
  await Promise.all([printCopy(context, signedCopyId), printCopy(context, signedCopyId)]);
  expect(context.services.printer.printedHtml).toHaveLength(1);
});

describe('an entry that is deleted between signing and printing', () => {
  beforeEach(async () => {
    const defectId = await seedDamageEntry(context);
    const signedCopyId = await signReport(context);
    await deleteDamageEntry(context.storage, defectId);
    await deleteOrphanFiles(context.storage);
    await printCopy(context, signedCopyId);
  });

  test('is in the copy, with its photo', () => {
    expect(extractText(getLastHtml(context))).toContain('1 open defect');
    expect(extractPhotos(getLastHtml(context))).toHaveLength(1);
  });

  test('leaves no photo file after printing', async () => {
    expect(await context.services.files.listNames('documents/photos')).toEqual([]);
  });
});

test('a failure while storing the files keeps the snapshot and leaves no PDF', async () => {
  context.services.files.moveFile = () => Promise.reject(new Error('EIO'));
  const signedCopyId = await signReport(context);

  await expect(printCopy(context, signedCopyId)).rejects.toThrow('EIO');

  expect((await readSnapshot(signedCopyId)).signatures.buyer).toEqual(BUYER_SIGNATURE);
  expect(listPdfPaths(context)).toEqual([]);
});

test('deleting the inspection during the print leaves no PDF', async () => {
  const { printer } = context.services;
  const { printHtml } = printer;
  printer.printHtml = async (...args) => {
    await deleteInspection(context.storage, context.inspectionId);
    return printHtml(...args);
  };
  await expect(printCopy(context, await signReport(context))).rejects.toThrow('was deleted');
  expect(listPdfPaths(context)).toEqual([]);
});

test.each([
  ['a single touch', [[5, 5]], false],
  [
    'a slanted swipe upwards',
    [
      [200, 270],
      [280, 0],
    ],
    false,
  ],
  [
    'a tall initial',
    [
      [100, 220],
      [140, 20],
      [180, 220],
    ],
    true,
  ],
])('whether %s is a signature', (_, points, isExpected) => {
  expect(isSignatureDrawing([points.map(([x, y]) => ({ x, y }))])).toBe(isExpected);
});

test('a touch is scaled to the signature and kept inside it', () => {
  expect(convertToSignaturePoint({ x: 100, y: -30 }, 250)).toEqual({ x: 200, y: 0 });
});
