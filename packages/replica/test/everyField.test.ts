import { ENTITIES, kindOf, type Entity } from '@tallmo/domain/records/kinds';
import { registerCsv } from '@tallmo/domain/transfer/registerCsv';
import { standProperties } from '@tallmo/domain/transfer/standProperties';
import { expect, test } from 'vitest';
import { emptyPlan } from '../../../apps/server/test/import/emptyPlan';
import { mix, pull, square } from '../../../apps/server/test/support/plans';
import { standFeatures } from '../src';
import { useTwoDevices } from './support/device';

const twoDevices = useTwoDevices();

/** Each field takes the first of these that it accepts, so a new plain field needs nothing here. */
const CANDIDATES = [
  ...[
    12.5,
    7,
    2019,
    true,
    'G28',
    '2026-05-04',
    { Fastighet: 'Åsen 1:4' },
    mix(10, 60, 30),
    square(9),
  ],
  [{ species: 'spruce', count: 10, dbhCm: 20.5 }],
  [{ species: 'birch', m2Ha: 4 }],
  [{ lat: 60, lon: 15, t: '2026-05-04T10:00:00.000Z', accM: 4 }],
];

function filled(entity: Entity, given = {}) {
  const values = {};
  for (const [name, field] of Object.entries(kindOf(entity).fields)) {
    const candidates = field.choices ? Object.keys(field.choices) : CANDIDATES;
    values[name] =
      given[name] ??
      candidates.find((each) => each !== field.default && field.schema.safeParse(each).success);
    expect(values[name], `a sample for ${entity}.${name}`).toBeDefined();
  }
  return values as any;
}

test('every field of every kind survives push, pull, a restart, export and import', async () => {
  const { server, owner, planId, mine: reader, theirs: writer } = await twoDevices(0);
  const organisation = await owner.request('POST', '/organisations', { name: 'Åsen' });
  const given: any = { orgId: organisation.body.id, photoKeys: ['a-photo'] };
  const written = new Map<Entity, { id: string; values: any }>();
  for (const entity of ENTITIES) {
    const values = filled(entity, given);
    if (entity === 'plan') await writer.edit(planId, values, entity);
    const id = entity === 'plan' ? planId : await writer.create(entity, values);
    if (entity === 'stand') given.standId = id;
    written.set(entity, { id, values });
  }
  await writer.sync();
  expect(writer.waiting()).toEqual([]);

  await reader.sync();
  await reader.restart();
  for (const [entity, { id, values }] of written) {
    const form = await reader.replica.openForm(entity, reader.ref(id, entity));
    expect(form.initial, entity).toMatchObject(values);
  }

  async function imported(...files: [any, any?]) {
    const plan = await emptyPlan(server);
    expect((await plan.importFile(...files)).body.error).toBeUndefined();
    const { changes } = await pull(plan.owner, plan.planId);
    return Object.fromEntries(changes.map(({ entity, data }) => [entity, data]));
  }
  const [stands, operations] = [reader.view.list('stand'), reader.view.list('operation')];
  const geoJson = (propertiesOf) => [
    'plan.geojson',
    Buffer.from(standFeatures(reader.view, stands, propertiesOf)),
  ];
  const stand = written.get('stand')!.values;
  const { standId, ...operation } = written.get('operation')!.values;

  const whole = await imported(geoJson((each) => standProperties(each, operations)));
  expect(whole).toMatchObject({ stand, operation });

  const register = ['register.csv', Buffer.from(registerCsv(stands, () => [], 'semicolons'))];
  const joined = await imported(
    geoJson(({ number }) => ({ number })),
    { register },
  );
  expect(joined.stand).toMatchObject(stand);
});
