import { createHash } from 'node:crypto';
import { waitFor } from '@testing-library/react-native';
import { AppState, DeviceEventEmitter, Linking, Platform } from 'react-native';
import { expireSession, restoreSession, session$, signIn, signInNotice$ } from '@/stores/session';
import { serve } from '../support/network';

// Android has no sign-in session. expo-web-browser's own script (WebBrowser.ts 346–412) waits for
// the link only until the app is on screen again, and runs here as it does there.

const mockPhone = { tabs: [] as string[], latestLink: null as string | null };

// WebBrowserModule.kt 83–97.
jest.mock('expo-web-browser/build/ExpoWebBrowser', () => ({
  openBrowserAsync: async (url: string) => (mockPhone.tabs.push(url), { type: 'opened' }),
}));
// LinkingReactActivityLifecycleListener.kt 10–25 keeps a link that comes before the script runs.
jest.mock('expo-linking', () => ({
  ...jest.requireActual('expo-linking'),
  getLinkingURL: () => mockPhone.latestLink,
}));
jest.mock('expo-crypto', () => ({
  ...jest.requireActual('expo-crypto'),
  randomUUID: require('node:crypto').randomUUID,
  digestStringAsync: async (_: string, text: string) =>
    require('node:crypto').hash('sha256', text, 'base64'),
}));

Platform.OS = 'android';
for (const source of [AppState, Linking] as any[]) {
  source.addEventListener = (event: string, listener: any) =>
    DeviceEventEmitter.addListener(event, listener);
}

// A grant is its page's challenge here. As on the server, it works once and needs its verifier.
const redeemed: string[] = [];
serve(async (request, response) => {
  if (request.url === '/health') return void response.end();
  const { grant, verifier } = JSON.parse(String(Buffer.concat(await request.toArray())));
  const fits = createHash('sha256').update(verifier).digest('base64url') === grant;
  response.statusCode = fits && !redeemed.includes(grant) ? 200 : 400;
  redeemed.push(grant);
  response.end(JSON.stringify({ token: 'token', user: { id: 'owner' } }));
});

const linkFrom = (tab: string) =>
  `tallmo://signed-in#grant=${new URL(tab).searchParams.get('code_challenge')}`;

const returnToApp = () => DeviceEventEmitter.emit('change', 'active');

function finishIn(tab: string) {
  DeviceEventEmitter.emit('url', { url: linkFrom(tab) });
  returnToApp();
}

/** Taps Sign in, and does this once the login tab is open. Gives the tab. */
async function signInAnd(then: (tab: string) => void) {
  mockPhone.tabs.length = 0;
  const signingIn = signIn();
  await waitFor(() => expect(mockPhone.tabs).toHaveLength(1));
  then(mockPhone.tabs[0]!);
  await signingIn;
  return mockPhone.tabs[0]!;
}

async function expectSignedInOnce() {
  await waitFor(() => expect(session$.peek()?.token).toBe('token'));
  expect(signInNotice$.peek()).toBeNull();
  expect(redeemed).toHaveLength(1);
}

beforeAll(restoreSession);
afterEach(async () => {
  await expireSession();
  redeemed.length = 0;
});

test('a login that is finished straight away spends its grant once', async () => {
  await signInAnd(finishIn);
  await expectSignedInOnce();
});

test("a login is finished in its tab after a return by the app's icon", async () => {
  const tab = await signInAnd(returnToApp);
  expect(session$.peek()).toBeNull();
  finishIn(tab);
  await expectSignedInOnce();
});

test('the first tab still works after Sign in was tapped again', async () => {
  const first = await signInAnd(returnToApp);
  await signInAnd(returnToApp);
  finishIn(first);
  await expectSignedInOnce();
});

test('a link that brings a killed app back from the recent apps signs in', async () => {
  mockPhone.latestLink = linkFrom(await signInAnd(returnToApp));
  await restoreSession();
  await expectSignedInOnce();
});
