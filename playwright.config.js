import { STORY_LAUNCH_OPTIONS } from './scripts/lib/browser.js';

export default {
  testDir: 'e2e',
  fullyParallel: true,
  forbidOnly: Boolean(process.env.CI),
  timeout: 120_000,
  expect: { timeout: 20_000 },
  reporter: 'list',
  use: {
    launchOptions: STORY_LAUNCH_OPTIONS,
    // A service worker is slow to install, and hides requests from `page.route`. Stories that need one turn it on.
    serviceWorkers: 'block',
    viewport: { width: 390, height: 844 },
    timezoneId: 'Australia/Sydney',
    locale: 'en-AU',
    actionTimeout: 20_000,
    screenshot: 'only-on-failure',
  },
};
