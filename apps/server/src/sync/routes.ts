import { LIMITS } from '@tallmo/domain/limits';
import { EPOCH_HEADER } from '@tallmo/domain/sync/wire';
import { id } from '@tallmo/domain/values';
import { Router, type ErrorRequestHandler } from 'express';
import { z } from 'zod';
import { requireUser, userOf } from '../auth/requireUser';
import type { Context } from '../context';
import { parseRequest, refuse } from '../http/errors';
import { jsonBody } from '../http/jsonBody';
import { requireMember } from '../plans/access';
import { EpochChanged, requireEpoch } from './epoch';
import { accountFeed } from './pull/accountFeed';
import { pageBytes, waitForPage } from './pull/page';
import { planFeed } from './pull/planFeed';
import { pushChanges } from './push/push';
import { readHistory } from './store/log';

const atMost = (max: number, min: number, error: string) =>
  z.coerce
    .number(error)
    .min(min, error)
    .transform((value) => Math.min(value, max));

const pullQuery = z.object({
  plan: z.string('Name one plan.').min(1, 'Name one plan.').toLowerCase().optional(),
  since: z.string('Give one cursor.').optional(),
  wait: atMost(LIMITS.pollSeconds, 0, 'wait must be a number of seconds.').default(0),
  limit: atMost(LIMITS.pullRecords, 1, 'limit must be 1 or more.').default(LIMITS.pullRecords),
  geometry: z.literal('packed', 'geometry can only be "packed".').optional(),
  stands: z.literal('text', 'stands can only be "text".').optional(),
});

const historyQuery = z.object({
  before: z.coerce.number('before must be a seq.').int('before must be a seq.').optional(),
});

const tellNewEpoch: ErrorRequestHandler = (error, _request, response, next) => {
  if (error instanceof EpochChanged) response.set(EPOCH_HEADER, error.epoch);
  next(error);
};

export function syncRoutes(context: Context): Router {
  const signedIn = requireUser(context);
  const pushBody = jsonBody(
    LIMITS.pushBytes,
    refuse('push_too_large', { mb: LIMITS.pushBytes / 1e6 }),
  );
  const readPlan = planFeed(context.pool);
  const readAccount = accountFeed(context.pool);
  const router = Router();

  router.post('/sync/push', signedIn, pushBody, async (request, response) => {
    const sent: unknown = request.body;
    if (!Array.isArray(sent)) throw refuse('push_not_a_list');
    if (sent.length > LIMITS.pushChanges) {
      throw refuse('push_too_long', { most: LIMITS.pushChanges });
    }
    const seenEpoch = request.get(EPOCH_HEADER);
    const { epoch, reply } = await pushChanges(context, userOf(response).id, sent, seenEpoch);
    response.set(EPOCH_HEADER, epoch).json(reply);
  });

  router.get('/sync/pull', signedIn, async (request, response) => {
    const query = parseRequest(pullQuery, request.query);
    const { plan: planId, since, limit, geometry, stands, wait } = query;
    const form = { packed: geometry === 'packed', asText: stands === 'text' };
    const pull = { userId: userOf(response).id, since, seenEpoch: request.get(EPOCH_HEADER) };
    const read = planId
      ? () => readPlan({ ...pull, planId, limit: Math.floor(limit), ...form })
      : () => readAccount(pull);
    const feed = planId ?? pull.userId;
    const page = await waitForPage(context.signals, { feed, seconds: wait, response }, read);
    const gzipped = request.acceptsEncodings('gzip') && (await page.gzipped);
    if (gzipped) response.set('Content-Encoding', 'gzip');
    response.set(EPOCH_HEADER, page.epoch).type('json');
    response.end(gzipped || pageBytes(page));
  });

  router.get('/plans/:planId/history/:entityId', signedIn, async (request, response) => {
    const { pool } = context;
    const planId = String(request.params.planId);
    const epoch = await requireEpoch(pool, request.get(EPOCH_HEADER));
    await requireMember(pool, planId, userOf(response).id);
    const entityId = id.safeParse(request.params.entityId).data;
    if (!entityId) throw refuse('no_such_record');
    const { before } = parseRequest(historyQuery, request.query);
    response.set(EPOCH_HEADER, epoch).json(await readHistory(pool, planId, entityId, before));
  });

  return router.use(tellNewEpoch);
}
