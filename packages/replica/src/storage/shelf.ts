import { Signal } from '../signal';
import type { Database, Transaction } from './database';
import { upsertRows, type Reader } from './rows';

export function putOnShelf(tx: Transaction, shelf: string, entries: [string, unknown][]) {
  const rows = entries.map(([key, value]) => [key, JSON.stringify(value)]);
  return upsertRows(tx, 'shelves', [shelf], rows);
}

// U+10FFFF sorts after every other character.
const WITH_PREFIX = 'shelf = ? AND key >= ? AND key < ? || char(1114111)';

export async function readShelf<Value>(sql: Reader, shelf: string, prefix = '') {
  const rows = await sql.all<{ key: string; json: string }>(
    `SELECT key, json FROM shelves WHERE ${WITH_PREFIX} ORDER BY key`,
    [shelf, prefix, prefix],
  );
  return rows.map(({ key, json }): [string, Value] => [key, JSON.parse(json) as Value]);
}

export const clearShelf = (tx: Transaction, shelf: string, prefix = '') =>
  tx.run(`DELETE FROM shelves WHERE ${WITH_PREFIX}`, [shelf, prefix, prefix]);

export const planShelfName = (planId: string) => `plan/${planId}`;

/** Durable JSON values by key, which stay on this device. */
export class Shelf<Value> {
  constructor(
    private readonly db: Database,
    private readonly name: string,
  ) {}

  async get(key: string): Promise<Value | undefined> {
    const [row] = await this.db.read((sql) =>
      sql.all<{ json: string }>('SELECT json FROM shelves WHERE shelf = ? AND key = ?', [
        this.name,
        key,
      ]),
    );
    return row && (JSON.parse(row.json) as Value);
  }

  /** The entries whose keys start with `prefix`, in key order. */
  entries(prefix = ''): Promise<[key: string, value: Value][]> {
    return this.db.read((sql) => readShelf<Value>(sql, this.name, prefix));
  }

  put(key: string, value: Value): Promise<void> {
    return this.putAll([[key, value]]);
  }

  putAll(entries: [key: string, value: Value][]): Promise<void> {
    return this.db.write((tx) => putOnShelf(tx, this.name, entries));
  }

  remove(key: string): Promise<void> {
    return this.db.write((tx) =>
      tx.run('DELETE FROM shelves WHERE shelf = ? AND key = ?', [this.name, key]),
    );
  }

  clear(prefix = ''): Promise<void> {
    return this.db.write((tx) => clearShelf(tx, this.name, prefix));
  }
}

/** A small shelf that is read from memory, and written inside other work's transactions. */
export class MirroredShelf<Value> {
  readonly changed = new Signal();

  private constructor(
    private readonly name: string,
    private readonly values: Map<string, Value>,
  ) {}

  static async load<Value>(sql: Reader, name: string): Promise<MirroredShelf<Value>> {
    return new MirroredShelf(name, new Map(await readShelf<Value>(sql, name)));
  }

  get all(): ReadonlyMap<string, Value> {
    return this.values;
  }

  get(key: string): Value | undefined {
    return this.values.get(key);
  }

  async put(tx: Transaction, entries: [key: string, value: Value][]): Promise<void> {
    if (entries.length === 0) return;
    await putOnShelf(tx, this.name, entries);
    tx.afterCommit(() => {
      for (const [key, value] of entries) this.values.set(key, value);
      this.changed.send();
    });
  }

  async remove(tx: Transaction, key: string): Promise<void> {
    await clearShelf(tx, this.name, key);
    tx.afterCommit(() => {
      this.values.delete(key);
      this.changed.send();
    });
  }
}
