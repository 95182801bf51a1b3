// The acceptance checks that need a network, pixels or a real PDF. The others run in Jest.
import standardChecklist from '@/assets/checklists/standard.json';
import { palettes } from '@/constants/colors';
import {
  addDamageEntry,
  addPhotos,
  confirmDecision,
  createInspection,
  goBack,
  openCheck,
} from './support/actions';
import { expect, openApp, runStoryOnce, test } from './support/fixtures';
import { readPixelColor } from './support/images';
import {
  getButton,
  getCheckRow,
  getField,
  getHeading,
  getRadio,
  getText,
} from './support/locators';
import { downloadPdf } from './support/pdf';
import { openSampleInspection } from './support/samples';

const FIRST_CHECK_TEXT = standardChecklist.sections[0].checks[0].text;

test('a fresh install shows the empty state without a network', async ({
  isolatedPage: page,
  baseURL,
}) => {
  // A phone has the app's own files; everything else is unreachable.
  await page.route(
    (url) => url.origin !== baseURL,
    (route) => route.abort(),
  );
  await page.addInitScript(() => Object.defineProperty(navigator, 'onLine', { value: false }));
  await page.goto('/');

  await expect(getHeading(page, 'No inspections yet')).toBeVisible();
  await expect(getButton(page, 'New inspection')).toBeVisible();
  await expect(page.getByRole('alert')).toHaveCount(0);
});

test.describe('in airplane mode', () => {
  test.beforeEach(({ page }) => page.context().setOffline(true));
  test.afterEach(({ page }) => page.context().setOffline(false));

  test('a Standard inspection starts with 48 checks and 0% progress', async ({ page }) => {
    await openApp(page);
    await createInspection(page);

    await expect(getButton(page, '48 Open')).toBeVisible();
    await expect(getText(page, /^0%$/)).toBeVisible();
  });
});

test.describe('the shared PDF', () => {
  let pdf;

  runStoryOnce(async (page) => {
    await openSampleInspection(page);
    await getButton(getCheckRow(page, 0), 'Pass').click();
    await openCheck(page, 0);
    await getField(page, 'Note').fill('Checked twice');
    await addPhotos(page, 2);
    await goBack(page);
    await getButton(page, 'Damage log').click();
    await addDamageEntry(page, { location: ['Hood'], note: 'Stone chip' });
    await goBack(page);
    await getButton(page, 'Decision').click();
    await confirmDecision(page, 'Refuse', 'The hood is damaged');
    pdf = await downloadPdf(page);
  });

  test('has the results and their notes', () => {
    expect(pdf.text).toContain(`Pass; see also defect 1 ${FIRST_CHECK_TEXT.en}`);
    expect(pdf.text).toContain('Checked twice');
  });

  test('has every photo', () => {
    expect(pdf.imageCount).toBe(3);
  });

  test('has the damage log', () => {
    expect(pdf.text).toContain('Damage log');
    expect(pdf.text).toContain('Stone chip');
  });

  test('has the decision and its reason', () => {
    expect(pdf.text).toMatch(/Refused.*The hood is damaged/);
  });

  test('has a signature line for the buyer and one for the dealer', () => {
    expect(pdf.text.match(/Name, date and signature/g)).toHaveLength(2);
  });
});

test('German applies to the screens and the PDF of an English inspection', async ({ page }) => {
  await openApp(page, 'sample=generated&template=essentials');
  await getButton(page, 'Settings').click();
  await getRadio(page, 'Deutsch').click();
  await goBack(page);
  await getText(page, 'Generated car').click();
  await expect(getCheckRow(page, 0)).toContainText(FIRST_CHECK_TEXT.de);
  await getButton(page, 'Protokoll').click();

  const pdf = await downloadPdf(page);

  expect(pdf.text).toContain(FIRST_CHECK_TEXT.de);
  expect(pdf.text).not.toContain(FIRST_CHECK_TEXT.en);
});

test('the dark theme applies at once', async ({ page }) => {
  await openApp(page);
  await getButton(page, 'Settings').click();
  await getRadio(page, 'Dark').click();

  await expect.poll(() => readPixelColor(page, { x: 2, y: 600 })).toBe(palettes.dark.canvas);
});
