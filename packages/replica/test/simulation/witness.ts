import assert from 'node:assert/strict';
import { groupBy } from '@tallmo/domain/lists';

/** Every edit writes a mark that no other does, so each value can be traced to its author. */
const MARK = /^\d+\.0625$/;

/** A mark is a number such as 17.0625, or that number's text. */
export const marksIn = (values): string[] =>
  Object.entries<any>(values ?? {})
    .flatMap(([field, value]) =>
      field === 'areaHa' || typeof value === 'object' ? [] : String(value),
    )
    .filter((value) => MARK.test(value));

export const marksOf = (changes): string[] => changes.flatMap(({ values }) => marksIn(values));

const START = Date.UTC(2027, 0, 7);
const DAY_MS = 86_400_000;

const isPush = ({ path }) => path.startsWith('/sync/push');

/** What users did and saw, noted without a look at the replica's own bookkeeping. */
export class Witness {
  /** Each save, choice, retry and undo. Its number is the millisecond in which it was made. */
  readonly acts: any[] = [];
  readonly actByChange = new Map<string, any>();
  /** By mark. `excused` once its author has overwritten or dropped it. */
  readonly edits = new Map<string, any>();
  readonly deletes: any[] = [];
  /** The marks that the server has held in any epoch, and those that were overwritten or deleted. */
  readonly arrived = new Set<string>();
  readonly replaced = new Set<string>();
  /** The marks that have left a device, and those that had when a delete's conflict gave a cursor. */
  readonly abroad = new Set<string>();
  readonly listedAt = new Map<string, string[]>();
  /** The marks that applying each plot wrote on its stand. */
  readonly figuresOfPlot = new Map<string, string[]>();
  readonly removedPhotos = new Set<string>();
  readonly pastEpochs = new Set<string>();
  audits = 0;
  /** As the server holds them. Both go back with a restore. */
  roles = new Map<string, string | undefined>();
  appliedIds = new Set<string>();
  private marks = 0;

  constructor(
    private readonly ownerId: string,
    private readonly count: (name: string) => void,
  ) {}

  newMark = () => `${++this.marks}.0625`;
  now = () => START + this.acts.length;
  roleOf = ({ id }) => (id === this.ownerId ? 'owner' : this.roles.get(id));

  /** Call just before a user does something that may queue a change. */
  begin(device, saw: string[] = device.shownMarks()) {
    const act = {
      device,
      saw: new Set(saw),
      heard: new Set(device.heard),
      ids: new Set(),
      marks: [],
    };
    this.acts.push(act);
    return act as any;
  }

  /** Its author no longer wants these fields of a record, or anything of it or on it. */
  private excuse({ device, resends }, { id, entity }, fields?: string[]) {
    for (const [mark, edit] of this.edits) {
      // A lost value is older than any edit that the server has yet to get.
      if (resends && fields && !this.arrived.has(mark)) continue;
      const matches = edit.id === id || (!fields && (edit.standId === id || entity === 'plan'));
      if (matches && edit.act.device === device && (fields?.includes(edit.field) ?? true))
        edit.excused = true;
    }
  }

  /** `shown` is what the device showed just before. */
  saved(act, edits, shown) {
    const { device } = act;
    for (const { op, ref, fields } of edits) {
      const { id } = ref;
      act.ids.add(id);
      this.excuse(act, ref, fields && Object.keys(fields));
      for (const { record } of shown) {
        const isTaken =
          op === 'delete' && (record.id === id || record.standId === id || ref.entity === 'plan');
        const overwritten =
          record.id === id ? Object.keys(fields ?? {}).map((field) => record[field]) : [];
        for (const mark of marksIn(isTaken ? record : overwritten)) device.held.delete(mark);
      }
      this.takeBackDeletes(device, id);
      if (op === 'delete') this.deletes.push({ act, id });
      const standId =
        fields?.standId ?? shown.find(({ record }) => record.id === id)?.record.standId;
      for (const [field, value] of Object.entries(fields ?? {})) {
        for (const mark of marksIn([value]).filter((found) => !this.edits.has(found))) {
          this.edits.set(mark, { act, id, standId, field });
          act.marks.push(mark);
        }
      }
    }
  }

  private takeBackDeletes(device, id: string) {
    for (const one of this.deletes) one.excused ||= one.act.device === device && one.id === id;
  }

  /** The user was shown these changes, and let them go. */
  dropped(device, changes) {
    for (const { ref, action } of changes)
      if (action === 'delete') this.takeBackDeletes(device, ref.id);
    for (const mark of marksOf(changes)) {
      const edit = this.edits.get(mark);
      if (edit.act.device === device) edit.excused = edit.dropped = true;
      device.held.delete(mark);
    }
  }

  /** By its own author, with a later save. */
  isOverwritten = (mark: string) => this.edits.get(mark).excused && !this.edits.get(mark).dropped;

  sawInDialog(device, { ref, theirs, unseen }) {
    for (const act of this.acts.filter((one) => one.device === device && one.ids.has(ref.id))) {
      for (const mark of marksIn(theirs)) act.saw.add(mark);
      for (const mark of this.listedAt.get(unseen?.cursor) ?? []) act.heard.add(mark);
    }
  }

  /** Whether the author of an act had seen this mark, or one that knowingly replaced it. */
  knew(act, mark: string, known: Iterable<string> = act.saw): boolean {
    if (this.edits.get(mark).act.device === act.device) return true;
    const seen = new Set(known);
    for (const one of seen) this.edits.get(one)?.act.saw.forEach((earlier) => seen.add(earlier));
    return seen.has(mark);
  }

  sent(device, request) {
    for (const { id, entityId, payload, createdAt } of isPush(request)
      ? JSON.parse(request.body)
      : []) {
      // A record that is made again after a restore has the date of its first making.
      const dated = this.acts[(Date.parse(createdAt) % DAY_MS) - 1];
      const act =
        dated?.device === device
          ? dated
          : this.acts.findLast((one) => one.device === device && one.ids.has(entityId));
      if (act) this.actByChange.set(id, act).get(id).ids.add(entityId);
      for (const mark of marksIn(payload)) {
        this.abroad.add(mark);
        const edit = this.edits.get(mark);
        edit.copied ||= edit.act !== act || edit.id !== entityId;
      }
    }
  }

  answered({ device, request, reply }) {
    if (reply.status !== 200 || !request.path.startsWith('/sync')) return;
    const body = JSON.parse(reply.body);
    for (const { entity, data, text, deleted } of (body.news ?? body).changes ?? []) {
      for (const mark of marksIn(text ? JSON.parse(text) : data)) device.heard.add(mark);
      // A device that is told this before it learns of the restore has no reason to keep the plan.
      if (entity === 'plan' && deleted && this.pastEpochs.has(reply.epoch)) device.held.clear();
    }
  }

  /** These were served at once, so a plan's delete counts only after all of them. */
  served(packets) {
    let isUnshared = false;
    for (const { device, request, reply } of packets) {
      assert.ok(reply.status < 500, `The server failed: ${reply.body}`);
      if (reply.status !== 200) continue;
      const role = this.roleOf(device.user);
      const body = JSON.parse(reply.body);
      assert.ok(role || !/\d\.0625/.test(reply.body), 'Promise 5: a stranger read');
      if (!isPush(request)) continue;

      const judged = JSON.parse(request.body).map((change, place) => ({
        ...change,
        ...body.results[place],
      }));
      for (const action of groupBy<any, string>(
        judged,
        ({ action, id }) => action ?? id,
      ).values()) {
        const fresh = action.filter(({ id }) => !this.appliedIds.has(id));
        const applied = fresh.filter(({ status }) => status === 'applied');
        assert.ok(
          [0, fresh.length].includes(applied.length),
          'Promise 7: a push applied part of an action',
        );
        for (const { id, entity, op } of applied) {
          this.appliedIds.add(id);
          isUnshared ||= entity === 'plan' && op === 'delete';
          const allowed = { plan: ['owner'], note: ['owner', 'editor', 'viewer'] }[entity] ?? [
            'owner',
            'editor',
          ];
          assert.ok(allowed.includes(role), `Promise 5: a ${role ?? 'stranger'} wrote a ${entity}`);
        }
      }
      // A delete that is held behind an edit learns it from that edit's conflict.
      const foundDeleted = judged
        .filter(({ server }) => server?.deleted)
        .map((one) => one.entityId);
      for (const { status, code, message, unseen, payload, op, entityId } of judged) {
        // Whoever deleted it first answers for that from now on.
        if (op === 'delete' && foundDeleted.includes(entityId))
          this.takeBackDeletes(device, entityId);
        if (status === 'rejected') for (const mark of marksIn(payload)) device.refused.add(mark);
        assert.ok(code !== 422, `A device sent what the server can't take: ${message}`);
        if (status === 'held') this.count('held');
        if (unseen) this.count('unseenWork');
        if (unseen) this.listedAt.set(unseen.cursor, [...this.abroad]);
      }
    }
    if (isUnshared) this.roles.clear();
  }
}
