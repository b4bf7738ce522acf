import { defineConfig } from '@playwright/test';

import './scripts/register';
import { chromiumPath } from './scripts/chromium';

const PORT = 8097;

/** With WORKBENCH_URL set, the tests use that running workbench instead of building their own. */
const running = process.env.WORKBENCH_URL;

export default defineConfig({
  testDir: 'test/browser',
  testMatch: '**/*.spec.ts',
  // The app's source needs Babel macros, so scripts/register.js compiles everything.
  build: { external: [`${__dirname}/**`] },
  fullyParallel: true,
  forbidOnly: true,
  timeout: 150_000,
  expect: { timeout: 15_000 },
  reporter: 'list',
  use: {
    baseURL: running ?? `http://localhost:${PORT}`,
    launchOptions: { executablePath: chromiumPath() },
    viewport: { width: 1200, height: 900 },
    locale: 'en-US',
    timezoneId: 'America/Chicago',
    actionTimeout: 20_000,
    screenshot: 'only-on-failure',
  },
  webServer: running
    ? undefined
    : {
        command: `npm run build:workbench && sirv dev/dist --single --quiet --port ${PORT}`,
        port: PORT,
        timeout: 600_000,
      },
});
