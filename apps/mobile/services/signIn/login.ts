import { language } from '@tallmo/domain/language';
import Constants from 'expo-constants';
import * as Crypto from 'expo-crypto';
import { createHttpClient } from '../httpClient';
import { tokenVault } from '../keyValue';
import { onLateReturn, returnAddress, takeLaunchAddress, visitLoginPage } from './browser';

export interface Session {
  token: string;
  user: { id: string; email: string; displayName: string };
  /** The account was deleted from another device. The session stays until its data here goes. */
  deleted?: true;
}

const VERIFIER_KEY = 'tallmo.verifier';
const PROBE_TIMEOUT_MS = 8_000;

const client = createHttpClient();

/** Runs the server's login page. Null when it gave no answer in this run of the app. */
export async function logIn(): Promise<Session | null> {
  // With no server the browser would show its own error page, which says nothing useful.
  await client.get('/health', { timeout: PROBE_TIMEOUT_MS });

  // An unused one is kept, since the page of an earlier try may be the one that is finished.
  const verifier =
    (await tokenVault.read(VERIFIER_KEY)) ?? Crypto.randomUUID() + Crypto.randomUUID();
  await tokenVault.write(VERIFIER_KEY, verifier);
  const params = {
    redirect_uri: returnAddress,
    code_challenge: await challengeFor(verifier),
    lang: language(),
  };
  return exchange(await visitLoginPage(client.getUri({ url: '/auth/login', params })));
}

/** Finishes a login whose answer started the app. */
export const resumeLogin = async () => exchange(await takeLaunchAddress());

/** Hears of a login that is finished after `logIn` has given up on it. */
export const onLateLogin = (listener: (login: Promise<Session | null>) => void) =>
  onLateReturn((address) => listener(exchange(address)));

/** PKCE's S256 method (RFC 7636). */
async function challengeFor(verifier: string) {
  const digest = await Crypto.digestStringAsync(Crypto.CryptoDigestAlgorithm.SHA256, verifier, {
    encoding: Crypto.CryptoEncoding.BASE64,
  });
  return digest.replaceAll('+', '-').replaceAll('/', '_').replaceAll('=', '');
}

/** A grant works once, and on Android it reaches both the login page's caller and the listener. */
const exchanges = new Map<string, Promise<Session | null>>();

async function exchange(returnedTo: string | null): Promise<Session | null> {
  const grant = returnedTo?.match(/#grant=([\w-]+)/)?.[1];
  if (!grant) return null;
  const running = exchanges.get(grant) ?? redeem(grant).finally(() => exchanges.delete(grant));
  exchanges.set(grant, running);
  return running;
}

async function redeem(grant: string): Promise<Session | null> {
  const verifier = await tokenVault.read(VERIFIER_KEY);
  if (!verifier) return null;
  const { data } = await client.post<Session>('/auth/token', {
    grant,
    verifier,
    device: Constants.deviceName,
  });
  await tokenVault.remove(VERIFIER_KEY);
  return data;
}
