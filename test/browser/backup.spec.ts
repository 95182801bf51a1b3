import { readFile } from 'node:fs/promises';
import { chooseFiles, goBack } from './support/actions';
import { expect, test } from './support/fixtures';
import { getButton, getByTestId, getText } from './support/locators';
import { downloadPdf, signAndDownloadPdf } from './support/pdf';
import { separatePressTimes } from './support/taps';

const PICKUP_TIME = '2027-03-10T10:00:00-08:00';
const NEXT_DAY_TIME = '2027-03-11T09:00:00-08:00';

const getInspectionRow = (page) => getByTestId(page, 'inspection-row');

async function openAppAt(page, url, time) {
  await page.clock.setFixedTime(time);
  // Playwright's clock replaces the times of events, so this script must be added after it.
  await page.addInitScript(separatePressTimes);
  await page.goto(url);
}

async function openReport(page) {
  await getInspectionRow(page).getByRole('button').first().click();
  await getButton(page, 'Report').click();
}

/** Starts on Home. A mail app has renamed the returned file. */
async function downloadBackup(page) {
  await getButton(page, 'Settings').click();
  const pendingDownload = page.waitForEvent('download');
  await getButton(page, /^Back up/).click();
  const buffer = await readFile(await (await pendingDownload).path());
  return { name: 'attachment.bin', mimeType: 'application/octet-stream', buffer };
}

test('New phone: the report, the deadline and the signed copy survive', async ({
  page: oldPhone,
  browser,
}) => {
  await openAppAt(oldPhone, '/?sample=pickup', PICKUP_TIME);
  await openReport(oldPhone);
  const signedCopy = await signAndDownloadPdf(oldPhone);

  await oldPhone.clock.setFixedTime(NEXT_DAY_TIME);
  const expectedReport = await downloadPdf(oldPhone);
  await goBack(oldPhone);
  await goBack(oldPhone);
  const backupFile = await downloadBackup(oldPhone);

  // A new browser context has none of the first one's storage.
  const newPhone = await browser.newPage();
  await openAppAt(newPhone, '/', NEXT_DAY_TIME);
  await chooseFiles(newPhone, 'Restore', backupFile);
  await expect(getText(newPhone, '1 signed copy 2 open defects · 3 photos')).toBeVisible();
  await getButton(newPhone, 'Restore now').click();
  await getButton(newPhone, 'Go to Home').click();
  await expect(getInspectionRow(newPhone)).toContainText(/2 days/);

  await openReport(newPhone);
  const report = await downloadPdf(newPhone);
  expect(report.text).toContain('2 open defects');
  expect(report).toMatchObject({ pages: expectedReport.pages, imageCount: 3 });
  const restoredCopy = await downloadPdf(newPhone, 'Share signed copy');
  expect(restoredCopy.bytes.equals(signedCopy.bytes)).toBe(true);
  await newPhone.close();
});
