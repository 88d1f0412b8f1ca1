import { mayWrite } from '@tallmo/domain/roles';
import type { Problem } from '@tallmo/domain/transfer/wire';
import { Router, type RequestHandler, type Response } from 'express';
import { allowImport } from '../accountLimits';
import { requireUser, userOf } from '../auth/requireUser';
import type { Context } from '../context';
import { transaction } from '../db/pool';
import { admit, inTurn } from '../files/turns';
import { refuse } from '../http/errors';
import { runJob } from '../files/jobs';
import { requireMember } from '../plans/access';
import { fillPlan } from '../plans/newPlans';
import type { ReadRequest } from './reader/readPlan';
import { storeWhileReading, type Reading } from './storeWhileReading';
import { receiveFiles } from './upload';

interface Upload {
  planId: string;
  files: ReadRequest;
  cancel: AbortSignal;
}

const refusal = (errors: Problem[]) =>
  refuse('import_refused', { fault: errors.map(({ message }) => message).join('\n') });

/**
 * The reply is one JSON object, sent as the work goes on: `stored` grows by the count so far, and
 * `totals` follows the commit. A reply that breaks off before the commit has changed nothing.
 */
async function importInto(context: Context, { planId, files, cancel }: Upload, response: Response) {
  let unsent = '{"stored":[';
  function sendProgress() {
    if (!response.headersSent) response.type('json').set('X-Accel-Buffering', 'no');
    response.write(unsent);
    response.flush();
    unsent = '';
  }
  async function* reportingProgress(reading: Reading) {
    let stored = 0;
    for await (const stands of reading.chunks) {
      yield stands;
      unsent += (stored === 0 ? '' : ',') + (stored += stands.length);
      // Until the files are read to their end, the reply may yet be a refusal.
      if (reading.preview) sendProgress();
    }
  }
  const store = (reading: Reading) =>
    transaction(context.pool, (db) =>
      fillPlan(db, planId, userOf(response).id, reportingProgress(reading)),
    );
  const { stored: feeds, totals } = await storeWhileReading(files, { cancel, refusal, store });
  context.signals.announce(feeds);
  unsent += `],"totals":${JSON.stringify(totals)}}`;
  sendProgress();
  response.end();
}

export function importRoutes(context: Context): Router {
  const withUpload =
    (reply: (upload: Upload, response: Response) => unknown): RequestHandler =>
    async (request, response) => {
      const userId = userOf(response).id;
      const planId = String(request.params.id).toLowerCase();
      const role = await requireMember(context.pool, planId, userId);
      if (!mayWrite(role, 'stand')) throw refuse('viewer_imports');
      await allowImport(context.pool, context.settings, planId);

      await admit(response, async (scratch, cancel) => {
        const files = await receiveFiles(request, response, scratch);
        await inTurn(() => reply({ planId, files, cancel }, response));
      });
    };

  return Router()
    .post(
      '/plans/:id/import/preview',
      requireUser(context),
      withUpload(async ({ files, cancel }, response) =>
        response.json(await runJob('readPlan', files, { cancel })),
      ),
    )
    .post(
      '/plans/:id/import',
      requireUser(context),
      withUpload((upload, response) => importInto(context, upload, response)),
    );
}
