// These need a real layout: what moves under a finger, and what the footer hides.
import { openCheck } from './support/actions';
import { expect, openApp, test } from './support/fixtures';
import { getButton, getDialogButton, getField, getRadio, getText } from './support/locators';
import { openSampleInspection } from './support/samples';
import { failNextSettingsWrite } from './support/storageFaults';
import { doubleTap } from './support/taps';

async function openScreen(page, title, search) {
  await openSampleInspection(page, search);
  await getButton(page, title).click();
}

test.describe('a double tap', () => {
  test.use({ reducedMotion: 'no-preference' });

  test("on a dialog's button does not reach the screen beneath", async ({ page }) => {
    await openScreen(page, 'Guided walk', 'template=standard');
    await getButton(page, 'Could not check').click();
    await doubleTap(getDialogButton(page, 'Wet'));
    await getButton(page, 'Back').click();

    for (const name of ['0 Pass', '0 Fail', '0 N/A'])
      await expect(getButton(page, name)).toBeVisible();
  });

  test('on an answer that can be cleared leaves it selected', async ({ page }) => {
    await openScreen(page, 'Decision', 'failed=1');
    await doubleTap(getRadio(page, 'Disputed'));
    await expect(getRadio(page, 'Disputed')).toBeChecked();
  });
});

test('a keyboard repeats a press without delay', async ({ page }) => {
  await openScreen(page, 'Guided walk');
  await getButton(page, 'Next stop').focus();
  await page.keyboard.press('Enter');
  await page.keyboard.press('Enter');
  await expect(getText(page, 'Stop 3 of')).toBeVisible();
});

test('typing in the middle of a text in a dialog keeps the caret in place', async ({ page }) => {
  await openScreen(page, 'Add a check');
  await expect(getField(page, 'Check text')).toBeFocused();
  await page.keyboard.type('hitch');
  await page.keyboard.press('Home');
  await page.keyboard.type('Tow ');
  await expect(getField(page, 'Check text')).toHaveValue('Tow hitch');
});

test.describe('on a small phone', () => {
  test.use({ viewport: { width: 375, height: 667 }, reducedMotion: 'no-preference' });

  test('the Accept warning scrolls into view', async ({ page }) => {
    await openScreen(page, 'Decision', 'failed=1');
    await getRadio(page, 'Accept').click();
    await expect(getText(page, 'You are accepting')).toBeInViewport({ ratio: 1 });
  });

  test('the Reason field scrolls into view', async ({ page }) => {
    await openScreen(page, 'Decision');
    await getRadio(page, 'Refuse').click();
    await expect(getField(page, 'Reason')).toBeInViewport({ ratio: 1 });
  });

  test('the camera-denied message scrolls into view', async ({ page }) => {
    await openSampleInspection(page, 'camera=denied');
    await openCheck(page, 0);
    await getButton(page, 'Camera').click();
    await expect(getText(page, 'Camera access is off')).toBeInViewport({ ratio: 1 });
    await expect(getButton(page, 'Open Settings')).toBeInViewport({ ratio: 1 });
  });

  test('"Does not match" scrolls into view', async ({ page }) => {
    await openScreen(page, 'VIN');
    await getField(page, 'VIN').fill('1M8GDM9AXKP042788');
    await getButton(page, 'Save').click();
    await expect(getRadio(page, 'Does not match')).toBeInViewport({ ratio: 1 });
  });

  test('the Share rows of a report in two files scroll into view', async ({ page }) => {
    await openScreen(page, 'Report', 'photos=4&report=large');
    await getButton(page, 'Create PDF').click();

    const shareButtons = getButton(page, /^Share: /);
    await expect(shareButtons).toHaveCount(2, { timeout: 20_000 });
    for (const button of await shareButtons.all())
      await expect(button).toBeInViewport({ ratio: 1 });
  });

  test('an error toast fits at 200% text, and covers no control', async ({ page }) => {
    await openApp(page, 'fontScale=2');
    await getButton(page, 'Settings').click();
    await getRadio(page, 'Light').click();
    await failNextSettingsWrite(page);
    await getRadio(page, 'Dark').click();

    await expect(page.getByRole('alert')).toBeInViewport({ ratio: 1 });
    for (const radio of await page.getByRole('radio').all()) await radio.click({ trial: true });
  });
});
