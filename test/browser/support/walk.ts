import { expect } from './fixtures';
import { getButton, getText } from './locators';

const SHOW_MORE = /^(Show \d+ more|\d+ weiteren? zeigen)$/;
const PASS_REST = /^(Pass the rest|Rest ist OK) \(\d+\)$/;

/** Runs in the page. Resolves once no scroll event has fired for a few frames. */
async function waitForScrollEnd() {
  let idleFrameCount = 0;
  const resetCount = () => (idleFrameCount = 0);
  addEventListener('scroll', resetCount, { capture: true });
  for (; idleFrameCount < 6; idleFrameCount += 1) await new Promise(requestAnimationFrame);
  removeEventListener('scroll', resetCount, { capture: true });
}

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
