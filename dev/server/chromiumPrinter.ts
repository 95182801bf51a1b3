import { clearTimeout, setTimeout } from 'node:timers';
import { chromium, type Page } from '@playwright/test';
import { Mutex } from 'async-mutex';
import { getChromiumLaunchOptions } from './chromium';

export interface ChromiumPrinter {
  /** Prints a page that has no scripts and no network access. */
  printPage(loadContent: (page: Page) => Promise<unknown>): Promise<Buffer>;
  close(): Promise<void>;
}

const IDLE_TIMEOUT_MS = 120_000;

const sharedPrinterMutex = new Mutex();
let sharedPrinter: ChromiumPrinter | null = null;
let idleTimer: NodeJS.Timeout | undefined;

/**
 * Each print gets a new page, as it gets a new WebView in expo-print. `isPageReused` is faster, but
 * unfit for measuring memory.
 */
export async function launchChromiumPrinter({
  isPageReused = false,
} = {}): Promise<ChromiumPrinter> {
  // Playwright's handlers for these signals close the browser but keep this process running.
  const browser = await chromium.launch({
    ...getChromiumLaunchOptions(),
    handleSIGTERM: false,
    handleSIGHUP: false,
  });
  const context = await browser.newContext({ javaScriptEnabled: false, offline: true });
  const reusedPage = isPageReused ? await context.newPage() : null;

  return {
    async printPage(loadContent) {
      const page = reusedPage ?? (await context.newPage());
      try {
        await loadContent(page);
        return await page.pdf({ preferCSSPageSize: true, printBackground: true });
      } finally {
        if (!isPageReused) await page.close();
      }
    },
    close: () => browser.close(),
  };
}

async function closeSharedPrinter(): Promise<void> {
  await sharedPrinter?.close();
  sharedPrinter = null;
}

/** Launches Chromium at the first call, and keeps it running until it fails or has been idle. */
export function printWithSharedChromium(html: string): Promise<Buffer> {
  return sharedPrinterMutex.runExclusive(async () => {
    clearTimeout(idleTimer);
    try {
      sharedPrinter ??= await launchChromiumPrinter({ isPageReused: true });
      return await sharedPrinter.printPage((page) => page.setContent(html));
    } catch (error) {
      await closeSharedPrinter();
      throw error;
    } finally {
      idleTimer = setTimeout(
        () => sharedPrinterMutex.runExclusive(closeSharedPrinter),
        IDLE_TIMEOUT_MS,
      ).unref();
    }
  });
}
