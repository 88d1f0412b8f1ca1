import * as Crypto from 'expo-crypto';
import { createHttpClient } from '../httpClient';
import { tokenVault } from '../keyValue';
import { returnAddress, takeLaunchAddress, visitLoginPage } from './browser';

export interface Session {
  token: string;
  user: { id: string; email: string; displayName: string };
}

const VERIFIER_KEY = 'tallmo.verifier';
const PROBE_TIMEOUT_MS = 8_000;

const client = createHttpClient();

/** Runs the server's login page. Null when it gave no answer in this run of the app. */
export async function logIn(): Promise<Session | null> {
  // With no server the browser would show its own error page, which says nothing useful.
  await client.get('/health', { timeout: PROBE_TIMEOUT_MS });

  const verifier = Crypto.randomUUID() + Crypto.randomUUID();
  await tokenVault.write(VERIFIER_KEY, verifier);
  const params = { redirect_uri: returnAddress, code_challenge: await challengeFor(verifier) };
  return exchange(await visitLoginPage(client.getUri({ url: '/auth/login', params })));
}

/** Finishes a login whose answer started the app. */
export const resumeLogin = async () => exchange(await takeLaunchAddress());

/** PKCE's S256 method (RFC 7636). */
async function challengeFor(verifier: string) {
  const digest = await Crypto.digestStringAsync(Crypto.CryptoDigestAlgorithm.SHA256, verifier, {
    encoding: Crypto.CryptoEncoding.BASE64,
  });
  return digest.replaceAll('+', '-').replaceAll('/', '_').replaceAll('=', '');
}

async function exchange(returnedTo: string | null): Promise<Session | null> {
  const grant = returnedTo?.match(/#grant=([\w-]+)/)?.[1];
  const verifier = grant && (await tokenVault.read(VERIFIER_KEY));
  if (!verifier) return null;
  const { data } = await client.post<Session>('/auth/token', { grant, verifier });
  await tokenVault.remove(VERIFIER_KEY);
  return data;
}
