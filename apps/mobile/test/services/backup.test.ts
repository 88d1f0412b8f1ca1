import { Directory, Paths } from 'expo-file-system';
import { followSession } from '@/app/scopes';
import { setSession } from '@/stores/session';
import { USERS } from '../support/northLot';

const mockExcluded: string[] = [];

// modules/backup/ios/BackupModule.swift. iOS keeps the mark on the folder, so that must exist.
jest.mock('expo', () => {
  const expo = jest.requireActual('expo');
  const backup = {
    exclude(uri: string) {
      if (!new (require('expo-file-system').Directory)(uri).exists) throw new Error('No such file');
      mockExcluded.push(uri);
    },
  };
  return {
    ...expo,
    requireOptionalNativeModule: (name: string) =>
      name === 'Backup' ? backup : expo.requireOptionalNativeModule(name),
  };
});

test("an account's tiles are kept out of the iCloud backup, and its photos are not", async () => {
  for (const session of [{ token: 'owner', user: USERS.owner }, null]) {
    setSession(session);
    await followSession();
  }
  expect(mockExcluded).toEqual([new Directory(Paths.document, USERS.owner.id, 'tiles').uri]);
});
