import { randomInt } from 'node:crypto';
import type { Queryable } from '../../db/pool';
import { hash, newSecret } from '../sessions';

export const CODE = { digits: 6, minutes: 10, tries: 5 };

const FRESH_EXPIRY = `now() + interval '${CODE.minutes} minutes'`;
const COLUMNS = 'email, challenge, return_to AS "returnTo"';

/** What an app brings to the login page. */
export interface LoginRequest {
  challenge: string;
  returnTo: string;
}

export interface Attempt extends LoginRequest {
  email: string;
}

// Six digits are quickly guessed from a plain hash. The attempt's secret is never stored.
const hashCode = (secret: string, code: string) => hash(`${secret}:${code}`);

export async function startAttempt(db: Queryable, { email, challenge, returnTo }: Attempt) {
  const secret = newSecret();
  const code = String(randomInt(10 ** CODE.digits)).padStart(CODE.digits, '0');
  await db.query(
    `INSERT INTO login_attempts (attempt_hash, code_hash, email, challenge, return_to, expires_at)
     VALUES ($1, $2, $3, $4, $5, ${FRESH_EXPIRY})`,
    [hash(secret), hashCode(secret, code), email, challenge, returnTo],
  );
  return { secret, code };
}

/** Finds a spent attempt too, so that the page can offer a new code. */
export async function findAttempt(db: Queryable, secret: string): Promise<Attempt | undefined> {
  const { rows } = await db.query<Attempt>(
    `SELECT ${COLUMNS} FROM login_attempts WHERE attempt_hash = $1`,
    [hash(secret)],
  );
  return rows[0];
}

/** One statement counts the try and spends the code, so parallel guesses gain nothing. */
export async function tryCode(db: Queryable, secret: string, code: string) {
  const grant = newSecret();
  const { rows } = await db.query<{ accepted: boolean; tries: number }>(
    `UPDATE login_attempts SET
       tries = tries + 1,
       grant_hash = CASE WHEN code_hash = $2 THEN $3::bytea END,
       expires_at = CASE WHEN code_hash = $2 THEN ${FRESH_EXPIRY} ELSE expires_at END
     WHERE attempt_hash = $1 AND grant_hash IS NULL AND tries < $4 AND expires_at > now()
     RETURNING grant_hash IS NOT NULL AS accepted, tries`,
    [hash(secret), hashCode(secret, code), hash(grant), CODE.tries],
  );
  const { accepted = false, tries = CODE.tries } = rows[0] ?? {};
  return { grant: accepted ? grant : null, triesLeft: CODE.tries - tries };
}

export async function findGranted(db: Queryable, grant: string): Promise<Attempt | undefined> {
  const { rows } = await db.query<Attempt>(
    `SELECT ${COLUMNS} FROM login_attempts WHERE grant_hash = $1 AND expires_at > now()`,
    [hash(grant)],
  );
  return rows[0];
}

/** The address that signed in, given once, and only to the app that holds the PKCE verifier. */
export async function redeemGrant(db: Queryable, grant: string, verifier: string) {
  const { rows } = await db.query<{ email: string }>(
    `DELETE FROM login_attempts WHERE grant_hash = $1 AND challenge = $2 AND expires_at > now()
     RETURNING email`,
    [hash(grant), hash(verifier).toString('base64url')],
  );
  return rows[0]?.email;
}
