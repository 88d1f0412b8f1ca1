import * as sqlite from './support/sqlite';

// Each start is a new process with no screen. Only the disk and the system's list of tasks last.

const SESSION = { token: 'token', user: { id: 'walker', displayName: 'Owner', email: '' } };
const START = Date.now();

let running: Awaited<ReturnType<typeof startProcess>> | undefined;
let diskFull = false;

const disk = {
  ...sqlite,
  async openDatabaseAsync(name: string) {
    const db = await sqlite.openDatabaseAsync(name);
    const runAsync: typeof db.runAsync = (...args) =>
      diskFull ? Promise.reject(new Error('database or disk is full')) : db.runAsync(...args);
    return { ...db, runAsync };
  },
};

async function startProcess(updates: unknown, signedIn: boolean) {
  jest.resetModules();
  jest.doMock('expo-sqlite', () => disk);
  const { phone, runTask, locationAt } = require('./support/location');
  Object.assign(phone, { permission: 'granted', updates });
  if (signedIn) {
    await require('expo-secure-store').setItemAsync('tallmo.session', JSON.stringify(SESSION));
  }
  require('@/app/scopes').startScopes();
  return {
    phone,
    runTask,
    ...(require('@/stores/field/track') as typeof import('@/stores/field/track')),
    ...(require('@/app/scopes') as typeof import('@/app/scopes')),
    ...(require('@/stores/replica') as typeof import('@/stores/replica')),
    async kill() {
      const account = require('@/stores/scope').accountScope$.peek();
      account?.end();
      await account?.replica.close();
    },
    /** One batch, with a fix for each second, walking north at 2 m/s. */
    walk(from: number, to: number, accuracy = 5): Promise<void> {
      const locations = Array.from({ length: to - from }, (_, i) =>
        locationAt([15, 60 + ((from + i) * 2) / 111_412], accuracy, START + (from + i) * 1_000),
      );
      return runTask({ data: { locations } });
    },
  };
}

async function restart({ signedIn = true } = {}) {
  await running?.kill();
  return (running = await startProcess(running?.phone.updates, signedIn));
}

async function startRecording() {
  const app = await restart();
  await app.readSession();
  await app.followSession();
  const planId = await require('./support/edits').createPlan({ name: 'North lot' });
  await app.openPlan(planId);
  await app.startTrack('Boundary');
  await app.steerTrackGps();
  return app;
}

afterEach(async () => {
  await running?.kill();
  running = undefined;
  await sqlite.deleteDatabaseAsync('tallmo-walker.db');
});

test('batches are stored with no screen mounted, also after the system has killed the app', async () => {
  const first = await startRecording();
  expect(first.phone.updates).toMatchObject({
    foregroundService: { notificationTitle: 'Recording a track' },
    pausesUpdatesAutomatically: false,
  });
  await first.walk(0, 10);

  const second = await restart();
  await Promise.all([second.walk(10, 60), second.walk(60, 70, 80), second.walk(70, 101)]);
  await second.runTask({ data: null, error: { code: 0, message: 'Location unknown' } });
  await second.walk(70, 101);

  const third = await restart();
  await third.walk(0, 0);
  const { recording, points } = third.track$.peek()!;
  expect(recording).toMatchObject({ status: 'recording', name: 'Boundary', pointCount: 91 });
  expect(recording.lengthM).toBeCloseTo(200, 0);
  expect(points.flatMap(({ afterGap }, index) => (afterGap ? index : []))).toEqual([60]);
  expect(third.phone.updates).toBeDefined();
});

test('an hour with the screen off takes two jobs a minute, and loses no fix', async () => {
  const { phone, track$ } = await startRecording();
  const { gpsFinds, locationAt } = require('./support/location');
  phone.screenIsOn = false;
  for (let second = 0; second <= 3_600; second += 1) {
    await gpsFinds(locationAt([15, 60 + second / 111_412], 5, START + second * 1_000));
  }
  expect(phone.jobs).toBe(120);
  expect(track$.peek()?.points).toHaveLength(3_601);
});

test('a look at the app while Location is off leaves the track ready for its return', async () => {
  const { phone, steerTrackGps } = await startRecording();
  phone.locationIsOn = false;
  await steerTrackGps();
  expect(phone.gpsIsAsked).toBe(true);
});

test('a full disk is reported, and the points are stored once there is room', async () => {
  const app = await startRecording();
  diskFull = true;
  await app.walk(0, 10);
  diskFull = false;
  expect(app.trackFault$.peek()).toMatch(/storage is full/i);
  await app.walk(10, 20);
  expect(app.trackFault$.peek()).toBeUndefined();
  expect(app.track$.peek()?.points).toHaveLength(20);
});

test('signing out stops the GPS, and keeps the track as unsent work', async () => {
  const app = await startRecording();
  await app.walk(0, 10);
  await app.replica().discard(app.replica().waiting()[0]!.seq);
  expect(await app.countUnsent()).toBe(1);
  const { updates } = app.phone;
  await app.signOut();
  expect(app.phone.updates).toBeUndefined();

  app.phone.updates = updates;
  const returned = await restart();
  await returned.walk(0, 0);
  expect(returned.track$.peek()?.points).toHaveLength(10);
});

test('updates that outlive their session are stopped by their first batch', async () => {
  await startRecording();
  const app = await restart({ signedIn: false });
  await app.walk(0, 10);
  expect(app.phone.updates).toBeUndefined();
});
