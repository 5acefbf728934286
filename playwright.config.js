import { LAUNCH_OPTIONS } from './scripts/lib/browser.js';

export default {
  testDir: 'e2e',
  fullyParallel: true,
  forbidOnly: Boolean(process.env.CI),
  timeout: 120_000,
  expect: { timeout: 20_000 },
  reporter: 'list',
  use: {
    launchOptions: LAUNCH_OPTIONS,
    viewport: { width: 390, height: 844 },
    timezoneId: 'Australia/Sydney',
    locale: 'en-AU',
    actionTimeout: 20_000,
    screenshot: 'only-on-failure',
  },
};
