import { expect } from './fixtures';
import { getButton, getText } from './locators';
import { waitForScrollEnd } from './scrolling';

const SHOW_MORE = /^(Show \d+ more|\d+ weiteren? zeigen)$/;
const PASS_REST = /^(Pass the rest|Rest ist OK) \(\d+\)$/;

/** Presses "Show more" as often as the stop needs, then "Pass the rest". */
export async function passStop(page) {
  const positionText = await getText(page, /^(Stop \d+ of|Station \d+ von) \d+$/).textContent();
  const mainButton = getButton(page, SHOW_MORE).or(getButton(page, PASS_REST));
  await expect(mainButton).toBeEnabled();
  while (await getButton(page, SHOW_MORE).isVisible()) {
    await mainButton.click();
    await page.evaluate(waitForScrollEnd);
  }
  await getButton(page, PASS_REST).click();
  await expect(getText(page, positionText)).toHaveCount(0);
}
