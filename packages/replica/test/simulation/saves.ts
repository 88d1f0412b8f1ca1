import assert from 'node:assert/strict';
import crypto from 'node:crypto';
import { syncBuiltinESMExports } from 'node:module';
import { boundaryFigures } from '@tallmo/domain/geo/boundaryFigures';
import { kindOf, STAND_CHILDREN } from '@tallmo/domain/records/kinds';
import { transaction } from '../../../../apps/server/src/db/pool';
import { HttpError } from '../../../../apps/server/src/http/errors';
import { writtenOut } from '@tallmo/server/import/spool';
import { fillPlan } from '../../../../apps/server/src/plans/newPlans';
import { square } from '../../../../apps/server/test/support/plans';
import { marksIn } from './witness';

/* What users write. */

const MARKED_FIELDS = {
  plan: ['municipality'],
  stand: ['comment', 'siteIndex', 'devClass'],
  operation: ['comment'],
  comment: ['text'],
  samplePlot: ['computedVolumeM3Ha'],
  note: ['title', 'text'],
  track: ['name'],
};
const KINDS = [...Object.keys(MARKED_FIELDS), ...Array(5).fill('stand'), 'operation', 'note'];

const ofKind = (device, entity: string) =>
  device.shown().filter(({ ref }) => ref.entity === entity);

function someRecord({ chance }, device) {
  const shown = device.shown();
  const entity = chance.pick(KINDS.filter((kind) => shown.some(({ ref }) => ref.entity === kind)));
  return chance.pick(shown.filter(({ ref }) => ref.entity === entity)) ?? {};
}

/** Ground that no stand has had. */
const newGround = (world) => square((world.lots = (world.lots ?? 0) + 1) / 5);
const route = ({ chance }) => [
  { lat: 60, lon: 15 + chance.below(99), t: '2027-01-07T09:00:00Z', accM: 5 },
];

function someFields(world, entity: string, shown?) {
  const { chance, witness } = world;
  const fields: any = {};
  do
    fields[chance.pick(MARKED_FIELDS[entity])] = (entity === 'samplePlot' ? Number : String)(
      witness.newMark(),
    );
  while (chance.maybe(0.3));
  if (entity === 'stand' && chance.maybe(0.15)) fields.geometry = newGround(world);
  if (entity === 'track' && chance.maybe(0.3))
    Object.assign(fields, { points: route(world), lengthM: chance.below(9_999) });
  if (entity === 'note' && chance.maybe(0.3))
    fields.photoKeys = [...(shown?.photoKeys ?? []), chance.uuid()];
  return fields;
}

function making(world, entity: string, stand?, more?) {
  const [lon, lat] = stand?.labelPoint ?? [];
  const required = {
    stand: () => ({ number: '1', geometry: newGround(world) }),
    operation: () => ({
      standId: stand.id,
      type: 'thinning',
      status: world.chance.pick(['done', 'proposed']),
    }),
    comment: () => ({ standId: stand.id }),
    samplePlot: () => ({ standId: stand.id, lon, lat }),
    note: () => ({ title: 'Note' }),
    track: () => ({ points: route(world) }),
  }[entity]!();
  const ref = { planId: world.planId, entity, id: world.chance.uuid() };
  return { op: 'create', ref, fields: { ...required, ...someFields(world, entity), ...more } };
}

const changing = (world, { ref, record }, more?) => ({
  op: 'update',
  ref,
  fields: { ...someFields(world, ref.entity, record), ...more },
});

export async function save({ witness, tell }, device, ...edits) {
  const act = witness.begin(device);
  witness.saved(act, edits, device.shown());
  act.seq = await device.replica.save(edits);
  tell('  saved', act.seq, edits);
  const shown = device.shown();
  for (const { ref, fields } of edits) {
    const { record } = shown.find((one) => one.ref.id === ref.id) ?? {};
    assert.equal(!!record, !!fields, `A saved change of ${ref.id} is not shown`);
    for (const mark of marksIn(fields))
      assert.ok(marksIn(record).includes(mark), `${mark} is not shown`);
  }
}

export function edit(world, device) {
  const target = someRecord(world, device);
  return target.ref && save(world, device, changing(world, target));
}

export function create(world, device, entity = world.chance.pick(KINDS.slice(1, 8))) {
  const stand = world.chance.pick(ofKind(device, 'stand'))?.record;
  const hasHome = STAND_CHILDREN.includes(entity) ? stand : device.replica.plans().length > 0;
  return hasHome && save(world, device, making(world, entity, stand));
}

export function remove(world, device) {
  const { ref } = someRecord(world, device);
  const isOffered = ref && (ref.entity !== 'plan' || world.witness.roleOf(device.user) === 'owner');
  return isOffered && save(world, device, { op: 'delete', ref });
}

export function editMany(world, device) {
  const stands = ofKind(device, 'stand').filter(() => world.chance.maybe(0.7));
  return stands.length > 0 && save(world, device, ...stands.map((stand) => changing(world, stand)));
}

/** A thinning that lowers the volume, or a plot that is applied. */
export function recordWork(world, device) {
  const stand = world.chance.pick(ofKind(device, 'stand'));
  if (!stand) return;
  const figures = changing(world, stand);
  delete figures.fields.geometry;
  const work = world.chance.maybe(0.5)
    ? making(world, 'operation', stand.record, { status: 'done' })
    : making(world, 'samplePlot', stand.record, { appliedToStand: true });
  world.witness.figuresOfPlot.set(work.ref.id, marksIn(figures.fields));
  return save(world, device, work, figures);
}

const rectangle = (west, south, east, north) => ({
  type: 'Polygon',
  coordinates: [
    [
      [west, south],
      [east, south],
      [east, north],
      [west, north],
      [west, south],
    ],
  ],
});

function moving({ chance }, device, from: string, standId: string, share: number) {
  const work = device
    .shown()
    .filter(({ record }) => record.standId === from && chance.maybe(share));
  return work.map(({ ref }) => ({ op: 'update', ref, fields: { standId } }));
}

export function split(world, device) {
  const stand = world.chance.pick(ofKind(device, 'stand'));
  if (!stand) return;
  const [west, south, east, north] = stand.record.box;
  const middle = Number(((south + north) / 2).toFixed(7));
  const piece = making(world, 'stand', undefined, {
    geometry: rectangle(west, middle, east, north),
  });
  const rest = changing(world, stand, { geometry: rectangle(west, south, east, middle) });
  return save(
    world,
    device,
    rest,
    piece,
    ...moving(world, device, stand.ref.id, piece.ref.id, 0.4),
  );
}

export function merge(world, device) {
  const stands = ofKind(device, 'stand');
  const [kept, taken] = [world.chance.pick(stands), world.chance.pick(stands)];
  if (kept === taken) return;
  const grown = changing(world, kept, { geometry: newGround(world) });
  const moves = moving(world, device, taken.ref.id, kept.ref.id, 1);
  return save(world, device, grown, ...moves, { op: 'delete', ref: taken.ref });
}

export async function openForm(world, device) {
  const left = device.replica
    .drafts()
    .find(({ key }) => !device.forms.some((open) => open.key === key));
  const { ref, key = world.chance.uuid() } = left ?? someRecord(world, device);
  if (!ref) return;
  const form = await device.replica.openForm(key, ref);
  if (world.chance.maybe(0.7)) await form.keepDraft('typed');
  world.tell('  form on', ref.id, marksIn(form.initial));
  device.forms.push({ key, form });
}

export async function closeForm(world, device) {
  const { chance, witness } = world;
  const [{ form } = {} as any] = device.forms.splice(chance.below(device.forms.length), 1);
  if (!form || chance.maybe(0.2)) return form?.discard();
  const change = changing(world, { ref: form.ref, record: form.initial });
  const act = witness.begin(device, marksIn(form.initial));
  witness.saved(act, [change], device.shown());
  act.seq = await form.save(change.fields);
  world.tell('  saved', act.seq, change);
}

/** The server's half of an import, past the file's reader. It takes only an empty plan. */
export async function importStands(world) {
  const { cluster, chance, planId, witness } = world;
  const stands = [1, 2, 3].map(() => {
    const { fields } = making(world, 'stand');
    const proposal = { ...kindOf('operation').defaults, ...making(world, 'operation', {}).fields };
    return {
      ...kindOf('stand').defaults,
      ...fields,
      ...boundaryFigures(fields.geometry),
      operations: [proposal],
    };
  });
  // The seed decides the new records' ids too.
  const { randomUUID } = crypto;
  const useIds = (source) => syncBuiltinESMExports(Object.assign(crypto, { randomUUID: source }));
  try {
    useIds(chance.uuid);
    await transaction(cluster.pool, (db) =>
      fillPlan(db, planId, cluster.users[0].id, [stands.map(writtenOut)]),
    );
  } catch (error) {
    if (error instanceof HttpError) return;
    throw error;
  } finally {
    useIds(randomUUID);
  }
  // No device answers for these until it has pulled them.
  for (const mark of stands.flatMap((stand) => [stand, ...stand.operations]).flatMap(marksIn)) {
    witness.edits.set(mark, { act: { saw: [] }, excused: true });
    witness.abroad.add(mark);
  }
  world.network.serverChanged();
  world.count('imports');
}
