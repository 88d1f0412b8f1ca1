import type { Role } from '@tallmo/domain/roles';
import type { FeedEntry } from '@tallmo/domain/sync/wire';
import {
  act,
  cleanupAsync,
  fireEvent,
  render,
  screen,
  waitFor,
} from '@testing-library/react-native';
import { App } from '@/app/App';
import { followSession, startScopes } from '@/app/scopes';
import { questions$ } from '@/components/kit/dialog';
import { navigationRef, type Routes, type Tab } from '@/components/kit/navigation';
import { toast$ } from '@/components/kit/toast';
import { deleteDatabase } from '@/services/database';
import { replica } from '@/stores/replica';
import { session$, setSession } from '@/stores/session';
import { listedPlan, PLAN_ID, RECORDS, USERS } from './northLot';
import { blankServer, server } from './server';

interface Options {
  /** Who is signed in. */
  role?: Role;
  /** More of North lot's records, made with `feedEntry`. */
  records?: FeedEntry[];
  downloaded?: boolean;
}

beforeAll(startScopes);

afterEach(async () => {
  setSession(null);
  await followSession();
  for (const { id } of Object.values(USERS)) await deleteDatabase(id);
  questions$.set([]);
  toast$.set(null);
});

/** An `act` that lasts until the reads and writes which the step set off have ended too. */
export const actThrough = (step: () => unknown = () => {}) =>
  act(async () => {
    await step();
    await new Promise(setImmediate);
  });

export async function startApp() {
  render(<App />);
  await actThrough();
}

/** The whole app at the plan list, on a real replica that holds North lot. */
export async function renderApp({ role = 'owner', records = [], downloaded = true }: Options = {}) {
  Object.assign(server, blankServer(), {
    plans: [listedPlan(role)],
    feed: [...RECORDS, ...records],
  });
  setSession({ token: role, user: { ...USERS[role] } });
  await followSession();
  await replica().syncNow();
  if (downloaded) await replica().download(PLAN_ID);
  await startApp();
  await waitFor(() => expect(navigationRef.isReady()).toBe(true));
}

/** Closes the app and its database, and opens both again. */
export async function restartApp() {
  await cleanupAsync();
  for (const session of [null, { ...session$.peek()! }]) {
    setSession(session);
    await followSession();
  }
  await startApp();
}

/** The same, with North lot open at a tab. */
export async function renderPlan(tab: Tab, options?: Options) {
  await renderApp(options);
  await navigate('Plan', { planId: PLAN_ID, screen: tab });
  await screen.findByRole('tab', { name: tab, selected: true });
}

/** The same, with a sheet open over the plan's Settings. */
export async function renderSheet<Name extends keyof Routes>(
  name: Name,
  params: Routes[Name],
  options?: Options,
) {
  await renderPlan('Settings', options);
  await navigate(name, params);
}

export const navigate = <Name extends keyof Routes>(name: Name, params: Routes[Name]) =>
  actThrough(() => navigationRef.navigate(...([name, params] as any)));

export async function press(name: string | RegExp, role = 'button') {
  const control = await screen.findByRole(role, { name });
  await actThrough(() => void fireEvent.press(control));
}

export async function type(label: string, text: string) {
  const field = await screen.findByLabelText(label);
  await actThrough(() => void fireEvent.changeText(field, text));
}

export const sync = () => actThrough(() => replica().syncNow());
