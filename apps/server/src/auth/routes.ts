import { LIMITS } from '@tallmo/domain/limits';
import { id, requiredText } from '@tallmo/domain/values';
import { Router } from 'express';
import * as z from 'zod';
import type { Context } from '../context';
import { transaction } from '../db/pool';
import { parseRequest, refuse } from '../http/errors';
import { jsonBody } from '../http/jsonBody';
import { releaseAccount } from '../plans/ownership';
import { deleteAccount, namedAccount } from './accounts';
import { redeemGrant } from './login/attempts';
import { loginRoutes } from './login/routes';
import { bearerToken, requireUser, senderOf, userOf } from './requireUser';
import { issueToken, listDevices, revokeToken, signOutOthers } from './sessions';

const MALFORMED = 'Send the grant and its verifier.';
const exchange = z.object(
  {
    grant: z.string(MALFORMED),
    verifier: z.string(MALFORMED),
    // An odd name is no reason to refuse a sign-in.
    device: requiredText(LIMITS.nameLength).optional().catch(undefined),
  },
  MALFORMED,
);

export function authRoutes(context: Context): Router {
  const { pool, signals } = context;
  return Router()
    .use(loginRoutes(context))

    .post('/auth/token', jsonBody(), async (request, response) => {
      const { grant, verifier, device } = parseRequest(exchange, request.body);
      const session = await transaction(pool, async (db) => {
        const email = await redeemGrant(db, grant, verifier);
        const user = email && (await namedAccount(db, email));
        if (!user) throw refuse('sign_in_expired');
        return { token: await issueToken(db, user.id, device), user };
      });
      response.json(session);
    })

    .delete('/auth/token', async (request, response) => {
      await revokeToken(pool, bearerToken(request));
      response.status(204).end();
    })

    .get('/account', requireUser(context), (_request, response) => {
      response.json(userOf(response));
    })

    .get('/account/devices', requireUser(context), async (_request, response) => {
      response.json({ devices: await listDevices(pool, senderOf(response)) });
    })

    .delete('/account/devices{/:id}', requireUser(context), async ({ params }, response) => {
      const device = id.optional().safeParse(params.id);
      if (device.error) throw refuse('malformed_address');
      await signOutOthers(pool, senderOf(response), device.data);
      response.status(204).end();
    })

    .delete('/account', requireUser(context), async (_request, response) => {
      const user = userOf(response);
      const feeds = await transaction(pool, async (db) => {
        const changed = await releaseAccount(db, user.id);
        await deleteAccount(db, user);
        return changed;
      });
      signals.announce(feeds);
      response.status(204).end();
    });
}
