import type { Organisation, OrganisationMember } from '@tallmo/domain/sharing';
import type { User } from '../auth/accounts';
import type { Queryable } from '../db/pool';
import { refuse } from '../http/errors';
import { readerIds } from '../plans/access';

export async function listOrganisations(db: Queryable, userId: string): Promise<Organisation[]> {
  const { rows } = await db.query<Organisation>(
    `SELECT o.id, o.name, m.is_admin AS "isAdmin",
       (SELECT count(*)::int FROM organisation_members WHERE org_id = o.id) AS "memberCount",
       (SELECT count(*)::int FROM plans WHERE org_id = o.id) AS "planCount",
       (SELECT coalesce(u.display_name, u.email)
        FROM organisation_members other JOIN users u ON u.id = other.user_id
        WHERE other.org_id = o.id AND u.id <> $1
        ORDER BY other.is_admin DESC, other.created_at LIMIT 1) AS "heirName"
     FROM organisation_members m JOIN organisations o ON o.id = m.org_id
     WHERE m.user_id = $1 ORDER BY o.name`,
    [userId],
  );
  return rows;
}

export async function requireOrganisation(db: Queryable, orgId: unknown, userId: string) {
  const organisation = (await listOrganisations(db, userId)).find(({ id }) => id === orgId);
  if (!organisation) throw refuse('not_in_organisation');
  return organisation;
}

/** Whatever takes a member away or changes the admin holds this lock, so there is always one admin. */
export async function lockOrganisation(db: Queryable, orgId: unknown, userId: string) {
  const { id } = await requireOrganisation(db, orgId, userId);
  await db.query('SELECT FROM organisations WHERE id = $1 FOR NO KEY UPDATE', [id]);
  return requireOrganisation(db, id, userId);
}

/** Whether the user is the admin, by organisation. They stay so, and in them, until the commit. */
export async function holdOrganisations(db: Queryable, userId: string) {
  const { rows } = await db.query<{ id: string; isAdmin: boolean }>(
    'SELECT org_id AS id, is_admin AS "isAdmin" FROM organisation_members WHERE user_id = $1 FOR SHARE',
    [userId],
  );
  return new Map(rows.map(({ id, isAdmin }) => [id, isAdmin]));
}

/** For the command line: the id of the one organisation of this name, or id, that an address is in. */
export async function organisationNamed(db: Queryable, email: string, name: string) {
  const { rows } = await db.query<{ id: string; name: string }>(
    `SELECT o.id, o.name FROM organisation_members m JOIN organisations o ON o.id = m.org_id
     WHERE m.email = $1 ORDER BY o.name`,
    [email],
  );
  const plain = (text: string) => text.trim().normalize().toLowerCase();
  const [found, twin] = rows.filter((one) => [one.id, plain(one.name)].includes(plain(name)));
  if (found && !twin) return found.id;
  const theirs = rows.map((one) => `"${one.name}" (${one.id})`).join(', ') || 'none';
  const fault = twin ? 'several organisations' : 'no organisation';
  throw new Error(
    `${email} is in ${fault} named "${name}". Give a name or an id. Theirs: ${theirs}.`,
  );
}

export async function createOrganisation(
  db: Queryable,
  admin: User,
  name: string,
): Promise<Organisation> {
  const { rows } = await db.query(
    `WITH made AS (INSERT INTO organisations (name) VALUES ($1) RETURNING id)
     INSERT INTO organisation_members (org_id, email, user_id, is_admin)
     SELECT id, $2, $3, true FROM made RETURNING org_id AS id`,
    [name, admin.email, admin.id],
  );
  return { id: rows[0].id, name, isAdmin: true, heirName: null, memberCount: 1, planCount: 0 };
}

export async function listOrganisationMembers(db: Queryable, orgId: string) {
  const { rows } = await db.query<OrganisationMember>(
    `SELECT m.email, m.is_admin AS "isAdmin", u.id AS "userId", u.display_name AS "displayName",
       CASE WHEN u.id IS NULL THEN 'pending' ELSE 'active' END AS status
     FROM organisation_members m LEFT JOIN users u ON u.id = m.user_id
     WHERE m.org_id = $1 ORDER BY m.is_admin DESC, m.email`,
    [orgId],
  );
  return rows;
}

/** False if the address was a member already. */
export async function addOrganisationMember(db: Queryable, orgId: string, email: string) {
  const { rowCount } = await db.query(
    `INSERT INTO organisation_members (org_id, email, user_id)
     VALUES ($1, $2, (SELECT id FROM users WHERE email = $2)) ON CONFLICT DO NOTHING`,
    [orgId, email],
  );
  return rowCount === 1;
}

/** Gives their account's id, if they have one. */
export async function removeOrganisationMember(db: Queryable, orgId: string, email: string) {
  const { rows } = await db.query<{ userId: string | null }>(
    'DELETE FROM organisation_members WHERE org_id = $1 AND email = $2 RETURNING user_id AS "userId"',
    [orgId, email],
  );
  if (!rows[0]) throw refuse('address_not_in_organisation');
  return rows[0].userId;
}

/** Gives the accounts whose plan lists show the name. */
export async function renameOrganisation(db: Queryable, orgId: string, name: string) {
  await db.query('UPDATE organisations SET name = $2 WHERE id = $1', [orgId, name]);
  const { rows } = await db.query<{ id: string }>(
    'SELECT id, mark_listed(lists_with(p), id) FROM plans p WHERE org_id = $1 ORDER BY id',
    [orgId],
  );
  const planIds = rows.map(({ id }) => id);
  return readerIds(db, planIds);
}

export async function appointAdmin(db: Queryable, orgId: string, email: string): Promise<void> {
  const members = await listOrganisationMembers(db, orgId);
  if (!members.some((member) => member.email === email && member.userId)) {
    throw refuse('heir_not_a_member');
  }
  await db.query(
    `UPDATE organisation_members SET is_admin = (email = $2)
     WHERE org_id = $1 AND (is_admin OR email = $2)`,
    [orgId, email],
  );
}

/** Where the user was the admin, the member of longest standing takes over. Returns those left. */
export async function leaveOrganisations(db: Queryable, userId: string): Promise<string[]> {
  await db.query(
    `SELECT FROM organisations o JOIN organisation_members m ON m.org_id = o.id
     WHERE m.user_id = $1 ORDER BY o.id FOR NO KEY UPDATE OF o`,
    [userId],
  );
  const { rows } = await db.query<{ id: string }>(
    `WITH gone AS (DELETE FROM organisation_members WHERE user_id = $1 RETURNING org_id, is_admin),
     heirs AS (
       UPDATE organisation_members SET is_admin = true WHERE (org_id, email) IN (
         SELECT DISTINCT ON (m.org_id) m.org_id, m.email
         FROM gone JOIN organisation_members m USING (org_id)
         WHERE gone.is_admin AND m.user_id <> $1 ORDER BY m.org_id, m.created_at
       )
     )
     SELECT org_id AS id FROM gone`,
    [userId],
  );
  return rows.map((organisation) => organisation.id);
}
