import { t } from '@tallmo/domain/language';
import type { SyncStatus } from '@tallmo/replica';

/** What went wrong in the last sync, and what to do about it. */
export const SYNC_TROUBLE: Partial<Record<SyncStatus['outcome'] | 'abandoned', string>> = {
  offline: t('No connection. Tallmo tries again when you have coverage.'),
  serverTrouble: t("The server isn't answering. Tallmo keeps trying."),
  storageFull: t('This device is full. Free some space and try again.'),
  deviceTrouble: t('This device could not store the data. Restart Tallmo.'),
};
