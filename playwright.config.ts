import { defineConfig } from '@playwright/test';
import { PHONE } from './support/browser/appDriver';
import { launchOptions } from './support/browser/chromium';

const WAIT_MS = Number(process.env.TEST_WAIT_MS ?? 120_000);

export default defineConfig({
  testDir: 'tests/browser',
  testMatch: '*.spec.ts',
  fullyParallel: true,
  // Only a test that fails should meet these, however slow the machine is.
  timeout: 600_000,
  expect: { timeout: WAIT_MS },
  reporter: 'list',
  use: {
    ...PHONE,
    permissions: ['clipboard-read', 'clipboard-write'],
    actionTimeout: WAIT_MS,
    launchOptions: launchOptions(),
  },
});
