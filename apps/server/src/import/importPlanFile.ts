import type { ImportTotals } from '@tallmo/domain/transfer/wire';
import { email } from '@tallmo/domain/values';
import type { Pool } from 'pg';
import { ensureAccount } from '../auth/accounts';
import { transaction } from '../db/pool';
import { parseRequest } from '../http/errors';
import { organisationNamed } from '../organisations/queries';
import { createPlan, fillPlan } from '../plans/newPlans';
import { tellServers } from '../sync/signalRelay';
import { commandRefusal, commandRemarks, withPlanFile, type PlanFileOptions } from './planFile';
import { storeWhileReading, type Reading } from './storeWhileReading';

export interface NewPlanOptions extends PlanFileOptions {
  /** An e-mail address. The account is made if need be. */
  owner: string;
  name: string;
  municipality?: string;
  /** The name or the id of one that the owner is in. */
  organisation?: string;
}

/** Imports a file as a new plan, all or nothing. Running servers hear of it at the commit. */
export async function importPlanFile(pool: Pool, path: string, options: NewPlanOptions) {
  const { owner, name, municipality, organisation, ...reading } = options;
  const address = parseRequest(email, owner);
  const orgId =
    organisation === undefined ? undefined : await organisationNamed(pool, address, organisation);
  const store = ({ chunks }: Reading) =>
    transaction(pool, async (db) => {
      const { id } = await ensureAccount(db, address);
      const planId = await createPlan(db, id, { name, municipality, orgId });
      await tellServers(db, 'import', await fillPlan(db, planId, id, chunks));
      return planId;
    });
  const { stored, ...preview } = await withPlanFile(path, reading, (request) =>
    storeWhileReading(request, { refusal: commandRefusal, store }),
  );
  const totals = preview.totals as ImportTotals;
  return { ...totals, planId: stored, ...commandRemarks(preview, reading) };
}
