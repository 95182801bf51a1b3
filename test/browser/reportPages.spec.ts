import { range } from 'es-toolkit';
import { seedInspection } from '@/dev/bench/seedInspection';
import { seedPhotoFiles } from '@/dev/bench/seedPhotoFiles';
import { getPhotoPath } from '@/lib/storage/paths';
import { writeFile } from '@/lib/storage/writeFile';
import { expect, test } from './support/fixtures';
import { openNodeReporter, VIN } from './support/nodeReport';
import { PAPER_SIZES } from './support/pdf';

const SIGNATURES = {
  buyer: { name: 'Test Buyer', strokes: [], isTyped: true },
  dealer: 'declined',
};
const COLUMN_TITLES = 'No. Description Severity Dealer’s answer Promised date';
const TABLE_ROW = /(Minor|Moderate|Severe) (Will fix Mar 24, 2027|Disputed –)/g;
/** Large enough that 120 photos need several parts. */
const PHOTO_SIZE = { width: 800, height: 600 };

let reporter;
test.beforeAll(async () => {
  reporter = await openNodeReporter(test.info().outputPath());
});
test.afterAll(() => reporter.close());

async function printPaintFaults(count, options, inspectionChanges) {
  return reporter.printReport(await reporter.seedPaintFaults(count, inspectionChanges), options);
}

const findItem = (pdf, text) => pdf.textItems.find((item) => item.text.includes(text));

test.describe('a signed copy with 20 defects and a VIN mismatch, on Letter', () => {
  let pdf;
  test.beforeAll(async () => {
    pdf = await printPaintFaults(20, { signatures: SIGNATURES }, { vinComparison: 'mismatch' });
  });

  test('leads with the outcome and the tally', () => {
    expect(pdf.pages[0]).toMatch(
      /Accepted with conditions .* 20 open defects: 10 to be fixed, 10 disputed .* 15 checks: 15 Pass/,
    );
  });

  test('has all 20 rows on page one', () => {
    expect(pdf.pageSize).toEqual(PAPER_SIZES.letter);
    expect(pdf.pages[0].match(TABLE_ROW)).toHaveLength(20);
  });

  test('states the reporting window on page one', () => {
    expect(pdf.pages[0]).toContain(
      '3 days (until Mar 13, 2027, 10:10 AM) or 100 mi (until the odometer reads 112 mi)',
    );
  });

  test('says on page one who signed', () => {
    expect(pdf.pages[0]).toContain('Signed by the buyer, Test Buyer. The dealer declined to sign.');
  });

  test('has the confirmation and the signatures by page two', () => {
    expect(pdf.pages[1]).toMatch(
      /what was seen in the time available \(20 open defects, a VIN that does not match the car\).* Buyer: Test Buyer/,
    );
  });

  test('sets entries with one photo side by side', () => {
    expect(findItem(pdf, 'Defect 2 ·').y).toBe(findItem(pdf, 'Defect 1 ·').y);
  });

  test('has no plain Pass for the paint', () => {
    expect(pdf.text).toMatch(/Pass, apart from defects [\d, –]+ Paint has no scratches/);
  });

  test('has the VIN and the page number on every page', () => {
    for (const [index, text] of pdf.pages.entries()) {
      expect(text).toContain(`VIN ${VIN} Page ${index + 1} of ${pdf.pages.length}`);
    }
  });
});

test.describe('“Defects only” with 20 defects and long conditions', () => {
  let pdf;
  test.beforeAll(async () => {
    pdf = await printPaintFaults(
      20,
      { isDefectsOnly: true },
      { decisionText: 'Respray it.\n'.repeat(10) },
    );
  });

  test('has at most 7 pages, with every photo', () => {
    expect(pdf.pages.length).toBeLessThanOrEqual(7);
    expect(pdf.imageCount).toBe(20);
  });

  test('has the defects in number order', () => {
    const numbers = pdf.text.match(/(?<=Defect )\d+(?= · Added)/g).map(Number);
    expect(numbers).toEqual(range(1, 21));
  });

  test('has no checks', () => {
    expect(pdf.text).not.toContain('Paint has no scratches');
  });

  test('has the conditions after the whole table', () => {
    expect(pdf.pages[0].match(TABLE_ROW)).toHaveLength(20);
    expect(pdf.text).toMatch(/Disputed – .*Conditions (Respray it\. ){10}/);
  });
});

test('20 rows fit on page one of a German report on A4', async () => {
  const { pages, pageSize } = await printPaintFaults(20, {
    language: 'de',
    region: 'DE',
    includePhotos: false,
  });
  expect(pageSize).toEqual(PAPER_SIZES.a4);
  expect(pages[0].match(/Wird behoben 24\. März 2027|Bestritten –/g)).toHaveLength(20);
  expect(pages[0]).toContain('15 Prüfpunkte: 15 OK, 0 Nicht OK');
});

test('a table of 60 rows says that it continues, and repeats its column titles', async () => {
  const { pages, text } = await printPaintFaults(60, { includePhotos: false, isDefectsOnly: true });
  const tablePages = pages.filter((page) => page.match(TABLE_ROW));
  expect(text.match(TABLE_ROW)).toHaveLength(60);
  expect(tablePages[1]).toContain('List of defects (continued)');
  for (const page of tablePages) expect(page).toContain(COLUMN_TITLES);
  for (const page of tablePages.slice(0, -1)) expect(page).toContain('The table continues');
});

test('right-to-left text keeps its order in the title and the table', async () => {
  const inspectionId = await reporter.seedPaintFaults(
    1,
    { vehicleLabel: 'הרכב Label' },
    { note: 'שריטה Excerpt' },
  );
  const pdf = await reporter.printReport(inspectionId, {
    includePhotos: false,
    isDefectsOnly: true,
  });
  expect(findItem(pdf, 'Label').left).toBeLessThan(findItem(pdf, 'הרכב').left);
  expect(findItem(pdf, 'Excerpt').left).toBeLessThan(findItem(pdf, 'שריטה').left);
});

test('awkward notes print as typed, inside the page', async () => {
  const markup = '<b>bold</b> <img src=x> &amp; {{count}}';
  const longWord = 'W'.repeat(1800);
  const inspectionId = await reporter.seedPaintFaults(
    1,
    {},
    { note: `${markup}\nЦарапина 划痕 🚗\n${longWord}` },
  );

  const { text, textItems, pageSize } = await reporter.printReport(inspectionId);

  // Emoji and Chinese are absent here, because they print only if the machine has their fonts.
  expect(text).toContain(`${markup} Царапина`);
  expect(text.replaceAll(' ', '')).toContain(longWord);
  expect(Math.max(...textItems.map(({ right }) => right))).toBeLessThan(pageSize.width - 40);
});

test.describe('photos', () => {
  test('are all in one PDF, byte for byte, if there are 120', async () => {
    // Generating a photo is slow, so eight are repeated.
    const fileNames = await seedPhotoFiles(reporter.files, range(8), PHOTO_SIZE);
    const inspectionId = await seedInspection(reporter.storage, fileNames, 120);

    const { bytes, imageCount, pages } = await reporter.printReport(inspectionId);

    expect(imageCount).toBe(120);
    expect(pages.at(-1)).toContain(`Page ${pages.length} of ${pages.length}`);
    for (const fileName of fileNames) {
      const photo = await reporter.files.readBytes(getPhotoPath(fileName, 'print'));
      expect(bytes.includes(photo), fileName).toBe(true);
    }
  });

  test('that are cut in half become a labelled gap', async () => {
    const fileNames = await seedPhotoFiles(reporter.files, [201, 202], PHOTO_SIZE);
    const inspectionId = await seedInspection(reporter.storage, fileNames, 2);
    for (const variant of ['full', 'print']) {
      const path = getPhotoPath(fileNames[0], variant);
      const bytes = await reporter.files.readBytes(path);
      await writeFile(reporter.files, path, bytes.subarray(0, bytes.length / 2));
    }

    const { text, imageCount } = await reporter.printReport(inspectionId);

    expect(text).toContain('Photo file missing or damaged');
    expect(imageCount).toBe(1);
  });
});
