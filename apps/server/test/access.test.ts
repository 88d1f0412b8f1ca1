import { randomUUID } from 'node:crypto';
import { expect, test } from 'vitest';
import { startMapServices } from '../../../dev/mapServices';
import { createApp } from '../src/app';
import { callsOn, furnishedPlan, openCalls, payloadsFor, send } from './support/everyRoute';
import { change } from './support/plans';
import { useServer } from './support/useServer';

const server = useServer(startMapServices);

const CALLERS = ['owner', 'editor', 'viewer', 'revoked', 'stranger', 'no one'];

// In the order of CALLERS. The editor is also in the owner's organisation.
const ANY_ACCOUNT = [200, 200, 200, 200, 200, 401];
const MEMBERS = [200, 200, 200, 403, 403, 401];
const EDITORS = [200, 200, 403, 403, 403, 401];
const OWNER = [200, 403, 403, 403, 403, 401];

const ROUTES = {
  'GET /account': ANY_ACCOUNT,
  'GET /account/devices': ANY_ACCOUNT,
  'DELETE /account/devices{/:id}': ANY_ACCOUNT,
  'POST /sync/push': ANY_ACCOUNT,
  'GET /sync/pull': MEMBERS,
  'GET /plans/:planId/history{/:recordId}': MEMBERS,
  'GET /plans/deleted': ANY_ACCOUNT,
  'POST /plans/:id/restore': OWNER,
  'GET /plans/:id/members': OWNER,
  'POST /plans/:id/members': OWNER,
  'DELETE /plans/:id/members/:email': OWNER,
  'POST /plans/:id/owner': OWNER,
  'POST /plans/:id/import/preview': EDITORS,
  // The plan has stands already.
  'POST /plans/:id/import': [409, 409, 403, 403, 403, 401],
  'POST /plans/:id/export': MEMBERS,
  'GET /organisations': ANY_ACCOUNT,
  'POST /organisations': ANY_ACCOUNT,
  'GET /organisations/:id/members': EDITORS,
  'POST /organisations/:id/members': OWNER,
  'DELETE /organisations/:id/members/:email': OWNER,
  'PATCH /organisations/:id': OWNER,
  'POST /organisations/:id/admin': OWNER,
  'DELETE /organisations/:id': OWNER,
  'POST /photos': MEMBERS,
  'GET /photos/awaited': ANY_ACCOUNT,
  'GET /photos/:key': [200, 200, 200, 404, 404, 401],
  'GET /photos/:key/thumbnail': [200, 200, 200, 404, 404, 401],
  'GET /tiles': ANY_ACCOUNT,
  'GET /tiles/:id/:z/:x/:y': ANY_ACCOUNT,
  'GET /layers': ANY_ACCOUNT,
  'GET /layers/:id': ANY_ACCOUNT,
  'DELETE /account': ANY_ACCOUNT,
};

/** Who may make a record, and who may change or delete one that the owner made. */
const RECORDS = {
  plan: [ANY_ACCOUNT, OWNER],
  stand: [EDITORS, EDITORS],
  operation: [EDITORS, EDITORS],
  comment: [EDITORS, OWNER],
  samplePlot: [EDITORS, EDITORS],
  note: [MEMBERS, OWNER],
  track: [EDITORS, EDITORS],
};

/** Each caller's outcome, with any success as 200. Those with the fewest rights go first. */
async function outcomes(scene, attempt: (user) => Promise<number>) {
  const statuses: number[] = [];
  for (const caller of CALLERS.toReversed()) statuses.unshift(await attempt(scene[caller]));
  return statuses.map((status) => (status < 300 ? 200 : status));
}

// The generated bad requests are made from the same calls, so they reach every route too.
test('every route is in the table, or known to take no token', () => {
  const routesIn = (stack) =>
    stack.flatMap(({ route, handle }) =>
      route
        ? `${Object.keys(route.methods)} `.toUpperCase() + route.path
        : routesIn(handle.stack ?? []),
    );
  const served = routesIn(createApp(server.context).router.stack);
  expect(served.sort()).toEqual(Object.keys({ ...ROUTES, ...openCalls() }).sort());
});

test('each route answers each caller by their role', async () => {
  const scene = await furnishedPlan(server);
  const found = {};
  for (const [route, call] of Object.entries(callsOn(scene))) {
    found[route] = await outcomes(
      scene,
      async (user) => (await send(server.url, route, call, user)).status,
    );
  }
  expect(found).toEqual(ROUTES);
});

test.each(Object.entries(RECORDS))(
  'a %s is written by role',
  async (entity, [makers, changers]) => {
    const scene = await furnishedPlan(server);
    const { planId, standId, ids } = scene;
    const { create, update } = payloadsFor(standId)[entity] ?? {
      create: { name: 'New' },
      update: { name: 'Renamed' },
    };

    async function attempt(user, sent) {
      const reply = await send(server.url, 'POST', { path: '/sync/push', json: [sent] }, user);
      const [result] = JSON.parse(reply.text).results ?? [{ code: reply.status }];
      return result.status === 'applied' ? 200 : result.code;
    }
    const making = (user, id = randomUUID()) =>
      attempt(user, change(entity === 'plan' ? id : planId, entity, id, 0, create));
    const changing = (payload?) => async (user) => {
      const { version } = await scene.onServer(ids[entity]!);
      return attempt(user, change(planId, entity, ids[entity], version, payload));
    };

    expect(await outcomes(scene, making)).toEqual(makers);
    expect(await outcomes(scene, changing(update))).toEqual(changers);
    expect(await outcomes(scene, changing())).toEqual(changers);
  },
);
