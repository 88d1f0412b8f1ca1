import { chown, mkdtemp, rm } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { execa } from 'execa';
import { isRoot, postgresProgram } from './programs';
import { steadyPort } from './steadyPort';

/** PostgreSQL refuses to run as root, so root hands the cluster to another user. */
async function handOver(directory: string) {
  const idOf = async (flag: string) => Number((await execa('id', [flag, 'nobody'])).stdout);
  const user = { uid: await idOf('-u'), gid: await idOf('-g') };
  await chown(directory, user.uid, user.gid);
  return user;
}

/** A throwaway PostgreSQL cluster on loopback. `config` holds settings of postgresql.conf. */
export async function startPostgres(config: Record<string, string> = {}) {
  const directory = await mkdtemp(join(tmpdir(), 'tallmo-postgres-'));
  const user = isRoot ? await handOver(directory) : {};
  const run = async (name: string, ...args: string[]) => {
    await execa(postgresProgram(name), ['-D', 'data', ...args], { cwd: directory, ...user });
  };

  const port = await steadyPort();
  const options = Object.entries({
    port,
    listen_addresses: '127.0.0.1',
    unix_socket_directories: '',
    max_connections: 300,
    ...config,
  }).flatMap(([name, value]) => ['-o', `-c ${name}=${value}`]);
  const start = () => run('pg_ctl', 'start', '--wait', '--log=log', ...options);
  const kill = () => run('pg_ctl', 'stop', '--mode=immediate');

  await run(
    'initdb',
    '-U',
    'postgres',
    '--auth=trust',
    '--encoding=UTF8',
    '--locale=C',
    '--no-sync',
  );
  await start();
  return {
    url: `postgres://postgres@127.0.0.1:${port}/postgres`,
    /** Ends every process at once, with no checkpoint: the next start has to recover. */
    kill,
    /** Starts a killed cluster again, on the same port. */
    start,
    async close() {
      // It may already be down.
      await kill().catch(() => {});
      await rm(directory, { recursive: true });
    },
  };
}

/** Starts a cluster unless TEST_DATABASE_URL names one, and gives the function that ends it. */
export async function providePostgres(config?: Record<string, string>) {
  if (process.env.TEST_DATABASE_URL) return async () => {};
  const postgres = await startPostgres(config);
  process.env.TEST_DATABASE_URL = postgres.url;
  return postgres.close;
}
