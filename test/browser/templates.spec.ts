import { expect, openApp, test } from './support/fixtures';
import { getButton } from './support/locators';
import { waitForScrollEnd } from './support/scrolling';

/** Returns the text of the first check whose top edge is visible. */
function readTopCheck(page, labelPrefix) {
  return page.locator(`[aria-label^="${labelPrefix}"]`).evaluateAll((buttons, prefixLength) => {
    const visibleButtons = buttons.filter((button) => {
      const { x, y, width } = button.getBoundingClientRect();
      return button.contains(document.elementFromPoint(x + width / 2, y + 1));
    });
    visibleButtons.sort((a, b) => a.getBoundingClientRect().y - b.getBoundingClientRect().y);
    return visibleButtons[0]?.ariaLabel.slice(prefixLength);
  }, labelPrefix.length);
}

test('opening Reorder keeps the scroll position', async ({ page }) => {
  await openApp(page);
  await getButton(page, 'Settings').click();
  await getButton(page, /^Templates/).click();
  await getButton(page, 'Duplicate: Crossover full').click();
  const firstCheck = getButton(page, /^Edit check: VIN behind/);
  await firstCheck.hover();
  await page.mouse.wheel(0, 6000);
  await expect(firstCheck).not.toBeInViewport();
  await expect.poll(() => readTopCheck(page, 'Edit check: ')).toBeDefined();
  // The list corrects its scroll position as it measures the new rows.
  await page.evaluate(waitForScrollEnd);
  const expectedCheck = await readTopCheck(page, 'Edit check: ');

  await getButton(page, 'Reorder').click();
  await expect.poll(() => readTopCheck(page, 'Move to section: ')).toBe(expectedCheck);
});
