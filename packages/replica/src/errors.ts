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

export const storageFull = () => new ReplicaError('storageFull', STORAGE_FULL);
export const isFull = (error: unknown) =>
  error instanceof ReplicaError && error.code === 'storageFull';

export const isUnreachable = (error: unknown) =>
  error instanceof ReplicaError && error.code === 'unreachable';
