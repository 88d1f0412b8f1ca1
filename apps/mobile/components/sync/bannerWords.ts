import type { SyncStatus } from '@tallmo/replica';
import { formatCount } from '@/helpers/format';

const TROUBLES: Partial<Record<SyncStatus['outcome'], string>> = {
  offline: 'Offline',
  serverTrouble: 'Server trouble',
  storageFull: 'Storage full',
  deviceTrouble: 'Sync stopped',
};

export interface Tally {
  conflicts: number;
  failed: number;
  lost: number;
  waiting: number;
  photos: number;
  drafts: number;
}

export const photosWaiting = (count: number) => `${formatCount(count, 'photo')} waiting`;

/** "Offline – 2 changes waiting". Empty when there is nothing to tell. */
export function bannerWords(outcome: SyncStatus['outcome'], tally: Tally): string {
  const { conflicts, failed, lost, waiting, photos, drafts } = tally;
  const changes = [
    conflicts > 0 && `${formatCount(conflicts, 'conflict')} to settle`,
    failed > 0 && `${formatCount(failed, 'change')} failed`,
    lost > 0 && `${formatCount(lost, 'change')} missing on the server`,
    waiting > 0 && `${formatCount(waiting, 'change')} waiting`,
    photos > 0 && photosWaiting(photos),
  ].filter(Boolean);
  const work = changes.join(', ') || (drafts > 0 && formatCount(drafts, 'unsaved draft'));
  return [TROUBLES[outcome], work].filter(Boolean).join(' – ');
}
