import assert from 'node:assert/strict';
import { tellHistory } from '@tallmo/domain/history';
import { revoke, share } from '../../../../apps/server/test/support/plans';
import { marksIn, marksOf } from './witness';

/* What users decide about work that is saved already. */

const cardsIn = ({ replica }, ...states) =>
  replica.waiting().filter(({ state }) => states.includes(state));

const asEdit = ({ action: op, ref, values }) => ({
  op,
  ref,
  fields: op === 'delete' ? undefined : values,
});

export async function openDialog({ chance }, device) {
  const card = chance.pick(cardsIn(device, 'conflict'));
  const conflict = card && (await device.replica.readConflict(card.seq));
  if (conflict?.status === 'ready') device.dialog = conflict;
}

function someAnswer({ chance }, device, conflict) {
  if (conflict.outlines?.unfit) return 'theirs';
  const plain = chance.pick(['mine', 'mine', 'theirs']);
  if (conflict.outlines || chance.maybe(0.65)) return plain;
  const stand = chance.pick(
    device
      .shown()
      .filter(
        ({ ref }) =>
          ref.entity === 'stand' && !conflict.disputes.some((one) => one.ref.id === ref.id),
      ),
  );
  if (conflict.orphans.length > 0) return stand ? { moveTo: stand.ref.id } : plain;
  const someOf = ({ kind, contested, onlyMine }) =>
    kind === 'bothEdited'
      ? [...contested, ...onlyMine].filter(() => chance.maybe(0.5))
      : chance.pick(['mine', 'theirs']);
  return {
    records: Object.fromEntries(
      conflict.disputes.map((dispute) => [dispute.ref.id, someOf(dispute)]),
    ),
  };
}

/** My side of the disputes, as far as this answer gives it up. */
function givenUp({ disputes, outlines }, keep, waiting: string[]) {
  return disputes.flatMap(({ ref, kind, mine }) => {
    const kept = keep.moveTo
      ? kind === 'theyDeleted'
        ? 'theirs'
        : 'mine'
      : (keep.records?.[ref.id] ?? keep);
    if (kept === 'mine') return [];
    if (kind === 'iDeleted') return { ref, action: 'delete', values: {}, wholly: true };
    const wholly = kept === 'theirs' || kept.length === 0;
    const values = Object.entries(mine)
      .filter(([field]) => wholly || !kept.includes(field))
      // A choice between outlines leaves later edits to a dialog of their own.
      .filter(([, value]) => !outlines || !waiting.includes(String(value)));
    return {
      ref,
      action: wholly ? 'delete' : 'update',
      values: Object.fromEntries(values),
      wholly,
    };
  });
}

/** The dialog may have been open for long, and be out of date. */
export async function choose(world, device) {
  if (!device.dialog) await openDialog(world, device);
  const { dialog: conflict, replica } = device;
  if (!conflict) return;
  const { witness } = world;
  device.dialog = undefined;
  const keep = someAnswer(world, device, conflict);

  const before = replica.waiting();
  const act = witness.begin(device);
  for (const { ref } of conflict.disputes) act.ids.add(ref.id);
  const { goesWith, facts } = await replica.previewChoice({ conflict, keep });
  await replica.resolve([{ conflict, keep }]);
  const { seq, disputes, orphans, outlines } = conflict;
  world.tell('  chose', JSON.stringify(keep), 'in', {
    seq,
    disputes,
    goesWith,
    facts,
    orphans,
    outlines: !!outlines,
  });
  const after = replica.waiting();
  if (after.length === before.length && after.every((card, place) => card === before[place]))
    return;
  world.count('choices');
  for (const dispute of conflict.disputes) witness.sawInDialog(device, dispute);
  const lost = givenUp(conflict, keep, marksOf(after.flatMap(({ changes }) => changes)));
  witness.dropped(device, lost);
  witness.dropped(device, goesWith);
  if (keep.moveTo)
    witness.dropped(
      device,
      conflict.orphans.filter(({ action }) => action === 'delete'),
    );
  world.defeats.push({ device, epoch: conflict.epoch, marks: marksOf(lost) });
}

/** Promise 3: what lost is in the history, unless a restore or a lost role has come between. */
export async function assertDefeatsTold({ cluster, defeats }) {
  const epoch = await cluster.epoch();
  const told = (await cluster.log())
    .flatMap((row) => [row.new_values, row.old_values])
    .flatMap(marksIn);
  for (const { device, marks } of defeats.filter((defeat) => defeat.epoch === epoch)) {
    const untold = marks.find((mark) => !told.includes(mark) && !device.refused.has(mark));
    assert.ok(!untold, `Promise 3: ${untold} left no trace`);
  }
}

/** Whether a card has anything to do with what these changes make, delete or redraw. */
function mayNeed(card, changes): boolean {
  const ids = changes
    .filter(({ action, values }) => action !== 'update' || values.geometry)
    .map(({ ref }) => ref.id);
  const named = card.changes.flatMap(({ ref, values, previous }) => [
    ref.id,
    ref.planId,
    values.standId,
    previous.standId,
  ]);
  return card.kind === 'undo' || named.some((id) => ids.includes(id));
}

async function discard(world, { replica }, card) {
  const asked = [card];
  for (const dependent of replica.dependents(card.seq)) {
    const needs = mayNeed(
      dependent,
      asked.flatMap(({ changes }) => changes),
    );
    assert.ok(needs, `Promise 8: card ${dependent.seq} can stand without card ${card.seq}`);
    asked.push(dependent);
  }
  const contents = (cards) =>
    cards.map(({ seq, changes }) => [seq, changes.map(({ ref, values }) => [ref.id, values])]);
  const others = replica.waiting().filter(({ seq }) => !asked.some((one) => one.seq === seq));
  await replica.discard(card.seq);
  world.tell(
    '  discarded',
    asked.map(({ seq }) => seq),
  );
  assert.deepEqual(
    contents(replica.waiting()),
    contents(others),
    `Promise 8: more went with card ${card.seq}`,
  );
  return asked.flatMap(({ changes }) => changes);
}

export async function discardAny(
  world,
  device,
  card = world.chance.pick(device.replica.waiting()),
) {
  if (!card) return;
  const shown = device.shownMarks();
  world.witness.dropped(device, await discard(world, device, card));
  // Whoever drops a plan or a stand that the server lacks drops what they saw on it.
  const left = device.shownMarks();
  if (card.action === 'create')
    for (const mark of shown) if (!left.includes(mark)) device.held.delete(mark);
  world.count('discards');
}

/** Sends again, or drops, what failed or what a restored server has lost. */
export async function handleFailure(world, device) {
  const { chance, witness } = world;
  const card = chance.pick(cardsIn(device, 'failed', 'lost'));
  if (!card) return;
  if (card.state === 'lost') world.count('losses');
  if (chance.maybe(0.3)) return discardAny(world, device, card);
  const cards = chance.maybe(0.5) ? [card] : cardsIn(device, card.state);
  const act = witness.begin(device);
  const sendable = cards.filter((one) => one.sendable);
  witness.saved(Object.assign(act, { resends: true }), sendable.map(asEdit), []);
  world.tell('  retried', cards);
  await device.replica.retry(cards.map(({ seq }) => seq)).catch((error) => {
    if (error.code !== 'gone' || sendable.length > 1) throw error;
  });
  // What gave way to the user's own edit must turn up in the history.
  const left = [
    ...device.shownMarks(),
    ...marksOf(device.replica.waiting().flatMap(({ changes }) => changes)),
  ];
  const marks = marksOf(sendable).filter((mark) => !left.includes(mark));
  for (const mark of marks) device.held.delete(mark);
  world.defeats.push({ device, epoch: await world.cluster.epoch(), marks });
}

export async function undo(world, device, target) {
  const { witness } = world;
  const { changes, changedSince, impossible } = await device.replica.previewUndo(target);
  world.tell('  undo', target, changes, impossible);
  if (impossible) return;
  const shown = device.shown();
  const undone = witness.acts.findLast((act) => act.device === device && act.seq === target);
  const own = undone?.marks ?? marksOf(target.action.changes);
  for (const { ref, values } of changes.filter(({ action }) => action === 'update')) {
    const { record } = shown.find((one) => one.ref.id === ref.id) ?? {};
    const later = marksIn(Object.keys(values).map((field) => record?.[field])).filter(
      (mark) => !own.includes(mark),
    );
    const untold = later.find((mark) => !marksOf(changedSince).includes(mark));
    assert.ok(!untold, `Promise 3: an undo would overwrite ${untold} unannounced`);
  }
  for (const { ref, values } of changes.filter((change) => change.values.photoKeys)) {
    const { photoKeys } = shown.find((one) => one.ref.id === ref.id).record;
    for (const key of photoKeys)
      if (!values.photoKeys.includes(key)) witness.removedPhotos.add(key);
  }

  const card = device.replica.waiting().find(({ seq }) => seq === target);
  witness.saved(witness.begin(device), changes.map(asEdit), shown);
  witness.dropped(device, card?.changes ?? []);
  await device.replica.undo(target);
  world.count('undos');
}

export function undoOwn(world, device) {
  const saves = world.witness.acts.filter((act) => act.device === device && act.seq);
  const act = world.chance.pick(saves.slice(-2));
  return act && undo(world, device, act.seq);
}

/** The plan's applied actions, newest first, or none if the history can't be had. */
export async function readHistory(world, device) {
  const { planId } = world;
  const fetching = device.replica.history({ planId, entity: 'plan', id: planId }).fetchNewer();
  const [{ entries }] = await Promise.all([
    fetching.catch(() => ({ entries: [] })),
    world.carry(device),
  ]);
  return tellHistory(entries)
    .filter(({ applied }) => applied)
    .map((action) => ({ planId, action }));
}

export async function undoPast(world, device) {
  const target = world.chance.pick((await readHistory(world, device)).slice(0, 5));
  return target && undo(world, device, target);
}

export function restorePlan({ planId }, device) {
  if (device.replica.plans().length === 0) device.replica.restorePlan(planId).catch(() => {});
}

export async function setRole(
  { cluster, network, planId, witness },
  user,
  role: string | undefined,
) {
  const [owner] = cluster.users;
  const { status } = await (role ? share(owner, planId, user, role) : revoke(owner, planId, user));
  if (status < 300) witness.roles.set(user.id, role);
  network.serverChanged();
}

export function changeRole(world) {
  const { chance, cluster } = world;
  const role = chance.pick(['editor', 'editor', 'editor', 'editor', 'viewer', undefined]);
  const member = 1 + chance.below(2);
  world.tell('  user', member + 1, 'is', role);
  return setRole(world, cluster.users[member], role);
}
