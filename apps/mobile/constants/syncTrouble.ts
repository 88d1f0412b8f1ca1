import type { SyncStatus } from '@tallmo/replica';

/** What went wrong in the last sync, and what to do about it. */
export const SYNC_TROUBLE: Partial<Record<SyncStatus['outcome'] | 'abandoned', string>> = {
  offline: 'No connection. Tallmo tries again when you have coverage.',
  serverTrouble: "The server isn't answering. Tallmo keeps trying.",
  storageFull: 'This device is full. Free some space and try again.',
  deviceTrouble: 'This device could not store the data. Restart Tallmo.',
};
