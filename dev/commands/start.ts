import { mkdir } from 'node:fs/promises';
import { parse, resolve } from 'node:path';
import { parseArgs } from 'node:util';
import { stopRequested } from '@tallmo/server/cli/serve';
import { importPlanFile } from '@tallmo/server/import/importPlanFile';
import type { Pool } from 'pg';
import { lock } from 'proper-lockfile';
import { buildWeb } from '../build/web';
import { freePortFrom, startDemo, welcome } from '../demo';
import { ownerHasPlan } from '../demoPlan';
import { inRoot } from '../paths';
import { startPGlite } from '../pglite';
import { OWNER } from '../testLogins';
import { runCommand } from './runCommand';

const DATABASE_DIR = inRoot('.tallmo/demo-database');

async function startKeptDatabase() {
  await mkdir(DATABASE_DIR, { recursive: true });
  // PGlite takes no lock of its own, and two processes would ruin its files.
  await lock(DATABASE_DIR, { onCompromised: () => {} }).catch(() => {
    throw new Error('Another "npm start" is running in this folder. Stop it first.');
  });
  return startPGlite(DATABASE_DIR);
}

/** npm runs a script in the root, wherever its user stands. */
const asTyped = (path: string) => resolve(process.env.INIT_CWD ?? '', path);

async function importForOwner(
  pool: Pool,
  file: string,
  flags: { register?: string; crs?: string },
) {
  const { name } = parse(file);
  if (await ownerHasPlan(pool, name)) {
    return console.log(`"${name}" is already there. Delete it in the app to import it again.`);
  }
  const register = flags.register && asTyped(flags.register);
  const made = await importPlanFile(pool, asTyped(file), {
    ...flags,
    register,
    owner: OWNER,
    name,
  });
  for (const warning of made.warnings) console.error(`Warning: ${warning}`);
  console.log(`Imported "${name}" for ${OWNER}. Stands: ${made.stands}.`);
}

await runCommand(async () => {
  const { positionals: files, values: flags } = parseArgs({
    allowPositionals: true,
    options: { register: { type: 'string' }, crs: { type: 'string' } },
  });
  const [database] = await Promise.all([
    process.env.DATABASE_URL ? undefined : startKeptDatabase(),
    buildWeb(),
  ]);
  const demo = await startDemo({
    PORT: String(await freePortFrom(3000)),
    DATA_DIR: inRoot('.tallmo/demo-cache'),
    ...process.env,
    ...database?.settings,
  });

  try {
    for (const file of files) await importForOwner(demo.context.pool, file, flags);
    const inbox = await welcome(demo.context.publicUrl, demo.mail);
    await stopRequested();
    await inbox.close();
  } finally {
    await demo.close();
    await database?.close();
  }
});
