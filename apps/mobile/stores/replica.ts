import { observable } from '@legendapp/state';
import { coalesce, openReplica, type Replica } from '@tallmo/replica';
import { randomUUID } from 'expo-crypto';
import { openDatabase } from '@/services/database';
import { lockDatabase } from '@/services/databaseLock';
import { errorMessage } from '@/services/httpClient';
import { followDevice } from '@/services/syncTriggers';
import { transportFor } from '@/services/transport';
import { expireSession, session$, type Session } from './session';
import { snapshot } from './snapshot';

/** The signed-in account's replica, once it is open. */
export const replica$ = snapshot<Replica | undefined>(undefined);

export const replicaState$ = observable<'closed' | 'opening' | 'otherTab' | 'failed' | 'open'>(
  'closed',
);

/** Why it could not be opened. */
export const replicaFault$ = observable('');

export function replica(): Replica {
  const open = replica$.peek();
  if (!open) throw new Error('Sign in to continue.');
  return open;
}

let current: { token: string; close(): Promise<void> } | undefined;

async function open({ token, user }: Session): Promise<void> {
  await lockDatabase(() => replicaState$.set('otherTab'));
  const sql = await openDatabase(user.id);
  const ports = { userId: user.id, sql, transport: transportFor(token), newId: randomUUID };
  const opened = await openReplica(ports).catch(async (error: unknown) => {
    await sql.close();
    throw error;
  });
  opened.on.fault((error) => console.error('Sync failed on this device', error));
  opened.on.status(() => {
    const isRefused = opened.status().outcome === 'signedOut';
    if (isRefused && session$.peek()?.token === token) void expireSession();
  });
  const stopFollowing = followDevice(opened);
  current = {
    token,
    async close() {
      stopFollowing();
      await opened.close();
      await sql.close();
    },
  };
  replica$.set(opened);
  opened.start();
}

/** Opens or closes the replica to match the session. Call it to try again after a failure. */
export const followSession = coalesce(async () => {
  const session = session$.peek();
  if (current && current.token === session?.token) return;
  replicaState$.set(session ? 'opening' : 'closed');
  replica$.set(undefined);
  const closing = current;
  current = undefined;
  try {
    await closing?.close();
    if (!session) return;
    await open(session);
    replicaState$.set('open');
  } catch (error) {
    replicaFault$.set(errorMessage(error));
    replicaState$.set('failed');
  }
});

session$.onChange(() => void followSession());
