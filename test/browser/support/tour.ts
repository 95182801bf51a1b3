import { AxeBuilder } from '@axe-core/playwright';
import { escapeRegExp } from 'es-toolkit';
import { de } from '@/locales/de';
import { expect, test } from './fixtures';
import { findLabelFaults } from './labelFaults';
import { findLayoutFaults } from './layoutFaults';
import { getButton, getHeading } from './locators';
import { openSampleInspection } from './samples';

const WCAG_22_AA_TAGS = ['wcag2a', 'wcag2aa', 'wcag21a', 'wcag21aa', 'wcag22aa'];

/** Matches a name that starts with `text`, up to its first placeholder. */
export const matchPrefix = (text) => new RegExp(`^${escapeRegExp(text.split('{{')[0])}`);

async function runAxe(page, runOnly) {
  // By default, every run injects axe's source again.
  const isInjected = await page.evaluate(() => 'axe' in window);
  const { violations } = await new AxeBuilder({ page, axeSource: isInjected ? ';' : undefined })
    .options({ runOnly, resultTypes: ['violations'] })
    .setLegacyMode()
    .analyze();
  return violations.map(({ id, nodes }) => `${id}: ${nodes[0].html}`);
}

/** The themes differ only in colour, so the dark one is checked only for contrast. */
async function findAxeViolations(page) {
  const lightViolations = await runAxe(page, { type: 'tag', values: WCAG_22_AA_TAGS });
  await setColorScheme(page, 'dark');
  const darkViolations = await runAxe(page, { type: 'rule', values: ['color-contrast'] });
  await setColorScheme(page, 'light');
  return [...lightViolations, ...darkViolations];
}

async function setColorScheme(page, colorScheme) {
  await page.emulateMedia({ colorScheme });
  // The app learns of the change in the first frame, and has rendered it by the second.
  await page.evaluate(
    () => new Promise((resolve) => requestAnimationFrame(() => requestAnimationFrame(resolve))),
  );
}

function createTourContext(page, fontScale) {
  const addFontScale = (search) => `fontScale=${fontScale}&${search}`;
  return {
    page,
    texts: de,
    openHome: (search = '') => page.goto(`/?${addFontScale(search)}`),
    openInspection: (search = '') => openSampleInspection(page, addFontScale(search)),
    pressButton: (name) => getButton(page, name).last().click(),

    /** Checks the screen once `landmark`, a locator or the text of a heading, is visible. */
    async inspectState(landmark) {
      const locator = typeof landmark === 'string' ? getHeading(page, landmark) : landmark;
      const findFaults = async () => [
        ...(await findLayoutFaults(page)),
        ...(await findLabelFaults(page)),
      ];
      await expect(locator.first()).toBeVisible();
      await expect
        .configure({ soft: true })
        .poll(findFaults, { message: `${landmark}`, timeout: 3000 })
        .toEqual([]);
      if (fontScale === 1) expect.soft(await findAxeViolations(page), `${landmark}`).toEqual([]);
    },
  };
}

/**
 * Runs `visitStates` in German at 320 points wide: once with axe in both themes, and once at 200%
 * text. Both runs check that no text is cut off or overlaps, and that button labels fit.
 */
export function defineTour(title, visitStates) {
  test.describe(title, () => {
    test.use({
      locale: 'de-DE',
      viewport: { width: 320, height: 844 },
      // Without animations, no colour is sampled halfway through a fade.
      contextOptions: { reducedMotion: 'reduce' },
    });

    test('meets WCAG 2.2 AA in both themes', ({ page }) => visitStates(createTourContext(page, 1)));
    test('fits at 200% text', ({ page }) => visitStates(createTourContext(page, 2)));
  });
}
