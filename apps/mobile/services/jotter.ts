import { File, Paths } from 'expo-file-system';

const fileOf = (name: string) => new File(Paths.cache, `${name}.jotted`);

/** Short texts that are stored by the time the call returns. The database has to wait its turn. */
export const jotter = {
  read: (name: string) => (fileOf(name).exists ? fileOf(name).textSync() : null),
  write: (name: string, text: string) => fileOf(name).write(text),
  remove(name: string) {
    if (fileOf(name).exists) fileOf(name).delete();
  },
};
