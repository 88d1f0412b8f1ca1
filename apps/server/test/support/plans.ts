import { randomUUID } from 'node:crypto';

export function square(column = 0, size = 0.001) {
  const west = 15 + column / 100;
  const [east, north] = [west + size, 60 + size].map((degrees) => Number(degrees.toFixed(7)));
  const ring = [
    [west, 60],
    [east, 60],
    [east, north],
    [west, north],
    [west, 60],
  ];
  return { type: 'Polygon', coordinates: [ring] };
}

export const mix = (pine: number, spruce: number, birch: number) => ({
  pine,
  spruce,
  birch,
  otherBroadleaf: 0,
  otherConifer: 0,
});

/** Without a payload, a delete. */
export const change = (planId, entity, entityId, baseVersion, payload?) => ({
  id: randomUUID(),
  entity,
  entityId,
  planId,
  op: payload ? 'upsert' : 'delete',
  payload: payload ?? {},
  baseVersion,
  createdAt: new Date().toISOString(),
});

export function action(...changes) {
  const id = randomUUID();
  return changes.map((one) => ({ ...one, action: id }));
}

/** Each result's reason, or else its status. */
export const outcomes = (results) => results.map(({ reason, status }) => reason ?? status);

export const push = async (user, ...changes) =>
  (await user.request('POST', '/sync/push', changes)).body.results;

/** Every page from `since` to the end. Without a plan, the account's list. */
export async function pull(user, planId?: string, since = '') {
  const changes: any[] = [];
  for (let cursor = since; ;) {
    const query = new URLSearchParams({ since: cursor, ...(planId && { plan: planId }) });
    const { status, body } = await user.request('GET', `/sync/pull?${query}`);
    if (status !== 200) throw new Error(`The pull got ${status}`);
    changes.push(...body.changes);
    cursor = body.cursor;
    if (!body.more) return { cursor, changes };
  }
}

export const share = (owner, planId: string, { email }, role: string) =>
  owner.request('POST', `/plans/${planId}/members`, { email, role });

export const revoke = (owner, planId: string, { email }) =>
  owner.request('DELETE', `/plans/${planId}/members/${email}`);

/** A plan of three stands, with an owner, an editor and a viewer. */
export async function sharedPlan(server, standCount = 3) {
  const [owner, editor, viewer] = await Promise.all([1, 2, 3].map(() => server.signUp()));
  const planId = randomUUID();
  const standIds = Array.from({ length: standCount }, () => randomUUID());
  const stands = standIds.map((id, index) =>
    change(planId, 'stand', id, 0, {
      number: String(index + 1),
      geometry: square(index),
      ageYears: 40,
      heightM: 12,
      species: mix(70, 20, 10),
    }),
  );
  await push(owner, change(planId, 'plan', planId, 0, { name: 'North lot' }), ...stands);
  await share(owner, planId, editor, 'editor');
  await share(owner, planId, viewer, 'viewer');
  const onServer = async (id: string) =>
    (await pull(owner, planId)).changes.find((entry) => entry.id === id);
  return { owner, editor, viewer, planId, standIds, standId: standIds[0]!, onServer };
}
