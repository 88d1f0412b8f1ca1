import { defineConfig } from '@playwright/test';

export default defineConfig({
  testDir: 'e2e',
  globalSetup: './e2e/support/globalSetup.ts',
  fullyParallel: true,
  // A test spends much of its time waiting, so half the cores would leave the rest idle.
  workers: '100%',
  // A test is a whole flow, and may share two cores with the other stages.
  timeout: 420_000,
  expect: { timeout: 20_000 },
  reporter: 'list',
});
