import type { LaunchOptions } from '@playwright/test';
import which from 'which';

const EXECUTABLE_CANDIDATES = [
  'chromium',
  'chromium-browser',
  'google-chrome',
  '/Applications/Chromium.app/Contents/MacOS/Chromium',
  '/Applications/Google Chrome.app/Contents/MacOS/Google Chrome',
];

const DISABLED_FEATURES = [
  // Even when headless, each new window would spend a second of CPU time on these hidden pages.
  'WebUIOmniboxPopup',
  'WebUIOmniboxAimPopup',
  // A renderer process that is started in advance serves no other browser context.
  'SpareRendererForSitePerProcess',
  // This list replaces Playwright's, so it repeats the entries that keep Chromium quiet and stable.
  'AimEnabled',
  'DestroyProfileOnBrowserClose',
  'LensOverlay',
  'MediaRouter',
  'NetworkTimeServiceQuerying',
  'OptimizationHints',
  'PaintHolding',
  'PreconnectToSearch',
];

function findChromiumExecutable(): string {
  const configuredPath = process.env.CHROMIUM_PATH;
  for (const candidate of configuredPath ? [configuredPath] : EXECUTABLE_CANDIDATES) {
    const executablePath = which.sync(candidate, { nothrow: true });
    if (executablePath) return executablePath;
  }
  throw new Error(
    'Chromium was not found. It prints the PDFs and runs the browser tests. ' +
      'Add it to PATH, or set CHROMIUM_PATH to the Chromium or Chrome executable.',
  );
}

export function getChromiumLaunchOptions(extraArgs: string[] = []): LaunchOptions {
  return {
    executablePath: findChromiumExecutable(),
    args: [
      '--disable-background-networking',
      '--disable-component-update',
      '--disable-sync',
      `--disable-features=${DISABLED_FEATURES.join(',')}`,
      ...extraArgs,
    ],
  };
}
