import { File, Paths } from 'expo-file-system';
import * as SecureStore from 'expo-secure-store';

// Short texts that are kept outside the database.

// Readable while the phone is locked, since a track can wake the app in a pocket.
const options = { keychainAccessible: SecureStore.AFTER_FIRST_UNLOCK_THIS_DEVICE_ONLY };

export const tokenVault = {
  read: (key: string) => SecureStore.getItemAsync(key, options),
  write: (key: string, value: string) => SecureStore.setItemAsync(key, value, options),
  remove: (key: string) => SecureStore.deleteItemAsync(key, options),
};

function textsIn(folder: 'cache' | 'document') {
  const fileOf = (key: string) => new File(Paths[folder], `${key}.txt`);
  return {
    read: (key: string) => (fileOf(key).exists ? fileOf(key).textSync() : null),
    write: (key: string, value: string) => fileOf(key).write(value),
    remove(key: string) {
      if (fileOf(key).exists) fileOf(key).delete();
    },
  };
}

/** A text is stored by the time the call returns. The database has to wait its turn. */
export const instantStorage = textsIn('cache');

/** The same, for a choice that must outlast a cleared cache. */
export const preferences = textsIn('document');
