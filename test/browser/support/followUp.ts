import { readFile } from 'node:fs/promises';
import { confirmDecision, goBack } from './actions';
import { expect } from './fixtures';
import { getButton, getByTestId, getDefectCards } from './locators';
import { downloadPdf, readPdf } from './pdf';

export const getDeadlineCard = (page) => getByTestId(page, 'deadline-card');

/** Starts on the Checklist, in either language. */
export async function openFollowUp(page) {
  await getButton(page, /^(Follow-up|Nach der Übergabe)$/).click();
  await expect(page).toHaveURL(/\/follow-up$/);
}

/** Starts on the Checklist. */
export async function acceptAndOpenFollowUp(page) {
  await getButton(page, 'Decision').click();
  await confirmDecision(page, 'Accept');
  await goBack(page);
  await openFollowUp(page);
}

/** Starts on Follow-up. `text` is any part of the defect's row. */
export async function openDefectHistory(page, text) {
  await getDefectCards(page).filter({ hasText: text }).getByRole('button').click();
  await expect(getByTestId(page, 'defect-history')).toBeVisible();
}

/** Starts on Follow-up and ends on Report. */
export async function downloadReport(page) {
  await getButton(page, /^(Report|Protokoll)$/).click();
  return downloadPdf(page);
}

/** Presses the button, and reads the message that the mail app's stand-in downloads. */
export async function downloadEmail(page, buttonName) {
  const pendingDownload = page.waitForEvent('download', { timeout: 60_000 });
  await getButton(page, buttonName).click();
  const source = await readFile(await (await pendingDownload).path(), 'utf8');
  const [, boundary] = /boundary="(\w+)"/.exec(source);
  const [, body, attachment] = source
    .replaceAll('\r\n', '\n')
    .split(`\n--${boundary}`)
    .map((part) => part.slice(part.indexOf('\n\n') + 2));
  return { body, pdf: await readPdf(Buffer.from(attachment, 'base64')) };
}
