import { expect, test as base } from '@playwright/test';
import { separatePressTimes } from './taps';

/** A file of the export that runs no code. Leaving the origin would discard the compiled bundle. */
const IDLE_PATH = '/metadata.json';

/** This worker's pages, by the options that an open page cannot change. */
const sharedPages = new Map();

const getBaseURL = () => base.info().project.use.baseURL;

/** The page has its own browser context, with the options of the running test. */
async function openPage(browser) {
  const page = await browser.newPage();
  await page.addInitScript(separatePressTimes);
  return page;
}

async function clearAppData(page) {
  await page.goto(IDLE_PATH);
  const session = await page.context().newCDPSession(page);
  await session.send('Storage.clearDataForOrigin', { origin: getBaseURL(), storageTypes: 'all' });
  await session.send('Page.resetNavigationHistory');
  await session.detach();
}

/** Fails if, during `runSteps`, the app throws or requests anything but its files and the printer. */
async function runMonitored(page, runSteps) {
  const baseURL = getBaseURL();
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

async function runIsolated(browser, runSteps) {
  const page = await openPage(browser);
  await runMonitored(page, runSteps);
  await page.close();
}

export const test = base.extend({
  /** Has no stored data, but serves test after test, so that the bundle is compiled only once. */
  page: async ({ browser, locale, timezoneId, viewport, colorScheme, reducedMotion }, runTest) => {
    const key = `${locale} ${timezoneId}`;
    const page = sharedPages.get(key) ?? (await openPage(browser));
    sharedPages.set(key, page);
    await page.setViewportSize(viewport);
    await page.emulateMedia({ colorScheme, reducedMotion });

    await runMonitored(page, runTest);
    await clearAppData(page);
  },

  /** For changes that outlive a navigation: the clock, the network, the quota or an init script. */
  isolatedPage: ({ browser }, runTest) => runIsolated(browser, runTest),
});

/** Runs `runSteps` once, on an isolated page, before the enclosing group's tests check its results. */
export function runStoryOnce(runSteps) {
  test.beforeAll(({ browser }) => runIsolated(browser, runSteps));
}

export { expect };
