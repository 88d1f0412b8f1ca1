import { cp, readFile, rm, writeFile } from 'node:fs/promises';
import { createRequire } from 'node:module';
import { dirname, join } from 'node:path';
import { promisify } from 'node:util';
import { brotliCompress, constants, gzip } from 'node:zlib';
import { APP_ADDRESS, WEB_APP_DIR } from '@tallmo/server/paths';
import { inRoot } from '../paths';
import { expoExport } from './expo';
import { filesUnder, stampOf } from './files';

const SOURCES = ['apps/mobile', 'packages', 'package-lock.json', 'dev/build/web.ts'];
const COMPRESSIBLE = /\.(m?js|css|html|json|wasm|pbf|svg)$/;
const STAMP = join(WEB_APP_DIR, '.built-from');
const MAP_WORKER = 'maplibre-gl-worker.mjs';
const UPRIGHT_FONT = /(inter|files|wght\.css|wght-normal\.woff2)$/;

/** What the page loads by its address, which Metro therefore never sees. */
async function addUnbundled() {
  const { resolve } = createRequire(inRoot('apps/mobile/package.json'));
  await cp(resolve(`maplibre-gl/dist/${MAP_WORKER}`), join(WEB_APP_DIR, 'maplibre', MAP_WORKER));
  await cp(dirname(resolve('@fontsource-variable/inter')), join(WEB_APP_DIR, 'inter'), {
    recursive: true,
    filter: (path) => UPRIGHT_FONT.test(path),
  });
}

async function addServiceWorker() {
  const { generateSW } = await import('workbox-build');
  const { warnings } = await generateSW({
    globDirectory: WEB_APP_DIR,
    globPatterns: ['**/*'],
    // By default it leaves out node_modules, under which Metro puts SQLite.
    globIgnores: ['**/*.{br,gz}'],
    maximumFileSizeToCacheInBytes: 20_000_000,
    // These have their hash in their name, so the copy that the page has just loaded will do.
    dontCacheBustURLsMatching: /[0-9a-f]{32}/,
    // The first visit is served by the worker at once. An update waits for the user's word.
    clientsClaim: true,
    skipWaiting: false,
    importScripts: ['claim.js'],
    // Mail programs add their own parameters to the link in an invitation.
    ignoreURLParametersMatching: [/./],
    navigateFallback: 'index.html',
    navigateFallbackAllowlist: [APP_ADDRESS],
    cleanupOutdatedCaches: true,
    inlineWorkboxRuntime: true,
    sourcemap: false,
    mode: 'production',
    swDest: join(WEB_APP_DIR, 'sw.js'),
  });
  if (warnings.length) throw new Error(warnings.join('\n'));
}

async function precompress(file: string, quality: number) {
  const content = await readFile(file);
  const params = { [constants.BROTLI_PARAM_QUALITY]: quality };
  await writeFile(`${file}.br`, await promisify(brotliCompress)(content, { params }));
  await writeFile(`${file}.gz`, await promisify(gzip)(content));
}

/** Builds the web app if its sources have changed. A release takes longer, to compress harder. */
export async function buildWeb({ release = false } = {}): Promise<void> {
  const sources = stampOf(SOURCES);
  const stamp = release ? `${sources} release` : sources;
  if ((await readFile(STAMP, 'utf8').catch(() => '')).startsWith(stamp)) return;

  console.error('Building the web app…');
  await expoExport(WEB_APP_DIR, '--platform', 'web');
  await rm(join(WEB_APP_DIR, 'metadata.json'));
  await addUnbundled();
  const compressible = filesUnder(WEB_APP_DIR).filter((file) => COMPRESSIBLE.test(file));
  await Promise.all([
    addServiceWorker(),
    ...compressible.map((file) => precompress(file, release ? constants.BROTLI_MAX_QUALITY : 5)),
  ]);
  await writeFile(STAMP, stamp);
}
