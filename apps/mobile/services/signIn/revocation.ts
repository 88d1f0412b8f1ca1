import NetInfo from '@react-native-community/netinfo';
import type { ErrorReply } from '@tallmo/domain/sync/wire';
import { AppState } from 'react-native';
import { bearer, createHttpClient } from '../httpClient';
import { tokenVault } from '../keyValue';

const RETIRED_KEY = 'tallmo.retired';

const client = createHttpClient();
const signedWith = (token: string) => ({ headers: { Authorization: bearer(token) } });

let watching = false;

const retiredTokens = async (): Promise<string[]> =>
  JSON.parse((await tokenVault.read(RETIRED_KEY)) ?? '[]');

/** Keeps a token only until the server has revoked it, which may have to wait for coverage. */
export async function retireToken(token: string): Promise<void> {
  await tokenVault.write(RETIRED_KEY, JSON.stringify([...(await retiredTokens()), token]));
  void revokeRetiredTokens();
}

export async function revokeRetiredTokens(): Promise<void> {
  try {
    for (const token of await retiredTokens()) {
      // Only our own server answers 204: a hotel's login page answers 200 to anything.
      await client.delete('/auth/token', {
        ...signedWith(token),
        validateStatus: (status) => status === 204,
      });
      const others = (await retiredTokens()).filter((other) => other !== token);
      await tokenVault.write(RETIRED_KEY, JSON.stringify(others));
    }
  } catch {
    if (watching) return;
    watching = true;
    NetInfo.addEventListener(revokeRetiredTokens);
    AppState.addEventListener('change', revokeRetiredTokens);
  }
}

/** The server revokes all of the account's tokens with it. */
export const deleteAccountOf = (token: string) => client.delete('/account', signedWith(token));

/** Asks why a token is refused. Rejects when there is no answer. */
export async function isOfDeletedAccount(token: string): Promise<boolean> {
  const { data } = await client.get<Partial<ErrorReply> | null>('/account', {
    ...signedWith(token),
    validateStatus: null,
  });
  return data?.error?.reason === 'account_deleted';
}
