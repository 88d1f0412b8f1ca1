import { defineConfig } from '@playwright/test';

const LONGEST = 'swedish.spec.ts';

export default defineConfig({
  testDir: 'e2e',
  globalSetup: './e2e/support/globalSetup.ts',
  fullyParallel: true,
  // Tests start in this order, so that no core idles while the longest ends.
  projects: [{ testMatch: LONGEST }, { testIgnore: LONGEST }],
  // With more, the other stages of `npm test` get too little, and end alone.
  workers: '100%',
  // A test is a whole flow, and may share two cores with the other stages.
  timeout: 150_000,
  expect: { timeout: 20_000 },
  reporter: 'list',
});
