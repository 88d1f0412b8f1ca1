import { mkdtemp, rm } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { openPool } from '@tallmo/server/db/pool';
import { createTestDatabase } from '../../apps/server/test/support/database';
import { startMailCatcher } from '../../dev/mail/catcher';
import { startMapServices } from '../../dev/mapServices';
import { steadyPort } from '../../dev/steadyPort';
import { tokenFor } from '../../dev/testLogins';
import { apiClient } from './api';
import { spawnServer } from './serverProcess';

export type Server = Awaited<ReturnType<typeof launchServer>>;

/**
 * The real server in a process of its own, with a new database, a mail catcher and the stand-in
 * map services. `command` names another `tallmo` than the checkout's.
 */
export async function launchServer(overrides: Record<string, string> = {}, command?: string[]) {
  const [database, mail, maps, dataDir, port] = await Promise.all([
    createTestDatabase(),
    startMailCatcher(),
    startMapServices(),
    mkdtemp(join(tmpdir(), 'tallmo-data-')),
    overrides.PORT ?? steadyPort(),
  ]);
  const settings = {
    PORT: String(port),
    DATABASE_URL: database.url,
    SMTP_URL: mail.url,
    DATA_DIR: dataDir,
    AUTHORITY_URL: `http://127.0.0.1:${port}/no-authority`,
    ...maps.settings,
    ...overrides,
  };
  const log: string[] = [];
  const pool = openPool(settings.DATABASE_URL, 2);
  let running = await spawnServer(settings, log, command);

  return {
    url: running.url,
    settings,
    pool,
    mail,
    maps,
    /** Every line that it has printed. */
    log,
    pid: () => running.pid,
    /** Calls the server as this user, whose account is made if need be. */
    api: async (email: string) => apiClient(running.url, await tokenFor(pool, email)),
    stop: () => running.end('SIGTERM'),
    kill: () => running.end('SIGKILL'),
    /** Starts it again at the same address, with any changed settings. */
    async start(changes: Record<string, string> = {}) {
      running = await spawnServer(Object.assign(settings, changes), log, command);
    },
    async close() {
      await running.end('SIGKILL');
      await Promise.all([pool.end(), mail.close(), maps.close()]);
      await Promise.all([database.drop(), rm(dataDir, { recursive: true })]);
    },
  };
}
