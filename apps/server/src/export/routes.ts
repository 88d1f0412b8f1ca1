import { exportRequest } from '@tallmo/domain/transfer/wire';
import { Router } from 'express';
import { requireUser, userOf } from '../auth/requireUser';
import type { Context } from '../context';
import { admit, inTurn } from '../files/turns';
import { parseRequest } from '../http/errors';
import { jsonBody } from '../http/jsonBody';
import { requireMember } from '../plans/access';
import { prepareExport } from './exportPlan';

/** Room for the id of every stand that a plan can have. */
const REQUEST_BYTES = 4_000_000;

export function exportRoutes(context: Context): Router {
  return Router().post(
    '/plans/:id/export',
    requireUser(context),
    jsonBody(REQUEST_BYTES),
    async (request, response) => {
      const [userId, planId] = [userOf(response).id, String(request.params.id)];
      await requireMember(context.pool, planId, userId);
      const wanted = parseRequest(exportRequest, request.body ?? {});

      await admit(response, async (scratch, cancel) => {
        const sendTo = await inTurn(prepareExport, context.pool, planId, wanted, scratch, cancel);
        await sendTo(response.attachment('plan.zip'));
      });
    },
  );
}
