import { CryptoDigestAlgorithm, digestStringAsync } from 'expo-crypto';
import { instantStorage } from '@/services/keyValue';
import type { FormRoute as Route } from './drafts';
import { plans$ } from './plans';
import { replica, replica$ } from './replica';
import { accountState, type Store } from './scope';
import { session$ } from './session';

const SHELF = 'place';
const RECENT_PLANS = 20;

/** The ids of the plans that were last opened or made, latest first. */
export const recentPlans$ = accountState<string[]>([]);

// On a full device the place is not worth a message. The next save gives one.
const ignore = () => {};

const canReopen = ({ params = {} }: Route) =>
  !('planId' in params) || plans$.peek().some(({ id }) => id === params.planId);

interface Place {
  signIn: string;
  routes: Route[];
  /** Counts up with each move, to tell which of two copies is the later. */
  move?: number;
}

async function readInstantCopy() {
  return (JSON.parse(instantStorage.read(SHELF) ?? 'null') as Place | null) ?? undefined;
}

const setInstantCopy = async (place: Place | undefined) =>
  place ? instantStorage.write(SHELF, JSON.stringify(place)) : instantStorage.remove(SHELF);

/** The screens that were open when the app last ran, and a way to keep them current. */
export async function loadPlace() {
  const open = replica();
  const shelf = open.shelf<Place>(SHELF);
  const signIn = await digestStringAsync(
    CryptoDigestAlgorithm.SHA256,
    session$.peek()?.token ?? '',
  );
  const [kept] = [await shelf.get('screens'), await readInstantCopy().catch(ignore)]
    .filter((place): place is Place => place?.signIn === signIn)
    .sort((a, b) => (b.move ?? 0) - (a.move ?? 0));
  recentPlans$.set((await open.shelf<string[]>(SHELF).get('plans')) ?? []);

  let lastMove = kept?.move ?? 0;
  // The database may be busy with a pull, so an instant copy stands in until it has the place.
  async function keep(routes: Route[]) {
    const place = { signIn, routes, move: ++lastMove };
    setInstantCopy(place).catch(ignore);
    await shelf.put('screens', place);
    if (place.move === lastMove) await setInstantCopy(undefined);
  }

  return {
    // After a new sign-in, or once the open plan has gone, the app starts at the plan list.
    routes: kept?.routes.every(canReopen) ? kept.routes : undefined,
    keep: (routes: Route[]) => void keep(routes).catch(ignore),
  };
}

export async function forgetPlace(): Promise<void> {
  await setInstantCopy(undefined).catch(ignore);
  await replica$.peek()?.shelf(SHELF).remove('screens');
}

export const placeStore: Store = {
  plan: ({ view }) => markPlanRecent(view.planId),
  erase: () => setInstantCopy(undefined).catch(ignore),
};

export function markPlanRecent(planId: string): void {
  const ids = [...new Set([planId, ...recentPlans$.peek()])].slice(0, RECENT_PLANS);
  recentPlans$.set(ids);
  replica().shelf(SHELF).put('plans', ids).catch(ignore);
}
