import { defineConfig } from '@playwright/test';

import tests from '../../playwright.config';

/** Opens the app's files with programs that others wrote. `.ci/run` lists what to install. */
export default defineConfig({ ...tests, testDir: '.', webServer: undefined });
