import { execa } from 'execa';
import { afterEach, describe, expect, onTestFinished, test, vi } from 'vitest';
import { postgresProgram } from '../../../dev/programs';
import { startPostgres } from '../../../dev/postgres';
import { OWNER } from '../../../dev/testLogins';
import { launchServer, type Server } from '../../../e2e/support/server';
import { runTallmo } from '../../../e2e/support/serverProcess';
import { clientFor } from './support/client';
import { visitLogin } from './support/login';

const tallmo = (command: string, settings: Record<string, string>) => runTallmo(settings, command);

describe('tallmo serve', () => {
  let server: Server | undefined;
  afterEach(async () => {
    await server?.close();
    server = undefined;
  });

  test('names every missing or wrong setting, and no value', async () => {
    const wrong = {
      SMTP_URL: 'user:secret@host',
      PORT: '80 80',
      PUBLIC_URL: 'https://forest.example.com/plans',
      MAIL_FROM: 'Tallmo',
      TRUST_PROXY: 'true',
      LOG_LEVEL: 'loud',
      AUTHORITY_URL: 'nowhere',
    };
    const { exitCode, stderr } = await tallmo('serve', { ...wrong, DATABASE_URL: '' });
    expect(exitCode).toBe(1);
    expect(stderr).toContain('DATABASE_URL is not set');
    for (const name of Object.keys(wrong)) expect(stderr).toContain(`\n  ${name} `);
    expect(stderr).not.toContain('secret');
  });

  test('names the setting of a taken port or a missing database', async () => {
    const { settings } = (server = await launchServer());
    expect((await tallmo('serve', settings)).stderr).toMatch(/PORT.*EADDRINUSE/);
    const missing = await tallmo('serve', {
      ...settings,
      DATABASE_URL: `${settings.DATABASE_URL}x`,
    });
    expect(missing.stderr).toMatch(/DATABASE_URL.*does not exist/);
  });

  test('keeps no token or code in its log or its database', async () => {
    server = await launchServer();
    const visit = visitLogin(server);
    const { attempt, code, grant } = await visit.complete(OWNER);
    await fetch(`${server.url}/auth/code?attempt=${attempt}`);
    const dump = async () =>
      (await execa(postgresProgram('pg_dump'), [server!.settings.DATABASE_URL])).stdout;
    const beforeExchange = await dump();
    const { token, user } = (await visit.exchange(grant)).body;
    await clientFor(server.url, token)('GET', '/account');
    await server.stop();

    const kept = [beforeExchange, await dump(), ...server.log].join('\n');
    for (const secret of [attempt, grant, token]) expect(kept).not.toContain(secret);
    expect(kept).not.toMatch(new RegExp(`(?<![\\w.])${code}\\b`));
    expect(server.log.map((line) => JSON.parse(line))).toContainEqual(
      expect.objectContaining({ method: 'GET', path: '/account', status: 200, userId: user.id }),
    );
  });

  test('answers a waiting poll at SIGTERM, and exits cleanly', async () => {
    server = await launchServer();
    const { request } = await server.api(OWNER);
    const { cursor } = (await request('GET', '/sync/pull')).body;
    // The renewal of the token shows that the poll has arrived.
    await server.pool.query("UPDATE sessions SET expires_at = now() + '1 hour'");
    const poll = request('GET', `/sync/pull?since=${encodeURIComponent(cursor)}&wait=25`);
    const renewed = "SELECT FROM sessions WHERE expires_at > now() + '1 day'";
    await vi.waitUntil(async () => (await server!.pool.query(renewed)).rowCount, 20_000);

    expect(await server.stop()).toBe(0);
    expect(await poll).toMatchObject({ status: 200, body: { changes: [] } });
  });

  test('answers 503 while its database is down, and recovers by itself', async () => {
    const postgres = await startPostgres();
    onTestFinished(postgres.close);
    server = await launchServer({ DATABASE_URL: postgres.url });
    const { request } = await server.api(OWNER);
    const statuses = () =>
      Promise.all(
        ['/health', '/sync/pull'].map(async (path) => (await request('GET', path)).status),
      );
    expect(await statuses()).toEqual([200, 200]);

    await postgres.kill();
    expect(await statuses()).toEqual([503, 503]);
    expect((await request('POST', '/sync/push', [])).body.error.code).toBe('unavailable');
    expect((await visitLogin(server).askForCode(OWNER)).status).toBe(503);

    await postgres.start();
    expect(await statuses()).toEqual([200, 200]);
  });

  test('takes a new epoch from "tallmo new-epoch", which needs no mail server', async () => {
    server = await launchServer();
    const { request } = await server.api(OWNER);
    const epoch = (await request('GET', '/sync/pull')).headers.get('Sync-Epoch');
    const { exitCode } = await tallmo('new-epoch', { DATABASE_URL: server.settings.DATABASE_URL });
    expect(exitCode).toBe(0);
    expect((await request('GET', '/sync/pull', undefined, { 'Sync-Epoch': epoch })).status).toBe(
      410,
    );
  });
});
