import { newOrganisation, newOrganisationMember } from '@tallmo/domain/sharing';
import { email } from '@tallmo/domain/values';
import { Router } from 'express';
import { requireOrganisationRoom } from '../accountLimits';
import type { User } from '../auth/accounts';
import { requireUser, userOf } from '../auth/requireUser';
import type { Context } from '../context';
import { transaction } from '../db/pool';
import { parseRequest, refuse } from '../http/errors';
import { jsonBody } from '../http/jsonBody';
import { invitationMail } from '../members/invitationMail';
import { lockPlans, rememberReaders } from '../plans/access';
import * as queries from './queries';

export function organisationRoutes(context: Context): Router {
  const { pool, signals } = context;
  const signedIn = requireUser(context);
  const mail = invitationMail(context);
  const router = Router();

  async function ownOrganisation(user: User, orgId: unknown) {
    const organisations = await queries.listOrganisations(pool, user.id);
    const organisation = organisations.find(({ id }) => id === orgId);
    if (!organisation) throw refuse('not_in_organisation');
    return organisation;
  }

  router.get('/organisations', signedIn, async (_request, response) => {
    response.json({ organisations: await queries.listOrganisations(pool, userOf(response).id) });
  });

  router.post('/organisations', signedIn, jsonBody(), async (request, response) => {
    const { name } = parseRequest(newOrganisation, request.body);
    const admin = userOf(response);
    const organisation = await transaction(pool, async (db) => {
      const made = await queries.createOrganisation(db, admin, name);
      await requireOrganisationRoom(db, context.settings, admin.id);
      return made;
    });
    response.status(201).json(organisation);
  });

  router.get('/organisations/:id/members', signedIn, async (request, response) => {
    const { id } = await ownOrganisation(userOf(response), request.params.id);
    response.json({ members: await queries.listOrganisationMembers(pool, id) });
  });

  router.post('/organisations/:id/members', signedIn, jsonBody(), async (request, response) => {
    const admin = userOf(response);
    const { id, name, isAdmin } = await ownOrganisation(admin, request.params.id);
    if (!isAdmin) throw refuse('admin_changes_members');
    const address = parseRequest(newOrganisationMember, request.body).email;
    await mail.allow(admin, address);
    const isNew = await queries.addOrganisationMember(pool, id, address);
    const members = await queries.listOrganisationMembers(pool, id);
    const member = members.find((candidate) => candidate.email === address);
    if (member?.userId) signals.announce([member.userId]);

    const mailed =
      isNew &&
      (await mail.send(admin, address, {
        what: `added you to the organisation "${name}"`,
        detail: 'You can edit all of its plans.',
      }));
    response.status(isNew ? 201 : 200).json({ ...member, mailed });
  });

  router.delete('/organisations/:id/members/:email', signedIn, async (request, response) => {
    const user = userOf(response);
    const { id, isAdmin } = await ownOrganisation(user, request.params.id);
    const address = parseRequest(email, request.params.email);
    const leaving = address === user.email;
    if (!isAdmin && !leaving) throw refuse('admin_changes_members');
    if (isAdmin && leaving) throw refuse('admin_stays');
    const feeds = await transaction(pool, async (db) => {
      const planIds = await queries.organisationPlanIds(db, id);
      await lockPlans(db, planIds, user.id);
      const readers = await rememberReaders(db, planIds);
      if (!(await queries.removeOrganisationMember(db, id, address))) {
        throw refuse('address_not_in_organisation');
      }
      return [...planIds, ...readers];
    });
    signals.announce(feeds);
    response.status(204).end();
  });

  return router;
}
