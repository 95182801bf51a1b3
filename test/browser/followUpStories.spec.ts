import { de } from '@/locales/de';
import { en } from '@/locales/en';
import {
  addPhotos,
  confirmDecision,
  goBack,
  MAP_POINTS,
  pickLocation,
  tapCarMap,
} from './support/actions';
import { expect, test } from './support/fixtures';
import {
  acceptAndOpenFollowUp,
  downloadEmail,
  downloadReport,
  getDeadlineCard,
  openDefectHistory,
  openFollowUp,
} from './support/followUp';
import {
  getButton,
  getByTestId,
  getDefectCards,
  getDialogButton,
  getField,
  getHeading,
  getRadio,
  getText,
} from './support/locators';
import { downloadPdf, signAndDownloadPdf } from './support/pdf';
import { openSampleInspection } from './support/samples';
import { separatePressTimes } from './support/taps';
import { passStop } from './support/walk';

test.use({ permissions: ['clipboard-read', 'clipboard-write'] });
test.beforeEach(async ({ page }) => {
  await page.clock.setSystemTime('2027-03-10T10:10-08:00');
  // The clock replaces the event times that the fixture has separated.
  await page.addInitScript(separatePressTimes);
});

/** Starts on the Checklist and ends on the check's screen. `texts` is a locale. */
async function addFailedCheck(page, texts, checkText) {
  await getButton(page, texts.checks.add.title).click();
  await getField(page, texts.checks.add.label).fill(checkText);
  await getDialogButton(page, texts.common.add).click();
  await expect(page).toHaveURL(/\/check\//);
  await getButton(page, texts.checks.states.fail).click();
}

test.describe('Locked car', () => {
  test('the signed copy lists the inside as not checked', async ({ page }) => {
    await openSampleInspection(page);
    await getButton(page, 'Guided walk').click();
    await passStop(page);
    await getButton(page, 'Could not check').click();
    await getDialogButton(page, /^Locked/).click();
    await goBack(page);
    await getButton(page, 'Decision').click();
    await confirmDecision(page, 'Accept');

    const signedCopy = await signAndDownloadPdf(page);

    expect(signedCopy.text).toMatch(/Could not check: Locked.*All seats are free of stains/);
  });

  test('a stain found after signing is only in the new report', async ({ page }) => {
    await openSampleInspection(page, 'decision=accept');
    await getButton(page, 'Report').click();
    const signedCopy = await signAndDownloadPdf(page);

    await page.clock.setSystemTime('2027-03-10T10:20-08:00');
    await goBack(page);
    await openFollowUp(page);
    await getButton(page, 'Add damage').click();
    await addPhotos(page, 1, 'Camera');
    await pickLocation(page, 'Interior');
    await getRadio(page, 'Stain').click();
    await getButton(page, 'Save').click();
    const report = await downloadReport(page);
    const signedCopyAfterwards = await downloadPdf(page, /^Share.*Signed/);

    expect(report.text).toMatch(/Stain.*Recorded after the handover · Mar 10, 2027, 10:20 AM/);
    expect(signedCopyAfterwards.bytes.equals(signedCopy.bytes)).toBe(true);
  });
});

test.describe('One day to report', () => {
  test('Home leads from the deadline to the text of each defect', async ({ page }) => {
    await openSampleInspection(page, 'failed=1&damage=3');
    await acceptAndOpenFollowUp(page);
    await getRadio(page, '24 hours').click();
    await goBack(page);
    await goBack(page);
    const inspectionRow = getByTestId(page, 'inspection-row');
    await getButton(inspectionRow, /Report by Mar 11, 2027, 10:10\sAM/).click();

    for (const number of [1, 2, 3, 4]) {
      await openDefectHistory(page, `Defect ${number}`);
      await getButton(page, 'Copy text').click();
      await expect
        .poll(() => page.evaluate(() => navigator.clipboard.readText()))
        .toMatch(new RegExp(`^Defect ${number}\n.*VIN: `, 's'));
      await goBack(page);
    }
  });

  test('the report has the noise without a photo', async ({ page }) => {
    await openSampleInspection(page, 'damage=3&decision=accept');
    await addFailedCheck(page, en, 'Wheels turn without noise');
    await pickLocation(page, 'Wheels');
    await getRadio(page, 'Noise').click();
    await goBack(page);

    const report = await downloadReport(page);

    expect(report.text).toMatch(/4 open defects.*Wheels · Noise/);
    expect(report.imageCount).toBe(3);
  });
});

test('Distance limit: two defects are to report by a date or by 112 mi', async ({ page }) => {
  await openSampleInspection(page, 'failed=2&decision=accept');
  await openFollowUp(page);
  await getRadio(page, '3 days').click();
  await getButton(page, /^Distance limit/).click();
  await getField(page, 'Distance (mi)').fill('100');
  await getField(page, 'Odometer at pickup (mi)').fill('12');
  await getDialogButton(page, 'Save').click();

  await expect(getDeadlineCard(page)).toContainText(/Mar 13, 2027.*112 mi/);
  await expect(getText(getDefectCards(page), 'Not yet reported')).toHaveCount(2);
  const report = await downloadReport(page);
  expect(report.text).toMatch(/ 12 mi.*2 open defects/);
  expect(report.text).not.toContain('Reported');
});

test.describe('It came back', () => {
  test.use({ locale: 'de-DE', timezoneId: 'Europe/Berlin' });

  async function addScratch(page, point) {
    await getButton(page, de.followUp.addDamage).click();
    await addPhotos(page, 1, 'Kamera');
    await tapCarMap(page, point);
    await getRadio(page, 'Kratzer').click();
    await getButton(page, de.common.save).click();
    await expect(page).toHaveURL(/\/follow-up$/);
  }

  test('the last report shows the repair, the return and one open defect', async ({ page }) => {
    await test.step('the car is handed over dirty', async () => {
      await page.clock.setSystemTime('2027-01-20T15:00+01:00');
      await openSampleInspection(page);
      await getButton(page, de.walk.title).click();
      await getButton(page, de.checks.unchecked).click();
      await getDialogButton(page, /^Verschmutzt/).click();
      await goBack(page);
      await getButton(page, de.decision.title).click();
      await getRadio(page, de.decision.options.accept).click();
      await getButton(page, de.decision.confirm).click();
      await expect(page).toHaveURL(/\/report$/);
      await goBack(page);
    });

    await test.step('a rattle and two scratches are found next day', async () => {
      await page.clock.setSystemTime('2027-01-21T09:00+01:00');
      await addFailedCheck(page, de, 'Nichts klappert während der Fahrt');
      await goBack(page);
      await openFollowUp(page);
      await addScratch(page, MAP_POINTS.leftRearDoor);
      await addScratch(page, MAP_POINTS.rightFrontFender);
    });

    await test.step('they are reported in a German letter', async () => {
      await getButton(page, 'Dem Händler schreiben').click();
      const { body, pdf } = await downloadEmail(page, 'Per E-Mail senden');
      expect(body).toMatch(
        /^Sehr geehrte.*20\. Jan\. 2027.*klappert.*Tür hinten links · Kratzer.*Kotflügel vorn rechts · Kratzer.*Mit freundlichen Grüßen$/s,
      );
      expect(pdf.text).toContain('3 offene Mängel');
      await getButton(page, de.message.markReported.confirm).click();
    });

    await test.step('all are repaired, and the rattle returns', async () => {
      await expect(getHeading(page, 'Gemeldet · 3')).toBeVisible();
      await page.clock.setSystemTime('2027-02-03T16:00+01:00');
      await getButton(page, de.followUp.markAll.fix).click();
      await expect(getHeading(page, 'Behoben · 3')).toBeVisible();
      await page.clock.setSystemTime('2027-02-20T08:00+01:00');
      await openDefectHistory(page, 'klappert');
      await getButton(page, 'Erneut aufgetreten').click();
      await goBack(page);
    });

    const { text, imageCount } = await downloadReport(page);

    expect(text).toContain('1 offener Mangel');
    expect(text).toMatch(
      /Gemeldet am 21\. Jan\. 2027.*Behoben am 3\. Feb\. 2027.*Erneut aufgetreten am 20\. Feb\. 2027/,
    );
    expect(text).toContain('Nicht prüfbar: Verschmutzt');
    expect(imageCount).toBe(2);
  });
});
