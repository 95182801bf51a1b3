import { addPhotos, goBack, MAP_POINTS, openNewInspection, tapCarMap } from './support/actions';
import { expect, test } from './support/fixtures';
import {
  getButton,
  getCheckRow,
  getDefectCards,
  getDialogButton,
  getHeading,
  getRadio,
  getText,
} from './support/locators';
import { doubleTap } from './support/taps';

const FULL_WALK_STOP_COUNT = 19;

/** Returns a function that reads the number of taps since this call. */
async function startCountingTaps(page) {
  await page.evaluate(() => {
    window.tapCount = 0;
    addEventListener('pointerdown', () => (window.tapCount += 1), { capture: true });
  });
  return () => page.evaluate(() => window.tapCount);
}

test.beforeEach(({ page }) => openNewInspection(page, { template: 'Crossover full' }));

test('a faultless car passes all 133 checks in at most 25 taps', async ({ page }) => {
  const getTapCount = await startCountingTaps(page);
  await getButton(page, 'Guided walk').click();
  for (let stop = 1; stop <= FULL_WALK_STOP_COUNT; stop += 1)
    await getButton(page, 'Pass the rest').click();

  await expect(getHeading(page, 'Decision')).toBeVisible();
  expect(await getTapCount()).toBeLessThanOrEqual(25);
  await goBack(page);
  await goBack(page);
  await expect(getButton(page, '133 Pass')).toBeVisible();
});

test('a located, classified defect with a photo takes 6 taps from the Damage log', async ({
  page,
}) => {
  await getButton(page, 'Damage log').click();
  const getTapCount = await startCountingTaps(page);
  await getButton(page, 'Add').click();
  await addPhotos(page, 1, 'Camera');
  await tapCarMap(page, MAP_POINTS.leftRearDoor);
  await getRadio(page, 'Dent').click();
  await getRadio(page, 'Moderate').click();
  await getButton(page, 'Save').click();

  await expect(getDefectCards(page)).toContainText([/Defect 1.*Left rear door · Dent.*Moderate/]);
  expect(await getTapCount()).toBe(6);
});

test('Undo reopens only the checks that Pass the rest passed', async ({ page }) => {
  await getButton(page, 'Guided walk').click();
  await expect(getText(page, 'Stop 1 of')).toBeVisible();
  await getButton(getCheckRow(page, 0), 'Pass').click();
  await getButton(page, 'Pass the rest').click();
  await getButton(page, 'Undo').click();

  await expect(getText(page, 'Stop 1 of')).toBeVisible();
  await goBack(page);
  await expect(getButton(page, '1 Pass')).toBeVisible();
});

test('a double tap on Pass the rest passes one stop', async ({ page }) => {
  await getButton(page, 'Guided walk').click();
  await doubleTap(getButton(page, 'Pass the rest'));

  await expect(getButton(page, 'Pass the rest')).toBeEnabled();
  await expect(getText(page, 'Stop 2 of')).toBeVisible();
});

test('the walk resumes after a stop that could not be checked', async ({ page }) => {
  await getButton(page, 'Guided walk').click();
  await getButton(page, 'Could not check').click();
  await getDialogButton(page, 'Too dark').click();
  await getButton(page, 'Next stop').click();
  await goBack(page);
  await expect(getButton(page, '133 Open')).toBeVisible();
  await getButton(page, 'Guided walk').click();

  await expect(getText(page, 'Stop 2 of')).toBeVisible();
});
