import { ROLE_LABELS } from '@tallmo/domain/roles';
import { invitation } from '@tallmo/domain/sharing';
import { email } from '@tallmo/domain/values';
import { Router } from 'express';
import { requireUser, userOf } from '../auth/requireUser';
import type { Context } from '../context';
import { transaction } from '../db/pool';
import { parseRequest, refuse } from '../http/errors';
import { jsonBody } from '../http/jsonBody';
import { rememberReaders } from '../plans/access';
import { resendPlans } from '../plans/lifecycle';
import { invitationMail } from './invitationMail';
import { listMembers, lockOwnPlan, requireOwnPlan, revokeMember, saveMember } from './queries';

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

    const mailed =
      isNew &&
      (await mail.send(owner, member.email, {
        what: `shared the plan "${plan.name}" with you`,
        detail: `Your role is ${ROLE_LABELS[member.role]}.`,
      }));
    response.status(isNew ? 201 : 200).json({ ...member, mailed });
  });

  router.delete('/plans/:id/members/:email', signedIn, async (request, response) => {
    const owner = userOf(response);
    const plan = await requireOwnPlan(pool, request.params.id, owner.id);
    const address = parseRequest(email, request.params.email);
    if (address === owner.email) throw refuse('owner_stays');
    const readers = await transaction(pool, async (db) => {
      await lockOwnPlan(db, plan.id, owner.id);
      const before = await rememberReaders(db, [plan.id]);
      if (await revokeMember(db, plan.id, address)) return before;
      throw refuse('not_shared_with');
    });
    signals.announce([plan.id, ...readers]);
    response.status(204).end();
  });

  return router;
}
