import type { Socket } from 'node:net';
import { setTimeout as sleep } from 'node:timers/promises';
import { parseRequest, refuse, replyWithError } from '@tallmo/server/http/errors';
import { Router } from 'express';
import * as z from 'zod';

const DELAY = 'delay must be from 0 to 600000 ms.';

const schema = z.strictObject(
  {
    delay: z.coerce.number(DELAY).min(0, DELAY).max(600_000, DELAY).default(0),
    offline: z.stringbool('offline must be true or false.').default(false),
    refuse: z.enum(['403', '409'], 'refuse must be 403 or 409.').optional(),
  },
  'The switches are delay, offline and refuse.',
);

const REFUSALS = {
  403: refuse('role_forbids'),
  409: refuse('plan_busy'),
};

/** Stands before the real routes. `PUT /stand-in` sets the switches it names, and clears the rest. */
export function faultSwitches(): Router {
  let switches = schema.parse({});
  const underWay = new Set<Socket>();

  return Router()
    .put('/stand-in', ({ query }, response) => {
      switches = parseRequest(schema, query);
      if (switches.offline) for (const socket of underWay) socket.destroy();
      response.json(switches);
    })

    .use(async ({ socket, method, path }, response, next) => {
      const { delay, offline, refuse: status } = switches;
      if (offline) return void socket.destroy();
      underWay.add(socket);
      response.once('close', () => underWay.delete(socket));
      if (delay) await sleep(delay);
      const writesData = method !== 'GET' && method !== 'HEAD' && !path.startsWith('/auth/');
      next(status && writesData ? REFUSALS[status] : undefined);
    })

    .use(replyWithError);
}
