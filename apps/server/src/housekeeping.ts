import type { Context } from './context';
import type { Queryable } from './db/pool';
import { deleteStrayPhotos } from './photos/queries';
import { emptyBin } from './plans/bin';

/** Housekeeping only: every query already ignores what has expired. */
export async function deleteExpired(db: Queryable): Promise<void> {
  await db.query(`
    DELETE FROM sessions WHERE expires_at < now();
    DELETE FROM orphaned_tokens WHERE expires_at < now();
    DELETE FROM login_attempts WHERE expires_at < now() - interval '1 day';
    DELETE FROM rate_limits WHERE to_timestamp(expire / 1000) < now() - interval '1 hour';
    DELETE FROM list_changes WHERE NOT EXISTS (SELECT FROM users WHERE id = list_id)
      AND NOT EXISTS (SELECT FROM organisations WHERE id = list_id)`);
}

const CHORES = [deleteExpired, deleteStrayPhotos, emptyBin];
const EVERY_MS = 60 * 60_000;

/** Gives the function that stops it. A chore that fails is tried again the next time. */
export function startHousekeeping({ pool, log }: Context): () => void {
  const report = ({ message }: Error) => log.warn({ reason: message }, 'housekeeping failed');
  const timer = setInterval(() => CHORES.forEach((chore) => chore(pool).catch(report)), EVERY_MS);
  return () => clearInterval(timer);
}
