import { addPhotos, confirmDecision, createInspection, goBack, openCheck } from './support/actions';
import { expect, test } from './support/fixtures';
import { getButton, getCheckRow, getField, getThumbnails } from './support/locators';
import { downloadPdf } from './support/pdf';

test.describe('an inspection with a restart midway', () => {
  let noteAfterRestart;
  let pdf;

  test.beforeAll(async ({ isolatedPage: page }) => {
    await page.goto('/');
    await createInspection(page, { label: 'Blue crossover' });
    await getButton(getCheckRow(page, 0), 'Fail').click();
    await openCheck(page, 0);
    await getField(page, 'Note').fill('Wider gap on the left');
    await addPhotos(page, 1, 'Camera');

    await page.reload();
    await expect(getThumbnails(page).locator('img')).toHaveJSProperty('naturalWidth', 384);
    noteAfterRestart = await getField(page, 'Note').inputValue();

    await goBack(page);
    await getButton(page, 'Decision').click();
    await confirmDecision(page, 'Accept with conditions', 'The hood is realigned');
    pdf = await downloadPdf(page);
  });

  test('shows its note after the restart', () => {
    expect(noteAfterRestart).toBe('Wider gap on the left');
  });

  test('has its decision on page one', () => {
    expect(pdf.pages[0]).toMatch(/Blue crossover.*Accepted with conditions.*The hood is realigned/);
  });

  test('has the note and the photo from before the restart in its PDF', () => {
    expect(pdf.text).toContain('Wider gap on the left');
    expect(pdf.imageCount).toBe(1);
  });
});
