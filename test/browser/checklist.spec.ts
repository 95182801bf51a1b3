import { expect, openApp, test } from './support/fixtures';
import { getButton, getCheckRow } from './support/locators';
import { openSampleInspection } from './support/samples';

/** Runs in the page. Resolves to the position of the first section title as soon as it is mounted. */
function waitForInitialTitleTop() {
  return new Promise((resolve) => {
    new MutationObserver((_, observer) => {
      const title = document.querySelector('[aria-expanded]');
      if (!title) return;
      observer.disconnect();
      resolve(title.getBoundingClientRect().top);
    }).observe(document, { subtree: true, childList: true });
  });
}

test('two checks are in view below the car', async ({ page }) => {
  await openSampleInspection(page);
  await expect(getCheckRow(page, 1)).toBeInViewport({ ratio: 1 });
});

for (const decision of ['none', 'accept']) {
  test(`the deferred controls do not move the list, with decision=${decision}`, async ({
    page,
  }) => {
    await openApp(page, `sample=generated&template=essentials&decision=${decision}`);
    const initialTop = page.evaluate(waitForInitialTitleTop);
    await getButton(page, /^Generated car/).click();
    await expect(getButton(page, 'Guided walk')).toBeVisible();

    const { y } = await page.getByRole('button', { expanded: true }).first().boundingBox();
    expect(y).toBeCloseTo(await initialTop, 0);
  });
}
