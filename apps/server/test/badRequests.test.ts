import { randomUUID } from 'node:crypto';
import { kindOf } from '@tallmo/domain/records/kinds';
import fc from 'fast-check';
import { afterAll, afterEach, expect, test } from 'vitest';
import { callsOn, furnishedPlan, payloadsFor, send } from './support/everyRoute';
import { change, pull, push } from './support/plans';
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
const anyValue = fc.oneof(
  awkwardText,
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

function badCalls(scene) {
  const { 'DELETE /account': _final, ...calls } = callsOn(scene);
  const signIn = [
    'GET /auth/login',
    'POST /auth/login',
    'POST /auth/code',
    'POST /auth/name',
    'POST /auth/token',
  ];
  const all = [
    ...Object.entries(calls),
    ...signIn.map((route) => [route, { path: route.split(' ')[1] }] as const),
  ];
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
      return [route, { ...call, path: parts.join('') }];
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
      among(([route]) => route.startsWith('POST')),
      fc.record({ headers, body }),
    )
    .map(([[route, { path }], raw]) => [route, { path, raw }]);

  const badChange = fc
    .tuple(fc.constantFrom(...Object.keys(scene.ids)), fc.nat(), fc.boolean(), unfitValue)
    .map(([entity, place, inPayload, value]) => {
      const sent = change(scene.planId, entity, scene.ids[entity], 1, {});
      const { createdAt: _decidesNothing, ...envelope } = sent;
      const names = Object.keys(inPayload ? kindOf(entity as any).fields : envelope);
      (inPayload ? sent.payload : sent)[names[place % names.length]!] = value;
      return ['POST', { path: '/sync/push', json: [sent] }];
    });
  return fc.oneof(badPath, badField, badBody, badChange);
}

test(`${run.numRuns} bad requests give no 5xx and store nothing`, NO_TIME_LIMIT, async () => {
  const scene = await furnishedPlan(server);
  const before = await storedData(server.pool);
  const isAnswered = async ([route, call]) => {
    const { status, text } = await send(server.url, route, call, scene.owner);
    expect(status, text).toBeLessThan(500);
  };
  await fc.assert(fc.asyncProperty(badCalls(scene), isAnswered), run);
  expect(await storedData(server.pool)).toEqual(before);
});

test('any value in any field is stored or refused, never a fault', NO_TIME_LIMIT, async () => {
  const { owner, planId, standId, ids } = await furnishedPlan(server);
  const fields = Object.entries(payloadsFor(standId)).flatMap(([entity, { create }]) =>
    Object.keys(kindOf(entity as any).fields).map((field) => ({ entity, create, field })),
  );
  const isJudged = async (value) => {
    const changes = fields.map(({ entity, create, field }) =>
      change(planId, entity, randomUUID(), 0, { ...create, [field]: value }),
    );
    for (const name of [
      'action',
      'kind',
      'details',
      'after',
      'seen',
      'settles',
      'lost',
      'was',
      'first',
    ]) {
      const edit = change(planId, 'note', ids.note, 1, { photoKeys: [] });
      const staleDelete = change(planId, 'stand', standId, 9);
      changes.push({ ...edit, [name]: value }, { ...staleDelete, [name]: value });
    }
    expect(await push(owner, ...changes)).toHaveLength(changes.length);
  };
  await fc.assert(fc.asyncProperty(anyValue, isJudged), { ...run, numRuns: run.numRuns / 5 });
  expect((await pull(owner, planId)).changes.length).toBeGreaterThan(fields.length);
});
