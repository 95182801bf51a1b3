// One page serves all tests of a worker, so that the bundle is loaded and optimised only once.
import { restoreSystemTime } from './clock';
import { separatePressTimes } from './taps';

export async function openSharedPage(browser, { baseURL, isMobile, hasTouch }) {
  const page = await browser.newPage({ baseURL, isMobile, hasTouch, locale: '', timezoneId: '' });
  const session = await page.context().newCDPSession(page);
  await page.addInitScript(separatePressTimes);
  await page.goto('/');
  await page.getByRole('heading', { name: 'Keyday' }).waitFor();
  const userAgent = await page.evaluate(() => navigator.userAgent);

  async function applyOptions({ locale, timezoneId, viewport, colorScheme, reducedMotion }) {
    // Playwright can set the locale and the time zone only for a new page.
    await session.send('Emulation.setUserAgentOverride', { userAgent, acceptLanguage: locale });
    await session.send('Emulation.setLocaleOverride', { locale });
    await session.send('Emulation.setTimezoneOverride', { timezoneId });
    await page.setViewportSize(viewport);
    await page.emulateMedia({ colorScheme, reducedMotion });
    await restoreSystemTime(page);
  }

  return { page, applyOptions };
}
