import assert from 'node:assert/strict';
import { setImmediate as devicesIdle } from 'node:timers/promises';
import { followBorder, gripCorner, replaceStretch } from '@tallmo/domain/drawing/borders';
import { boundaryOf, outlineOf } from '@tallmo/domain/drawing/outline';
import { ReshapeError } from '@tallmo/domain/drawing/reshape';
import { boundaryFault } from '@tallmo/domain/geo/validity';
import { reshape } from '@tallmo/domain/reshaping/tools';
import { change, pull, push } from '../../../../apps/server/test/support/plans';
import { compareCover } from '../../../domain/test/support/estates';
import { area, box, place } from '../../../domain/test/support/shapes';
import { setRole } from './choices';
import { createDevice } from './device';
import * as faults from './faults';
import { createWorld, findCoverage, movePacket, sync } from './schedule';

/* Three people reshape one small estate, mostly offline. It must stay tiled, whatever they choose. */

const STEPS = 60;
const SIDE_M = 300;
const ESTATE = area(box(0, 0, SIDE_M, SIDE_M));

const byId = (a, b) => (a.id < b.id ? -1 : 1);
const standsOn = ({ view }) =>
  view
    .list('stand')
    .map((stand) => ({ ...stand, geometry: view.boundary(stand.id) }))
    .sort(byId);

const [[WEST, SOUTH], [EAST, NORTH]] = [place(5, 5), place(SIDE_M - 5, SIDE_M - 5)];
const isInland = ([lon, lat]) => lon > WEST && lon < EAST && lat > SOUTH && lat < NORTH;
const around = (chance, [lon, lat], metres: number) => [
  lon + (chance.below(2 * metres) - metres) / 55_800,
  lat + (chance.below(2 * metres) - metres) / 111_400,
];

function triangle(chance, { labelPoint }) {
  const corners = [0, 1, 2].map(() => around(chance, labelPoint, 90));
  return { type: 'Polygon', coordinates: [[...corners, corners[0]]] };
}

/** Some corners in a row of a stand's outline, and the other stands' outlines. */
function border(chance, stand, stands, length: number) {
  const outline = outlineOf(stand.geometry);
  const ring = outline[0]![0]!;
  const from = (index: number) => [...ring, ...ring].slice(index, index + length);
  const index = chance.pick([...ring.keys()].filter((each) => from(each).every(isInland)));
  const others = stands
    .filter(({ id }) => id !== stand.id)
    .map(({ id, geometry }) => [id, outlineOf(geometry)]);
  return (
    index >= 0 && { outline, index, corners: from(index), neighbours: Object.fromEntries(others) }
  );
}

function redrawn({ id }, outline, neighbours) {
  const entries = Object.entries<any>({ [id]: outline, ...neighbours }).map(([key, each]) => [
    key,
    boundaryOf(each),
  ]);
  const isSound = entries.every(([, boundary]: any) => !boundaryFault(boundary));
  return isSound && { tool: 'border', standId: id, boundaries: Object.fromEntries(entries) };
}

const RECIPES = {
  splitByLine(chance, { id, labelPoint }) {
    const coordinates = [
      around(chance, labelPoint, 400),
      labelPoint,
      around(chance, labelPoint, 400),
    ];
    return { tool: 'split', standId: id, by: { type: 'LineString', coordinates } };
  },
  cutOut: (chance, stand) => ({
    tool: 'split',
    standId: stand.id,
    by: triangle(chance, stand),
    goalClass: 'NO',
  }),
  merge(chance, { id }, stands) {
    return { tool: 'merge', standIds: [...new Set([id, chance.pick(stands).id])] };
  },
  newStand(chance, stand) {
    const geometry = triangle(chance, stand);
    const fields = { number: String(20 + chance.below(80)), geometry };
    return (
      geometry.coordinates[0]!.every(isInland) && {
        tool: 'newStand',
        standId: chance.uuid(),
        fields,
      }
    );
  },
  moveCorner(chance, stand, stands) {
    const held = border(chance, stand, stands, 1);
    const to = held && around(chance, held.corners[0], 25);
    if (!held || !isInland(to)) return undefined;
    const moved = gripCorner(
      held.outline,
      { part: 0, ring: 0, index: held.index },
      held.neighbours,
    ).movedTo(to);
    return redrawn(stand, moved.outline, moved.neighbours);
  },
  redrawStretch(chance, stand, stands) {
    const held = border(chance, stand, stands, 2);
    const through = held && around(chance, held.corners[0], 40);
    if (!held || !isInland(through)) return undefined;
    const coordinates = [held.corners[0], through, held.corners[1]];
    const outline = replaceStretch(held.outline, { type: 'LineString', coordinates });
    const [was, is] = [held.outline, outline].map((each) =>
      each.flat(2).filter((corner) => !isInland(corner)),
    );
    return (
      was.length === is.length &&
      redrawn(stand, outline, followBorder(held.outline, outline, held.neighbours))
    );
  },
};

async function reshapeAny(world, device) {
  const { chance } = world;
  const stands = standsOn(device);
  const [name, recipeOf] = chance.pick(Object.entries(RECIPES));
  try {
    const recipe = recipeOf(chance, chance.pick(stands), stands);
    if (!recipe) return;
    const { edits, label } = reshape(device.view, recipe, chance.uuid);
    device.saved.push(await device.replica.save(edits, label));
    world.tell(' ', name, device.saved.at(-1), label.details);
    world.count(name);
  } catch (error) {
    if (!(error instanceof ReshapeError)) throw error;
  }
}

function work({ chance, planId, tell }, device) {
  const {
    id,
    number,
    labelPoint: [lon, lat],
  } = chance.pick(standsOn(device));
  const create = (entity: string, fields) => ({
    op: 'create',
    ref: { planId, entity, id: chance.uuid() },
    fields: { standId: id, ...fields },
  });
  const edit = chance.pick([
    { op: 'update', ref: { planId, entity: 'stand', id }, fields: { heightM: chance.below(30) } },
    create('operation', { type: 'thinning', status: 'done', doneDate: '2026-03-01', volumeM3: 90 }),
    create('samplePlot', { lon, lat }),
    create('comment', { text: 'Wet' }),
  ]);
  tell(' ', edit.ref.entity, 'on', number);
  return device.replica.save([edit]);
}

async function undo({ chance, count, tell }, { replica, saved }) {
  const seq = chance.pick(saved);
  if (seq === undefined || (await replica.previewUndo(seq)).impossible) return;
  tell('  undoes', seq);
  await replica.undo(seq);
  count('undo');
}

async function discard({ chance, tell }, { replica }) {
  const card = chance.pick(replica.waiting());
  tell('  discards', card?.seq ?? 'nothing');
  if (card) await replica.discard(card.seq);
}

async function choose({ chance, count, tell }, { replica }) {
  const card = chance.pick(replica.waiting().filter(({ state }) => state === 'conflict'));
  const conflict = card && (await replica.readConflict(card.seq));
  if (conflict?.status !== 'ready') return;
  const { outlines, heir, kind } = conflict;
  const choices = outlines?.unfit ? ['theirs'] : ['mine', 'mine', 'theirs'];
  const keep = chance.pick(heir && !outlines ? [...choices, { moveTo: heir.id }] : choices);
  tell(' ', card.seq, kind, outlines?.unfit ?? !!outlines, 'keeps', keep);
  count(outlines?.unfit ? 'unfit' : outlines ? `outlines ${keep}` : 'otherConflict');
  await replica.resolve([{ conflict, keep }]);
}

const restart = (_world, device) => device.restart();

const ACTIONS = (
  [
    [30, reshapeAny],
    [8, work],
    [4, undo],
    [1, discard],
    [14, choose],
    [14, findCoverage],
    [5, sync],
    [14, movePacket],
    [3, faults.lose],
    [2, faults.double],
    [2, restart],
  ] as const
).flatMap(([weight, action]) => Array(weight).fill(action));

async function standsOnServer({ cluster, planId }) {
  const { changes } = await pull(cluster.users[0], planId);
  const live = changes.filter(({ entity, data }) => entity === 'stand' && data);
  return live.map(({ id, version, data }) => ({ ...data, id, version })).sort(byId);
}

function assertTiled(stands) {
  const cover = compareCover(
    [ESTATE],
    stands.map(({ geometry }) => geometry),
  );
  assert.ok(
    Object.values(cover).every((ha) => Math.abs(ha) < 0.005),
    `The stands do not tile the estate: ${JSON.stringify(cover)}`,
  );
}

async function setUp(world) {
  const { cluster, planId, chance } = world;
  const [owner, ...editors] = cluster.users;
  const stands = Array.from({ length: 9 }, (_, index) => {
    const [west, south] = [100 * (index % 3), 100 * Math.floor(index / 3)];
    const geometry = area(box(west, south, west + 100, south + 100));
    return change(planId, 'stand', chance.uuid(), 0, { number: String(index + 1), geometry });
  });
  await cluster.clear();
  await push(owner, change(planId, 'plan', planId, 0, { name: 'Estate' }), ...stands);
  for (const editor of editors) await setRole(world, editor, 'editor');
  for (const [index, user] of cluster.users.entries()) {
    const device = Object.assign(await createDevice(world, user, `device ${index + 1}`), {
      saved: [],
    });
    world.devices.push(device);
    await findCoverage(world, device);
    void device.replica.download(planId);
    await world.carry();
  }
}

async function finish(world) {
  const waiting = () => world.devices.flatMap(({ replica }) => replica.waiting());
  await world.carry();
  for (let round = 0; waiting().length > 0; round += 1) {
    assert.ok(
      round < 30,
      `The queues never empty: ${JSON.stringify(waiting().map(({ seq, state, kind, reason, waitsFor }) => [seq, state, kind, reason, waitsFor]))}`,
    );
    for (const device of world.devices) {
      for (const action of [findCoverage, choose, findCoverage]) await act(world, action, device);
    }
  }
  const stands = await standsOnServer(world);
  assertTiled(stands);
  for (const device of world.devices) {
    await findCoverage(world, device);
    assert.deepEqual(standsOn(device), stands);
  }
}

async function act(world, action, device) {
  world.tell(`${action.name}(${device.name})`);
  await devicesIdle();
  await action(world, device);
  assert.ifError(device.fault);
  const applied = world.witness.appliedIds.size;
  if (applied !== world.checkedAt) assertTiled(await standsOnServer(world));
  world.checkedAt = applied;
}

export async function playReshaping(cluster, seed: number, options = {}) {
  const world = createWorld(cluster, seed, options);
  const { chance, story } = world;
  try {
    await setUp(world);
    for (let step = 0; step < STEPS; step += 1)
      await act(world, chance.pick(ACTIONS), chance.pick(world.devices));
    await finish(world);
  } catch (cause) {
    throw new Error([...story, `Seed ${seed} failed: ${cause}`].join('\n'), { cause });
  } finally {
    for (const device of world.devices) await device.dispose();
  }
}
