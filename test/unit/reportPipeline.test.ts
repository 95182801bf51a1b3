import { PDFDocument } from '@cantoo/pdf-lib';
import { range } from 'es-toolkit';
import { setCheckStatus } from '@/lib/checks/checkRepository';
import { photos } from '@/lib/database/schema';
import { serializePdf } from '@/lib/report/pdf/serializePdf';
import { getBaseName, getPhotoPath } from '@/lib/storage/paths';
import { extractPhotos } from '../fakes/fakePrinter';
import {
  extractText,
  getLastHtml,
  listPdfPaths,
  printCopy,
  printReport,
  seedSizedPhotos,
  signReport,
} from '../support/report';
import {
  getCheckOwner,
  readInspection,
  readPhotos,
  seedDamageEntry,
  seedInspection,
  seedPhotos,
} from '../support/seed';

const TYPICAL_BYTE_SIZES = { full: 420_000, print: 95_000 };

let context, printer, files;
beforeEach(async () => {
  context = await seedInspection();
  ({ printer, files } = context.services);
});
afterEach(() => jest.useRealTimers());

const listPrintedPhotos = () => printer.printedHtml.flatMap(extractPhotos);

test.each([
  [10, 'full'],
  [12, 'print'],
])('a report with %i photos uses the %s variant', async (photoCount, variant) => {
  await seedSizedPhotos(context, photoCount, TYPICAL_BYTE_SIZES);
  await printReport(context);
  const byteSizes = listPrintedPhotos().map((bytes) => bytes.length);
  expect(byteSizes).toEqual(Array(photoCount).fill(TYPICAL_BYTE_SIZES[variant]));
});

describe('a report with 20 MB of photos', () => {
  let printedHtml, paths, byteSizes;
  beforeAll(async () => {
    const largeContext = await seedInspection();
    await seedSizedPhotos(largeContext, 40, { full: 500_000, print: 500_000 });
    ({ paths } = await printReport(largeContext));
    ({ printedHtml } = largeContext.services.printer);
    byteSizes = await Promise.all(paths.map(largeContext.services.files.getByteSize));
  });

  test('prints every photo once, in parts of at most 6 MB', () => {
    expect(printedHtml.flatMap(extractPhotos)).toHaveLength(40);
    for (const html of printedHtml) expect(Buffer.byteLength(html)).toBeLessThanOrEqual(6e6);
  });

  test('is split into numbered files of at most 17 MB', () => {
    expect(paths.map(getBaseName)).toEqual([
      'Keyday-Test-car-2027-03-10-1-of-2.pdf',
      'Keyday-Test-car-2027-03-10-2-of-2.pdf',
    ]);
    expect(Math.max(...byteSizes)).toBeLessThanOrEqual(17e6);
  });

  test('repeats the current heading at the start of its second file', () => {
    expect(printedHtml.map(extractText).join('')).toMatch(/1-of-2\.pdf [\w ]+ \(continued\)/);
  });

  test('has the decision, the signatures and the second file’s name in its first file', () => {
    const [firstFileText] = printedHtml.map(extractText).join('').split('File 2 of 2');
    expect(firstFileText).toMatch(/2-of-2\.pdf No decision yet .* Signatures/);
  });
});

test('progress is reported from the first photo', async () => {
  await seedSizedPhotos(context, 4, {});
  const onProgress = jest.fn();
  await printReport(context, {}, { onProgress });
  expect(onProgress.mock.calls.flat()).toEqual(
    range(1, 5).map((preparedPhotoCount) => ({ preparedPhotoCount, photoCount: 4 })),
  );
});

describe.each([
  ['missing', () => null],
  ['zeroed', (bytes) => new Uint8Array(bytes.length)],
  ['cut to 100 bytes', (bytes) => bytes.subarray(0, 100)],
  ['cut in half', (bytes) => bytes.subarray(0, bytes.length / 2)],
  ['garbled in 4 kB', (bytes) => Uint8Array.from(bytes).fill(7, 2000, 6000)],
])('a photo whose file is %s', (_, damageBytes) => {
  beforeEach(() => seedSizedPhotos(context, 2, { full: 20_000, print: 10_000 }));

  async function damageFirstPhoto(variants) {
    const [{ fileName }] = await readPhotos(context);
    for (const path of variants.map((variant) => getPhotoPath(fileName, variant))) {
      const bytes = damageBytes(files.contents.get(path));
      if (bytes) files.contents.set(path, bytes);
      else files.contents.delete(path);
    }
  }

  test('is printed from its other size', async () => {
    await damageFirstPhoto(['full']);
    await printReport(context);
    expect(listPrintedPhotos().map((bytes) => bytes.length)).toEqual([10_000, 20_000]);
  });

  test('in both sizes is a labelled gap that page one announces', async () => {
    await damageFirstPhoto(['full', 'print']);
    expect(await printReport(context)).toMatchObject({ missingPhotoCount: 1 });
    expect(extractText(getLastHtml(context))).toMatch(
      /The file of 1 photo is missing or damaged.* Photo file missing or damaged/,
    );
  });
});

describe('a photo without a checksum that the printer cannot decode', () => {
  const GARBLED_JPEG = Buffer.from([0xff, 0xd8, 7, 7, 7, 7, 7, 0xff, 0xd9]);

  beforeEach(async () => {
    await seedPhotos(context, getCheckOwner(context, context.checkIds[0]), 2);
    await context.storage.runTransaction((db) => db.update(photos).set({ checksums: null }));
    const garbledSource = `data:image/jpeg;base64,${GARBLED_JPEG.toString('base64')}`;
    const { printHtml } = printer;
    printer.printHtml = (html, pageLayout) =>
      printHtml(html.replace(garbledSource, ''), pageLayout);
  });

  async function garbleSecondPhoto(variants) {
    const [, { fileName }] = await readPhotos(context);
    for (const variant of variants) files.addFile(getPhotoPath(fileName, variant), GARBLED_JPEG);
  }

  test('is printed from its other size', async () => {
    await garbleSecondPhoto(['full']);
    await printReport(context);
    expect(extractPhotos(getLastHtml(context))).toHaveLength(2);
  });

  test('in both sizes is a labelled gap in a signed copy', async () => {
    await garbleSecondPhoto(['full', 'print']);
    const result = await printCopy(context, await signReport(context));
    expect(result).toMatchObject({ missingPhotoCount: 1 });
    expect(extractPhotos(getLastHtml(context))).toHaveLength(1);
  });
});

test('a report is split again if the printer makes it larger than planned', async () => {
  await seedSizedPhotos(context, 10, { full: 100_000, print: 100_000 });
  const { printHtml } = printer;
  printer.printHtml = async (html, pageLayout) => {
    const uri = await printHtml(html, pageLayout);
    const pdf = await PDFDocument.load(await files.readTemporaryFile(uri));
    const padding = pdf.context.stream(new Uint8Array(extractPhotos(html).length * 1_700_000));
    pdf.getPage(0).node.newXObject('Padding', pdf.context.register(padding));
    return files.addFile(`cache/Print/${getBaseName(uri)}`, await serializePdf(pdf));
  };

  const { paths } = await printReport(context);

  expect(listPdfPaths(context)).toEqual(paths);
  expect(paths.map((path) => Math.round(files.contents.get(path).length / 1e6))).toEqual([14, 4]);
});

describe('a job rejects and leaves no file', () => {
  beforeEach(() => seedDamageEntry(context));

  test.each([
    ['isFailing', 'isFailing'],
    ['isPrintingBlank', 'has no text'],
    ['isDroppingPhotos', 'has 0 of 1 photos'],
  ])('if the printer %s', async (fault, expectedMessage) => {
    printer[fault] = true;
    await expect(printReport(context)).rejects.toThrow(expectedMessage);
    expect(listPdfPaths(context)).toEqual([]);
  });

  test('if the disk is full', async () => {
    files.isFull = true;
    await expect(printReport(context)).rejects.toThrow('ENOSPC');
    expect(listPdfPaths(context)).toEqual([]);
  });

  test('if the printer responds only after the timeout', async () => {
    jest.useFakeTimers();
    const { printHtml } = printer;
    printer.printHtml = async (...args) => {
      await new Promise((resolve) => setTimeout(resolve, 600_000));
      return printHtml(...args);
    };

    const outcome = printReport(context).catch((error) => error.message);
    await jest.runAllTimersAsync();

    expect(await outcome).toContain('timed out');
    expect(printer.printedHtml).toHaveLength(1);
    expect(listPdfPaths(context)).toEqual([]);
  });

  test('if it is cancelled after its first file', async () => {
    await seedSizedPhotos(context, 10, { full: 2e6, print: 2e6 });
    const controller = new AbortController();
    const onProgress = () => listPdfPaths(context).length > 0 && controller.abort();

    const job = printReport(context, {}, { signal: controller.signal, onProgress });

    await expect(job).rejects.toThrow('cancelled');
    expect(listPdfPaths(context)).toEqual([]);
  });
});

test('a second job starts only after the first has ended', async () => {
  const events = [];
  const { printHtml } = printer;
  printer.printHtml = (...args) => {
    events.push('start');
    return printHtml(...args).finally(() => events.push('end'));
  };
  await Promise.all([printReport(context), printReport(context)]);
  expect(events).toEqual(['start', 'end', 'start', 'end']);
});

test('later jobs neither replace nor delete an earlier file', async () => {
  const firstReport = await printReport(context);
  const secondReport = await printReport(context);
  printer.isFailing = true;
  await expect(printReport(context)).rejects.toThrow();
  expect(listPdfPaths(context)).toEqual([...firstReport.paths, ...secondReport.paths]);
});

test('a report reserves its defect numbers', async () => {
  await setCheckStatus(context.storage, context.checkIds[0], 'fail');
  await printReport(context);
  expect((await readInspection(context)).lastReservedDefectNumber).toBe(1);
});
