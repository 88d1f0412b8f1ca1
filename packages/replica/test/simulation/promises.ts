import assert from 'node:assert/strict';
import { recordOf } from '@tallmo/domain/lists';
import { kindOf } from '@tallmo/domain/records/kinds';
import { pull } from '../../../../apps/server/test/support/plans';
import { marksIn, marksOf } from './witness';

/** The applied changes, oldest first, each with the marks that it wrote, overwrote, found and took. */
async function readPast({ cluster }) {
  const records = await cluster.records();
  const log = (await cluster.log()).filter(({ status }) => status === 'applied');
  const states = new Map<string, any>(
    records.map(({ id, data, deleted }) => [id, { ...data, id, deleted }]),
  );

  const changes = log.toReversed().map((row) => {
    const { entity, entity_id: id, op } = row;
    const after = states.get(id);
    const earlier = log.findLast((other) => other.entity_id === id && other.version < row.version);
    const before =
      op === 'create'
        ? { deleted: true }
        : { ...after, ...row.old_values, deleted: earlier.op === 'delete' };
    states.set(id, before);
    const isInSight = (state) => !state.deleted && !states.get(state.standId)?.deleted;
    const goesWith = (state) =>
      isInSight(state) && (entity === 'plan' || state.standId === id || state === before);
    // Deleting what is deleted already takes nothing from anyone.
    const isIdle = op === 'delete' && before.deleted;
    const [had, has] = [marksIn(before), marksIn(after)];
    return {
      ...row,
      author: after.authorId,
      wrote: has.filter((mark) => !had.includes(mark)),
      overwrote: had.filter((mark) => !has.includes(mark)),
      found: isIdle ? [] : had,
      took:
        op === 'delete' && !isIdle ? [...states.values()].filter(goesWith).flatMap(marksIn) : [],
    };
  });
  return { records, changes: changes.reverse() };
}

function assertAppliedOnce({ witness }, { records, changes }) {
  const own = changes.flatMap(({ id, entity_id, wrote }) =>
    wrote.filter((mark) => {
      const edit = witness.edits.get(mark);
      return edit.act === witness.actByChange.get(id) && edit.id === entity_id && !edit.copied;
    }),
  );
  const twice = own.find((mark, place) => own.indexOf(mark) < place);
  assert.ok(!twice, `Promise 2: ${twice} was applied twice`);
  for (const { id, version } of records) {
    const made = changes.filter(({ entity_id }) => entity_id === id).length;
    assert.equal(version, made, 'Promise 2: versions and changes differ');
  }
}

function assertAware({ witness }, change) {
  const { entity, entity_id: id, op, found, overwrote, took } = change;
  if (kindOf(entity).conflictRule === 'author') {
    const isOpenToAll =
      op === 'update' && /^(importedToPlan|standId|)$/.test(Object.keys(change.new_values).join());
    return assert.ok(
      isOpenToAll || change.author === change.user_id,
      `Promise 5: another's ${entity} was changed`,
    );
  }
  if (op === 'create' || (op === 'restore' && entity === 'plan')) return;
  const act = witness.actByChange.get(change.id);
  assert.ok(act, `Nobody made the ${op} ${change.id} of ${id}`);
  // Whoever restores a record has chosen to take it as it was when deleted.
  if (op === 'restore') witness.sawInDialog(act.device, { ref: { id }, theirs: found });
  // A change that comes back after a restore has met the rest of the record before.
  const isBack = act.appliedIn && act.appliedIn !== witness.audits;
  act.appliedIn ??= witness.audits;
  const unseen = (isBack && op === 'update' ? overwrote : found).find(
    (mark) => !witness.knew(act, mark),
  );
  assert.ok(!unseen, `Promise 3: the ${op} ${change.id} of ${id} was made unaware of ${unseen}`);
  const taken = took.find((mark) => !witness.knew(act, mark, [...act.saw, ...act.heard]));
  assert.ok(!taken, `Promise 9: the delete ${change.id} of ${id} took ${taken} unseen`);
}

function assertWhole({ witness }, { changes }) {
  const written = new Set(changes.flatMap(({ wrote }) => wrote));
  for (const { marks } of witness.acts) {
    const standing = marks.filter((mark) => !witness.edits.get(mark).excused);
    if (marks.some((mark) => witness.edits.get(mark).copied)) continue;
    const applied = standing.filter((mark) => written.has(mark));
    assert.ok(
      [0, standing.length].includes(applied.length),
      `Promise 7: of ${standing}, only ${applied} arrived`,
    );
  }
}

/** Promises 2, 3, 5, 7 and 9, by the server's log. Call before each restore, and at the end. */
export async function auditServer(world) {
  const { witness } = world;
  const past = await readPast(world);
  witness.audits += 1;
  assertAppliedOnce(world, past);
  assertWhole(world, past);
  for (const change of past.changes) {
    assertAware(world, change);
    for (const mark of change.wrote) witness.arrived.add(mark);
    for (const mark of [...change.overwrote, ...change.took]) witness.replaced.add(mark);
  }
  return past;
}

/** Promises 1 and 10 too. Call once nothing waits but what needs a user. */
export async function assertNothingLost(world) {
  const { witness, devices } = world;
  const { records, changes } = await auditServer(world);
  const written = new Set(changes.flatMap(({ wrote }) => wrote));
  const waitingOn = (device) => device.replica.waiting().flatMap((card) => card.changes);
  const inSight = new Map<any, string[]>(
    devices.map((device) => [device, [...marksOf(waitingOn(device)), ...device.shownMarks()]]),
  );
  const isKept = (mark: string, device) =>
    written.has(mark) || witness.replaced.has(mark) || inSight.get(device)?.includes(mark);

  for (const [mark, { act, excused }] of witness.edits) {
    assert.ok(excused || isKept(mark, act.device), `Promise 1: ${mark} was lost`);
  }
  for (const { act, id, excused } of witness.deletes) {
    const ofRecord = changes.filter(({ entity_id }) => entity_id === id);
    // A plan is sent back without what was deleted, and someone who missed that may make it anew.
    const isMadeAnew =
      act.appliedIn && ofRecord[0]?.wrote.some((mark) => witness.edits.get(mark).copied);
    const happened =
      isMadeAnew || ofRecord.length === 0 || ofRecord.some(({ op }) => op === 'delete');
    const isWaiting = waitingOn(act.device).some(({ ref }) => ref.id === id);
    assert.ok(excused || happened || isWaiting, `Promise 1: the delete of ${id} was lost`);
  }
  for (const { id, data, deleted } of records) {
    const added = changes.flatMap((change) =>
      change.entity_id === id ? (change.old_values?.photoKeys ?? []) : [],
    );
    const gone = added.find(
      (key) => !data.photoKeys.includes(key) && !witness.removedPhotos.has(key),
    );
    assert.ok(!gone, `Promise 1: ${gone} left its note`);
    const figures = !deleted && data.appliedToStand && witness.figuresOfPlot.get(id);
    assert.ok(
      !figures || figures.some((mark) => witness.arrived.has(mark) || witness.isOverwritten(mark)),
      `Promise 7: a plot reads as applied without ${figures}`,
    );
  }
  // Notes and comments are deleted for good.
  const isWithdrawn = ({ id, entity }) =>
    kindOf(entity).conflictRule === 'author' &&
    witness.deletes.some((one) => one.id === id && one.act.appliedIn);
  for (const device of devices) {
    const [erased] =
      [...device.held].find(
        ([mark, ref]) =>
          witness.edits.get(mark).act.device !== device &&
          !isKept(mark, device) &&
          !isWithdrawn(ref),
      ) ?? [];
    assert.ok(!erased, `Promise 10: ${device.name} erased ${erased}`);
  }
}

/** Promise 4. Call with every queue empty. */
export async function assertConverged({ cluster, planId, devices, witness }) {
  const [owner] = cluster.users;
  const isThere = (await pull(owner)).changes[0]?.data;
  const { changes } = isThere ? await pull(owner, planId) : { changes: [] };
  const deleted = changes.filter((entry) => entry.deleted).map((entry) => entry.id);
  const live = changes.filter(({ data }) => data && !deleted.includes(data.standId));
  const records = Object.fromEntries(
    live.map(({ id, version, data }) => [id, { ...data, id, version }]),
  );

  for (const device of devices) {
    const { replica, user, name } = device;
    for (const view of [device.view, await replica.openPlan(planId)]) {
      const held = {};
      for (const { ref, record } of device.shown(view)) {
        const { id, entity } = ref;
        // The list adds to a plan what is not in its record.
        const fields = Object.keys((entity === 'plan' && records[id]) || record);
        held[id] = recordOf(fields, (field) => record[field]);
        if (entity === 'stand') held[id].geometry = view.boundary(id);
        if (entity === 'track') held[id].points = (await replica.readWhole(ref)).points;
      }
      const where = `Promise 4 on ${name}`;
      assert.deepEqual({ [where]: held }, { [where]: witness.roleOf(user) ? records : {} });
    }
  }
}
