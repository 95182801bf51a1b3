import fullChecklist from '@/assets/checklists/full.json';
import { goBack } from './support/actions';
import { expect, test } from './support/fixtures';
import { getButton, getCheckRow, getHeading } from './support/locators';
import { openSampleInspection } from './support/samples';
import { startTapCounter } from './support/taps';
import { passStop } from './support/walk';

const FULL_WALK_STOP_COUNT = 19;
const FRONT_TEXTS = fullChecklist.sections
  .find(({ stop }) => stop === 'front')
  .checks.filter(({ onlyFor }) => onlyFor !== 'sedan')
  .map(({ text }) => text.en);
/** The status bar and the home bar of a 390 × 844 phone, which a browser does not have. */
const PHONE_INSETS_HEIGHT = 47 + 34;

/** Runs in the page. Returns a function that stops, and lists the texts that were wholly in view. */
function recordShownTexts() {
  const shownTexts = new Set();
  const intersectionObserver = new IntersectionObserver(
    (entries) =>
      entries
        .filter((entry) => entry.intersectionRatio >= 0.99)
        .forEach((entry) => shownTexts.add(entry.target.textContent)),
    { threshold: 0.99 },
  );
  const observeTexts = () =>
    document
      .querySelectorAll('[data-testid=check-text]')
      .forEach((element) => intersectionObserver.observe(element));
  observeTexts();
  const mutationObserver = new MutationObserver(observeTexts);
  mutationObserver.observe(document, { subtree: true, childList: true });
  return () => {
    mutationObserver.disconnect();
    return [...shownTexts];
  };
}

async function openWalk(page, search) {
  await openSampleInspection(page, search);
  await getButton(page, 'Guided walk').click();
  await expect(getButton(page, 'All stops')).toBeVisible();
}

test('a faultless car passes all 133 checks in at most 35 taps', async ({ page }) => {
  await page.setViewportSize({ width: 390, height: 844 - PHONE_INSETS_HEIGHT });
  await openSampleInspection(page, 'template=crossover_full');
  const readTapCount = await startTapCounter(page);
  await getButton(page, 'Guided walk').click();
  for (let stop = 1; stop <= FULL_WALK_STOP_COUNT; stop += 1) await passStop(page);

  await expect(getHeading(page, 'Decision')).toBeVisible();
  expect(await readTapCount()).toBeLessThanOrEqual(35);
  await goBack(page);
  await goBack(page);
  await expect(getButton(page, '133 Pass')).toBeVisible();
});

test('at least 6 rows of a stop fit on a 390 × 844 phone, also beside Undo', async ({ page }) => {
  await page.setViewportSize({ width: 390, height: 844 - PHONE_INSETS_HEIGHT });
  await openWalk(page, 'template=crossover_full');
  await passStop(page);

  await expect(getButton(page, 'Undo')).toBeInViewport({ ratio: 1 });
  await expect(getCheckRow(page, 5)).toBeInViewport({ ratio: 1 });
});

for (const [description, fontScale, viewport] of [
  ['at 200% text', 2, { width: 390, height: 844 }],
  ['with rows that are taller than the list', 2, { width: 375, height: 440 }],
]) {
  test(`every check of a stop is shown before it is passed, ${description}`, async ({ page }) => {
    await page.emulateMedia({ reducedMotion: 'no-preference' });
    await openWalk(page, `fontScale=${fontScale}&template=crossover_full`);
    await page.setViewportSize(viewport);
    await getButton(page, 'All stops').click();
    await getButton(page, /^Front 8 open/).click();
    await expect(getHeading(page, 'Front')).toBeVisible();
    const recording = await page.evaluateHandle(recordShownTexts);
    await passStop(page);

    expect(await recording.evaluate((stopRecording) => stopRecording())).toEqual(
      expect.arrayContaining(FRONT_TEXTS),
    );
  });
}
