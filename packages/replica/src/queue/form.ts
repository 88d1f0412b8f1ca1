import { t } from '@tallmo/domain/language';
import type { Entity, Fields, RecordRef, Records } from '@tallmo/domain/records/kinds';
import { ReplicaError } from '../errors';
import type { Transaction } from '../storage/database';
import type { Store } from '../store';
import type { FormState } from './action';
import { footingOf, nameRecords, type AnyEdit } from './buildAction';
import { outlookOf, readWhole } from './overlay';
import type { Revision } from './queue';
import { reviseByHand } from './reconcile';
import { labelled, queueEdits, type Edit, type SaveLabel } from './save';
import { pickValues, valueNames, withoutShape } from './values';

/** A record with every field, a stand's boundary and a track's points included. */
export type WholeRecord<E extends Entity> = Records[E] & Fields<E>;

/** A form that was left with something typed. */
export type KeptDraft = Pick<FormState, 'key' | 'ref' | 'planName' | 'standNumber'> & {
  draft: unknown;
};

export const listDrafts = ({ queue }: Store): KeptDraft[] =>
  queue
    .forms()
    .filter(({ draft }) => draft !== undefined)
    .map(({ key, ref, draft, planName, standNumber }) => ({
      key,
      ref,
      draft,
      planName,
      standNumber,
    }));

async function begin(store: Store, tx: Transaction, key: string, ref: RecordRef) {
  const { queue, downloads } = store;
  const initial = await readWhole(store, tx, ref);
  const footing = footingOf(store, queue, ref, initial);
  const previous = withoutShape(ref.entity, footing.previous);
  const named = { ref, payload: {}, previous: initial ?? {}, standNumber: undefined };
  const planName =
    (await nameRecords(store, outlookOf(store, tx, queue), ref.planId, [named])) ?? '';
  const seen = downloads.get(ref.planId)?.cursor ?? '';
  return {
    key,
    ref,
    planName,
    standNumber: named.standNumber,
    ...footing,
    previous,
    seen,
    initial,
  };
}

/**
 * One record being edited. While it is open, or has a draft, it keeps the version that it showed:
 * what others change meanwhile leads to a conflict and is never overwritten.
 */
export class Form<E extends Entity, Draft = unknown> {
  readonly ref: RecordRef<E>;
  private saved = false;

  private constructor(
    private readonly store: Store,
    private readonly opened: FormState,
  ) {
    this.ref = opened.ref as RecordRef<E>;
    store.formHolders.set(opened.key, this);
  }

  /** Resumes the form with this key if it left a draft. For a new record, `ref` has a fresh id. */
  static open<E extends Entity, Draft>(store: Store, key: string, ref: RecordRef<E>) {
    return store.revise(async (tx, revision) => {
      let state = revision.form(ref.planId, key);
      if (!state) revision.putForm((state = await begin(store, tx, key, ref)));
      return new Form<E, Draft>(store, state);
    });
  }

  /** The record when the form first opened, less edits discarded since. Undefined for a new one. */
  get initial() {
    return this.opened.initial as WholeRecord<E> | undefined;
  }

  /** What had been typed when this form was last left. */
  get resumedDraft() {
    return this.opened.draft as Draft | undefined;
  }

  /** Stores what is typed, so that it survives the app being killed. Undefined forgets it. */
  keepDraft(draft: Draft | undefined): Promise<void> {
    return this.whileOpen((state) => ({ ...state, draft }));
  }

  /** Queues the fields that differ from `initial`, and closes the form, in one transaction. */
  save(fields: Partial<Fields<E>>, alongside: Edit[] = [], label?: SaveLabel) {
    return this.finish(label, ({ ref, initial, remakes }) => {
      const shown = remakes && initial && pickValues(ref.entity, initial, valueNames(ref.entity));
      const op = initial && !remakes ? 'update' : 'create';
      return [{ op, ref, fields: { ...shown, ...fields } }, ...alongside];
    });
  }

  deleteRecord(): Promise<number | undefined> {
    return this.finish(undefined, ({ ref, remakes }) => (remakes ? [] : [{ op: 'delete', ref }]));
  }

  /** Closes the form and drops its draft. */
  discard(): Promise<void> {
    return this.whileOpen(() => undefined);
  }

  /** Closes the form, unless it has a draft to resume. */
  leave(): Promise<void> {
    return this.whileOpen((state) => (state.draft === undefined ? undefined : state));
  }

  private stateIn(revision: Revision): FormState | undefined {
    const { key, ref } = this.opened;
    return this.store.formHolders.get(key) === this ? revision.form(ref.planId, key) : undefined;
  }

  private close(tx: Transaction, revision: Revision): void {
    revision.removeForm(this.opened);
    tx.afterCommit(() => this.store.formHolders.delete(this.opened.key));
  }

  private whileOpen(replace: (state: FormState) => FormState | undefined) {
    return this.store.revise((tx, revision) => {
      const state = this.stateIn(revision);
      const next = state && replace(state);
      if (next) revision.putForm(next);
      else if (state) this.close(tx, revision);
    });
  }

  private finish(label: SaveLabel | undefined, editsOf: (state: FormState) => AnyEdit[]) {
    return reviseByHand(this.store, async (tx, revision) => {
      const form = this.stateIn(revision);
      // A second tap on Save saves nothing twice.
      if (!form && this.saved) return undefined;
      if (!form) throw new ReplicaError('gone', t('This form has been closed. Open it again.'));
      this.close(tx, revision);
      tx.afterCommit(() => (this.saved = true));
      return queueEdits(this.store, tx, revision, editsOf(form), { ...labelled(label), form });
    });
  }
}
