import { useValue } from '@legendapp/state/react';
import type { SyncStatus, WaitingChange } from '@tallmo/replica';
import { useMemo } from 'react';
import { fedBy } from './fedBy';
import { replica$ } from './replica';

export const syncStatus$ = fedBy<SyncStatus>('status', (open) => open.status(), {
  outcome: 'untried',
  busy: false,
});

/** Every change that has not reached the server, in all plans, oldest first. */
export const waiting$ = fedBy<readonly WaitingChange[]>('queue', (open) => open.waiting(), []);

const people$ = fedBy('people', (open) => new Map(open.people()), new Map<string, string>());

/** Whether the last attempt to reach the server got no answer. */
export const isOffline = () => syncStatus$.get().outcome === 'offline';

export const useSyncStatus = () => useValue(syncStatus$.get);
export const useOffline = () => useValue(isOffline);
export const useWaiting = () => useValue(waiting$.get);

/** The stand that a change is to, or whose operation, comment or plot it is to. */
export const standIdOf = ({ ref, values, previous }: WaitingChange) =>
  ref.entity === 'stand' ? ref.id : ((values.standId ?? previous.standId) as string | undefined);

export type UnsentState = 'waiting' | 'conflict' | 'failed';

/** By id, each record with unsent changes, and each stand whose children have some. */
export function useUnsent(): ReadonlyMap<string, UnsentState> {
  const waiting = useWaiting();
  return useMemo(() => {
    const states = new Map<string, UnsentState>();
    for (const change of waiting) {
      const state = change.state === 'conflict' || change.state === 'failed' ? change.state : null;
      for (const id of [change.ref.id, standIdOf(change)]) {
        if (id) states.set(id, state ?? states.get(id) ?? 'waiting');
      }
    }
    return states;
  }, [waiting]);
}

/** Gives a function from a user's id to "You" or their name. */
export function useNameOf(): (userId: string | null) => string {
  const people = useValue(people$.get);
  const ownId = useValue(() => replica$.get()?.userId);
  return useMemo(
    () => (userId) => (userId === ownId ? 'You' : (people.get(userId ?? '') ?? 'A former member')),
    [people, ownId],
  );
}
