import { randomUUID } from 'node:crypto';
import { expect } from 'vitest';
import { launchServer } from '../../../../e2e/support/server';
import { METERED } from './holds';

/** The server in a process of its own, where a crash is as real as in production. */
export async function launchWatchedServer() {
  const server = await launchServer(METERED);
  return {
    ...server,
    async signUp(email = `${randomUUID()}@example.com`) {
      return { email, ...(await server.api(email)) };
    },
    /** It still answers, and has printed nothing but requests and warnings. */
    async expectUnharmed() {
      expect((await fetch(`${server.url}/health`)).status).toBe(200);
      expect(server.log.filter((line) => !/^{"level":[34]0,/.test(line))).toEqual([]);
    },
  };
}
