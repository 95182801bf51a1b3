import axe from 'axe-core';
import { escapeRegExp } from 'es-toolkit';
import { FONT_SCALE_PROPERTY } from '@/dev/standIns/textLayout';
import { de } from '@/locales/de';
import { expect, GERMAN_PHONE, openApp, test } from './fixtures';
import { findLabelFaults } from './labelFaults';
import { findLayoutFaults } from './layoutFaults';
import { getButton, getHeading } from './locators';
import { openSampleInspection } from './samples';

const WCAG_22_AA_TAGS = ['wcag2a', 'wcag2aa', 'wcag21a', 'wcag21aa', 'wcag22aa'];

/** Matches a name that starts with `text`, up to its first placeholder. */
export const matchPrefix = (text) => new RegExp(`^${escapeRegExp(text.split('{{')[0])}`);

async function runAxe(page, rules) {
  if (await page.evaluate(() => !window.axe)) await page.evaluate(axe.source);
  return page.evaluate(async (runOnly) => {
    const coveredScreens = document.querySelector('[aria-modal]')
      ? '#root'
      : '[aria-hidden=true]:has([role=heading])';
    const { violations } = await window.axe.run(
      { exclude: coveredScreens },
      { runOnly, resultTypes: ['violations'], preload: false, selectors: false },
    );
    return violations.map(({ id, nodes }) => `${id}: ${nodes[0].html}`);
  }, rules);
}

/** The app learns of a change in the first frame, and has rendered it by the second. */
function waitForRender(page) {
  return page.evaluate(
    () => new Promise((resolve) => requestAnimationFrame(() => requestAnimationFrame(resolve))),
  );
}

async function toggleColorScheme(page) {
  const isDark = await page.evaluate(() => matchMedia('(prefers-color-scheme: dark)').matches);
  await page.emulateMedia({ colorScheme: isDark ? 'light' : 'dark' });
  await waitForRender(page);
}

/** As on a phone, the app learns of a new text size through a change of dimensions. */
async function setFontScale(page, fontScale) {
  await page.evaluate(
    ([property, value]) => {
      document.documentElement.style.setProperty(property, value);
      visualViewport.dispatchEvent(new Event('resize'));
    },
    [FONT_SCALE_PROPERTY, fontScale],
  );
  await waitForRender(page);
}

/** The themes differ only in colour, so the second one is checked only for contrast. */
async function findAxeViolations(page) {
  const violations = await runAxe(page, { type: 'tag', values: WCAG_22_AA_TAGS });
  await toggleColorScheme(page);
  return [...violations, ...(await runAxe(page, { type: 'rule', values: ['color-contrast'] }))];
}

function expectTextToFit(page, message) {
  const findFaults = async () => [
    ...(await findLayoutFaults(page)),
    ...(await findLabelFaults(page)),
  ];
  return expect.configure({ soft: true }).poll(findFaults, { message }).toEqual([]);
}

function createTourContext(page) {
  return {
    page,
    texts: de,
    openHome: (search = '') => openApp(page, `fontScale=2&${search}`),
    openInspection: (search = '') => openSampleInspection(page, `fontScale=2&${search}`),
    pressButton: (name) => getButton(page, name).last().click(),

    /** Checks the screen once `landmark`, a locator or the text of a heading, is visible. */
    async inspectState(landmark) {
      const locator = typeof landmark === 'string' ? getHeading(page, landmark) : landmark;

      await expect(locator.first()).toBeVisible();
      await expectTextToFit(page, `${landmark} at 200% text`);
      await setFontScale(page, 1);
      await expect(locator.first()).toBeVisible();
      await expectTextToFit(page, `${landmark} at 100% text`);
      expect.soft(await findAxeViolations(page), `${landmark}`).toEqual([]);
      await setFontScale(page, 2);
    },
  };
}

/**
 * Runs `visitStates` in German, at 320 points wide and 200% text. In each state, at 200% and at 100%,
 * no text may be cut off or overlap and button labels must fit. At 100%, axe checks both themes.
 */
export function defineTour(title, visitStates) {
  test.describe(title, () => {
    test.use({ ...GERMAN_PHONE, viewport: { width: 320, height: 844 } });

    test('meets WCAG 2.2 AA in both themes and at 200% text', ({ page }) =>
      visitStates(createTourContext(page)));
  });
}
