import { addressee, invitation } from '@tallmo/domain/sharing';
import { email, id } from '@tallmo/domain/values';
import { Router } from 'express';
import { requireUser, userOf } from '../auth/requireUser';
import type { Context } from '../context';
import { transaction } from '../db/pool';
import { parseRequest, refuse } from '../http/errors';
import { jsonBody } from '../http/jsonBody';
import { requireMember } from '../plans/access';
import { resendPlans } from '../plans/lifecycle';
import { handOverPlan } from '../plans/ownership';
import { invitationMail } from './invitationMail';
import {
  listMembers,
  lockForHeir,
  lockOwnPlan,
  lockToLeave,
  requireOwnPlan,
  revokeMember,
  saveMember,
} from './queries';

export function memberRoutes(context: Context): Router {
  const { pool, signals } = context;
  const signedIn = requireUser(context);
  const mail = invitationMail(context);
  const router = Router();

  router.get('/plans/:id/members', signedIn, async (request, response) => {
    const plan = await requireOwnPlan(pool, request.params.id, userOf(response).id);
    response.json({ members: await listMembers(pool, plan.id) });
  });

  router.post('/plans/:id/members', signedIn, jsonBody(), async (request, response) => {
    const owner = userOf(response);
    const plan = await requireOwnPlan(pool, request.params.id, owner.id);
    const invited = parseRequest(invitation, request.body);
    if (invited.email === owner.email) throw refuse('already_owner');
    const isNew = (await listMembers(pool, plan.id, invited.email)).length === 0;
    if (isNew) await mail.allow(owner, invited.email);

    const member = await transaction(pool, async (db) => {
      await lockOwnPlan(db, plan.id, owner.id);
      // A device that has the plan open asks for its role when the plan's record comes again.
      if (!isNew) await resendPlans(db, [plan.id]);
      return saveMember(db, plan.id, invited);
    });
    signals.announce(member.userId ? [plan.id, member.userId] : []);

    const to = { plan: plan.name, role: member.role };
    const mailed = isNew && (await mail.send(request, owner, member.email, to));
    response.status(isNew ? 201 : 200).json({ ...member, mailed });
  });

  router.delete('/plans/:id/members/:email', signedIn, async (request, response) => {
    const user = userOf(response);
    await requireMember(pool, request.params.id, user.id);
    const planId = id.parse(request.params.id);
    const address = parseRequest(email, request.params.email);
    const userId = await transaction(pool, async (db) => {
      await (address === user.email ? lockToLeave : lockOwnPlan)(db, planId, user.id);
      return revokeMember(db, planId, address);
    });
    signals.announce(userId ? [planId, userId] : []);
    response.status(204).end();
  });

  router.post('/plans/:id/owner', signedIn, jsonBody(), async (request, response) => {
    const user = userOf(response);
    await requireMember(pool, request.params.id, user.id);
    const planId = id.parse(request.params.id);
    const address = parseRequest(addressee, request.body).email;
    const feeds = await transaction(pool, async (db) =>
      handOverPlan(db, planId, await lockForHeir(db, planId, user.id, address)),
    );
    signals.announce(feeds);
    response.status(204).end();
  });

  return router;
}
