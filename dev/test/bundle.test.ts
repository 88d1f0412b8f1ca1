import { cp, mkdir, mkdtemp, rm, symlink, writeFile } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import { dirname, join } from 'node:path';
import { execa } from 'execa';
import { expect, onTestFinished, test } from 'vitest';
import { visitLogin } from '../../apps/server/test/support/login';
import { apiClient } from '../../e2e/support/api';
import { launchServer } from '../../e2e/support/server';
import { bin, dependencies, files } from '../../package.json';
import { buildServer } from '../build/server';
import { inRoot } from '../paths';
import { OWNER } from '../testLogins';

/** The server's part of the package, where it can find no library but those that it names. */
async function copyOutside() {
  const folder = await mkdtemp(join(tmpdir(), 'tallmo-bundle-'));
  onTestFinished(() => rm(folder, { recursive: true }));
  for (const path of ['package.json', ...files.filter((path) => path.startsWith('apps/server'))]) {
    await cp(inRoot(path), join(folder, path), { recursive: true });
  }
  for (const name of Object.keys(dependencies)) {
    const link = join(folder, 'node_modules', name);
    await mkdir(dirname(link), { recursive: true });
    await symlink(inRoot('node_modules', name), link);
  }
  return join(folder, bin.tallmo);
}

// A library that can't be bundled fails only when it runs.
test('the bundled command imports a plan, mails a code and serves the plan', async () => {
  await buildServer();
  const tallmo = await copyOutside();
  const server = await launchServer({}, [tallmo]);
  onTestFinished(server.close);

  const run = execa({ cwd: inRoot('dev/data/north-lot'), env: server.settings });
  await run`${tallmo} import boundaries-only.zip --register register.csv --crs EPSG:3006 --owner ${OWNER} --plan Lot`;

  const visit = visitLogin(server);
  const { grant } = await visit.complete(OWNER);
  const api = apiClient(server.url, (await visit.exchange(grant)).body.token);
  expect(await api.plans()).toMatchObject([{ name: 'Lot', standCount: 29 }]);
  for (const file of ['style.css', 'inter.woff2']) {
    expect((await fetch(`${server.url}/page/${file}`)).status).toBe(200);
  }
});

// Its libraries load on demand, and a bundle gives such a CommonJS library no named exports.
test('the bundled command reads KML', async () => {
  await buildServer();
  const tallmo = await copyOutside();
  const file = join(dirname(tallmo), 'plan.kml');
  await writeFile(
    file,
    `<kml xmlns="http://www.opengis.net/kml/2.2"><Placemark><name>12</name><Polygon><outerBoundaryIs>
    <LinearRing><coordinates>15,60 15.001,60 15,60.001 15,60</coordinates></LinearRing>
    </outerBoundaryIs></Polygon></Placemark></kml>`,
  );
  const { stdout } = await execa`${tallmo} inspect ${file}`;
  expect(JSON.parse(stdout).features).toMatchObject([{ properties: { number: '12' } }]);
});
