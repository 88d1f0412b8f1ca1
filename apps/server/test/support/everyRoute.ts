import { randomUUID } from 'node:crypto';
import { jpeg, postPhoto } from './photos';
import { change, push, revoke, share, sharedPlan, square } from './plans';

/** What makes, and what changes, each kind of record. */
export const payloadsFor = (standId: string) => ({
  stand: { create: { number: '9', geometry: square(9) }, update: { ageYears: 50 } },
  operation: {
    create: { standId, type: 'thinning', status: 'proposed' },
    update: { plannedYear: 2030 },
  },
  comment: { create: { standId, text: 'Wet' }, update: { text: 'Dry' } },
  samplePlot: { create: { standId, lat: 60, lon: 15 }, update: { radiusM: 10 } },
  note: { create: { title: 'Road' }, update: { title: 'Ditch' } },
  track: {
    create: { points: [{ lat: 60, lon: 15, t: '2027-01-07T09:00:00Z', accM: 5 }] },
    update: { name: 'Border' },
  },
});

/** A shared plan whose owner has made one record of each kind, a photo and an organisation. */
export async function furnishedPlan(server) {
  const plan = await sharedPlan(server);
  const { owner, editor, planId, standId } = plan;
  const [revoked, stranger] = [await server.signUp(), await server.signUp()];
  await share(owner, planId, revoked, 'editor');
  await revoke(owner, planId, revoked);

  const ids: Record<string, string> = { plan: planId };
  for (const [entity, { create }] of Object.entries(payloadsFor(standId))) {
    await push(owner, change(planId, entity, (ids[entity] = randomUUID()), 0, create));
  }
  const photo = await jpeg();
  const { key } = await (await postPhoto(server.url, owner.token, photo, { planId })).json();
  await push(owner, change(planId, 'note', ids.note, 1, { photoKeys: [key] }));
  const orgId = (await owner.request('POST', '/organisations', { name: 'Dalskog' })).body.id;
  await owner.request('POST', `/organisations/${orgId}/members`, { email: editor.email });
  return { ...plan, revoked, stranger, ids, key, photo, orgId };
}

const STANDS_FILE = JSON.stringify({
  type: 'FeatureCollection',
  features: [{ type: 'Feature', properties: { number: '1' }, geometry: square() }],
});

/** One well-formed call of each route that takes a token, by the route's pattern. */
export function callsOn({ planId, standId, key, photo, orgId, owner }): Record<string, any> {
  const guest = 'guest@example.com';
  const plan = `/plans/${planId}`;
  const organisation = `/organisations/${orgId}`;
  const members = `${organisation}/members`;
  const boundaries = new File([STANDS_FILE], 'stands.geojson');
  return {
    'GET /account': { path: '/account' },
    'GET /account/devices': { path: '/account/devices' },
    'DELETE /account/devices{/:id}': { path: `/account/devices/${randomUUID()}` },
    'POST /sync/push': { path: '/sync/push', json: [] },
    'GET /sync/pull': { path: `/sync/pull?plan=${planId}&limit=10&wait=0&geometry=packed&since=` },
    'GET /plans/:planId/history{/:recordId}': {
      path: `${plan}/history/${standId}?before=99&limit=9&with=work`,
    },
    'GET /plans/deleted': { path: '/plans/deleted' },
    'POST /plans/:id/restore': { path: `${plan}/restore` },
    'GET /plans/:id/members': { path: `${plan}/members` },
    'POST /plans/:id/members': { path: `${plan}/members`, json: { email: guest, role: 'viewer' } },
    'DELETE /plans/:id/members/:email': { path: `${plan}/members/${guest}` },
    'POST /plans/:id/owner': { path: `${plan}/owner`, json: { email: owner.email } },
    'POST /plans/:id/import/preview': { path: `${plan}/import/preview`, form: { boundaries } },
    'POST /plans/:id/import': { path: `${plan}/import`, form: { boundaries } },
    'POST /plans/:id/export': {
      path: `${plan}/export`,
      json: { format: 'shapefile', standIds: [standId] },
    },
    'GET /organisations': { path: '/organisations' },
    'POST /organisations': { path: '/organisations', json: { name: 'Norrskog' } },
    'GET /organisations/:id/members': { path: members },
    'POST /organisations/:id/members': { path: members, json: { email: guest } },
    'DELETE /organisations/:id/members/:email': { path: `${members}/${guest}` },
    'PATCH /organisations/:id': { path: organisation, json: { name: 'Sörskog' } },
    'POST /organisations/:id/admin': {
      path: `${organisation}/admin`,
      json: { email: owner.email },
    },
    'DELETE /organisations/:id': { path: organisation },
    'POST /photos': { path: '/photos', form: { planId, photo: new File([photo], 'photo.jpg') } },
    'GET /photos/awaited': { path: '/photos/awaited' },
    'GET /photos/:key': { path: `/photos/${key}` },
    'GET /photos/:key/thumbnail': { path: `/photos/${key}/thumbnail` },
    'GET /tiles': { path: '/tiles' },
    'GET /tiles/:id/:z/:x/:y': { path: '/tiles/topographic/14/8885/4699' },
    'GET /layers': { path: '/layers' },
    'GET /layers/:id': { path: '/layers/key-habitats?bbox=15.22,60.635,15.23,60.645' },
    'DELETE /account': { path: '/account' },
  };
}

export async function send(url: string, route: string, { path, json, form, raw }: any, user?) {
  const body = form && new FormData();
  for (const [name, value] of Object.entries(form ?? {})) body.append(name, value);
  const reply = await fetch(url + path, {
    method: route.split(' ')[0],
    redirect: 'manual',
    headers: {
      ...(user && { Authorization: `Bearer ${user.token}` }),
      ...(!form && { 'Content-Type': 'application/json' }),
      ...raw?.headers,
    },
    body: raw?.body ?? body ?? JSON.stringify(json),
  });
  return { status: reply.status, text: await reply.text() };
}
