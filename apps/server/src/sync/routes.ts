import { LIMITS } from '@tallmo/domain/limits';
import { EPOCH_HEADER } from '@tallmo/domain/sync/wire';
import { id } from '@tallmo/domain/values';
import { Router, type Request, type Response } from 'express';
import * as z from 'zod';
import { pushAllowance } from '../accountLimits';
import { requireUser, senderOf, userOf } from '../auth/requireUser';
import type { Context } from '../context';
import { parseRequest, refuse } from '../http/errors';
import { jsonBytes } from '../http/jsonBody';
import { requireMember } from '../plans/access';
import { answerInEpoch } from './epoch';
import { accountFeed } from './pull/accountFeed';
import { gzipPage, pageBytes, waitForPage } from './pull/page';
import { planFeed } from './pull/planFeed';
import { changesIn } from './push/body';
import { pushChanges } from './push/push';
import { readHistory } from './store/history';

/** A page of no more gains nothing from being compressed as records. */
const FEW_ENTRIES = 20;

const atMost = (max: number, min: number, error: string) =>
  z.coerce
    .number(error)
    .min(min, error)
    .transform((value) => Math.min(value, max));

const recordLimit = atMost(LIMITS.pullRecords, 1, 'limit must be 1 or more.').transform(Math.floor);

export const pullQuery = z.object({
  plan: z.string('Name one plan.').min(1, 'Name one plan.').toLowerCase().optional(),
  since: z.string('Give one cursor.').optional(),
  wait: atMost(LIMITS.pollSeconds, 0, 'wait must be a number of seconds.').default(0),
  limit: recordLimit.default(LIMITS.pullRecords),
  geometry: z.literal('packed', 'geometry can only be "packed".').optional(),
  stands: z.literal('text', 'stands can only be "text".').optional(),
  list: z.literal('changes', 'list can only be "changes".').optional(),
});

export const pushQuery = pullQuery.extend({
  lone: z.literal('action', 'lone can only be "action".').optional(),
});

export const historyQuery = z.object({
  before: z.coerce.number('before must be a seq.').int('before must be a seq.').optional(),
  limit: recordLimit.optional(),
  with: z.enum(['work', 'taken'], 'with can only be "work" or "taken".').optional(),
});

/** What a request's parameters ask of the account's feed, or of a plan's. */
function pullIn(query: z.output<typeof pullQuery>, request: Request, response: Response) {
  const { plan: planId, since, limit, geometry, stands, list } = query;
  const form = { limit, packed: geometry === 'packed', asText: stands === 'text' };
  const reader = { userId: userOf(response).id, since, seenEpoch: request.get(EPOCH_HEADER) };
  return {
    ofAccount: { ...reader, changesOnly: list === 'changes' },
    ofPlan: planId ? { ...reader, ...form, planId } : undefined,
  };
}

export function syncRoutes(context: Context): Router {
  const signedIn = requireUser(context);
  const pushBody = jsonBytes(
    LIMITS.pushBytes,
    refuse('push_too_large', { mb: LIMITS.pushBytes / 1e6 }),
  );
  const readPlan = planFeed(context.pool);
  const readList = accountFeed(context.pool);
  const countPush = pushAllowance(context.settings);
  const router = Router();

  router.post('/sync/push', signedIn, pushBody, async (request, response) => {
    const sent = await changesIn(request.body);
    const query = parseRequest(pushQuery, request.query);
    const { ofAccount, ofPlan: pull } = pullIn(query, request, response);
    const { userId, seenEpoch } = ofAccount;
    await countPush(userId, request.body.length);
    const push = { ...senderOf(response), sent, namesLoneChanges: !!query.lone, seenEpoch, pull };
    const { epoch, reply, news } = await pushChanges(context, push);
    const json = JSON.stringify(reply);
    response.set(EPOCH_HEADER, epoch).type('json');
    response.end(news ? `${json.slice(0, -1)},"news":${String(pageBytes(news))}}` : json);
  });

  router.get('/sync/pull', signedIn, async (request, response) => {
    const query = parseRequest(pullQuery, request.query);
    const { ofAccount, ofPlan } = pullIn(query, request, response);
    const read = () => (ofPlan ? readPlan(ofPlan) : readList(ofAccount));
    // A plan's poll also hears of its account, which may just have lost the plan.
    const feeds = [ofAccount.userId, ...(ofPlan ? [ofPlan.planId] : [])];
    const page = await waitForPage(context.signals, { feeds, seconds: query.wait, response }, read);
    const isLong = page.entries.length > FEW_ENTRIES;
    const gzipped =
      request.acceptsEncodings('gzip') && (await (isLong ? gzipPage(page) : page.gzipped));
    if (gzipped) response.set('Content-Encoding', 'gzip');
    response.set(EPOCH_HEADER, page.epoch).type('json');
    response.end(gzipped || pageBytes(page));
  });

  router.get('/plans/:planId/history{/:recordId}', signedIn, async (request, response) => {
    const { pool } = context;
    const planId = String(request.params.planId);
    await answerInEpoch(pool, request, response);
    await requireMember(pool, planId, userOf(response).id);
    const record = id.optional().safeParse(request.params.recordId);
    if (record.error) throw refuse('no_such_record');
    const query = parseRequest(historyQuery, request.query);
    response.json(await readHistory(pool, { ...query, planId, recordId: record.data }));
  });

  return router;
}
