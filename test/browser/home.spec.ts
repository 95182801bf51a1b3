import { expect, openApp, test } from './support/fixtures';
import { getButton, getByTestId, getDialogButton, getHeading } from './support/locators';

async function swipeLeft(page, locator) {
  const { x, y, width, height } = await locator.boundingBox();
  const session = await page.context().newCDPSession(page);
  const dispatchTouch = (type, touchPoints) =>
    session.send('Input.dispatchTouchEvent', { type, touchPoints });
  const getPoint = (step) => ({ x: x + width * 0.7 - step * 20, y: y + height / 2 });

  await dispatchTouch('touchStart', [getPoint(0)]);
  for (let step = 1; step <= 8; step += 1) await dispatchTouch('touchMove', [getPoint(step)]);
  await dispatchTouch('touchEnd', []);
}

test('swiping an inspection offers Delete, after a confirmation', async ({ page }) => {
  await openApp(page, 'sample=generated&template=essentials');
  await getByTestId(page, 'inspection-row').hover();
  await swipeLeft(page, getByTestId(page, 'inspection-row'));
  await getButton(page, 'Delete').click();
  await getDialogButton(page, 'Delete').click();

  await expect(getHeading(page, 'No inspections yet')).toBeVisible();
});
