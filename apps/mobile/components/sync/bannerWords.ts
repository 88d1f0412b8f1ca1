import { plural, t } from '@tallmo/domain/language';
import type { SyncStatus } from '@tallmo/replica';

const TROUBLES: Partial<Record<SyncStatus['outcome'], string>> = {
  offline: t('Offline'),
  serverTrouble: t('Server trouble'),
  storageFull: t('Storage full'),
  deviceTrouble: t('Sync stopped'),
};

export interface Tally {
  conflicts: number;
  failed: number;
  lost: number;
  waiting: number;
  photos: number;
  drafts: number;
}

export const photosWaiting = (count: number) =>
  plural(count, '{{count}} photo waiting', '{{count}} photos waiting');

/** "Offline – 2 changes waiting". Empty when there is nothing to tell. */
export function bannerWords(outcome: SyncStatus['outcome'], tally: Tally): string {
  const { conflicts, failed, lost, waiting, photos, drafts } = tally;
  const changes = [
    conflicts > 0 &&
      plural(conflicts, '{{count}} conflict to settle', '{{count}} conflicts to settle'),
    failed > 0 && plural(failed, '{{count}} change failed', '{{count}} changes failed'),
    lost > 0 &&
      plural(
        lost,
        '{{count}} change missing on the server',
        '{{count}} changes missing on the server',
      ),
    waiting > 0 && plural(waiting, '{{count}} change waiting', '{{count}} changes waiting'),
    photos > 0 && photosWaiting(photos),
  ].filter(Boolean);
  const work =
    changes.join(', ') ||
    (drafts > 0 && plural(drafts, '{{count}} unsaved draft', '{{count}} unsaved drafts'));
  return [TROUBLES[outcome], work].filter(Boolean).join(' – ');
}
