import { addDamageEntry, confirmDecision, goBack } from './support/actions';
import { expect, runStoryOnce, test } from './support/fixtures';
import { getButton, getByTestId, getCheckRow, getField, getRadio } from './support/locators';
import { downloadPdf } from './support/pdf';
import { openSampleInspection } from './support/samples';
import { passStop } from './support/walk';

const SAMPLE_VIN = '7SAYGDEE5TF123456';

test('one Fail on a missing option makes a defect that names it', async ({ page }) => {
  await openSampleInspection(page);
  await getButton(page, 'Vehicle details').click();
  await getButton(page, /^What you ordered/).click();
  await getField(page, 'Options, one a line').fill('Tow hitch\nWinter wheels\nFloor mats');
  await getButton(page, 'Save').click();
  await expect(getButton(page, 'What you ordered 3 options')).toBeVisible();
  await goBack(page);
  await expect(getCheckRow(page, 0)).toContainText('Tow hitch');
  await getButton(getCheckRow(page, 0), 'Fail').click();
  await getButton(page, 'Report').click();

  const { pages } = await downloadPdf(page);

  expect(pages[0]).toMatch(/1 open defect.*Tow hitch: missing or not as ordered/);
});

test.describe('Replacement', () => {
  let pdf;

  runStoryOnce(async (page) => {
    await openSampleInspection(page);
    await getButton(page, 'Damage log').click();
    await addDamageEntry(page, { location: ['Trunk/tailgate'], note: 'Peeling paint' });
    await goBack(page);
    await getButton(page, 'Decision').click();
    await confirmDecision(page, 'Refuse', 'The paint is peeling');
    await goBack(page);

    await getButton(page, 'Inspect replacement').click();
    await getField(page, 'VIN').fill('1HGCM82633A004352');
    await getButton(page, 'Next').click();
    await getButton(page, 'Start inspection').click();
    await getButton(page, 'Guided walk').click();
    for (let stopCount = 0; stopCount < 3; stopCount += 1) await passStop(page);
    await getButton(
      getByTestId(page, 'check-row').filter({ hasText: 'key cards' }),
      'Fail',
    ).click();
    await passStop(page);
    await getRadio(page, 'Fixed on the spot').click();
    await confirmDecision(page, 'Accept');

    pdf = await downloadPdf(page);
  });

  test('the report names the refused VIN', () => {
    expect(pdf.pages[0]).toContain(SAMPLE_VIN);
  });

  test('the key card is fixed on the spot', () => {
    expect(pdf.pages[0]).toMatch(/Key or key card.*Fixed on the spot/);
  });

  test('the refused car’s fault became a check', () => {
    expect(pdf.text).toMatch(/Faults of the refused car.*Pass Trunk\/tailgate/);
  });
});
