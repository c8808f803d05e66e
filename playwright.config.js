const { defineConfig } = require('@playwright/test');

const { launchOptions } = require('./scripts/chromium');

const port = Number(process.env.BROWSER_TEST_PORT ?? 4719);

// Serves dist/ as it is: run `npm run build:web` first.
module.exports = defineConfig({
  testDir: 'tests/browser',
  testMatch: '*.spec.js',
  fullyParallel: true,
  forbidOnly: !!process.env.CI,
  workers: 3,
  timeout: 90_000,
  expect: { timeout: 10_000 },
  reporter: 'list',
  use: {
    baseURL: `http://localhost:${port}`,
    viewport: { width: 390, height: 844 },
    locale: 'en-GB',
    timezoneId: 'UTC',
    permissions: ['geolocation', 'camera'],
    actionTimeout: 15_000,
    launchOptions: launchOptions(),
  },
  webServer: {
    command: `npx sirv dist --host localhost --port ${port} --single --quiet --maxage 3600`,
    port,
  },
});
