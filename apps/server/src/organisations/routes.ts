import { addressee, newOrganisation } from '@tallmo/domain/sharing';
import { email } from '@tallmo/domain/values';
import { Router, type RequestHandler } from 'express';
import { requireOrganisationRoom } from '../accountLimits';
import { requireUser, userOf } from '../auth/requireUser';
import type { Context } from '../context';
import { transaction, type Queryable } from '../db/pool';
import { parseRequest, refuse } from '../http/errors';
import { jsonBody } from '../http/jsonBody';
import { invitationMail } from '../members/invitationMail';
import { dissolveOrganisation, releaseMember } from '../plans/ownership';
import * as queries from './queries';

export function organisationRoutes(context: Context): Router {
  const { pool, signals } = context;
  const signedIn = requireUser(context);
  const mail = invitationMail(context);
  const router = Router();

  /** A route for the admin alone. `change` gives the feeds that it changed. */
  const asAdmin =
    (change: (db: Queryable, orgId: string, body: unknown) => Promise<string[]>): RequestHandler =>
    async ({ params, body }, response) => {
      const feeds = await transaction(pool, async (db) => {
        const { id, isAdmin } = await queries.lockOrganisation(db, params.id, userOf(response).id);
        if (!isAdmin) throw refuse('admin_changes_organisation');
        return change(db, id, body);
      });
      signals.announce(feeds);
      response.status(204).end();
    };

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

  const rename = asAdmin((db, id, body) =>
    queries.renameOrganisation(db, id, parseRequest(newOrganisation, body).name),
  );
  const handOver = asAdmin(async (db, id, body) => {
    await queries.appointAdmin(db, id, parseRequest(addressee, body).email);
    return [];
  });
  router.patch('/organisations/:id', signedIn, jsonBody(), rename);
  router.post('/organisations/:id/admin', signedIn, jsonBody(), handOver);
  router.delete('/organisations/:id', signedIn, asAdmin(dissolveOrganisation));

  router.get('/organisations/:id/members', signedIn, async (request, response) => {
    const { id } = await queries.requireOrganisation(pool, request.params.id, userOf(response).id);
    response.json({ members: await queries.listOrganisationMembers(pool, id) });
  });

  router.post('/organisations/:id/members', signedIn, jsonBody(), async (request, response) => {
    const admin = userOf(response);
    const { id, name, isAdmin } = await queries.requireOrganisation(
      pool,
      request.params.id,
      admin.id,
    );
    if (!isAdmin) throw refuse('admin_changes_members');
    const address = parseRequest(addressee, request.body).email;
    await mail.allow(admin, address);
    const isNew = await queries.addOrganisationMember(pool, id, address);
    const members = await queries.listOrganisationMembers(pool, id);
    const member = members.find((candidate) => candidate.email === address);
    if (member?.userId) signals.announce([member.userId]);

    const mailed = isNew && (await mail.send(request, admin, address, { organisation: name }));
    response.status(isNew ? 201 : 200).json({ ...member, mailed });
  });

  router.delete('/organisations/:id/members/:email', signedIn, async (request, response) => {
    const user = userOf(response);
    const feeds = await transaction(pool, async (db) => {
      const { id, isAdmin } = await queries.lockOrganisation(db, request.params.id, user.id);
      const address = parseRequest(email, request.params.email);
      const leaving = address === user.email;
      if (!isAdmin && !leaving) throw refuse('admin_changes_members');
      if (isAdmin && leaving) throw refuse('admin_stays');
      const userId = await queries.removeOrganisationMember(db, id, address);
      return userId ? releaseMember(db, id, userId) : [];
    });
    signals.announce(feeds);
    response.status(204).end();
  });

  return router;
}
