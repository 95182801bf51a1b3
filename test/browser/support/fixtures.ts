import { expect, test as base } from '@playwright/test';
import { separatePressTimes } from './taps';

/** Fails if, during `runSteps`, the app throws or requests anything but its files and the printer. */
async function runOnPage(page, runSteps) {
  const { baseURL } = base.info().project.use;
  const unexpectedRequests = [];
  const uncaughtErrors = [];

  page.context().on('request', (request) => {
    const url = new URL(request.url());
    const isLocal = url.origin === baseURL || url.protocol === 'data:';
    const isAllowed = request.method() === 'GET' || url.pathname === '/__print';
    if (!isLocal || !isAllowed) unexpectedRequests.push(`${request.method()} ${url}`);
  });
  page.on('pageerror', (error) => uncaughtErrors.push(error.message));
  await page.addInitScript(separatePressTimes);

  await runSteps(page);

  expect(unexpectedRequests).toEqual([]);
  expect(uncaughtErrors).toEqual([]);
}

export const test = base.extend({ page: ({ page }, runTest) => runOnPage(page, runTest) });

/** Runs `runSteps` once, on a new phone, before the tests of the enclosing group check its results. */
export function runStoryOnce(runSteps) {
  test.beforeAll(async ({ browser }) => {
    const page = await browser.newPage();
    await runOnPage(page, runSteps);
    await page.close();
  });
}

export { expect };
