import { readFile, rm, writeFile } from 'node:fs/promises';
import { basename, join, relative } from 'node:path';
import { build } from 'esbuild';
import { lock } from 'proper-lockfile';
import manifest from '../../package.json' with { type: 'json' };
import { inRoot, ROOT } from '../paths';
import { filesUnder, stampOf } from './files';

const SOURCE = inRoot('apps/server/src');
const OUTPUT = inRoot('apps/server/dist');
const STAMP = join(OUTPUT, '.built-from');
const SOURCES = ['apps/server', 'packages', 'package.json', 'package-lock.json', 'dev/build'];

export const BUILT_TALLMO = [process.execPath, join(OUTPUT, 'tallmo.js')];

// Bundled CommonJS libraries still ask for Node's own modules this way.
const REQUIRE = `import { createRequire as requireFrom } from 'node:module';
const require = requireFrom(import.meta.url);`;

/**
 * Bundles the `tallmo` command with the workspaces and their libraries, at the locked versions.
 * Libraries with binaries or data files can't be bundled: they are the root's `dependencies`.
 */
async function bundle(): Promise<void> {
  const workers = filesUnder(SOURCE)
    .filter((file) => basename(file) === 'worker.ts')
    .map((file) => ({ in: file, out: relative(SOURCE, file).replace(/\.ts$/, '') }));

  await rm(OUTPUT, { recursive: true, force: true });
  await build({
    absWorkingDir: ROOT,
    entryPoints: [{ in: `${SOURCE}/cli/main.ts`, out: 'tallmo' }, ...workers],
    outdir: OUTPUT,
    external: Object.keys(manifest.dependencies),
    bundle: true,
    splitting: true,
    format: 'esm',
    platform: 'node',
    target: 'node20',
    banner: { js: REQUIRE },
  });
}

/** Builds the command if its sources have changed. Of several that ask at once, one builds. */
export async function buildServer(): Promise<void> {
  const stamp = stampOf(SOURCES);
  const isFresh = async () => (await readFile(STAMP, 'utf8').catch(() => '')) === stamp;
  if (await isFresh()) return;

  const unlock = await lock(OUTPUT, { realpath: false, retries: { retries: 120, factor: 1 } });
  try {
    if (await isFresh()) return;
    await bundle();
    await writeFile(STAMP, stamp);
  } finally {
    await unlock();
  }
}
