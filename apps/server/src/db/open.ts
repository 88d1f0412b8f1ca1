import type { Pool } from 'pg';
import Postgrator from 'postgrator';
import { MIGRATIONS_DIR } from '../paths';
import type { DatabaseSettings } from '../settings';
import { openPool, transaction } from './pool';

async function migrate(pool: Pool): Promise<void> {
  await transaction(pool, async (db) => {
    // Several servers may start at once.
    await db.query("SELECT pg_advisory_xact_lock(hashtext('tallmo migrations'))");
    const runner = new Postgrator({
      driver: 'pg',
      migrationPattern: `${MIGRATIONS_DIR}/*.sql`,
      schemaTable: 'schema_versions',
      newline: 'LF',
      execQuery: (sql) => db.query(sql),
    });
    const stored = await runner.getDatabaseVersion();
    const known = await runner.getMaxVersion();
    if (stored > known) {
      throw new Error(
        `The database is at version ${stored}, and this Tallmo knows only ${known}. Upgrade Tallmo.`,
      );
    }
    await runner.migrate();
  });
}

/** A pool on the database, which is migrated first. */
export async function openDatabase(settings: DatabaseSettings): Promise<Pool> {
  const pool = openPool(settings.DATABASE_URL, settings.DATABASE_POOL_SIZE);
  try {
    await migrate(pool);
    return pool;
  } catch (cause) {
    await pool.end();
    const { message, code } = cause as NodeJS.ErrnoException;
    throw new Error(`Can't use the database that DATABASE_URL names: ${message || code}`, {
      cause,
    });
  }
}
