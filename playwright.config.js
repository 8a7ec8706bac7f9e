// The browser journeys run on a production web export of the dev entry, in the system's Chromium.

import { defineConfig } from '@playwright/test';
import { PORTS } from './dev/addresses.js';
import { LAUNCH_OPTIONS } from './tests/browser/support/chromium.js';

const APP_URL = `http://localhost:${PORTS.app}`;

export default defineConfig({
  testDir: 'tests/browser',
  workers: 1,
  timeout: 300_000,
  expect: { timeout: 45_000 },
  reporter: 'list',
  use: {
    baseURL: APP_URL,
    viewport: { width: 1280, height: 800 },
    actionTimeout: 45_000,
    screenshot: 'only-on-failure',
    launchOptions: LAUNCH_OPTIONS,
  },
  webServer: {
    cwd: 'dev',
    command: `expo export --platform web && sirv dist --single --quiet --port ${PORTS.app}`,
    url: APP_URL,
    timeout: 600_000,
    reuseExistingServer: !process.env.CI,
  },
});
