import { defineConfig } from '@playwright/test';
import { findChromium } from './support/chromium';
import {
  OUTPUT_DIRECTORY,
  PREVIEW_URL,
  PROVIDER_STACK,
} from './support/environment';
import type { TestOptions } from './support/fixtures';

export default defineConfig<TestOptions>({
  globalSetup: './support/startServers.ts',
  outputDir: OUTPUT_DIRECTORY,
  reporter: 'list',
  forbidOnly: true,
  fullyParallel: true,
  workers: 2,
  retries: 0,
  // These timeouts only bound a failing test, so they are long enough for a loaded machine.
  timeout: 180_000,
  expect: { timeout: 30_000 },
  use: {
    actionTimeout: 30_000,
    baseURL: PREVIEW_URL,
    viewport: { width: 390, height: 844 },
    locale: 'en-US',
    permissions: ['clipboard-read', 'clipboard-write'],
    screenshot: 'only-on-failure',
    launchOptions: {
      executablePath: findChromium(),
      args: [
        '--disable-background-networking',
        '--host-resolver-rules=MAP * ~NOTFOUND, EXCLUDE localhost, EXCLUDE 127.0.0.1',
      ],
    },
  },
  projects: [
    {
      name: 'provider',
      testDir: './provider',
      // Each test starts the chat provider on the same port.
      workers: 1,
      use: { stack: PROVIDER_STACK },
    },
    { name: 'built-in', testDir: './built-in' },
  ],
});
