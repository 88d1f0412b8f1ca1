import type { RecordRef } from '@tallmo/domain/records/kinds';
import { Signal } from '../signal';
import { dropActions, readQueued, writeActions, writeReceipts } from '../storage/actions';
import type { Transaction } from '../storage/database';
import { readJoined, upsertRows, type Reader } from '../storage/rows';
import {
  isUnsettled,
  withReceipt,
  type Action,
  type FormState,
  type LocalChange,
  type Receipt,
  type Step,
} from './action';
import { ActionList, formKey, indexIn } from './actionList';

export type NewAction = Omit<Action, 'id' | 'place' | 'seq' | 'unanswered'> & { seq?: number };

/** The queue as one transaction is changing it. */
export class Revision extends ActionList {
  /** Applied, and caught up with. They leave memory, and their rows stay for 90 days. */
  readonly settled: Action[] = [];
  readonly actions = this.byPlace;
  /** The places of the actions that have changed by more than a receipt. */
  readonly rewritten = new Set<number>();
  readonly changedForms = this.formsByKey;
  private readonly ownLists = new Set<LocalChange[]>();

  constructor(private readonly queue: Queue) {
    super(queue);
  }

  readonly newId = () => this.queue.newId();

  add(action: NewAction): Action {
    const place = this.queue.nextPlace();
    const added = {
      unanswered: false,
      ...action,
      id: this.newId(),
      place,
      seq: action.seq ?? place,
    };
    this.rewritten.add(place);
    this.set(place, added);
    return added;
  }

  /** Puts actions ahead of those in their plan that wait at `place` or later. */
  addBefore(place: number, actions: NewAction[]): void {
    const planIds = new Set(actions.map(({ planId }) => planId));
    const later = this.all().filter(
      (action) => planIds.has(action.planId) && action.place >= place && isUnsettled(action),
    );
    for (const action of later) this.remove(action);
    for (const action of [...actions, ...later]) this.add(action);
  }

  /** An action that is left with no changes goes. */
  update({ place }: Action, patch: Partial<Action>): void {
    const held = this.at(place);
    if (!held) return;
    this.rewritten.add(place);
    this.set(place, patch.changes?.length === 0 ? undefined : Object.assign({}, held, patch));
  }

  /** `action` must be as this revision has it. */
  takeReceipt(action: Action, receipt: Receipt): void {
    this.set(action.place, withReceipt(action, receipt));
  }

  remove({ place }: Action): void {
    this.set(place, undefined);
  }

  settle(action: Action): void {
    this.settled.push(action);
    this.remove(action);
  }

  amend({ action, change }: Step, patch: Partial<Omit<LocalChange, 'ref'>>): void {
    const held = this.at(action.place);
    const index = held && indexIn(held, change.ref);
    if (!held || index === undefined) return;
    let { changes } = held;
    // A bulk action's list is copied once, not for each of its changes.
    if (!this.ownLists.has(changes)) {
      this.ownLists.add((changes = [...changes]));
      this.update(held, { changes });
    }
    changes[index] = Object.assign({}, changes[index], patch);
  }

  putForm(form: FormState): void {
    this.formsByKey.set(formKey(form.ref.planId, form.key), form);
  }

  removeForm({ ref, key }: FormState): void {
    this.formsByKey.set(formKey(ref.planId, key), undefined);
  }
}

/** The device's work, held in memory and written through to the database. */
export class Queue extends ActionList {
  /** Actions or forms have changed. It names the records that may now look different. */
  readonly changed = new Signal<RecordRef[]>();
  /** The ids of the actions that are on the wire. */
  sending: ReadonlySet<string> = new Set();
  private idsIssued = 0;

  private constructor(
    private lastPlace: number,
    private readonly idStem: string,
  ) {
    super();
  }

  static async load(sql: Reader, randomId: string): Promise<Queue> {
    const [actions, forms, [last]] = await Promise.all([
      readQueued(sql),
      readJoined<FormState>(sql, 'drafts'),
      sql.all<{ place: number | null }>('SELECT max(place) AS place FROM actions', []),
    ]);
    const queue = new Queue(last?.place ?? 0, randomId.slice(0, -8));
    for (const action of actions) queue.set(action.place, action);
    for (const form of forms) queue.formsByKey.set(formKey(form.ref.planId, form.key), form);
    return queue;
  }

  nextPlace(): number {
    return ++this.lastPlace;
  }

  /** Ids share a stem that is random at each start. That halves a compressed push. */
  newId(): string {
    return this.idStem + (++this.idsIssued).toString(16).padStart(8, '0');
  }

  setSending(actions: Action[]): void {
    if (actions.length + this.sending.size === 0) return;
    this.sending = new Set(actions.map(({ id }) => id));
    this.changed.send([]);
  }

  /** Stores what `work` does to the queue. A transaction may call this once. */
  async revise<Result>(tx: Transaction, work: (revision: Revision) => Promise<Result> | Result) {
    const revision = new Revision(this);
    let redrawn: RecordRef[];
    // First, or a view would lay actions that have settled over the copies that they came with.
    tx.afterCommit(() => (redrawn = this.adopt(revision)));
    const result = await work(revision);
    if (revision.actions.size + revision.changedForms.size === 0) return result;
    await this.writeActions(tx, revision);
    await this.writeDrafts(tx, revision);
    tx.afterCommit(() => this.changed.send(redrawn));
    return result;
  }

  private async writeActions(tx: Transaction, { actions, settled, rewritten }: Revision) {
    const isRewritten = ({ place }: Action) => rewritten.has(place);
    const queued = [...actions.values()].filter((action) => action !== undefined);
    const kept = queued.concat(settled);
    await writeActions(tx, kept.filter(isRewritten));
    await writeReceipts(
      tx,
      queued.filter((action) => !isRewritten(action)),
    );
    await writeReceipts(tx, settled, { settled: true });
    if (queued.length === actions.size) return;
    const dropped = new Set(actions.keys());
    kept.forEach(({ place }) => dropped.delete(place));
    await dropActions(tx, [...dropped]);
  }

  private async writeDrafts(tx: Transaction, { changedForms }: Revision): Promise<void> {
    for (const [key, form] of changedForms) {
      if (form?.draft !== undefined) {
        await upsertRows(tx, 'drafts', [], [[key, JSON.stringify(form)]]);
      } else if (this.formsByKey.get(key)?.draft !== undefined) {
        await tx.run('DELETE FROM drafts WHERE key = ?', [key]);
      }
    }
  }

  /** Gives the records that may now look different. */
  private adopt({ actions, changedForms }: Revision): RecordRef[] {
    const redrawn = new Set<RecordRef>();
    actions.forEach((action, place) => {
      const old = this.at(place);
      if (old?.changes !== action?.changes || old?.state !== action?.state) {
        old?.changes.forEach(({ ref }) => redrawn.add(ref));
        action?.changes.forEach(({ ref }) => redrawn.add(ref));
      }
      this.set(place, action);
    });
    changedForms.forEach((form, key) => {
      const ref = (form ?? this.formsByKey.get(key))?.ref;
      if (ref) redrawn.add(ref);
      if (form) this.formsByKey.set(key, form);
      else this.formsByKey.delete(key);
    });
    return [...redrawn];
  }
}
