import { t } from '@tallmo/domain/language';

/** A failure whose message is fit to show to the user. */
export class ReplicaError extends Error {
  constructor(
    readonly code:
      'invalid' | 'gone' | 'storageFull' | 'newerFormat' | 'unreachable' | 'closed' | 'damaged',
    message: string,
  ) {
    super(message);
  }
}

export const STORAGE_FULL = t('The storage is full. Free some space and try again.');
