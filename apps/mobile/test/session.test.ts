import { createHash } from 'node:crypto';
import { setImmediate as settle } from 'node:timers/promises';
import NetInfo, { type NetInfoState } from '@react-native-community/netinfo';
import * as Linking from 'expo-linking';
import * as WebBrowser from 'expo-web-browser';
import { errorMessage, http } from '@/services/httpClient';
import {
  endSession,
  expireSession,
  restoreSession,
  session$,
  signIn,
  signInNotice$,
} from '@/stores/session';

const SESSION = {
  token: 'first',
  user: { id: '1', email: 'owner@example.com', displayName: 'Owner' },
};
const RETURNED = 'tallmo://signed-in#grant=granted';

/** Gives the status for a request, or nothing when there is no coverage. */
const mockServer = jest.fn<number | undefined, [route: string, bearer?: string, body?: any]>();
const mockSession = () => structuredClone(SESSION);

jest.mock('axios', () => {
  const axios = jest.requireActual('axios');
  axios.defaults.adapter = async (config: any) => {
    const { method, url, headers, data } = config;
    const status = mockServer(`${method} ${url}`, headers.Authorization, data && JSON.parse(data));
    const response = status && { status, config, data: mockSession() };
    if (response && config.validateStatus(status)) return response;
    throw new axios.AxiosError('Failed', undefined, config, undefined, response);
  };
  return axios;
});
jest.mock('expo-web-browser', () => ({ openAuthSessionAsync: jest.fn() }));
jest.mock('expo-linking', () => ({ getLinkingURL: jest.fn(), addEventListener() {} }));
jest.mock('expo-crypto', () => {
  const crypto = require('node:crypto');
  return {
    ...jest.requireActual('expo-crypto'),
    randomUUID: crypto.randomUUID,
    digestStringAsync: async (algorithm: string, text: string, { encoding }: any) =>
      crypto.createHash(algorithm).update(text).digest(encoding),
  };
});

const loginPage = jest.mocked(WebBrowser.openAuthSessionAsync);

async function restart() {
  session$.set(null);
  await restoreSession();
}

beforeEach(async () => {
  jest.resetAllMocks();
  mockServer.mockImplementation((route) => (route.startsWith('delete') ? 204 : 200));
  loginPage.mockResolvedValue({ type: 'success', url: RETURNED });
  await expireSession();
});

test('signs in with PKCE, and opens again with no coverage', async () => {
  await signIn();
  const { searchParams } = new URL(loginPage.mock.calls[0]![0]);
  const { grant, verifier } = mockServer.mock.lastCall![2];
  expect(grant).toBe('granted');
  expect(searchParams.get('code_challenge')).toBe(
    createHash('sha256').update(verifier).digest('base64url'),
  );

  mockServer.mockReturnValue(undefined);
  await restart();
  expect(session$.peek()).toEqual(SESSION);
});

test('finishes a sign-in during which the system closed the app', async () => {
  loginPage.mockResolvedValue({ type: 'dismiss' } as WebBrowser.WebBrowserResult);
  await signIn();
  expect(session$.peek()).toBeNull();

  jest.mocked(Linking.getLinkingURL).mockReturnValue(RETURNED);
  await restart();
  expect(session$.peek()).toEqual(SESSION);
});

test('opens no browser when the server is out of reach', async () => {
  mockServer.mockReturnValue(undefined);
  expect(await signIn().catch(errorMessage)).toMatch(/^No connection/);
  expect(loginPage).not.toHaveBeenCalled();
});

test('ends the session on a 401 for its token, and not for an earlier one', async () => {
  await signIn();
  mockServer.mockReturnValue(401);
  const earlier = { headers: { Authorization: 'Bearer earlier' } };
  await expect(http.get('/account', earlier)).rejects.toThrow();
  expect(session$.peek()).toEqual(SESSION);

  await expect(http.get('/account')).rejects.toThrow();
  expect(mockServer.mock.lastCall![1]).toBe('Bearer first');
  expect(signInNotice$.peek()).toMatch(/expired/);
  await restart();
  expect(session$.peek()).toBeNull();
});

test("revokes after an offline sign-out, and is not fooled by a hotel's login page", async () => {
  await signIn();
  mockServer.mockClear().mockReturnValueOnce(undefined).mockReturnValueOnce(200);
  await endSession();
  expect(session$.peek()).toBeNull();

  await settle();
  const [connectionChanged] = jest.mocked(NetInfo.addEventListener).mock.lastCall!;
  for (let change = 0; change < 5; change += 1) await connectionChanged({} as NetInfoState);
  expect(mockServer.mock.calls).toEqual(
    Array(3).fill(['delete /auth/token', 'Bearer first', undefined]),
  );
});
