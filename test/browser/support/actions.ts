import { expect } from './fixtures';
import { createJpegFiles } from './images';
import {
  getButton,
  getByTestId,
  getCheckRow,
  getField,
  getHeading,
  getRadio,
  getThumbnails,
} from './locators';

/** Fractions of the car map's width and height. */
export const MAP_POINTS = {
  leftRearDoor: { x: 0.18, y: 0.59 },
  rightFrontFender: { x: 0.8, y: 0.27 },
};

/** Starts on Home and ends on the Checklist. */
export async function createInspection(
  page,
  { label = 'Test car', template = 'Standard', vin = '' } = {},
) {
  await getButton(page, 'New inspection').click();
  await getField(page, 'Vehicle label').fill(label);
  await getField(page, 'VIN').fill(vin);
  await getButton(page, 'Next').click();
  await page
    .getByRole('radio')
    .filter({ has: page.getByText(template, { exact: true }) })
    .click();
  await getButton(page, 'Start inspection').click();
  await expect(getButton(page, 'Guided walk')).toBeVisible();
}

export async function goBack(page) {
  const previousUrl = page.url();
  await getButton(page, /^(Back|Zurück)$/).click();
  await expect(page).not.toHaveURL(previousUrl);
}

export async function openCheck(page, rowIndex) {
  await getCheckRow(page, rowIndex).getByTestId('check-text').click();
  await expect(page).toHaveURL(/\/check\//);
}

export async function chooseFiles(page, buttonName, files) {
  const fileChooser = page.waitForEvent('filechooser');
  await getButton(page, buttonName).click();
  await (await fileChooser).setFiles(files);
}

/** Adds `count` photos on a check's screen or the damage form, and waits until they are saved. */
export async function addPhotos(page, count, buttonName = 'Library') {
  const previousCount = await getThumbnails(page).count();
  await chooseFiles(page, buttonName, await createJpegFiles(count));
  await expect(getThumbnails(page)).toHaveCount(previousCount + count);
}

export async function tapAtFraction(locator, { x, y }) {
  const { width, height } = await locator.boundingBox();
  await locator.click({ position: { x: x * width, y: y * height } });
}

export function tapCarMap(page, point) {
  return tapAtFraction(getByTestId(page, 'car-map'), point);
}

/** `options` are the labels of a part and, optionally, of a side and an end. */
export async function pickLocation(page, ...options) {
  await getButton(page, /^Location:/).click();
  for (const option of options) await getRadio(page, option).click();
}

/** Starts and ends on the Damage log. */
export async function addDamageEntry(
  page,
  { location = ['Roof'], severity = 'Minor', note = '' } = {},
) {
  await getButton(page, 'Add').click();
  await addPhotos(page, 1, 'Camera');
  await pickLocation(page, ...location);
  await getRadio(page, severity).click();
  await getField(page, 'Note').fill(note);
  await getButton(page, 'Save').click();
  await expect(getHeading(page, 'Damage log')).toBeVisible();
}

/** Starts on Decision and ends on Report. */
export async function confirmDecision(page, option, text) {
  await getRadio(page, option).click();
  if (text) await getField(page, /^(Conditions|Reason)$/).fill(text);
  await getButton(page, 'Confirm').click();
  await expect(page).toHaveURL(/\/report$/);
}
