import { expect, test as base } from '@playwright/test';
import { restoreSystemTime } from './clock';
import { separatePressTimes } from './taps';

/** This worker's pages, by the options that an open page cannot change. */
const sharedPages = new Map();

/** The page has its own browser context, with the options of the running test. */
async function openPage(browser) {
  const page = await browser.newPage();
  await page.addInitScript(separatePressTimes);
  return page;
}

async function openSharedPage(browser) {
  const page = await openPage(browser);
  await page.goto('/');
  await page.getByRole('heading', { name: 'Keyday' }).waitFor();
  return page;
}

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
  /** Serves test after test, so that the bundle is compiled only once. Each starts with `openApp`. */
  sharedPage: async (
    { browser, locale, timezoneId, viewport, colorScheme, reducedMotion },
    runTest,
  ) => {
    const key = `${locale} ${timezoneId}`;
    const page = sharedPages.get(key) ?? (await openSharedPage(browser));
    sharedPages.set(key, page);
    await page.setViewportSize(viewport);
    await page.emulateMedia({ colorScheme, reducedMotion });
    await restoreSystemTime(page);
    await runMonitored(page, runTest);
  },

  page: ({ sharedPage }, runTest) => runTest(sharedPage),

  /** For a real page load with a stored database, and for changes to the network. */
  isolatedPage: async ({ browser }, runTest) => {
    const page = await openPage(browser);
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
