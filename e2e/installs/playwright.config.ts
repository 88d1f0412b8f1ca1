import { defineConfig } from '@playwright/test';
import browserTests from '../../playwright.config';

// Apart from the other tests, since these need the npm registry and take minutes.
export default defineConfig({
  ...browserTests,
  testDir: '.',
  projects: [{ testMatch: 'package.ts' }],
  globalSetup: '../../apps/server/test/support/globalSetup.ts',
  timeout: 15 * 60_000,
  workers: 1,
});
