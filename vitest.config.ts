import { defineConfig } from 'vitest/config';

export default defineConfig({
  test: {
    include: ['{packages/*,apps/server,dev}/test/**/*.test.ts'],
    globalSetup: 'apps/server/test/support/globalSetup.ts',
    // Loading the server afresh for each file would take longer than most files' tests.
    isolate: false,
    // It only ends a test that hangs. Beside the other stages, several take most of a minute.
    testTimeout: 150_000,
    hookTimeout: 60_000,
  },
});
