/**
 * Anyone can make an account, so what one account can store is limited. Call each `require…` after
 * the write and in its transaction, which a refusal then rolls back.
 */
import { RateLimiterMemory, type RateLimiterRes } from 'rate-limiter-flexible';
import type { Queryable } from './db/pool';
import { refuse } from './http/errors';
import type { Settings } from './settings';

const MB = 1e6;

/** Under a lock, so that simultaneous requests can't each take the last of the room. */
async function measure<Usage extends object>(
  db: Queryable,
  query: string,
  values: [userId: string, ...more: string[]],
) {
  await db.query('SELECT pg_advisory_xact_lock(hashtextextended($1, 0))', [values[0]]);
  return (await db.query<Usage>(query, values)).rows[0] as Usage;
}

export async function requirePhotoRoom(
  db: Queryable,
  limits: Settings,
  userId: string,
  key: string,
) {
  const { all, loose, isLoose } = await measure<{ all: number; loose: number; isLoose: boolean }>(
    db,
    `SELECT sum(bytes)::float8 AS "all", (sum(bytes) FILTER (WHERE loose))::float8 AS loose,
       bool_or(loose AND key = $2) AS "isLoose"
     FROM (
       SELECT key, octet_length(image) + octet_length(thumbnail) AS bytes,
         (SELECT key FROM note_photos WHERE key = p.key LIMIT 1) IS NULL AS loose
       FROM photos p JOIN photo_files USING (key) WHERE owner_id = $1
     ) owned`,
    [userId, key],
  );
  const { ACCOUNT_PHOTO_MB, ACCOUNT_LOOSE_PHOTO_MB } = limits;
  if (all > ACCOUNT_PHOTO_MB * MB) throw refuse('account_photos', { mb: ACCOUNT_PHOTO_MB });
  if (isLoose && loose > ACCOUNT_LOOSE_PHOTO_MB * MB) {
    throw refuse('account_loose_photos', { mb: ACCOUNT_LOOSE_PHOTO_MB });
  }
}

/** Deleted plans count until they are erased. */
export async function requirePlanRoom(db: Queryable, limits: Settings, userId: string) {
  const { plans } = await measure<{ plans: number }>(
    db,
    'SELECT count(*)::int AS plans FROM plans WHERE owner_id = $1',
    [userId],
  );
  if (plans > limits.ACCOUNT_PLANS) throw refuse('account_plans', { most: limits.ACCOUNT_PLANS });
}

export async function requireOrganisationRoom(db: Queryable, limits: Settings, userId: string) {
  const { run } = await measure<{ run: number }>(
    db,
    'SELECT count(*)::int AS run FROM organisation_members WHERE user_id = $1 AND is_admin',
    [userId],
  );
  const most = limits.ACCOUNT_ORGANISATIONS;
  if (run > most) throw refuse('account_organisations', { most });
}

/** A forgotten change that is sent again is judged again. It was never applied, so that is safe. */
export async function forgetOldRejections(db: Queryable, limits: Settings, userId: string) {
  await db.query(
    `DELETE FROM changes WHERE ctid = ANY(ARRAY(
       SELECT ctid FROM changes WHERE user_id = $1 AND status = 'rejected'
       ORDER BY received_at DESC OFFSET $2
     ))`,
    [userId, limits.ACCOUNT_REJECTIONS],
  );
}

/** Counts in memory, so that a push pays no extra write. A refused device keeps its queue. */
export function pushAllowance({ ACCOUNT_DAILY_PUSH_MB: mb }: Settings) {
  const sentToday = new RateLimiterMemory({ points: mb * MB, duration: 24 * 60 * 60 });
  return (userId: string, bytes: number) =>
    sentToday.consume(userId, bytes).catch((over: RateLimiterRes) => {
      throw refuse('account_pushes', {
        most: mb,
        waitMinutes: Math.ceil(over.msBeforeNext / 60_000),
      });
    });
}

/** Call before an import, whose reply begins before its commit. It counts against the plan's owner. */
export async function allowImport(
  db: Queryable,
  { ACCOUNT_STANDS: most }: Settings,
  planId: string,
) {
  const full = await db.query(
    `SELECT FROM plans WHERE owner_id = (SELECT owner_id FROM plans WHERE id = $1)
     HAVING sum(stand_count) >= $2`,
    [planId, most],
  );
  if (full.rowCount) throw refuse('account_stands', { most });
}
