import { defineConfig } from 'vitest/config';

export default defineConfig({
  test: {
    include: ['{packages/*,apps/server,dev}/test/**/*.test.ts'],
    globalSetup: 'apps/server/test/support/globalSetup.ts',
    // Loading the server afresh for each file would take longer than most files' tests.
    isolate: false,
    testTimeout: 60_000,
    hookTimeout: 60_000,
  },
});
