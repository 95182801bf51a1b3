// Writes the README's pictures from the `pickup` sample.
import { readFile } from 'node:fs/promises';
import { chromium, type Browser, type Page, type PageScreenshotOptions } from '@playwright/test';
import sharp from 'sharp';
import { getChromiumLaunchOptions } from '../server/chromium';
import { startPreviewServer } from '../server/previewServer';

const SAMPLE_TIME = '2027-03-10T10:10:00Z';
/** US Letter at 96 pixels per inch. */
const REPORT_PAGE_SIZE = { width: 816, height: 1056 };
/** Excludes the border of Chromium's PDF viewer. */
const REPORT_CLIP = { x: 12, y: 8, width: 792, height: 1028 };

async function saveScreenshot(
  page: Page,
  name: string,
  options?: PageScreenshotOptions,
): Promise<void> {
  // Lists lay out their rows and decode their images over several frames.
  await page.waitForTimeout(1500);
  await sharp(await page.screenshot(options))
    .webp({ quality: 88 })
    .toFile(`docs/images/${name}.webp`);
}

async function captureReportPage(browser: Browser, pdf: Buffer, baseURL: string): Promise<void> {
  const page = await browser.newPage({
    baseURL,
    viewport: REPORT_PAGE_SIZE,
    deviceScaleFactor: 1.5,
  });
  await page.route('/report.pdf', (route) =>
    route.fulfill({ body: pdf, contentType: 'application/pdf' }),
  );
  await page.goto('/report.pdf#toolbar=0&view=Fit');
  await saveScreenshot(page, 'report', { clip: REPORT_CLIP });
}

async function captureScreenshots(): Promise<void> {
  const { baseURL } = await startPreviewServer(0);
  const browser = await chromium.launch(getChromiumLaunchOptions());
  const page = await browser.newPage({
    baseURL,
    viewport: { width: 390, height: 844 },
    deviceScaleFactor: 1.5,
    isMobile: true,
    colorScheme: 'dark',
    locale: 'en-US',
    timezoneId: 'UTC',
  });
  const pressButton = (name: string | RegExp): Promise<void> =>
    page.getByRole('button', { name, exact: true }).click();

  await page.clock.setSystemTime(SAMPLE_TIME);
  await page.goto('/?sample=pickup');
  await page.getByTestId('inspection-row').waitFor();
  await saveScreenshot(page, 'home');
  await pressButton(/^Blue crossover/);
  await saveScreenshot(page, 'checklist');
  await pressButton('Guided walk');
  await saveScreenshot(page, 'walk');
  await pressButton('Back');
  await pressButton('Damage log');
  await saveScreenshot(page, 'damage');
  await pressButton('Back');

  await pressButton('Report');
  const pendingDownload = page.waitForEvent('download');
  await pressButton('Create PDF');
  await captureReportPage(browser, await readFile(await (await pendingDownload).path()), baseURL);
  await browser.close();
}

// The server and its printer would keep the process running.
void captureScreenshots().then(() => process.exit());
