import { createHash, randomBytes } from 'node:crypto';
import type { Device } from '@tallmo/domain/sharing';
import { prepared, type Queryable } from '../db/pool';
import { isoTime } from '../sync/store/tables';
import type { User } from './accounts';

export const newSecret = () => randomBytes(32).toString('base64url');

export const hash = (secret: string) => createHash('sha256').update(secret).digest();

// A phone that is put away in autumn is still signed in at the thaw.
const LIFE = "interval '240 days'";
const FRESH_EXPIRY = `now() + ${LIFE}`;

export async function issueToken(db: Queryable, userId: string, device?: string): Promise<string> {
  const token = newSecret();
  await db.query(
    `INSERT INTO sessions (token_hash, user_id, device, expires_at)
     VALUES ($1, $2, $3, ${FRESH_EXPIRY})`,
    [hash(token), userId, device],
  );
  return token;
}

/** Each token's user and session, if it is live. Also renews the tokens, each at most once a day. */
export async function sessionsForTokens(db: Queryable, tokens: readonly string[]) {
  const hashes = tokens.map((token) => hash(token));
  const { rows } = await db.query<{ id: string; user: User | null; renew: boolean | null }>(
    prepared(`SELECT s.id, s.expires_at < ${FRESH_EXPIRY} - interval '1 day' AS renew,
       (SELECT json_build_object('id', id, 'email', email, 'displayName', display_name)
        FROM users WHERE id = s.user_id) AS user
     FROM unnest($1::bytea[]) WITH ORDINALITY given(token_hash, place)
       LEFT JOIN sessions s ON s.token_hash = given.token_hash AND s.expires_at > now()
     ORDER BY place`),
    [hashes],
  );
  for (const due of hashes.filter((_hash, place) => rows[place]?.renew)) {
    await db.query(`UPDATE sessions SET expires_at = ${FRESH_EXPIRY} WHERE token_hash = $1`, [due]);
  }
  return rows;
}

export async function revokeToken(db: Queryable, token: string): Promise<void> {
  await db.query('DELETE FROM sessions WHERE token_hash = $1', [hash(token)]);
}

/** Whether the token was live when its account was deleted. */
export async function isOrphaned(db: Queryable, token: string): Promise<boolean> {
  const { rowCount } = await db.query(
    'SELECT FROM orphaned_tokens WHERE token_hash = $1 AND expires_at > now()',
    [hash(token)],
  );
  return rowCount === 1;
}

interface Caller {
  userId: string;
  sessionId: string;
}

export async function listDevices(db: Queryable, { userId, sessionId }: Caller) {
  const { rows } = await db.query<Device>(
    `SELECT id, device AS name, id = $2 AS "isThis", ${isoTime('created_at')} AS "signedInAt",
       ${isoTime(`(expires_at - ${LIFE})`)} AS "usedAt"
     FROM sessions WHERE user_id = $1 AND expires_at > now() ORDER BY id = $2 DESC, expires_at DESC`,
    [userId, sessionId],
  );
  return rows;
}

/** Signs out one of the caller's other devices, or with no id all of them. */
export async function signOutOthers(db: Queryable, { userId, sessionId }: Caller, id?: string) {
  await db.query('DELETE FROM sessions WHERE user_id = $1 AND id <> $2 AND id = coalesce($3, id)', [
    userId,
    sessionId,
    id,
  ]);
}
