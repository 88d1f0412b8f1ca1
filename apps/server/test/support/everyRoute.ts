import { randomUUID } from 'node:crypto';
import { APP_ADDRESS } from '../../src/paths';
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
  const options = JSON.stringify({
    crs: 'EPSG:4326',
    layer: 'stands.geojson',
    axes: 'as-written',
    measured: '2018-06-01',
    map: [{ field: 'number', column: 'number', file: 'boundaries' }],
    language: 'sv',
  });
  const pull = `plan=${planId}&limit=10&wait=0&geometry=packed&stands=text&list=changes&since=`;
  return {
    'GET /account': { path: '/account' },
    'GET /account/devices': { path: '/account/devices' },
    'DELETE /account/devices{/:id}': { path: `/account/devices/${randomUUID()}` },
    'POST /sync/push': { path: `/sync/push?${pull}&lone=action`, json: [] },
    'GET /sync/pull': { path: `/sync/pull?${pull}` },
    'GET /plans/:planId/history{/:recordId}': {
      path: `${plan}/history/${standId}?before=99&limit=9&with=work`,
    },
    'GET /plans/deleted': { path: '/plans/deleted' },
    'POST /plans/:id/restore': { path: `${plan}/restore` },
    'GET /plans/:id/members': { path: `${plan}/members` },
    'POST /plans/:id/members': { path: `${plan}/members`, json: { email: guest, role: 'viewer' } },
    'DELETE /plans/:id/members/:email': { path: `${plan}/members/${guest}` },
    'POST /plans/:id/owner': { path: `${plan}/owner`, json: { email: owner.email } },
    'POST /plans/:id/import/preview': {
      path: `${plan}/import/preview`,
      form: { boundaries, options },
    },
    'POST /plans/:id/import': { path: `${plan}/import`, form: { boundaries, options } },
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
    'GET /tiles/:id/:z/:x/:y': { path: '/tiles/topographic/14/8885/4699?offline=' },
    'GET /layers': { path: '/layers' },
    'GET /layers/:id': { path: '/layers/key-habitats?bbox=15.22,60.635,15.23,60.645' },
    'DELETE /account': { path: '/account' },
  };
}

/** The same of every other route, for one whose sign-in has come this far. */
export function openCalls({ attempt = 'none', grant = 'none' } = {}): Record<string, any> {
  const login = { redirect_uri: '/', code_challenge: 'c'.repeat(43) };
  return {
    'GET /health': { path: '/health' },
    'GET /auth/login': { path: `/auth/login?lang=sv&${new URLSearchParams(login)}` },
    'POST /auth/login': {
      path: '/auth/login?lang=sv',
      typed: { ...login, email: 'guest@example.com', attempt },
    },
    'GET /auth/code': { path: `/auth/code?lang=sv&from=web&resent=1&attempt=${attempt}` },
    'POST /auth/code': { path: '/auth/code?lang=sv', typed: { attempt, code: '000000' } },
    'GET /auth/name': { path: `/auth/name?lang=sv&from=web&grant=${grant}` },
    'POST /auth/name': { path: '/auth/name?lang=sv', typed: { grant, name: 'Guest' } },
    'POST /auth/token': { path: '/auth/token', json: { grant, verifier: 'v', device: 'Phone' } },
    'DELETE /auth/token': { path: '/auth/token' },
    'GET /page/inter.woff2': { path: '/page/inter.woff2' },
    [`GET ${APP_ADDRESS}`]: { path: '/plan/1/map' },
    'GET /,/index.html': { path: '/index.html' },
  };
}

/** `form` is sent as multipart, and `typed` as a page's form. */
export async function send(url: string, route: string, call: any, user?) {
  const { path, json, form, typed, raw } = call;
  const body = form ? new FormData() : typed && new URLSearchParams(typed);
  for (const [name, value] of Object.entries(form ?? {})) body.append(name, value);
  const reply = await fetch(url + path, {
    method: route.split(' ')[0],
    redirect: 'manual',
    headers: {
      ...(user && { Authorization: `Bearer ${user.token}` }),
      ...(!body && { 'Content-Type': 'application/json' }),
      ...raw?.headers,
    },
    body: raw?.body ?? body ?? JSON.stringify(json),
  });
  return { status: reply.status, text: await reply.text() };
}
