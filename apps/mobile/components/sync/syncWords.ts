import { faCloudArrowUp } from '@fortawesome/free-solid-svg-icons/faCloudArrowUp';
import { faCodeCompare } from '@fortawesome/free-solid-svg-icons/faCodeCompare';
import { faServer } from '@fortawesome/free-solid-svg-icons/faServer';
import { faTriangleExclamation } from '@fortawesome/free-solid-svg-icons/faTriangleExclamation';
import { plural, t } from '@tallmo/domain/language';
import type { SyncStatus, WaitingChange } from '@tallmo/replica';
import type { TagProps } from '@/components/kit/Tag';

export const CHANGE_STATES = {
  queued: { label: t('Not sent yet'), icon: faCloudArrowUp, tone: 'waiting' },
  sending: { label: t('Sending'), icon: faCloudArrowUp, tone: 'waiting' },
  conflict: { label: t('Conflict'), icon: faCodeCompare, tone: 'danger' },
  failed: { label: t('Failed'), icon: faTriangleExclamation, tone: 'danger' },
  lost: { label: t('Missing on the server'), icon: faServer, tone: 'danger' },
} as const satisfies Record<WaitingChange['state'], TagProps>;

/** What went wrong in the last sync, and what to do about it. */
export const SYNC_TROUBLE: Partial<Record<SyncStatus['outcome'] | 'abandoned', string>> = {
  offline: t('No connection. Tallmo tries again when you have coverage.'),
  serverTrouble: t("The server isn't answering. Tallmo keeps trying."),
  storageFull: t('This device is full. Free some space and try again.'),
  deviceTrouble: t('This device could not store the data. Restart Tallmo.'),
};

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
