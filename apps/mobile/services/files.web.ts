import { t } from '@tallmo/domain/language';
import { coalesce } from '@tallmo/replica';
import { openDB, type DBSchema, type IDBPDatabase } from 'idb';
import type { FileStore } from './files';

// Sizes are kept apart, so that a folder is listed without reading its files.
interface Stored extends DBSchema {
  contents: { key: string; value: Uint8Array<ArrayBuffer> };
  sizes: { key: string; value: number };
}

const STORES = ['contents', 'sizes'] as const;

let opening: Promise<IDBPDatabase<Stored>> | undefined;

const database = () =>
  (opening ??= openDB<Stored>('tallmo-files', 1, {
    upgrade: (db) => STORES.forEach((name) => db.createObjectStore(name)),
  }));

const under = (folder: string) => IDBKeyRange.bound(`${folder}/`, `${folder}/\uffff`);

const unwritten: [path: string, bytes: Uint8Array<ArrayBuffer>][] = [];

/** Files that arrive during one transaction share the next, as a commit costs more than a tile. */
const writeAll = coalesce(async () => {
  const batch = unwritten.splice(0);
  const tx = (await database()).transaction(STORES, 'readwrite');
  await Promise.all([
    tx.done,
    ...batch.flatMap(([path, bytes]) => [
      tx.objectStore('contents').put(bytes, path),
      tx.objectStore('sizes').put(bytes.byteLength, path),
    ]),
  ]);
});

export const files: FileStore = {
  write(path, bytes) {
    unwritten.push([path, bytes as Uint8Array<ArrayBuffer>]);
    return writeAll();
  },

  async copyIn(path, uri) {
    const response = await fetch(uri);
    await files.write(path, new Uint8Array(await response.arrayBuffer()));
  },

  read: async (path) => (await database()).get('contents', path),
  exists: async (path) => (await (await database()).count('sizes', path)) > 0,

  async open(path) {
    const bytes = await files.read(path);
    if (!bytes) return undefined;
    const uri = URL.createObjectURL(new Blob([bytes]));
    return { uri, release: () => URL.revokeObjectURL(uri) };
  },

  async formPart(path, type) {
    const bytes = await files.read(path);
    if (!bytes) throw new Error(t('The file is no longer on this device.'));
    return new Blob([bytes], { type });
  },

  async list(folder) {
    const { store } = (await database()).transaction('sizes');
    const range = under(folder);
    const [paths, sizes] = await Promise.all([store.getAllKeys(range), store.getAll(range)]);
    return new Map(
      paths
        .map((path, index) => [path.slice(folder.length + 1), sizes[index] ?? 0] as const)
        .filter(([name]) => !name.includes('/')),
    );
  },

  async remove(path) {
    const tx = (await database()).transaction(STORES, 'readwrite');
    const stores = STORES.map((name) => tx.objectStore(name));
    await Promise.all([
      tx.done,
      ...stores.flatMap((store) => [store.delete(path), store.delete(under(path))]),
    ]);
  },

  async freeBytes() {
    const { quota = Infinity, usage = 0 } = await navigator.storage.estimate();
    return quota - usage;
  },

  // A browser makes neither backups nor copies.
  async excludeFromBackup() {},
  async clearCopies() {},
};
