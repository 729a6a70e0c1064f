import { defineConfig } from '@playwright/test';
import { chromiumOptions } from '../../scripts/browser/chromiumOptions';

/** Each worker starts its own server on a free port: see e2e/support/test.ts. */
export default defineConfig({
  testDir: 'e2e',
  projects: [
    { name: 'chromium', testIgnore: 'engines/**' },
    // These need a display, and Debian's webkit2gtk-driver and firefox-esr.
    { name: 'engines', testMatch: 'engines/**/*.spec.ts' },
  ],
  globalSetup: './e2e/support/globalSetup.ts',
  fullyParallel: true,
  forbidOnly: Boolean(process.env.CI),
  reporter: 'list',
  // WebGL is drawn in software here.
  timeout: 90_000,
  expect: { timeout: 15_000 },
  use: {
    launchOptions: chromiumOptions(),
    viewport: { width: 390, height: 844 },
    locale: 'en-GB',
    timezoneId: 'Europe/Amsterdam',
    // Requests that pass through a service worker are hidden from `page.route`.
    serviceWorkers: 'block',
    screenshot: 'only-on-failure',
  },
});
