import { observable } from '@legendapp/state';
import { t } from '@tallmo/domain/language';
import { files } from '@/services/files';
import { errorMessage, signRequests } from '@/services/httpClient';
import { logIn, onLateLogin, resumeLogin, type Session } from '@/services/signIn/login';
import {
  deleteAccountOf,
  isOfDeletedAccount,
  retireToken,
  revokeRetiredTokens,
} from '@/services/signIn/revocation';
import { tokenVault } from '@/services/keyValue';

const SESSION_KEY = 'tallmo.session';

export const session$ = observable<Session | null>(null);

/** Why the user is back at sign-in, when they did not choose to be. */
export const signInNotice$ = observable<string | null>(null);

/** Meanwhile this device's own polls are refused, which is no news to its user. */
let deleting = false;

export function setSession(session: Session | null): void {
  signRequests(session ? { token: session.token, onRefused: answerRefusal } : undefined);
  session$.set(session);
}

async function adopt(session: Session | null) {
  if (!session) return;
  await tokenVault.write(SESSION_KEY, JSON.stringify(session));
  signInNotice$.set(null);
  setSession(session);
}

async function forget() {
  setSession(null);
  await tokenVault.remove(SESSION_KEY);
  await files.clearCopies();
}

/** Call once, at start. It never rejects, and a stored session needs no network. */
export async function restoreSession(): Promise<void> {
  void revokeRetiredTokens();
  onLateLogin((login) =>
    login.then(adopt).catch((error) => signInNotice$.set(errorMessage(error))),
  );
  try {
    const stored = await tokenVault.read(SESSION_KEY);
    if (stored) setSession(JSON.parse(stored) as Session);
    else await adopt(await resumeLogin());
  } catch (error) {
    signInNotice$.set(errorMessage(error));
  }
}

/** Rejects when the server can't be reached. A closed login page changes nothing. */
export const signIn = async (): Promise<void> => adopt(await logIn());

/** Signs out, with or without coverage. */
export async function endSession(): Promise<void> {
  const session = session$.peek();
  if (!session) return;
  await retireToken(session.token);
  await forget();
}

/** For a token that the server no longer accepts. */
export async function answerRefusal(): Promise<void> {
  const session = session$.peek();
  if (!session || session.deleted) return;
  const deleted = await isOfDeletedAccount(session.token).catch(() => false);
  if (session$.peek()?.token !== session.token || deleting) return;
  await (deleted ? adopt({ ...session, deleted }) : expireSession());
}

export async function expireSession(): Promise<void> {
  if (!session$.peek()) return;
  signInNotice$.set(t('Your sign-in has expired. Sign in again: your unsent changes are kept.'));
  await forget();
}

/** Needs the server, and rejects with its reason if it refuses. */
export async function deleteAccount(): Promise<void> {
  const session = session$.peek();
  if (!session) return;
  deleting = true;
  try {
    await deleteAccountOf(session.token);
    await forget();
  } finally {
    deleting = false;
  }
}
