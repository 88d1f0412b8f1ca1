import { t } from '@tallmo/domain/language';
import pLimit from 'p-limit';
import { ReplicaError, storageFull } from '../errors';
import type { Sql } from '../ports';
import { Signal } from '../signal';

export interface Transaction extends Sql {
  /** Memory and screens change only here, so they never show what the disk does not hold. */
  afterCommit(effect: () => void): void;
}

// A browser reports a full quota to SQLite as an I/O error.
const FULL = /disk is full|disk I\/O error|quota/i;
// A row that is no longer JSON is as damaged as a page that is no longer SQLite's.
const DAMAGED = /malformed|not a database|corrupt|^SyntaxError/i;

/** The error in words for the user, if it is one of the storage's. */
export function storageFault(error: unknown): unknown {
  if (error instanceof ReplicaError) return error;
  if (FULL.test(String(error))) return storageFull();
  return DAMAGED.test(String(error))
    ? new ReplicaError('damaged', t('The data on this device is damaged.'))
    : error;
}

/** All database work takes turns: expo-sqlite's own transactions are not atomic when they overlap. */
export class Database {
  readonly damaged = new Signal();
  private readonly turns = pLimit(1);
  private closed = false;

  constructor(private readonly sql: Sql) {}

  /** Waits for the work that is under way, and refuses any that comes after. */
  close(): Promise<void> {
    return this.turns(() => void (this.closed = true));
  }

  /** Waits for the work that has been asked for so far. */
  idle(): Promise<void> {
    return this.turns(() => {});
  }

  private inTurn<Result>(work: () => Promise<Result>): Promise<Result> {
    return this.turns(async () => {
      if (this.closed) throw new ReplicaError('closed', t('You have been signed out.'));
      try {
        return await work();
      } catch (error) {
        const fault = storageFault(error);
        if (fault instanceof ReplicaError && fault.code === 'damaged') this.damaged.send();
        throw fault;
      }
    });
  }

  read<Result>(work: (sql: Pick<Sql, 'all'>) => Promise<Result>): Promise<Result> {
    return this.inTurn(() => work(this.sql));
  }

  /** The transaction begins at the first write, so work that writes nothing needs no disk. */
  write<Result>(work: (tx: Transaction) => Promise<Result>): Promise<Result> {
    const { sql } = this;
    return this.inTurn(async () => {
      const effects: (() => void)[] = [];
      let begun = false;
      let result: Result;
      async function begin() {
        if (!begun) await sql.exec('BEGIN IMMEDIATE');
        begun = true;
      }
      try {
        result = await work({
          all: (statement, parameters) => sql.all(statement, parameters),
          afterCommit: (effect) => effects.push(effect),
          run: (statement, parameters) => begin().then(() => sql.run(statement, parameters)),
          exec: (script) => begin().then(() => sql.exec(script)),
        });
        if (begun) await sql.exec('COMMIT');
      } catch (error) {
        // After some faults SQLite has rolled back already.
        if (begun) await sql.exec('ROLLBACK').catch(() => {});
        throw error;
      }
      for (const effect of effects) effect();
      return result;
    });
  }
}
