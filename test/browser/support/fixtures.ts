import { expect, test as base } from '@playwright/test';
import { separatePressTimes } from './taps';

/** Fails every test in which the app throws, or requests anything but its own files and the printer. */
export const test = base.extend({
  page: async ({ page, baseURL }, runTest) => {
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

    await runTest(page);

    expect(unexpectedRequests).toEqual([]);
    expect(uncaughtErrors).toEqual([]);
  },
});

export { expect };
