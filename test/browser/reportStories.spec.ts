import {
  addDamageEntry,
  addPhotos,
  confirmDecision,
  goBack,
  MAP_POINTS,
  tapCarMap,
} from './support/actions';
import { expect, GERMAN_PHONE, openApp, runStoryOnce, test } from './support/fixtures';
import {
  getButton,
  getByTestId,
  getDialogButton,
  getField,
  getHeading,
  getRadio,
} from './support/locators';
import { downloadPdf, PAPER_SIZES, signAndDownloadPdf } from './support/pdf';
import { openSampleInspection } from './support/samples';

test.describe('Deep scratch', () => {
  let pdf;

  runStoryOnce(async (page) => {
    await openSampleInspection(page, 'template=standard');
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

    pdf = await downloadPdf(page);
  });

  test('page one has the defect with its side, kind and severity', () => {
    expect(pdf.pages[0]).toContain('1 open defect ');
    expect(pdf.pages[0]).toMatch(/1 Right front fender · Scratch 15 cm, down to the metal Severe/);
  });

  test('page one has the reason for refusing', () => {
    expect(pdf.pages[0]).toContain('Refused Reason The fender needs a respray');
  });

  test('page one counts the checks that were not done', () => {
    expect(pdf.pages[0]).toContain('47 of 48 checks not done');
  });

  test('the failed check and its photo are one defect', () => {
    expect(pdf.text).not.toContain('Defect 2');
    expect(pdf.imageCount).toBe(1);
  });
});

test.describe('on a German phone', () => {
  test.use(GERMAN_PHONE);

  test.describe('Rain', () => {
    let pdf;

    runStoryOnce(async (page) => {
      await openApp(page);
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

      pdf = await signAndDownloadPdf(page, {
        buyer: 'Jörg Weiß',
        dealerResponse: 'Unterschrift verweigert',
      });
    });

    test('the file name keeps its umlauts', () => {
      expect(pdf.fileName).toMatch(/^Keyday-Jörgs-Auto-[\d-]+-unterschrieben-Jörg-Weiß\.pdf$/);
    });

    test('the paper is A4', () => {
      expect(pdf.pageSize).toEqual(PAPER_SIZES.a4);
    });

    test('page one has the odometer reading', () => {
      expect(pdf.pages[0]).toContain('Kilometerstand 8 km');
    });

    test('page one has the dent', () => {
      expect(pdf.pages[0]).toContain('Tür hinten links · Delle');
    });

    test('the paint was too wet to check', () => {
      expect(pdf.text).toContain(
        'Ungeprüft Lack rundum ohne Kratzer oder Schrammen Nicht prüfbar: Nass',
      );
    });

    test('the dealer declined to sign', () => {
      expect(pdf.text).toMatch(/Käufer: Jörg Weiß .* Unterschrift verweigert Händler/);
    });

    test('no word is English', () => {
      expect(pdf.text).not.toMatch(/\b(the|and|of|not|page|open|dealer|VIN|AM \d|PM)\b/);
    });
  });
});

test.describe('Trailer', () => {
  let pdf;

  runStoryOnce(async (page) => {
    await openSampleInspection(page);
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

    pdf = await signAndDownloadPdf(page, { dealerResponse: 'Nobody present' });
  });

  test('page one has the charge level', () => {
    expect(pdf.pages[0]).toContain('Charge level 3%');
  });

  test('page one counts three defects', () => {
    expect(pdf.pages[0]).toContain('3 open defects');
  });

  test('the report says that the car was wet', () => {
    expect(pdf.text).toContain('Could not check: Wet');
  });

  test('the signed copy is complete without a dealer', () => {
    expect(pdf.pages[0]).toMatch(/Buyer: Test Buyer .* Nobody present Dealer/);
  });

  test('each scratch has its photo', () => {
    expect(pdf.imageCount).toBe(3);
  });
});
