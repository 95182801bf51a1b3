import { defineConfig } from '@playwright/test';
import { getChromiumLaunchOptions } from './dev/server/chromium';

const port = process.env.TEST_PORT ?? '3100';
const baseURL = `http://127.0.0.1:${port}`;
/** V8's top compiler tier and frequent garbage collections cost a test run more than they save. */
const V8_FLAGS =
  '--js-flags=--no-opt --no-wasm-tier-up --no-wasm-dynamic-tiering --no-flush-bytecode --min-semi-space-size=64 --max-semi-space-size=64';

export default defineConfig({
  testDir: 'test/browser',
  reporter: 'list',
  forbidOnly: true,
  workers: 2,
  timeout: 240_000,
  expect: { timeout: 15_000 },
  use: {
    baseURL,
    viewport: { width: 390, height: 844 },
    isMobile: true,
    hasTouch: true,
    locale: 'en-US',
    timezoneId: 'America/Los_Angeles',
    // Saves the frames of animations, and axe samples no colour halfway through a fade.
    reducedMotion: 'reduce',
    actionTimeout: 20_000,
    launchOptions: getChromiumLaunchOptions([V8_FLAGS]),
  },
  webServer: { command: 'npm run preview', url: baseURL, env: { PORT: port } },
});
