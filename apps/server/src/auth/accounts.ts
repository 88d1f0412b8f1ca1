import type { Queryable } from '../db/pool';

export interface User {
  id: string;
  email: string;
  displayName: string | null;
}

const BY_ADDRESS = 'SELECT id, email, display_name AS "displayName" FROM users WHERE email = $1';

/** The account of an address that is already trimmed and in lower case, made if need be. */
export async function ensureAccount(db: Queryable, email: string): Promise<User> {
  // With no conflict target, a twin request may win the race on either unique column.
  await db.query(
    "INSERT INTO users (provider_subject, email) VALUES ('mailto:' || $1, $1) ON CONFLICT DO NOTHING",
    [email],
  );
  const { rows } = await db.query<User>(BY_ADDRESS, [email]);
  const user = rows[0] as User;
  await claimInvitations(db, user);
  return user;
}

/** An account that has been through a first sign-in, as one made by an import has not. */
export async function namedAccount(db: Queryable, email: string): Promise<User | undefined> {
  const { rows } = await db.query<User>(`${BY_ADDRESS} AND display_name IS NOT NULL`, [email]);
  return rows[0];
}

/** Makes the account if need be, and names it unless it has a name. */
export async function registerAccount(db: Queryable, email: string, name: string): Promise<User> {
  const user = await ensureAccount(db, email);
  if (user.displayName) return user;
  await db.query('UPDATE users SET display_name = $2 WHERE id = $1', [user.id, name]);
  return { ...user, displayName: name };
}

/** Its sessions and memberships go with it. */
export async function deleteAccount(db: Queryable, { id, email }: User): Promise<void> {
  await db.query(
    'INSERT INTO orphaned_tokens SELECT token_hash, expires_at FROM sessions WHERE user_id = $1 ON CONFLICT DO NOTHING',
    [id],
  );
  await db.query('DELETE FROM users WHERE id = $1', [id]);
  await db.query('DELETE FROM login_attempts WHERE email = $1', [email]);
}

/** Turns what waited for this address into memberships. */
async function claimInvitations(db: Queryable, { id, email }: User): Promise<void> {
  await db.query(
    `WITH plans AS (
       UPDATE memberships SET user_id = $1, status = 'active'
       WHERE invited_email = $2 AND status = 'pending'
     )
     UPDATE organisation_members SET user_id = $1 WHERE email = $2 AND user_id IS NULL`,
    [id, email],
  );
}
