import type { BoundaryFigures } from '@tallmo/domain/geo/boundaryFigures';
import type { RecordRef, Values } from '@tallmo/domain/records/kinds';

export interface LocalChange {
  /** Its place in the queue. It stays when the change goes again under a new id. */
  seq: number;
  id: string;
  op: 'upsert' | 'delete';
  payload: Values;
  createdAt: string;
  state: 'queued' | 'sending' | 'applied' | 'conflict' | 'failed';
  /** The server may have it, so under this id it must never change. */
  sent: boolean;
  /** It makes the record. */
  creates?: boolean;
  /** It was sent before a restore from backup, so other devices may know of what it did. */
  predatesRestore?: boolean;
  /** It brings a deleted record back. */
  restores?: boolean;
  /** Those of the boundary in its payload. */
  figures?: BoundaryFigures;
  /** The version that it made, or that it conflicted with. */
  version?: number;
  /** The server's time when it was applied. */
  appliedAt?: string;
  /** Who last wrote the version that it conflicted with. */
  rival?: { userId: string | null; at: string };
  failure?: { code: number; message: string };
}

/** What the user was shown when the first open form or queued change of a record began. */
export interface Base {
  version: number;
  values: Values;
}

export interface FormState {
  key: string;
  /** The record as the form first showed it. Absent for a new record. */
  initial?: Values;
  /** What has been typed. A form outlives the app only once it has one. */
  draft?: unknown;
}

/** All that this device holds for one record beyond the server's copy. */
export interface Pending {
  ref: RecordRef;
  base: Base;
  /** Oldest first. Those that are applied stay until the copy has caught up with them. */
  changes: LocalChange[];
  forms: FormState[];
  /** For naming the record after its plan has left the device. */
  planName: string;
  standNumber?: string;
}

export const isUnsettled = (change: LocalChange) => change.state !== 'applied';

/** It went out, and the server may or may not have it. */
export const isUnanswered = ({ sent, state }: LocalChange) =>
  sent && (state === 'queued' || state === 'sending');

/** It has stopped, and waits for its author. */
export const isStuck = ({ state }: LocalChange) => state === 'conflict' || state === 'failed';

export const holdsBase = ({ changes, forms }: Pending) =>
  forms.length > 0 || changes.some(isUnsettled);

export const withChange = (pending: Pending, change: LocalChange): Pending => ({
  ...pending,
  changes: pending.changes.map((held) => (held.seq === change.seq ? change : held)),
});

export const withoutChange = (pending: Pending, { seq }: LocalChange): Pending => ({
  ...pending,
  changes: pending.changes.filter((held) => held.seq !== seq),
});
