// expo-location and expo-task-manager, as a phone whose position and answers a test decides.
// It behaves as Android does. Bare line numbers are those of LocationTaskConsumer.kt.

export const { Accuracy, ActivityType } = jest.requireActual('expo-location');

type Answer = 'undetermined' | 'granted' | 'denied';

export const blankPhone = () => ({
  permission: 'undetermined' as Answer,
  allTheTime: 'undetermined' as Answer,
  /** What the user says when asked. */
  answer: 'granted' as Answer,
  positionWatches: new Set<(location: unknown) => void>(),
  headingWatches: new Set<(heading: unknown) => void>(),
  /** The options of the background updates, while they run. */
  updates: undefined as any,
  locationIsOn: true,
  screenIsOn: true,
  /** Whether the updates have asked the GPS for fixes. */
  gpsIsAsked: false,
  deferred: [] as any[],
  reportedAt: undefined as number | undefined,
  jobs: 0,
});

export const phone = blankPhone();

const response = (status: Answer) => ({
  status,
  granted: status === 'granted',
  canAskAgain: status !== 'denied',
});

const ask = (key: 'permission' | 'allTheTime') => async () =>
  response(phone[key] === 'undetermined' ? (phone[key] = phone.answer) : phone[key]);

export const getForegroundPermissionsAsync = async () => response(phone.permission);
export const getBackgroundPermissionsAsync = async () => response(phone.allTheTime);
export const requestForegroundPermissionsAsync = ask('permission');
export const requestBackgroundPermissionsAsync = ask('allTheTime');

async function watch(watches: Set<unknown>, listener: unknown) {
  watches.add(listener);
  return { remove: () => watches.delete(listener) };
}

export const watchPositionAsync = (_options: unknown, listener: unknown) =>
  watch(phone.positionWatches, listener);
export const watchHeadingAsync = (listener: unknown) => watch(phone.headingWatches, listener);

export const hasStartedLocationUpdatesAsync = async () => phone.updates !== undefined;
// LocationModule.kt 310–312.
export const hasServicesEnabledAsync = async () => phone.locationIsOn;
export const stopLocationUpdatesAsync = async () =>
  void Object.assign(phone, { updates: undefined, gpsIsAsked: false });
// Lines 74–79 and 150–153: with Location off it drops any earlier request, and only logs.
export const startLocationUpdatesAsync = async (task: string, options: object) =>
  void Object.assign(phone, { updates: { task, ...options }, gpsIsAsked: phone.locationIsOn });

const tasks = new Map<string, (body: unknown) => Promise<void>>();
export const defineTask = (name: string, task: any) => void tasks.set(name, task);

/** Runs the background task, as the system does while updates are started. */
export const runTask = (body: { data: unknown; error?: unknown }) =>
  tasks.get(phone.updates.task)!(body);

export const locationAt = (
  [longitude, latitude]: number[],
  accuracy = 6,
  timestamp = Date.now(),
) => ({
  coords: { longitude, latitude, accuracy },
  timestamp,
});

/** The GPS finds a position. Lines 109–121 and 353–367 decide when the app gets it, in a job. */
export async function gpsFinds(location: ReturnType<typeof locationAt>) {
  if (!phone.gpsIsAsked || !phone.locationIsOn) return;
  phone.deferred.push(location);
  const waitedMs = location.timestamp - (phone.reportedAt ?? phone.deferred[0].timestamp);
  if (!phone.screenIsOn && waitedMs < (phone.updates.deferredUpdatesInterval ?? 0)) return;
  Object.assign(phone, { reportedAt: location.timestamp, jobs: phone.jobs + 1 });
  await runTask({ data: { locations: phone.deferred.splice(0) } });
}
