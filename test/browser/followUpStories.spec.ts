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
import { setFixedTime } from './support/clock';
import { expect, GERMAN_PHONE, runStoryOnce, test } from './support/fixtures';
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
import { passStop } from './support/walk';

const PICKUP_TIME = '2027-03-10T10:10-08:00';

/** Starts on the Checklist and ends on the check's screen. `texts` is a locale. */
async function addFailedCheck(page, texts, checkText) {
  await getButton(page, texts.checks.add.title).click();
  await getField(page, texts.checks.add.label).fill(checkText);
  await getDialogButton(page, texts.common.add).click();
  await expect(page).toHaveURL(/\/check\//);
  await getButton(page, texts.checks.states.fail).click();
}

test.describe('Locked car', () => {
  let signedCopy;
  let laterReport;
  let signedCopyAfterwards;

  runStoryOnce(async (page) => {
    await setFixedTime(page, PICKUP_TIME);
    await openSampleInspection(page);
    await getButton(page, 'Guided walk').click();
    await passStop(page);
    await getButton(page, 'Could not check').click();
    await getDialogButton(page, /^Locked/).click();
    await goBack(page);
    await getButton(page, 'Decision').click();
    await confirmDecision(page, 'Accept');
    signedCopy = await signAndDownloadPdf(page);

    await setFixedTime(page, '2027-03-10T10:20-08:00');
    await goBack(page);
    await openFollowUp(page);
    await getButton(page, 'Add damage').click();
    await addPhotos(page, 1, 'Camera');
    await pickLocation(page, 'Interior');
    await getRadio(page, 'Stain').click();
    await getButton(page, 'Save').click();
    laterReport = await downloadReport(page);
    signedCopyAfterwards = await downloadPdf(page, /^Share: Signed copy/);
  });

  test('the signed copy lists the inside as not checked', () => {
    expect(signedCopy.text).toMatch(/Could not check: Locked.*All seats are free of stains/);
  });

  test('the signed copy has both signatures, as vector strokes', () => {
    expect(signedCopy.text).toMatch(/Buyer: Test Buyer Signed .* Dealer: Test Dealer Signed/);
    expect(signedCopy.imageCount).toBe(0);
  });

  test('a stain found after signing is in the later report', () => {
    expect(laterReport.text).toMatch(/Stain.*Recorded after the handover · Mar 10, 2027, 10:20 AM/);
  });

  test('the signed copy does not change', () => {
    expect(signedCopyAfterwards.bytes.equals(signedCopy.bytes)).toBe(true);
  });

  test('the later report mentions the signed copy, but has no signature', () => {
    expect(laterReport.pages[0]).toContain('A signed copy was made on');
    expect(laterReport.text).not.toContain('Test Buyer');
  });
});

test.describe('One day to report', () => {
  const DEFECT_NUMBERS = [1, 2, 3, 4];
  const copiedTexts = [];
  let report;

  async function copyDefectText(page, defectNumber) {
    const readClipboard = () => page.evaluate(() => navigator.clipboard.readText());
    await openDefectHistory(page, `Defect ${defectNumber}`);
    await getButton(page, 'Copy text').click();
    await expect.poll(readClipboard).toContain(`Defect ${defectNumber}`);
    await goBack(page);
    return readClipboard();
  }

  runStoryOnce(async (page) => {
    await page.context().grantPermissions(['clipboard-read', 'clipboard-write']);
    await setFixedTime(page, PICKUP_TIME);
    await openSampleInspection(page, 'damage=3');
    await addFailedCheck(page, en, 'Wheels turn without noise');
    await pickLocation(page, 'Wheels');
    await getRadio(page, 'Noise').click();
    await goBack(page);
    await acceptAndOpenFollowUp(page);
    await getRadio(page, '24 hours').click();
    await goBack(page);
    await goBack(page);

    const inspectionRow = getByTestId(page, 'inspection-row');
    await getButton(inspectionRow, /Report by Mar 11, 2027, 10:10\sAM/).click();
    for (const number of DEFECT_NUMBERS) copiedTexts.push(await copyDefectText(page, number));
    report = await downloadReport(page);
  });

  test('Home leads from the deadline to the text of each defect', () => {
    expect(copiedTexts).toEqual(
      DEFECT_NUMBERS.map((number) =>
        expect.stringMatching(new RegExp(`^Defect ${number}\n.*VIN: `, 's')),
      ),
    );
  });

  test('the report has the noise without a photo', () => {
    expect(report.text).toMatch(/4 open defects.*Wheels · Noise/);
    expect(report.imageCount).toBe(3);
  });
});

test.describe('Distance limit', () => {
  let deadlineText;
  let unreportedCount;
  let report;

  runStoryOnce(async (page) => {
    await setFixedTime(page, PICKUP_TIME);
    await openSampleInspection(page, 'failed=2&decision=accept');
    await openFollowUp(page);
    await getRadio(page, '3 days').click();
    await getButton(page, /^Distance limit/).click();
    await getField(page, 'Distance (mi)').fill('100');
    await getField(page, 'Odometer at pickup (mi)').fill('12');
    await getDialogButton(page, 'Save').click();

    deadlineText = await getDeadlineCard(page).filter({ hasText: '112' }).textContent();
    unreportedCount = await getText(getDefectCards(page), 'Not yet reported').count();
    report = await downloadReport(page);
  });

  test('two defects are to report by a date or by 112 mi', () => {
    expect(deadlineText).toMatch(/Mar 13, 2027.*112\smi/);
    expect(unreportedCount).toBe(2);
  });

  test('the report has the odometer, and calls no defect reported', () => {
    expect(report.text).toMatch(/ 12 mi.*2 open defects/);
    expect(report.text).not.toContain('Reported');
  });
});

test.describe('It came back', () => {
  test.use(GERMAN_PHONE);

  let email;
  let report;

  async function addScratch(page, point) {
    await getButton(page, de.followUp.addDamage).click();
    await addPhotos(page, 1, 'Kamera');
    await tapCarMap(page, point);
    await getRadio(page, 'Kratzer').click();
    await getButton(page, de.common.save).click();
    await expect(page).toHaveURL(/\/follow-up$/);
  }

  runStoryOnce(async (page) => {
    await test.step('the car is handed over dirty', async () => {
      await setFixedTime(page, '2027-01-20T15:00+01:00');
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
      await setFixedTime(page, '2027-01-21T09:00+01:00');
      await addFailedCheck(page, de, 'Nichts klappert während der Fahrt');
      await goBack(page);
      await openFollowUp(page);
      await addScratch(page, MAP_POINTS.leftRearDoor);
      await addScratch(page, MAP_POINTS.rightFrontFender);
    });

    await test.step('they are reported in a German letter', async () => {
      await getButton(page, 'Dem Händler schreiben').click();
      email = await downloadEmail(page, 'Per E-Mail senden');
      await getButton(page, de.message.markReported.confirm).click();
    });

    await test.step('all are repaired, and the rattle returns', async () => {
      await expect(getHeading(page, 'Gemeldet · 3')).toBeVisible();
      await setFixedTime(page, '2027-02-03T16:00+01:00');
      await getButton(page, de.followUp.markAll.fix).click();
      await expect(getHeading(page, 'Behoben · 3')).toBeVisible();
      await setFixedTime(page, '2027-02-20T08:00+01:00');
      await openDefectHistory(page, 'klappert');
      await getButton(page, 'Erneut aufgetreten').click();
      await goBack(page);
    });

    report = await downloadReport(page);
  });

  test('the letter names the handover and each defect in German', () => {
    expect(email.body).toMatch(
      /^Sehr geehrte.*20\. Jan\. 2027.*klappert.*Tür hinten links · Kratzer.*Kotflügel vorn rechts · Kratzer.*Mit freundlichen Grüßen$/s,
    );
  });

  test('the letter’s attachment has the three defects', () => {
    expect(email.pdf.text).toContain('3 offene Mängel');
  });

  test('the last report shows the repair, the return and one open defect', () => {
    expect(report.text).toContain('1 offener Mangel');
    expect(report.text).toMatch(
      /Gemeldet am 21\. Jan\. 2027.*Behoben am 3\. Feb\. 2027.*Erneut aufgetreten am 20\. Feb\. 2027/,
    );
  });

  test('the last report says that the car was dirty', () => {
    expect(report.text).toContain('Nicht prüfbar: Verschmutzt');
  });

  test('the last report keeps the photos of the repaired scratches', () => {
    expect(report.imageCount).toBe(2);
  });
});
