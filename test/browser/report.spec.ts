import { expect, test } from './support/fixtures';
import { getButton, getField, getText } from './support/locators';
import { enterSignatures, FINISH_SIGNING } from './support/pdf';
import { openSampleInspection } from './support/samples';

async function openReport(page, search) {
  await openSampleInspection(page, search);
  await getButton(page, 'Report').click();
}

test.describe('on a small phone', () => {
  test.use({ viewport: { width: 375, height: 667 } });

  test('the dealer’s step is wholly in view, and then the Share row', async ({ page }) => {
    await openReport(page);
    await enterSignatures(page);
    for (const locator of [
      getField(page, 'Dealer’s name'),
      getText(page, /^A signature confirms/),
      page.getByRole('img', { name: 'Dealer’s signature' }),
      getButton(page, 'Clear'),
    ]) {
      await expect(locator).toBeInViewport({ ratio: 1 });
    }

    await getButton(page, FINISH_SIGNING).click();
    await expect(getButton(page, /^Share: Signed copy/)).toBeInViewport({ ratio: 1 });
  });

  test('a long typed signature is not cut at 200% text', async ({ page }) => {
    const name = 'Test Buyer '.repeat(7).trim();
    await openReport(page, 'fontScale=2');
    await getButton(page, 'Sign now').click();
    await getButton(page, 'Next').click();
    await getField(page, 'Buyer’s name').fill(name);
    await getButton(page, 'Use typed name').click();
    await expect(getText(page, name).last()).toBeInViewport({ ratio: 1 });
  });
});
