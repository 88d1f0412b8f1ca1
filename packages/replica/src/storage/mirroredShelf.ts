import { Signal } from '../signal';
import type { Transaction } from './database';
import type { Reader } from './rows';
import { clearShelf, putOnShelf, readShelf } from './shelf';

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
