import { t } from '@tallmo/domain/language';
import type { Replica } from '@tallmo/replica';
import { accountScope$ } from './scope';

/** The signed-in account's replica, once it is open. */
export const replica$ = {
  get: () => accountScope$.get()?.replica,
  peek: () => accountScope$.peek()?.replica,
};

/** For what exists only while an account is open. */
export function signedIn<Value>(value: Value | undefined): Value {
  if (!value) throw new Error(t('Sign in to continue.'));
  return value;
}

export const replica = (): Replica => signedIn(replica$.peek());
