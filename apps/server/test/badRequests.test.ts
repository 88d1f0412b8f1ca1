import { randomUUID } from 'node:crypto';
import { ENTITIES, kindOf } from '@tallmo/domain/records/kinds';
import { exportRequest, importOptions } from '@tallmo/domain/transfer/wire';
import fc from 'fast-check';
import { afterAll, afterEach, expect, test } from 'vitest';
import { changeSchema } from '../src/sync/push/envelope';
import { historyQuery, pullQuery, pushQuery } from '../src/sync/routes';
import { callsOn, furnishedPlan, openCalls, payloadsFor, send } from './support/everyRoute';
import { longestHold } from './support/holds';
import { visitLogin } from './support/login';
import { change, mix, outcomes, pull, push, square } from './support/plans';
import { storedData } from './support/storedData';
import { launchWatchedServer } from './support/watchedServer';

const server = await launchWatchedServer();
afterEach(server.expectUnharmed);
afterAll(server.close);

const run = { seed: 1, numRuns: Number(process.env.BAD_REQUESTS ?? 1_000), endOnFailure: true };
const NO_TIME_LIMIT = { timeout: 0 };

const awkwardText = fc.oneof(
  fc.string({ unit: 'binary', minLength: 1 }),
  fc.constantFrom(
    '\0',
    "';--",
    '../../x',
    '1e999',
    '1e30',
    '-1',
    'NaN',
    '__proto__',
    'x'.repeat(3_000),
  ),
);
/** Stands for lists that are nested too deeply for `JSON.stringify`. */
const DEEP = '(deep)';
const jsonOf = (value: unknown) =>
  JSON.stringify(value).replaceAll(`"${DEEP}"`, '['.repeat(10_000) + ']'.repeat(10_000));
const anyValue = fc.oneof(
  awkwardText,
  fc.constant(DEEP),
  fc.jsonValue({ maxDepth: 3 }),
  fc.constantFrom('\ud800', 2 ** 31, 2 ** 53, 5e-324, 0.1, '0000-01-01', '2027-02-30', [[[[]]]]),
  fc.constant(JSON.parse('{"__proto__":{"a":1},"toString":1}')),
  fc.record({
    type: fc.constantFrom('Point', 'LineString', 'Polygon', 'MultiPolygon'),
    coordinates: fc.jsonValue(),
  }),
);
/** No field of any request or record takes one of these. */
const unfitValue = fc.oneof(
  fc.constant('\0'),
  fc.jsonValue({ maxDepth: 2 }).map((value) => [[value]]),
);

/** Each copy of `sound` that has the value in one place, at any depth, or under a name of its own. */
function spoiled(sound: any, name: string, value: unknown): any[] {
  if (typeof sound !== 'object' || !sound) return [];
  const withAt = (key, inner) => Object.assign(structuredClone(sound), { [key]: inner });
  return Object.keys(sound)
    .slice(0, Array.isArray(sound) ? 1 : undefined)
    .flatMap((key) => [value, ...spoiled(sound[key], name, value)].map((each) => withAt(key, each)))
    .concat([withAt(Array.isArray(sound) ? sound.length : name, value)]);
}

/** Fails on any 5xx. At a size that was asked for, it also says how long the server was held. */
async function sendAll(calls: fc.Arbitrary<any[]>, user, numRuns: number) {
  const isAnswered = async ([route, call]) => {
    const { status, text } = await send(server.url, route, call, user);
    // The tests in Node build no web app.
    if (!text.includes('web_app_missing')) expect(status, text).toBeLessThan(500);
  };
  const ms = await longestHold(server, () =>
    fc.assert(fc.asyncProperty(calls, isAnswered), { ...run, numRuns }),
  );
  if (process.env.BAD_REQUESTS) console.log(`The server was held for at most ${ms} ms.`);
}

function badCalls(scene) {
  const all = Object.entries({ ...callsOn(scene), ...openCalls() });
  const among = (wanted) => fc.constantFrom(...all.filter(wanted));

  const badPath = fc
    .tuple(
      among(() => true),
      fc.nat(),
      awkwardText,
    )
    .map(([[route, call], place, text]) => {
      const parts = call.path.split(/([/?&=,])/);
      parts[2 + 2 * (place % ((parts.length - 1) / 2))] = encodeURIComponent(text);
      // With a whole form, a sign-in would start whatever its query.
      return [route, { ...call, typed: undefined, path: parts.join('') }];
    });
  const badField = fc
    .tuple(
      among(([, call]) => Object.keys(call.json ?? call.form ?? {}).length > 0),
      fc.nat(),
      unfitValue,
    )
    .map(([[route, call], place, value]) => {
      const part = call.json ? 'json' : 'form';
      const names = Object.keys(call[part]);
      const unfit = call.json ? value : JSON.stringify(value);
      return [route, { ...call, [part]: { ...call[part], [names[place % names.length]!]: unfit } }];
    });
  const headers = fc.record({
    'Content-Type': fc.constantFrom(
      'application/json',
      'application/json; charset=klingon',
      'application/x-www-form-urlencoded',
      'multipart/form-data',
      'multipart/form-data; boundary=x',
      ';',
    ),
    'Content-Encoding': fc.constantFrom('identity', 'identity', 'gzip', 'br', 'rot13'),
  });
  const body = fc.oneof(
    fc.uint8Array(),
    anyValue.map((value) => JSON.stringify(value)),
  );
  const badBody = fc
    .tuple(
      among(([route]) => /^(POST|PATCH)/.test(route)),
      fc.record({ headers, body }),
    )
    .map(([[route, { path }], raw]) => [route, { path, raw }]);

  const headerText = fc.oneof(
    fc.string({ minLength: 1 }),
    fc.constantFrom('*', 'sv;q=x', '*;q=0', 'bytes=9999999-', 'Bearer å', '__proto__', '::1, ::x'),
  );
  const headerName = fc.constantFrom(
    ...`Authorization Sync-Epoch Accept Accept-Language Accept-Encoding Range If-Match If-None-Match
      X-Forwarded-For`.split(/\s+/),
  );
  const badHeader = fc
    .tuple(
      among(() => true),
      headerName,
      headerText,
    )
    .map(([[route, call], name, text]) => {
      const headers = { [route.startsWith('GET') ? name : 'Authorization']: text };
      return [route, { ...call, typed: undefined, raw: { headers } }];
    });

  const badChange = fc
    .tuple(fc.constantFrom(...Object.keys(scene.ids)), fc.nat(), fc.boolean(), unfitValue)
    .map(([entity, place, inPayload, value]) => {
      const sent = change(scene.planId, entity, scene.ids[entity], 1, {});
      const { createdAt: _decidesNothing, ...envelope } = sent;
      const names = Object.keys(inPayload ? kindOf(entity as any).fields : envelope);
      (inPayload ? sent.payload : sent)[names[place % names.length]!] = value;
      return ['POST', { path: '/sync/push', json: [sent] }];
    });
  return fc.oneof(badPath, badField, badBody, badHeader, badChange);
}

/** A change of each kind that makes a record, with every field that a record or a change can have. */
function fullChanges({ planId, standId, ids, key }) {
  const STRUCTURED = {
    stand: { species: mix(70, 20, 10), otherColumns: { Väg: 'Norr' } },
    samplePlot: {
      trees: [{ species: 'pine', count: 3, dbhCm: 20 }],
      basalAreas: [{ species: 'pine', m2Ha: 20 }],
    },
    note: {
      geometry: { type: 'MultiPolygon', coordinates: [square().coordinates] },
      photoKeys: [key],
    },
  };
  const creations = Object.entries({
    plan: { create: { name: 'New' } },
    ...payloadsFor(standId),
  }).map(([entity, { create }]) => {
    const [id, { defaults }] = [randomUUID(), kindOf(entity as any)];
    const payload = { ...defaults, ...create, ...STRUCTURED[entity] };
    return change(entity === 'plan' ? id : planId, entity, id, 0, payload);
  });
  const optional = () => ({
    action: randomUUID(),
    kind: 'split',
    details: { parts: ['1a'] },
    after: [],
    seen: `${planId.slice(-8)}.1.1`,
    settles: randomUUID(),
    lost: false,
    relayed: false,
    was: { photoKeys: [key] },
    first: { epoch: 'earlier', version: 1, at: '2027-01-07T09:00:00Z' },
  });
  const edit = change(planId, 'note', ids.note, 1, { photoKeys: [key] });
  const staleDelete = change(planId, 'stand', standId, 9);
  return { creations, envelopes: [edit, staleDelete].map((sent) => ({ ...sent, ...optional() })) };
}

test('the sound requests that bad ones are made from have every field', async () => {
  const scene = await furnishedPlan(server);
  const [calls, { creations, envelopes }] = [callsOn(scene), fullChanges(scene)];
  const queryOf = (route: string) =>
    Object.fromEntries(new URL(calls[route].path, server.url).searchParams);
  for (const [sound, { shape }] of [
    [queryOf('GET /sync/pull'), pullQuery],
    [queryOf('POST /sync/push'), pushQuery],
    [queryOf('GET /plans/:planId/history{/:recordId}'), historyQuery],
    [JSON.parse(calls['POST /plans/:id/import'].form.options), importOptions],
    [calls['POST /plans/:id/export'].json, exportRequest],
    [envelopes[0], changeSchema],
  ]) {
    expect(Object.keys(sound).sort()).toEqual(Object.keys(shape).sort());
  }
  expect(creations.map(({ entity }) => entity).sort()).toEqual([...ENTITIES].sort());
  expect(outcomes(await push(scene.owner, ...creations, ...envelopes)).join()).toMatch(
    /^(applied,)+conflict$/,
  );
});

test(`${run.numRuns} bad requests give no 5xx and store nothing`, NO_TIME_LIMIT, async () => {
  const scene = await furnishedPlan(server);
  const before = await storedData(server.pool);
  await sendAll(badCalls(scene), scene.owner, run.numRuns);
  expect(await storedData(server.pool)).toEqual(before);
});

test('any value anywhere in a body is taken or refused, never a fault', NO_TIME_LIMIT, async () => {
  const scene = await furnishedPlan(server);
  const { askForCode, giveCode } = visitLogin(server);
  const first = await askForCode('new@example.com');
  const { grant } = await giveCode(first.attempt, server.mail.codeFor('new@example.com'));
  const { attempt } = await askForCode('newer@example.com');
  const sound = Object.entries({ ...callsOn(scene), ...openCalls({ attempt, grant }) });

  function spoiledCalls({ path, json, form, typed }, name: string, value: unknown) {
    if (json)
      return spoiled(json, name, value).map((each) => ({ path, raw: { body: jsonOf(each) } }));
    const fields = form ?? typed;
    const text = typeof value === 'string' ? value : jsonOf(value);
    const options = spoiled(JSON.parse(fields.options ?? 'null'), name, value);
    return [...Object.keys(fields), 'key', name]
      .flatMap((field) => [{ [field]: text }, { [`${field}[${name}]`]: text }])
      .concat(options.map((each) => ({ options: jsonOf(each) })))
      .map((changed) => ({ path, [form ? 'form' : 'typed']: { ...fields, ...changed } }));
  }
  const withBody = sound.filter(([, { json, form, typed }]) => json ?? form ?? typed);
  const calls = fc
    .tuple(fc.constantFrom(...withBody), awkwardText, anyValue, fc.noBias(fc.nat()))
    .map(([[route, call], name, value, place]) => {
      const all = spoiledCalls(call, name, value);
      return [route, all[place % all.length]];
    });
  await sendAll(calls, scene.owner, run.numRuns / 2);
});

test(
  'any value anywhere in a change is stored or refused, never a fault',
  NO_TIME_LIMIT,
  async () => {
    const scene = await furnishedPlan(server);
    const { owner, planId } = scene;
    const { creations, envelopes } = fullChanges(scene);
    const pushes = fc.tuple(awkwardText, anyValue).map(([name, value]) => {
      const made = creations.flatMap(({ entity, payload }) =>
        spoiled(payload, name, value).map((each) => {
          const id = randomUUID();
          return change(entity === 'plan' ? id : planId, entity, id, 0, each);
        }),
      );
      const edits = envelopes.flatMap((sound) =>
        spoiled(sound, name, value).map((each) => {
          for (const own of ['id', 'action'])
            if (each[own] === sound[own]) each[own] = randomUUID();
          return each;
        }),
      );
      return ['POST', { path: '/sync/push', raw: { body: jsonOf([...made, ...edits]) } }];
    });
    await sendAll(pushes, owner, run.numRuns / 20);

    // All that was stored can be read again.
    expect((await pull(owner, planId)).changes.length).toBeGreaterThan(run.numRuns / 10);
    expect((await owner.request('GET', `/plans/${planId}/history?with=taken`)).status).toBe(200);
    const exported = await send(
      server.url,
      'POST',
      { path: `/plans/${planId}/export`, json: {} },
      owner,
    );
    expect(exported.status).toBe(200);
  },
);
