import { createHash, randomBytes } from 'node:crypto';
import { prepared, type Queryable } from '../db/pool';
import type { User } from './accounts';

export const newSecret = () => randomBytes(32).toString('base64url');

export const hash = (secret: string) => createHash('sha256').update(secret).digest();

// A phone that is put away in autumn is still signed in at the thaw.
const FRESH_EXPIRY = "now() + interval '240 days'";

export async function issueToken(db: Queryable, userId: string): Promise<string> {
  const token = newSecret();
  await db.query(
    `INSERT INTO sessions (token_hash, user_id, expires_at) VALUES ($1, $2, ${FRESH_EXPIRY})`,
    [hash(token), userId],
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
