import { expect, test } from './support/fixtures';
import { getButton } from './support/locators';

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
  await page.goto('/templates');
  await getButton(page, 'Duplicate: Crossover full').click();
  await getButton(page, /^Edit check: VIN behind/).hover();
  await page.mouse.wheel(0, 6000);
  // Nothing on the screen shows that the list has measured its new rows.
  await page.waitForTimeout(1000);
  const expectedCheck = await readTopCheck(page, 'Edit check: ');

  await getButton(page, 'Reorder').click();
  await expect.poll(() => readTopCheck(page, 'Move to section: ')).toBe(expectedCheck);
});
