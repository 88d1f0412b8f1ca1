import { batch } from '@legendapp/state';
import { coalesce, openReplica, ReplicaError } from '@tallmo/replica';
import { randomUUID } from 'expo-crypto';
import { questionStore } from '@/components/kit/dialog';
import { deleteDatabase, forgetStorageId, openDatabase, storageIdOf } from '@/services/database';
import { lockDatabase } from '@/services/databaseLock';
import { onTrackFixes } from '@/services/location/trackUpdates';
import { beginRepair, finishRepair } from '@/services/repair';
import type { Session } from '@/services/signIn/login';
import { transportFor } from '@/services/transport';
import { overlapStore } from '@/stores/boundary/overlaps';
import { draftStore } from '@/stores/drafts';
import { wayfindingStore } from '@/stores/field/mapState';
import { positionStore } from '@/stores/field/position';
import { recordFixes, steerTrackGps, trackStore } from '@/stores/field/track';
import { mapChoicesStore } from '@/stores/map/choices';
import { showClearStore } from '@/stores/map/showClear';
import { mapsStore } from '@/stores/maps';
import { photoStore } from '@/stores/photos/photos';
import { placeStore } from '@/stores/place';
import { planStore } from '@/stores/plan';
import { planNewsStore } from '@/stores/planNews';
import { planListStore } from '@/stores/plans';
import { thumbnailStore } from '@/stores/planThumbnails';
import { signedIn } from '@/stores/replica';
import { accountScope$, newScope, planScope$, type AccountScope, type Store } from '@/stores/scope';
import { deleteAccount, endSession, restoreSession, session$ } from '@/stores/session';
import { snapshot } from '@/stores/snapshot';
import { syncStore } from '@/stores/sync';

/** Each is started in this order when a scope opens, so a store comes after those that it reads. */
const STORES: Store[] = [
  planListStore,
  planNewsStore,
  syncStore,
  draftStore,
  planStore,
  placeStore,
  thumbnailStore,
  photoStore,
  mapsStore,
  trackStore,
  mapChoicesStore,
  positionStore,
  showClearStore,
  wayfindingStore,
  overlapStore,
  questionStore,
];

/** What keeps the signed-in account from opening. */
export const obstacle$ = snapshot<
  'damaged' | { takeOver(): void } | { fault: unknown } | undefined
>(undefined);

let openings = 0;

/** Reads a plan's local records into memory, and starts its scope. */
export async function openPlan(planId: string): Promise<void> {
  closePlan();
  const [opening, account] = [openings, accountScope$.peek()];
  if (!account) return;
  const view = await account.replica.openPlan(planId);
  if (opening !== openings) return view.close();
  const plan = { ...newScope(), replica: account.replica, view };
  plan.own(() => view.close());
  batch(() => {
    planScope$.set(plan);
    for (const store of STORES) store.plan?.(plan);
  });
}

export function closePlan(): void {
  openings += 1;
  const plan = planScope$.peek();
  if (!plan) return;
  batch(() => {
    plan.end();
    planScope$.set(undefined);
  });
}

/** For a plan's page, which may let go only after the next one has begun to open its own. */
export function holdPlan(planId: string) {
  const opening = openPlan(planId);
  const own = openings;
  return { opening, release: () => void (own === openings && closePlan()) };
}

/** Gives a function that closes it. */
async function openAccount(session: Session) {
  await lockDatabase({
    onHeldElsewhere: (takeOver) => obstacle$.set({ takeOver }),
    letGo: async () => closeAccount?.(),
  });
  const userId = session.user.id;
  const storageId = await storageIdOf(session.user);
  await finishRepair(storageId);
  const sql = await openDatabase(storageId);
  const ports = {
    userId,
    storageId,
    sql,
    transport: transportFor(session.token),
    newId: randomUUID,
  };
  const replica = await openReplica(ports).catch(async (error: unknown) => {
    await sql.close();
    throw error;
  });
  const account: AccountScope = {
    ...newScope(),
    session,
    replica,
    follow(topic, refresh) {
      replica.on[topic](() => account.hasEnded() || refresh());
      refresh();
    },
  };
  account.own(
    replica.on.damage(() => {
      obstacle$.set('damaged');
      void followSession();
    }),
  );
  batch(() => {
    obstacle$.set(undefined);
    accountScope$.set(account);
    for (const store of STORES) store.account?.(account);
  });
  replica.start();

  return async () => {
    batch(() => {
      closePlan();
      account.end();
      accountScope$.set(undefined);
    });
    await replica.close();
    await sql.close();
  };
}

let closeAccount: (() => Promise<void>) | undefined;

/** Opens or closes the account to match the session. A damaged one stays closed until `reopen`. */
export const followSession = coalesce(async () => {
  const session = obstacle$.peek() === 'damaged' ? null : session$.peek();
  if (session && session.token === accountScope$.peek()?.session.token) return;
  const close = closeAccount;
  closeAccount = undefined;
  try {
    await close?.();
    if (session) closeAccount = await openAccount(session);
  } catch (fault) {
    obstacle$.set(
      fault instanceof ReplicaError && fault.code === 'damaged' ? 'damaged' : { fault },
    );
  }
});

export function reopen(): Promise<void> {
  obstacle$.set(undefined);
  return followSession();
}

/** Keeps the unsent work, and has the plans download again. Gives whether all of it was kept. */
export async function repair(): Promise<boolean> {
  await followSession();
  const { user } = signedIn(session$.peek() ?? undefined);
  const isWhole = await beginRepair(await storageIdOf(user));
  await reopen();
  return isWhole;
}

let sessionRead: Promise<void> | undefined;

/** The stored session is read only once, or a late batch of positions could undo a sign-out. */
export const readSession = () => (sessionRead ??= restoreSession());

/** Call once, before any screen: the system may start the app only to hand it positions. */
export function startScopes(): void {
  session$.onChange(({ value }) => {
    void reopen();
    if (!value) void steerTrackGps();
  });
  onTrackFixes(async (fixes) => {
    await readSession();
    await followSession();
    await recordFixes(fixes);
  });
}

/** Changes, drafts, photos and tracks that exist only on this device. */
export async function countUnsent(): Promise<number> {
  const counts = await Promise.all(STORES.map(async (store) => store.countUnsent?.() ?? 0));
  return counts.reduce((sum, count) => sum + count);
}

async function leave(end: () => Promise<void>, { erase }: { erase: boolean }): Promise<void> {
  const user = session$.peek()?.user;
  await end();
  await followSession();
  if (!erase || !user) return;
  const storageId = await storageIdOf(user);
  await deleteDatabase(storageId);
  for (const store of STORES) await store.erase?.(storageId);
  await forgetStorageId(storageId);
}

/** The account's data leaves the device, unless some of it may be unsent: that awaits its return. */
export async function signOut(): Promise<void> {
  const allSent = accountScope$.peek() !== undefined && (await countUnsent()) === 0;
  await leave(endSession, { erase: allSent });
}

/** Deletes the account on the server, and then its data here. */
export const eraseAccount = () => leave(deleteAccount, { erase: true });

/** Removes the data here of an account that the server no longer has. */
export const forgetAccount = () => leave(endSession, { erase: true });
