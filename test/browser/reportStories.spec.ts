import {
  addDamageEntry,
  addPhotos,
  confirmDecision,
  goBack,
  MAP_POINTS,
  openNewInspection,
  tapCarMap,
} from './support/actions';
import { expect, test } from './support/fixtures';
import {
  getButton,
  getByTestId,
  getDialogButton,
  getField,
  getHeading,
  getRadio,
} from './support/locators';
import { downloadPdf, PAPER_SIZES, signAndDownloadPdf } from './support/pdf';

test('Deep scratch: page one has one defect and the reason for refusing', async ({ page }) => {
  await openNewInspection(page, { label: 'Blue crossover', vin: '1G4AH59H45G118341' });
  await getButton(page, 'Guided walk').click();
  await getButton(page, 'All stops').click();
  await getDialogButton(page, /Once around/).click();
  const paintCheck = getByTestId(page, 'check-row').filter({ hasText: 'Paint has no scratches' });
  await getButton(paintCheck, 'Fail').click();
  await getButton(paintCheck, /Add photo and details/).click();
  await addPhotos(page, 1, 'Camera');
  await getField(page, 'Note').fill('15 cm, down to the metal');
  await tapCarMap(page, MAP_POINTS.rightFrontFender);
  await getRadio(page, 'Scratch').click();
  await getRadio(page, 'Severe').click();
  await goBack(page);
  await goBack(page);
  await getButton(page, 'Decision').click();
  await confirmDecision(page, 'Refuse', 'The fender needs a respray');

  const pdf = await downloadPdf(page);

  const [firstPage] = pdf.pages;
  expect(firstPage).toContain('1 open defect ');
  expect(firstPage).toMatch(/1 Right front fender · Scratch 15 cm, down to the metal Severe/);
  expect(firstPage).toContain('Refused Reason The fender needs a respray');
  expect(firstPage).toContain('47 of 48 checks not done');
  expect(pdf.text).not.toContain('Defect 2');
  expect(pdf.imageCount).toBe(1);
});

test.describe('on a German phone', () => {
  test.use({ locale: 'de-DE', timezoneId: 'Europe/Berlin' });

  test('Rain: the paint was wet and the dealer declined to sign', async ({ page }) => {
    await page.goto('/');
    await getButton(page, 'Neue Prüfung').click();
    await getField(page, 'Fahrzeugname').fill('Jörgs Auto');
    await getButton(page, 'Weiter').click();
    await getButton(page, 'Prüfung starten').click();
    await getButton(page, 'Kilometer & Akku').click();
    await getField(page, 'Kilometerstand').fill('8');
    await getButton(page, 'Speichern').click();
    await getButton(page, 'Rundgang').click();
    await getButton(page, 'Nicht prüfbar').click();
    await getDialogButton(page, 'Nass').click();
    await goBack(page);
    await getButton(page, 'Schäden').click();
    await getButton(page, 'Hinzufügen').click();
    await addPhotos(page, 1, 'Kamera');
    await tapCarMap(page, MAP_POINTS.leftRearDoor);
    await getRadio(page, 'Delle').click();
    await getButton(page, 'Speichern').click();
    await expect(getHeading(page, 'Schäden')).toBeVisible();
    await goBack(page);
    await getButton(page, 'Protokoll').click();

    const pdf = await signAndDownloadPdf(page, {
      buyer: 'Jörg Weiß',
      dealerResponse: 'Unterschrift verweigert',
    });

    expect(pdf.fileName).toMatch(/^Keyday-Jörgs-Auto-[\d-]+-unterschrieben-Jörg-Weiß\.pdf$/);
    expect(pdf.pageSize).toEqual(PAPER_SIZES.a4);
    expect(pdf.pages[0]).toContain('Kilometerstand 8 km');
    expect(pdf.pages[0]).toContain('Tür hinten links · Delle');
    expect(pdf.text).toContain(
      'Ungeprüft Lack rundum ohne Kratzer oder Schrammen Nicht prüfbar: Nass',
    );
    expect(pdf.text).toMatch(/Käufer: Jörg Weiß .* Unterschrift verweigert Händler/);
    expect(pdf.text).not.toMatch(/\b(the|and|of|not|page|open|dealer|VIN|AM \d|PM)\b/);
  });
});

test('Trailer: the report has the charge level and needs no dealer', async ({ page }) => {
  await openNewInspection(page);
  await getButton(page, 'Readings').click();
  await getField(page, /^Charge level/).fill('3');
  await getButton(page, 'Save').click();
  await getButton(page, 'Guided walk').click();
  await getButton(page, 'Could not check').click();
  await getDialogButton(page, 'Wet').click();
  await goBack(page);
  await getButton(page, 'Damage log').click();
  for (const part of ['Hood', 'Roof', 'Rear bumper']) {
    await addDamageEntry(page, { location: [part], note: 'Scratch' });
  }
  await goBack(page);
  await getButton(page, 'Decision').click();
  await confirmDecision(page, 'Accept with conditions', 'Three scratches to be polished out');

  const pdf = await signAndDownloadPdf(page, { dealerResponse: 'Nobody present' });

  expect(pdf.pages[0]).toContain('Charge level 3%');
  expect(pdf.pages[0]).toContain('3 open defects');
  expect(pdf.text).toContain('Could not check: Wet');
  expect(pdf.pages[0]).toMatch(/Buyer: Test Buyer .* Nobody present Dealer/);
  expect(pdf.imageCount).toBe(3);
});
