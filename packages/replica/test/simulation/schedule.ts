import assert from 'node:assert/strict';
import { setImmediate as devicesIdle } from 'node:timers/promises';
import { chanceFrom } from './chance';
import * as choices from './choices';
import type { Cluster } from './cluster';
import { createDevice } from './device';
import * as faults from './faults';
import { createNetwork } from './network';
import { assertConverged, assertNothingLost } from './promises';
import * as saves from './saves';
import { storyLine } from './story';
import { Witness } from './witness';

const STEPS = 90;

export const sync = (_world, device) => void device.replica.syncNow();
const download = ({ planId }, device) => void device.replica.download(planId);

async function removeDownload({ planId }, device) {
  if (await device.replica.removeDownload(planId)) device.held.clear();
}

function fireTimer({ chance }, { timers }) {
  const callback = chance.pick([...timers]);
  timers.delete(callback);
  callback?.();
}

export async function movePacket({ chance, network }) {
  const packet = chance.pick([...network.requests, ...network.replies]);
  if (packet) await (packet.reply ? network.answer(packet) : network.serve(packet));
}

/** Carries packets until none is left, for all devices or for one. */
async function carry({ network }, device?) {
  for (let moves = 0; moves < 500; moves += 1) {
    await devicesIdle();
    const packet = [...network.replies, ...network.requests].find(
      (p) => !device || p.device === device,
    );
    if (!packet) return;
    await (packet.reply ? network.answer(packet) : network.serve(packet));
  }
  assert.fail('The devices never fall silent');
}

export function findCoverage(world, device) {
  sync(world, device);
  return carry(world, device);
}

const ACTIONS = (
  [
    [44, saves.edit],
    [22, saves.create],
    [12, saves.remove],
    [4, saves.editMany],
    [10, saves.recordWork],
    [5, saves.split],
    [3, saves.merge],
    [10, saves.openForm],
    [14, saves.closeForm],
    [1, saves.importStands],
    [8, choices.openDialog],
    [28, choices.choose],
    [12, choices.handleFailure],
    [6, choices.discardAny],
    [5, choices.undoOwn],
    [3, choices.undoPast],
    [4, choices.restorePlan],
    [5, choices.changeRole],
    [14, sync],
    [20, findCoverage],
    [70, movePacket],
    [8, fireTimer],
    [4, download],
    [1, removeDownload],
    [12, faults.lose],
    [8, faults.double],
    [8, faults.stampede],
    [7, faults.restartDevice],
    [1, faults.restartServer],
    [3, faults.changeConnection],
    [4, faults.setWrongClock],
    [3, faults.backUp],
    [3, faults.restore],
  ] as const
).flatMap(([weight, action]) => Array(weight).fill(action));

async function syncAll(world) {
  for (const device of world.devices) {
    await findCoverage(world, device);
    if (device.replica.plans()[0]?.records === 'absent') download(world, device);
  }
  await carry(world);
}

async function shareWithAll(world) {
  for (const member of world.cluster.users.slice(1)) await choices.setRole(world, member, 'editor');
}

/** The first backup may lack the plan, or its stands. */
async function setUp(world) {
  const { cluster, planId, chance } = world;
  const holders = [
    ...cluster.users,
    ...(chance.maybe(0.4) ? [cluster.usersAgain[chance.below(2)]] : []),
  ];
  for (const [index, holder] of holders.entries()) {
    world.devices.push(await createDevice(world, holder, `device ${index + 1}`));
  }
  const [first] = world.devices;
  const backUpAt = chance.pick(['nothing', 'plan', 'all', 'all', 'all']);
  const mayBackUp = (stage: string) => backUpAt === stage && faults.backUp(world);

  await mayBackUp('nothing');
  await saves.save(world, first, {
    op: 'create',
    ref: { planId, entity: 'plan', id: planId },
    fields: { name: 'Plan' },
  });
  await findCoverage(world, first);
  await shareWithAll(world);
  await mayBackUp('plan');
  if (chance.maybe(0.4)) await saves.importStands(world);
  else
    for (const entity of ['stand', 'stand', 'operation']) await saves.create(world, first, entity);
  await syncAll(world);
  await mayBackUp('all');
  world.devices.forEach(world.run);
}

const isMoving = ({ state, waitsFor }) => state !== 'failed' && state !== 'lost' && !waitsFor;

/** Everyone syncs and settles their conflicts, until a round changes nothing on the server. */
async function comeToRest(world) {
  const { devices, witness } = world;
  const moving = (device) => device.replica.waiting().filter(isMoving);
  for (
    let round = 0, applied = -1;
    applied < witness.appliedIds.size || devices.flatMap(moving).length > 0;
    round += 1
  ) {
    if (round === 20) assert.fail(`The queues never empty: ${JSON.stringify(devices.map(moving))}`);
    applied = witness.appliedIds.size;
    for (const device of devices) {
      await findCoverage(world, device);
      const { length } = moving(device);
      for (let left = length; left > 0; left -= 1) await choices.choose(world, device);
      if (length > 0) await findCoverage(world, device);
      if (device.replica.plans()[0]?.records === 'absent') download(world, device);
      await carry(world);
      assert.ifError(device.fault);
    }
  }
}

/** Promise 9: the owner finds a deleted stand in the history, and brings it back. */
async function undoSomeDelete(world) {
  const [owner] = world.devices;
  const stand = (await world.cluster.records()).find(
    ({ entity, deleted }) => entity === 'stand' && deleted,
  );
  if (!stand || owner.replica.plans().length === 0) return;
  const isTheDelete = ({ op, entityId }) => op === 'delete' && entityId === stand.id;
  const { planId, action } = (await choices.readHistory(world, owner)).find((past) =>
    past.action.changes.some(isTheDelete),
  );
  await choices.undo(world, owner, {
    planId,
    action: { ...action, changes: action.changes.filter(isTheDelete) },
  });
  await syncAll(world);
  assert.ok(
    owner.view.get('stand', stand.id)?.version > stand.version,
    `Promise 9: ${stand.id} can't be brought back`,
  );
}

/** The faults end, and the promises are checked. */
async function finish(world) {
  const { devices, chance } = world;
  world.tell('The faults end');
  await carry(world);
  if (devices[0].replica.plans().length === 0 && chance.maybe(0.8)) {
    choices.restorePlan(world, devices[0]);
    await carry(world);
    await shareWithAll(world);
  }
  for (const device of devices) {
    while (device.forms.length + device.replica.drafts().length > 0) {
      await (device.forms.length > 0 ? saves.closeForm : saves.openForm)(world, device);
    }
  }
  await comeToRest(world);
  if (devices.some(({ replica }) => replica.waiting().length > 0) && chance.maybe(0.5)) {
    world.tell('The plan is shared again');
    await shareWithAll(world);
    await syncAll(world);
    for (const device of devices) await choices.handleFailure(world, device);
    await comeToRest(world);
  }
  await assertNothingLost(world);
  await choices.assertDefeatsTold(world);

  world.tell('What still waits is dropped');
  for (const { replica } of devices) {
    while (replica.waiting().length > 0) await replica.discard(replica.waiting().at(-1).seq);
  }
  await undoSomeDelete(world);
  await assertConverged(world);
}

/** All that one schedule shares. It has no devices yet. */
export function createWorld(
  cluster: Cluster,
  seed: number,
  { wrongClocks = true, concurrent = true, tally = {}, sabotage = {}, tellsAll = false } = {},
) {
  const chance = chanceFrom(String(seed));
  const story: string[] = [];
  const world: any = {
    ...{ cluster, chance, wrongClocks, concurrent, sabotage, tellsAll, story },
    planId: chance.uuid(),
    devices: [],
    defeats: [],
    count: (name: string) => (tally[name] = (tally[name] ?? 0) + 1),
    tell: (...parts) => tellsAll && story.push(storyLine(parts)),
    carry: (device) => carry(world, device),
    run({ replica }) {
      replica.watch(world.planId);
      if (chance.maybe(0.4)) replica.start();
    },
  };
  world.witness = new Witness(cluster.users[0]!.id, world.count);
  world.network = createNetwork(world);
  return world;
}

/** Plays one seed's schedule and checks the promises. Returns the plan's log. */
export async function playSchedule(cluster: Cluster, seed: number, options = {}) {
  const world = createWorld(cluster, seed, options);
  const { chance, story } = world;
  try {
    await cluster.clear();
    await setUp(world);
    // By chance alone, a restore seldom takes much that others have seen.
    const losesMuch = chance.maybe(0.15) || world.sabotage.losesMuch;
    for (let step = 0; step < STEPS; step += 1) {
      if (losesMuch && step === STEPS / 2) {
        await syncAll(world);
        await faults.restore(world);
      }
      const action = chance.pick(ACTIONS);
      const device = chance.pick<any>(world.devices);
      world.tell(`${action.name}(${device.name})`);
      await devicesIdle();
      await action(world, device);
    }
    await finish(world);
    return (await cluster.log()).map(({ id, status, new_values }) => ({ id, status, new_values }));
  } catch (cause: any) {
    for (const { name, replica } of world.devices)
      for (const card of replica.waiting())
        world.tell(name, 'has waiting', { ...card, ref: null, values: null });
    const fault =
      cause instanceof assert.AssertionError && !(cause.actual instanceof Error)
        ? cause.message
        : cause.stack;
    throw new Error(
      [
        ...story,
        `Seed ${seed} failed. SIMULATION_SEEDS=${seed} tells its story.`,
        storyLine([fault]),
      ].join('\n'),
      { cause },
    );
  } finally {
    for (const device of world.devices) await device.dispose();
  }
}
