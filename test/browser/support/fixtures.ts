import { expect, test as base } from '@playwright/test';
import { openSharedPage } from './sharedPage';
import { separatePressTimes } from './taps';

/** Fails if, during `runSteps`, the app throws or requests anything but its files and the printer. */
async function runMonitored(page, runSteps) {
  const { baseURL } = base.info().project.use;
  const unexpectedRequests = [];
  const uncaughtErrors = [];
  const recordError = (error) => uncaughtErrors.push(error.message);
  const recordRequest = (request) => {
    const url = new URL(request.url());
    const isLocal = url.origin === baseURL || url.protocol === 'data:';
    const isAllowed = request.method() === 'GET' || url.pathname === '/__print';
    if (!isLocal || !isAllowed) unexpectedRequests.push(`${request.method()} ${url}`);
  };

  page.on('pageerror', recordError).context().on('request', recordRequest);
  await runSteps(page);
  page.off('pageerror', recordError).context().off('request', recordRequest);

  expect(unexpectedRequests).toEqual([]);
  expect(uncaughtErrors).toEqual([]);
}

export const test = base.extend({
  workerPage: [
    async ({ browser }, runTests, { project }) =>
      runTests(await openSharedPage(browser, project.use)),
    { scope: 'worker' },
  ],

  /** Call `openApp` first. Unlike `page`, this fixture is also available in `beforeAll`. */
  sharedPage: async (
    { workerPage, locale, timezoneId, viewport, colorScheme, reducedMotion },
    runTest,
  ) => {
    await workerPage.applyOptions({ locale, timezoneId, viewport, colorScheme, reducedMotion });
    await runMonitored(workerPage.page, runTest);
  },

  page: ({ sharedPage }, runTest) => runTest(sharedPage),

  /** For a real page load with a stored database, and for changes to the network. */
  isolatedPage: async ({ browser }, runTest) => {
    const page = await browser.newPage();
    await page.addInitScript(separatePressTimes);
    await runMonitored(page, runTest);
    await page.close();
  },
});

/** Shows Home in a fresh install on the shared page. `search` holds the dev entry's switches. */
export function openApp(page, search = '') {
  return page.evaluate((switches) => window.reinstallApp(switches), search);
}

/** Runs `runSteps` once, before the enclosing group's tests check its results. */
export function runStoryOnce(runSteps) {
  test.beforeAll(({ sharedPage }) => runSteps(sharedPage));
}

export const GERMAN_PHONE = { locale: 'de-DE', timezoneId: 'Europe/Berlin' };

export { expect };
