import { readFile } from 'node:fs/promises';
import { chooseFiles, goBack } from './support/actions';
import { setFixedTime } from './support/clock';
import { expect, openApp, runStoryOnce, test } from './support/fixtures';
import { openFollowUp } from './support/followUp';
import { getButton, getByTestId, getRadio, getText } from './support/locators';
import { downloadPdf, signAndDownloadPdf } from './support/pdf';
import { openSampleInspection } from './support/samples';

const PICKUP_TIME = '2027-03-10T10:00:00-08:00';
const NEXT_DAY_TIME = '2027-03-11T09:00:00-08:00';

const getInspectionRow = (page) => getByTestId(page, 'inspection-row');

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

test.describe('New phone', () => {
  const oldPhone = {};
  const newPhone = {};

  runStoryOnce(async (page) => {
    await setFixedTime(page, PICKUP_TIME);
    await openSampleInspection(page, 'damage=1&photos=2&decision=accept');
    await openFollowUp(page);
    await getRadio(page, '3 days').click();
    await goBack(page);
    await getButton(page, 'Report').click();
    oldPhone.signedCopy = await signAndDownloadPdf(page);

    await setFixedTime(page, NEXT_DAY_TIME);
    oldPhone.report = await downloadPdf(page);
    await goBack(page);
    await goBack(page);
    oldPhone.backupFile = await downloadBackup(page);
  });

  runStoryOnce(async (page) => {
    await setFixedTime(page, NEXT_DAY_TIME);
    await openApp(page);
    await chooseFiles(page, 'Restore', oldPhone.backupFile);
    await expect(getText(page, '1 signed copy 2 open defects · 3 photos')).toBeVisible();
    await getButton(page, 'Restore now').click();
    await getButton(page, 'Go to Home').click();
    newPhone.inspectionRowText = await getInspectionRow(page)
      .filter({ hasText: 'days' })
      .textContent();

    await openReport(page);
    newPhone.report = await downloadPdf(page);
    newPhone.signedCopy = await downloadPdf(page, 'Share signed copy');
  });

  test('the deadline runs on', () => {
    expect(newPhone.inspectionRowText).toContain('2 days');
  });

  test('the report is the same', () => {
    expect(newPhone.report.text).toContain('2 open defects');
    expect(newPhone.report).toMatchObject({ pages: oldPhone.report.pages, imageCount: 3 });
  });

  test('the signed copy is the same, byte for byte', () => {
    expect(newPhone.signedCopy.bytes.equals(oldPhone.signedCopy.bytes)).toBe(true);
  });
});
