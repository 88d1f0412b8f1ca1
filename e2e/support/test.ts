import { cp } from 'node:fs/promises';
import { test as base, expect } from '@playwright/test';
import { seedNorthLot, type SeededPlan } from '../../dev/demoPlan';
import { steadyPort } from '../../dev/steadyPort';
import { accountFor, tokenFor } from '../../dev/testLogins';
import type { BrowserOptions } from './browser';
import { Device, openDevice } from './device';
import { launchServer, type Server } from './server';

export { expect };
export { EDITOR, OWNER, VIEWER } from '../../dev/testLogins';
export { DESKTOP, PHONE, SMALL_PHONE } from './browser';

interface Fixtures {
  /** Settings for the server, given with `test.use`. */
  settings: Record<string, string>;
  /** An error in its log fails the test, unless `expectError` was given a pattern for it. */
  server: Server & { expectError(pattern: RegExp): void };
  /** North lot on the server, with its owner, editor and viewer. */
  northLot: SeededPlan;
  /**
   * Opens the app on a new device. Given an address, the device has the app stored and is signed
   * in. Without one, this is its first visit. `at` is a bookmark to start from, as `tabOf` gives.
   */
  device(email?: string, options?: BrowserOptions & { at?: string }): Promise<Device>;
}

interface WorkerFixtures {
  /** One for all of a worker's servers, since a browser stores the app by its address. */
  port: number;
  /** The profile of a browser that has visited once, and holds nothing but the app. */
  visitedProfile(server: Server): Promise<string>;
}

const ERROR_LINE = /^[^{]|"level":[56]0/;

// Without a graphics card, each frame is drawn by the processor. And a page that lives for some
// seconds never earns back the work of the optimising compilers.
const THRIFTY: BrowserOptions = {
  reducedMotion: 'reduce',
  paintsMap: !!process.env.PICTURES,
  args: ['--js-flags=--no-turbofan --no-maglev --liftoff-only'],
};

async function visitOnce(server: Server) {
  const visitor = await openDevice(server, undefined, THRIFTY);
  await visitor.appStored();
  await visitor.close();
  return visitor;
}

export const test = base.extend<Fixtures, WorkerFixtures>({
  settings: [{}, { option: true }],

  // eslint-disable-next-line no-empty-pattern -- Playwright reads a fixture's needs from it.
  port: [async ({}, use) => use(await steadyPort()), { scope: 'worker' }],

  visitedProfile: [
    async ({ port: _ }, use) => {
      let visitor: Promise<Device> | undefined;
      await use(async (server) => (await (visitor ??= visitOnce(server))).profile);
      await (await visitor)?.dispose();
    },
    { scope: 'worker' },
  ],

  server: async ({ settings, port }, use) => {
    const server = await launchServer({ PORT: String(port), ...settings });
    const expected: RegExp[] = [];
    await use({ ...server, expectError: (pattern) => void expected.push(pattern) });
    await server.close();
    expect(
      server.log.filter((line) => ERROR_LINE.test(line) && !expected.some((one) => one.test(line))),
      "errors in the server's log",
    ).toEqual([]);
  },

  northLot: async ({ server }, use) => use(await seedNorthLot(server)),

  device: async ({ server, visitedProfile }, use, testInfo) => {
    const devices: Device[] = [];
    await use(async (email, { at, ...options } = {}) => {
      const device = new Device(server, { ...THRIFTY, ...options });
      devices.push(device);
      if (email) {
        await cp(await visitedProfile(server), device.profile, { recursive: true });
        const user = await accountFor(server.pool, email);
        await device.openAs({ token: await tokenFor(server.pool, email), user }, at);
      } else await device.open();
      return device;
    });

    for (const [index, device] of devices.entries()) {
      if (testInfo.status !== testInfo.expectedStatus) {
        const path = testInfo.outputPath(`device-${index + 1}.png`);
        // A closed or hung browser has no picture to give.
        await device.page?.screenshot({ path, timeout: 5_000 }).catch(() => {});
      }
      await device.dispose();
    }
    expect(
      devices.flatMap(({ errors }) => errors),
      'errors in the page',
    ).toEqual([]);
  },
});
