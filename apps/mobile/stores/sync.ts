import { useValue } from '@legendapp/state/react';
import { t } from '@tallmo/domain/language';
import type { UnsentState } from '@tallmo/domain/register/standQuery';
import { standIdOf } from '@tallmo/domain/wording/changes';
import type { SyncStatus, WaitingChange } from '@tallmo/replica';
import { useMemo } from 'react';
import { followDevice } from '@/services/syncTriggers';
import { replica$ } from './replica';
import { accountState, type Store } from './scope';
import { answerRefusal, session$ } from './session';
import { renew } from './snapshot';

export const syncStatus$ = accountState<SyncStatus>({ outcome: 'untried', busy: false });

/** Every action that has not reached the server, in all plans, oldest first. */
export const waiting$ = accountState<readonly WaitingChange[]>([]);

const people$ = accountState(new Map<string, string>());

/** A save with coverage is gone well within this. */
const QUICK_SEND_MS = 1_500;

const lingering$ = accountState(false);

export const syncStore: Store = {
  account({ replica, session, follow, own }) {
    let timer: ReturnType<typeof setTimeout> | undefined;
    function stopTimer() {
      clearTimeout(timer);
      timer = undefined;
      lingering$.set(false);
    }
    follow('queue', () => {
      renew(waiting$, replica.waiting());
      if (!waiting$.peek().some(isOnItsWay)) stopTimer();
      else timer ??= setTimeout(() => lingering$.set(true), QUICK_SEND_MS);
    });
    follow('people', () => people$.set(new Map(replica.people())));
    follow('status', () => {
      renew(syncStatus$, replica.status());
      const isRefused = replica.status().outcome === 'signedOut';
      if (isRefused && session$.peek()?.token === session.token) void answerRefusal();
    });
    own(
      stopTimer,
      replica.on.fault((error) => console.error('Sync failed on this device', error)),
      followDevice(replica),
    );
  },
  countUnsent: () => waiting$.peek().length,
};

/** Whether the last attempt to reach the server got no answer. */
export const isOffline = () => syncStatus$.get().outcome === 'offline';

export const useSyncStatus = () => useValue(syncStatus$.get);
export const useOffline = () => useValue(isOffline);
/** Until then, the account may have plans that this device has not heard of. */
export const useAwaitsFirstSync = () => useValue(() => syncStatus$.get().outcome === 'untried');
export const useWaiting = () => useValue(waiting$.get);

/** Whether the action changes this record, or what is on this stand. */
export const touches = ({ changes }: WaitingChange, id: string) =>
  changes.some((change) => change.ref.id === id || standIdOf(change) === id);

const unsentState = ({ state }: WaitingChange): UnsentState =>
  state === 'conflict' || state === 'failed' ? state : 'waiting';

function unsentIn(cards: readonly WaitingChange[]) {
  const states = new Map<string, UnsentState>();
  for (const card of cards) {
    const state = unsentState(card);
    for (const id of card.changes.flatMap((change) => [change.ref.id, standIdOf(change)])) {
      if (id && (state !== 'waiting' || !states.has(id))) states.set(id, state);
    }
  }
  return { cards, states };
}

let unsent = unsentIn([]);

/** By id, each record with unsent changes, and each stand whose children have some. */
export function useUnsent(): ReadonlyMap<string, UnsentState> {
  return useValue(() => {
    const cards = waiting$.get().filter(({ state }) => state !== 'lost');
    // One card can hold every stand, and is replaced each time that a part of it goes on the wire.
    const isSame = (was: WaitingChange, at: number) =>
      cards[at]?.changes === was.changes && unsentState(cards[at]) === unsentState(was);
    if (cards.length !== unsent.cards.length || !unsent.cards.every(isSame))
      unsent = unsentIn(cards);
    return unsent.states;
  });
}

/** Gives a function from a user's id to "You" or their name. */
export function useNameOf(): (userId: string | null) => string {
  const people = useValue(people$.get);
  const ownId = useValue(() => replica$.get()?.userId);
  return useMemo(
    () => (userId) =>
      userId === ownId ? t('You') : (people.get(userId ?? '') ?? t('A former member')),
    [people, ownId],
  );
}

export const isOnItsWay = ({ state }: WaitingChange) => state === 'queued' || state === 'sending';

const isSlow = () => lingering$.get() || syncStatus$.get().outcome !== 'synced';

/** The waiting changes worth a mark. One that goes straight through would only flicker. */
export function useHeldUp(): readonly WaitingChange[] {
  const waiting = useWaiting();
  const slow = useValue(isSlow);
  return useMemo(
    () => (slow ? waiting : waiting.filter((change) => !isOnItsWay(change))),
    [waiting, slow],
  );
}
