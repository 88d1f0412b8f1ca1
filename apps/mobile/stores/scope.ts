import type { PlanView, Replica } from '@tallmo/replica';
import type { Session } from '@/services/signIn/login';
import { snapshot } from './snapshot';

/** A stretch of the app's life: while an account is signed in, or while a plan is open. */
export function newScope() {
  const stops = new Set<() => unknown>();
  let ended = false;
  return {
    /** These run when the scope ends, the latest first, or at once if it has ended. */
    own(...added: (() => unknown)[]): void {
      for (const stop of added) void (ended ? stop() : stops.add(stop));
    },
    /** Ask after each `await`, before touching any state. */
    hasEnded: () => ended,
    end(): void {
      ended = true;
      for (const stop of [...stops].reverse()) stop();
    },
  };
}

type Scope = ReturnType<typeof newScope>;

export interface AccountScope extends Scope {
  session: Session;
  replica: Replica;
  /** Calls `refresh` now, and whenever the replica has news on `topic`. */
  follow(topic: Exclude<keyof Replica['on'], 'fault' | 'damage'>, refresh: () => void): void;
}

interface PlanScope extends Scope {
  replica: Replica;
  view: PlanView;
}

/** What a store does in each scope. It does nothing until app/scopes.ts lists it. */
export interface Store {
  account?(scope: AccountScope): void;
  plan?(scope: PlanScope): void;
  /** How many pieces of the account's work exist only on this device. */
  countUnsent?(): number | Promise<number>;
  /** Removes what it keeps for an account outside the database. */
  erase?(storageId: string): Promise<void>;
}

export const accountScope$ = snapshot<AccountScope | undefined>(undefined);
export const planScope$ = snapshot<PlanScope | undefined>(undefined);

const stateIn =
  (scope$: { peek(): Scope | undefined }) =>
  <Value>(initial: Value) => {
    const value$ = snapshot(initial);
    const reset = () => value$.set(initial);
    return {
      ...value$,
      set(value: Value): void {
        const scope = scope$.peek();
        if (!scope || value === value$.peek()) return;
        value$.set(value);
        scope.own(reset);
      },
    };
  };

/** A snapshot that is back at `initial` once the account has closed. */
export const accountState = stateIn(accountScope$);

/** A snapshot that is back at `initial` once the plan has closed. */
export const planState = stateIn(planScope$);
