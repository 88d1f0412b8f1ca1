import { describe, expect, test, vi } from 'vitest';
import { generateStands } from '../../../../dev/generatedPlan';
import { runTallmo } from '../../../../e2e/support/serverProcess';
import { mix, pull, share } from '../support/plans';
import { storedData } from '../support/storedData';
import { useServer } from '../support/useServer';
import { emptyPlan } from './emptyPlan';
import { BOUNDARIES_ZIP, GEOJSON, geoJson, northLotPath, REGISTER } from './files';

const server = useServer();

const countOf = (entity: string, { changes }: { changes: any[] }) =>
  changes.filter((entry) => entry.entity === entity).length;

describe('over HTTP', () => {
  test('a preview tells the match and the totals, and stores nothing', async () => {
    const { preview } = await emptyPlan(server);
    const before = await storedData(server.pool);
    const { body } = await preview(BOUNDARIES_ZIP, { register: ['Gården.csv', REGISTER[1]] });
    expect(body).toMatchObject({
      errors: [],
      crsName: 'SWEREF99 TM (EPSG:3006)',
      totals: { stands: 29, areaHa: expect.closeTo(95.87), volumeM3: expect.closeTo(17587.6, 0) },
      files: [{ match: { number: 'AVDNR' } }, { name: 'Gården.csv', match: { birch: 'Björk' } }],
    });
    expect(await storedData(server.pool)).toEqual(before);
  });

  test('of two imports at once, one fills the plan and the other is refused', async () => {
    const { owner, planId, importFile } = await emptyPlan(server);
    const replies = await Promise.all([importFile(GEOJSON), importFile(GEOJSON)]);
    const [done, refused] = replies.sort((a, b) => a.status - b.status);
    expect([done.status, refused.status]).toEqual([200, 409]);
    const feed = await pull(owner, planId);
    expect(countOf('stand', feed)).toBe(29);
    expect(countOf('operation', feed)).toBe(done.body.totals.operations);
  });

  test('a large import reports its progress', async () => {
    const { body } = await (await emptyPlan(server)).importFile(geoJson(generateStands(1_000)));
    expect(body.stored.length).toBeGreaterThan(2);
    expect(body.stored.at(-1)).toBe(1_000);
  });

  test('a fault in the last stand stores none of them', async () => {
    const { importFile } = await emptyPlan(server);
    // So many that the first are being stored before the last is read.
    const stands = generateStands(5_000);
    stands.at(-1)!.properties!.species = mix(60, 30, 20);
    const before = await storedData(server.pool);
    const { status, body } = await importFile(geoJson(stands));
    expect([status, body.error.message]).toEqual([422, expect.stringContaining('row 5000')]);
    expect(await storedData(server.pool)).toEqual(before);
  });

  test('only an owner or an editor may import', async () => {
    const { owner, planId, preview, importFile } = await emptyPlan(server);
    const [stranger, viewer, editor] = await Promise.all([1, 2, 3].map(() => server.signUp()));
    await share(owner, planId, viewer!, 'viewer');
    await share(owner, planId, editor!, 'editor');
    for (const post of [preview, importFile]) {
      const statuses: number[] = [];
      for (const user of [{ ...owner, token: 'expired' }, stranger, viewer, editor]) {
        statuses.push((await post(GEOJSON, {}, user)).status);
      }
      expect(statuses).toEqual([401, 403, 403, 200]);
    }
  });

  test('a request with no file, bad options or too many bytes is refused', async () => {
    const { owner, planId, preview } = await emptyPlan(server);
    expect((await owner.request('POST', `/plans/${planId}/import`, {})).status).toBe(400);
    expect((await preview(GEOJSON, { map: [{ field: 'colour' }] } as any)).status).toBe(400);
    const { status, body } = await preview(['large.zip', Buffer.alloc(101e6)]);
    expect([status, body.error.message]).toEqual([413, 'An import can be at most 100 MB.']);
  });
});

describe('on the command line', () => {
  const tallmo = (DATABASE_URL: string, ...args: string[]) => runTallmo({ DATABASE_URL }, ...args);
  const zip = northLotPath(BOUNDARIES_ZIP[0]);

  test('inspect prints GeoJSON, and warns on standard error, with no database', async () => {
    const { stdout, stderr, exitCode } = await tallmo('', 'inspect', zip, '--map', 'number=');
    expect(exitCode).toBe(0);
    expect(stderr).toContain('numbered in file order');
    const last = { number: '29', AVDNR: '28.1', areaHa: expect.any(Number) };
    expect(JSON.parse(stdout).features.at(-1).properties).toMatchObject(last);
  });

  test('import makes the account and the plan, or nothing at all', async () => {
    const { DATABASE_URL } = server.context.settings;
    const args = ['import', zip, '--owner', ' New@Example.com', '--plan', 'Home farm'];
    const before = await storedData(server.pool);
    expect(await tallmo(DATABASE_URL, ...args, '--map', 'age=Ikä')).toMatchObject({
      exitCode: 1,
      stdout: '',
      stderr: 'tallmo: There is no column "Ikä". The columns are: AVDNR.',
    });
    expect(await storedData(server.pool)).toEqual(before);

    const { stdout } = await tallmo(DATABASE_URL, ...args, '--register', northLotPath(REGISTER[0]));
    expect(stdout).toContain('Imported 29 stands (95.87 ha)');
    const { changes } = await pull(await server.signUp('new@example.com'));
    expect(changes).toMatchObject([{ data: { name: 'Home farm', role: 'owner', standCount: 29 } }]);
  });

  test("import wakes the owner's waiting poll on a running server", async () => {
    const owner = await server.signUp();
    const since = encodeURIComponent((await pull(owner)).cursor);
    const watch = vi.spyOn(server.context.signals, 'watch');
    const poll = owner.request('GET', `/sync/pull?since=${since}&wait=25`);
    await vi.waitUntil(() => watch.mock.calls.length > 0, 20_000);
    const woken = vi.fn();
    server.context.signals.watch(owner.id, woken);

    const { DATABASE_URL } = server.context.settings;
    await tallmo(DATABASE_URL, 'import', zip, '--owner', owner.email, '--plan', 'Far lot');
    expect((await poll).body.changes).toMatchObject([{ data: { name: 'Far lot' } }]);
    expect(woken).toHaveBeenCalled();
  });
});
