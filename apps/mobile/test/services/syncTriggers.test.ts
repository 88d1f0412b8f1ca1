import { setImmediate as settle } from 'node:timers/promises';
import { AppState, DeviceEventEmitter, NativeModules } from 'react-native';

// NetInfo's own script, over what its native modules send. Only Android's says whether the internet
// is reachable: ConnectivityReceiver.java 110–164.
jest.unmock('@react-native-community/netinfo');

const CELLULAR = { type: 'cellular', isConnected: true };
const NONE = { type: 'none', isConnected: false };

let state: object = CELLULAR;
NativeModules.RNCNetInfo.getCurrentState = async () => state;
const report = (next: object) =>
  DeviceEventEmitter.emit('netInfo.networkStatusDidChange', (state = next));

const replica = { connectionChanged: jest.fn(), setForeground: jest.fn() };
const fetch = (globalThis.fetch = jest.fn());
let stop: () => void;

async function startOn(first: object) {
  report(first);
  stop = require('@/services/syncTriggers').followDevice(replica);
  await settle();
}

beforeAll(() => require('@/services/syncTriggers').setUpNetInfo());

afterEach(() => {
  stop();
  jest.clearAllMocks();
});

test('on iOS each new connection is told once, and no third party is asked about it', async () => {
  await startOn(CELLULAR);
  expect(replica.connectionChanged).not.toHaveBeenCalled();
  for (const next of [NONE, CELLULAR, CELLULAR, { ...CELLULAR, type: 'wifi' }]) report(next);
  expect(replica.connectionChanged).toHaveBeenCalledTimes(3);
  expect(fetch).not.toHaveBeenCalled();
});

test('on Android the return of coverage is told, though the connection was only suspended', async () => {
  await startOn({ ...CELLULAR, isInternetReachable: true });
  // NetworkCallbackConnectivityReceiver.java 118–134. A weak link may still finish its request.
  report({ ...CELLULAR, isInternetReachable: false });
  expect(replica.connectionChanged).not.toHaveBeenCalled();
  for (const cellularGeneration of ['3g', '4g']) {
    report({ ...CELLULAR, isInternetReachable: true, details: { cellularGeneration } });
  }
  expect(replica.connectionChanged).toHaveBeenCalledTimes(1);
});

test("the app counts as on screen under iOS's control centre, and not in a pocket", async () => {
  await startOn(CELLULAR);
  const [, changed] = jest.mocked(AppState.addEventListener).mock.lastCall!;
  for (const next of ['inactive', 'background', 'active'] as const) changed(next);
  expect(replica.setForeground.mock.calls).toEqual([[false], [true]]);
});
