import { Router } from 'express';
import { z } from 'zod';
import type { Context } from '../context';
import { transaction } from '../db/pool';
import { parseRequest, refuse } from '../http/errors';
import { jsonBody } from '../http/jsonBody';
import { releaseAccount } from '../plans/lifecycle';
import { deleteAccount, namedAccount } from './accounts';
import { redeemGrant } from './login/attempts';
import { loginRoutes } from './login/routes';
import { bearerToken, requireUser, userOf } from './requireUser';
import { issueToken, revokeToken } from './sessions';

const MALFORMED = 'Send the grant and its verifier.';
const exchange = z.object({ grant: z.string(MALFORMED), verifier: z.string(MALFORMED) }, MALFORMED);

export function authRoutes(context: Context): Router {
  const { pool, signals } = context;
  return Router()
    .use(loginRoutes(context))

    .post('/auth/token', jsonBody(), async (request, response) => {
      const { grant, verifier } = parseRequest(exchange, request.body);
      const session = await transaction(pool, async (db) => {
        const email = await redeemGrant(db, grant, verifier);
        const user = email && (await namedAccount(db, email));
        if (!user) throw refuse('sign_in_expired');
        return { token: await issueToken(db, user.id), user };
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
