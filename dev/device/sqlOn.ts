import { setImmediate } from 'node:timers/promises';
import type { Sql } from '@tallmo/replica';
import type Libsql from 'libsql';

/**
 * A replica's SQL port on libsql or better-sqlite3. As with expo-sqlite, each call lets other work
 * run first.
 */
export function sqlOn(
  db: Libsql.Database,
  nextTurn: () => Promise<void> = setImmediate,
): Sql & { close(): void } {
  return {
    exec: (script) => nextTurn().then(() => void db.exec(script)),
    run: (statement, parameters) =>
      nextTurn().then(() => void db.prepare(statement).run(parameters)),
    all: <Row>(statement: string, parameters: unknown[]) =>
      nextTurn().then(() => db.prepare(statement).all(parameters) as Row[]),
    close: () => void db.close(),
  };
}
