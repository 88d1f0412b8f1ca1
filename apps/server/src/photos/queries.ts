import type { PhotoRef, PhotoSize } from '@tallmo/domain/notes/photos';
import { requirePhotoRoom } from '../accountLimits';
import type { Queryable } from '../db/pool';
import { refuse } from '../http/errors';
import { requireMember } from '../plans/access';
import type { Settings } from '../settings';
import type { Upload } from './upload';

/** Call it in a transaction: the claim's row lock orders it against the deletion of its note. */
export async function storePhoto(db: Queryable, limits: Settings, upload: Upload): Promise<void> {
  const { key, userId, planId, sha256 } = upload;
  if (planId) await requireMember(db, planId, userId);

  // A derived key comes up again whenever the same picture is wanted for a new note.
  const claims = await db.query<{ planId: string | null; dropped: boolean }>(
    `INSERT INTO photos AS p (key, owner_id, plan_id) VALUES ($1, $2, $3)
     ON CONFLICT (key) DO UPDATE SET touched_at = now(), dropped = p.dropped AND NOT $4,
       plan_id = CASE WHEN p.dropped AND $4 THEN excluded.plan_id ELSE p.plan_id END
     WHERE p.owner_id = excluded.owner_id
     RETURNING plan_id AS "planId", dropped`,
    [key, userId, planId, upload.keyIsDerived],
  );
  const [claim] = claims.rows;
  if (!claim) throw refuse('photo_key_taken');
  if (claim.dropped) throw refuse('photo_removed');

  const stored = await db.query<{ sha256: Buffer }>(
    'SELECT sha256 FROM photo_files WHERE key = $1',
    [key],
  );
  if (stored.rows[0]?.sha256.equals(sha256)) return;
  if (stored.rows[0]) throw refuse('photo_key_taken');

  if (claim.planId && claim.planId !== planId) await requireMember(db, claim.planId, userId);
  await db.query(
    `INSERT INTO photo_files (key, sha256, media_type, image, thumbnail)
     VALUES ($1, $2, $3, $4, $5)`,
    [key, sha256, upload.mediaType, upload.image, upload.thumbnail],
  );
  await requirePhotoRoom(db, limits, userId, key);
}

const COLUMNS: Record<PhotoSize, string> = {
  full: 'image AS bytes, media_type AS "mediaType"',
  thumbnail: `thumbnail AS bytes, 'image/jpeg' AS "mediaType"`,
};

/** For members of a plan that it is in. A photo that is in no plan yet is its sender's alone. */
export async function readPhoto(db: Queryable, key: string, size: PhotoSize, userId: string) {
  const { rows } = await db.query<{ bytes: Buffer; mediaType: string }>(
    `SELECT ${COLUMNS[size]} FROM photos p JOIN photo_files USING (key)
     WHERE key = $1 AND (
       (p.plan_id IS NULL AND p.owner_id = $2) OR EXISTS (
         SELECT FROM plan_access WHERE user_id = $2
         AND plan_id = ANY(p.plan_id || ARRAY(SELECT plan_id FROM note_photos WHERE key = $1))
       )
     )`,
    [key, userId],
  );
  return rows[0];
}

/** The photos that the user's own notes name, and that have not arrived. */
export async function awaitedPhotos(db: Queryable, userId: string): Promise<PhotoRef[]> {
  const { rows } = await db.query<PhotoRef>(
    `SELECT plan_id AS "planId", key FROM photos p JOIN plan_access a USING (plan_id)
     WHERE p.owner_id = $1 AND a.user_id = $1 AND NOT dropped
       AND NOT EXISTS (SELECT FROM photo_files WHERE key = p.key)`,
    [userId],
  );
  return rows;
}

/** Housekeeping: photos whose note never came, and the keys of those that were dropped. */
export async function deleteStrayPhotos(db: Queryable): Promise<void> {
  await db.query(
    `DELETE FROM photos p
     WHERE (owner_id IS NULL OR touched_at < now() - interval '90 days')
       AND NOT EXISTS (SELECT FROM note_photos WHERE key = p.key)`,
  );
}
