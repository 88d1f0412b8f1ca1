import { setTimeout as after } from 'node:timers/promises';
import DataLoader from 'dataloader';
import pg, { type Pool, type PoolClient, type QueryConfig } from 'pg';

export type Queryable = Pick<PoolClient, 'query'>;

const CONNECT_TIMEOUT_MS = 15_000;

export function openPool(connectionString: string, size: number): Pool {
  const pool = new pg.Pool({
    connectionString,
    max: size,
    connectionTimeoutMillis: CONNECT_TIMEOUT_MS,
    keepAlive: true,
    // Statements that are asked together travel together, and still run in their order.
    pipeline: true,
  });
  // A broken connection also fails its query, which is where it gets reported.
  pool.on('error', () => {});
  pool.on('connect', (client) => client.on('error', () => {}));
  return pool;
}

const ANSWER_MS = 4_000;

/** Whether the database answers in time. A frozen one keeps its connections open and says nothing. */
export function answers(pool: Pool): Promise<boolean> {
  // The query's own timeout frees its connection, but starts only once it has one.
  const probe = { text: 'SELECT 1', query_timeout: CONNECT_TIMEOUT_MS };
  return Promise.race([
    pool.query(probe).then(() => true),
    after(ANSWER_MS, false, { ref: false }),
  ]);
}

const names = new Map<string, string>();

/** A statement that each connection keeps, with its plan if PostgreSQL finds that worthwhile. */
export function prepared(text: string): QueryConfig {
  if (!names.has(text)) names.set(text, `tallmo ${names.size}`);
  return { name: names.get(text), text };
}

const BULK = { rows: 100, pages: 20 };

/**
 * Call after adding rows. Plans that were made for a small table scan it for each look-up and each
 * foreign key, and autovacuum would renew them only a minute after an import.
 */
export async function noteGrowth(db: Queryable, table: string, rows: number): Promise<void> {
  if (rows < BULK.rows) return;
  const small = await db.query('SELECT FROM pg_class WHERE oid = $1::regclass AND relpages < $2', [
    table,
    BULK.pages,
  ]);
  if (small.rowCount) await db.query(`ANALYZE (SKIP_LOCKED) ${table}`);
}

/** `work` must query through its argument alone: a pool may hold a single connection. */
export async function transaction<Result>(
  pool: Pool,
  work: (db: Queryable) => Promise<Result>,
  begin = 'BEGIN',
): Promise<Result> {
  const client = await pool.connect();
  let [ended, broken] = [false, false];
  let firstFailure: unknown;
  // Work may have several strands. When one fails, the others get its error, and stop.
  async function query(...asked: [string]) {
    if (ended) throw new Error('The transaction has ended.');
    return client.query(...asked).catch((error: unknown) => {
      throw (firstFailure ??= error);
    });
  }
  try {
    await client.query(begin);
    const result = await work({ query } as Queryable).finally(() => (ended = true));
    if (firstFailure) throw firstFailure;
    await client.query('COMMIT');
    return result;
  } catch (error) {
    await client.query('ROLLBACK').catch(() => (broken = true));
    throw error;
  } finally {
    client.release(broken);
  }
}

// A lost socket, or PostgreSQL's classes for a broken connection, no resources and a shutdown.
const OUTAGE_CODE =
  /^(ECONN(REFUSED|RESET)|EPIPE|ETIMEDOUT|E(HOST|NET)UNREACH|ENOTFOUND|EAI_AGAIN|08...|53...|57P0.)$/;

// pg gives these no code.
const OUTAGE_MESSAGE = /^Connection terminated|when trying to connect$|is not queryable$/;

/** Whether a query failed because the database is away, so that trying again can help. */
export function isOutage(error: unknown): boolean {
  const { code = '', message = '' } = Object(error) as Partial<NodeJS.ErrnoException>;
  return OUTAGE_CODE.test(code) || OUTAGE_MESSAGE.test(message);
}

/** Look-ups that arrive while a query runs share the next, so a busier server asks less for each. */
export function batched<Key, Value>(load: (keys: readonly Key[]) => Promise<Value[]>) {
  let running: Promise<unknown> = Promise.resolve();
  const loader = new DataLoader<Key, Value>(
    (keys) => {
      const values = load(keys);
      running = values.catch(() => {});
      return values;
    },
    {
      cache: false,
      batchScheduleFn: (dispatch) => void running.then(() => setImmediate(dispatch)),
    },
  );
  return (key: Key) => loader.load(key);
}
