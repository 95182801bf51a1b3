import sharp from 'sharp';
import { addPhotos, chooseFiles, goBack, openCheck, tapAtFraction } from './support/actions';
import { expect, runStoryOnce, test } from './support/fixtures';
import { createJpegFile, createJpegFiles } from './support/images';
import { getButton, getByTestId, getHeading, getText, getThumbnails } from './support/locators';
import { downloadPdf } from './support/pdf';
import { openSampleInspection } from './support/samples';
import { doubleTap } from './support/taps';

async function openFirstCheck(page, switches = '') {
  await openSampleInspection(page, switches);
  await openCheck(page, 0);
}

/** Returns the metadata of the only stored file of one variant. */
async function readStoredPhoto(page, variant) {
  const bytes = await page.evaluate(async (variantName) => {
    let directory = await navigator.storage.getDirectory();
    for (const name of ['documents', 'photos', variantName])
      directory = await directory.getDirectoryHandle(name);
    const [handle] = await Array.fromAsync(directory.values());
    return new Uint8Array(await (await handle.getFile()).arrayBuffer());
  }, variant);
  return sharp(bytes).metadata();
}

test.describe('a large, rotated photo with a capture time and GPS tags', () => {
  let storedPhotos;
  let pdf;

  runStoryOnce(async (page) => {
    const file = await createJpegFile({ width: 3000, height: 1500 });
    const buffer = await sharp(file.buffer)
      .withMetadata({ orientation: 6 })
      .withExifMerge({
        IFD2: { DateTimeOriginal: '2025:03:10 09:30:00' },
        IFD3: { GPSLatitudeRef: 'N', GPSLatitude: '52/1 30/1 0/1' },
      })
      .toBuffer();
    await openFirstCheck(page);
    await chooseFiles(page, 'Library', [{ ...file, buffer }]);
    await expect(getThumbnails(page)).toHaveCount(1);
    storedPhotos = await Promise.all(
      ['full', 'print', 'thumbnail'].map((variant) => readStoredPhoto(page, variant)),
    );
    await goBack(page);
    await getButton(page, 'Report').click();
    pdf = await downloadPdf(page);
  });

  test('is stored upright with a long edge of 2048', () => {
    expect(storedPhotos[0]).toMatchObject({ width: 1024, height: 2048 });
  });

  test('keeps its tags in no stored size', () => {
    for (const { exif } of storedPhotos) expect(exif).toBeUndefined();
  });

  test('has its capture time in the PDF', () => {
    expect(pdf.text).toMatch(/Taken Mar 10, 2025,? 9:30 AM/);
  });
});

test.describe('an import', () => {
  test("reports the browser's exhausted quota as full storage", async ({ page, baseURL }) => {
    await openFirstCheck(page);
    const session = await page.context().newCDPSession(page);
    await session.send('Storage.overrideQuotaForOrigin', { origin: baseURL, quotaSize: 1000 });
    await chooseFiles(page, 'Camera', await createJpegFiles(1));
    await expect(getText(page, 'Storage is full')).toBeVisible();
    await session.send('Storage.overrideQuotaForOrigin', { origin: baseURL });
  });

  test('reports an unreadable file and keeps the others', async ({ page }) => {
    await openFirstCheck(page);
    const [first, second] = await createJpegFiles(2);
    await chooseFiles(page, 'Library', [
      first,
      { ...first, buffer: Buffer.from('not an image') },
      second,
    ]);

    await expect(getText(page, '1 file could not be read as a photo.')).toBeVisible();
    await expect(getThumbnails(page)).toHaveCount(2);
  });
});

test.describe('the full-screen view', () => {
  const getPhoto = (page) => getByTestId(page, 'full-photo');
  const getScale = async (page) =>
    (await getPhoto(page).boundingBox()).width / page.viewportSize().width;

  async function getRingCenterX(scope) {
    const { x, width } = await scope.locator('circle').first().boundingBox();
    return x + width / 2;
  }

  test.beforeEach(async ({ page }) => {
    await openFirstCheck(page);
    await addPhotos(page, 1);
    await getButton(page, 'Photo 1').click();
    await getButton(page, 'Circle the damage').click();
    await expect(getButton(page, 'Remove ring')).toBeVisible();
  });

  test('zooms in on a double tap', async ({ page }) => {
    await getPhoto(page).dblclick();
    await expect.poll(() => getScale(page)).toBeCloseTo(5);
  });

  test('moves the ring to the tapped point of a zoomed photo', async ({ page }) => {
    await getButton(page, 'Zoom in').click();
    await expect.poll(() => getScale(page)).toBeCloseTo(2);
    await page.mouse.click(100, 400);
    await expect.poll(() => getRingCenterX(getPhoto(page))).toBeCloseTo(100, -1);
  });

  test('gives the thumbnail a crop around the ring', async ({ page }) => {
    await tapAtFraction(getPhoto(page), { x: 0.2, y: 0.5 });
    await expect.poll(() => getRingCenterX(getPhoto(page))).toBeLessThan(100);
    await goBack(page);

    const thumbnail = getButton(page, 'Photo 1');
    const { x, width } = await thumbnail.boundingBox();
    await expect.poll(() => getRingCenterX(thumbnail)).toBeCloseTo(x + width / 2, -1);
  });

  test('does not open Delete on a double tap on "Remove ring"', async ({ page }) => {
    await doubleTap(getButton(page, 'Remove ring'));
    await expect(getButton(page, 'Circle the damage')).toBeVisible();
    await expect(page.getByRole('dialog')).toHaveCount(0);
  });
});

test('the full-screen view keeps its title and time at 200% text', async ({ page }) => {
  await openFirstCheck(page, 'fontScale=2');
  await addPhotos(page, 1);
  await getButton(page, 'Photo 1').click();

  await expect(getHeading(page, 'Photo')).toBeInViewport({ ratio: 1 });
  await expect(getText(page, /^Added /)).toBeInViewport({ ratio: 1 });
});
