import { appendFile, writeFile } from 'node:fs/promises';
import { join } from 'node:path';
import { Readable, type Writable } from 'node:stream';
import { pipeline } from 'node:stream/promises';
import { ENTITIES, kindOf, type Entity } from '@tallmo/domain/records/kinds';
import type { ExportRequest } from '@tallmo/domain/transfer/wire';
import type { Pool } from 'pg';
import { ZipFile } from 'yazl';
import { transaction, type Queryable } from '../db/pool';
import { runJob } from '../files/jobs';
import { refuse } from '../http/errors';
import { IN_ONE_SNAPSHOT } from '../sync/pull/page';
import { TABLES } from '../sync/store/tables';

const ROWS_AT_ONCE: Partial<Record<Entity, number>> = { track: 5, note: 20 };

function recordsOf(entity: Entity): string {
  const { name, planColumn, makerColumn, dataJson } = TABLES[entity];
  const more = ['r.id', `(SELECT display_name FROM users WHERE id = ${makerColumn}) AS author`];
  if (entity === 'stand') {
    more.push('(SELECT geometry FROM stand_boundaries WHERE plan_id = $1 AND stand_id = r.id)');
  }
  const chosen = '($2::uuid[] IS NULL OR id = ANY($2))';
  const onChosenStand = `r.stand_id IN (SELECT id FROM stands WHERE plan_id = $1 AND NOT deleted AND ${chosen})`;
  return `SELECT ${dataJson(...more)}::text AS json FROM ${name} r
    WHERE r.${planColumn} = $1 AND NOT r.deleted AND ${'standId' in kindOf(entity).fields ? onChosenStand : chosen}`;
}

/** One file a kind, with one record a line, so that no plan is ever whole in the server's memory. */
async function spool(
  db: Queryable,
  planId: string,
  { standIds }: ExportRequest,
  entity: Entity,
  path: string,
) {
  await writeFile(path, '');
  await db.query(`DECLARE records NO SCROLL CURSOR FOR ${recordsOf(entity)}`, [planId, standIds]);
  for (;;) {
    const { rows } = await db.query<{ json: string }>(
      `FETCH ${ROWS_AT_ONCE[entity] ?? 100} FROM records`,
    );
    if (rows.length === 0) return db.query('CLOSE records');
    await appendFile(path, rows.map(({ json }) => `${json}\n`).join(''));
  }
}

/** Writes the plan's files below `scratch`, as they are at one moment. `sendTo` then zips them. */
export async function prepareExport(
  pool: Pool,
  planId: string,
  request: ExportRequest,
  scratch: string,
  cancel?: AbortSignal,
) {
  const { format } = request;
  const isWhole = format === 'whole';
  async function snapshot(db: Queryable) {
    for (const entity of isWhole ? ENTITIES : (['stand', 'operation'] as const)) {
      await spool(db, planId, request, entity, join(scratch, entity));
    }
    return db.query<{ key: string; name: string }>(
      `SELECT key, 'photos/' || key || CASE media_type WHEN 'image/png' THEN '.png' ELSE '.jpg' END AS name
       FROM photo_files WHERE $2 AND key IN (SELECT key FROM note_photos WHERE plan_id = $1)`,
      [planId, isWhole],
    );
  }
  const { rows: photos } = await transaction(pool, snapshot, IN_ONE_SNAPSHOT);
  const files = await runJob('writeExport', { format, photos, scratch }, { cancel });
  if (files.length === 0) throw refuse('nothing_to_export');

  return async function sendTo(output: Writable) {
    const zip = new ZipFile();
    const zipped = zip.outputStream as Readable;
    zip.on('error', (error: Error) => zipped.destroy(error));
    for (const { path, name } of files) zip.addFile(path, name);
    for (const { key, name } of photos) {
      // It is read only when its turn comes.
      async function* image() {
        const { rows } = await pool.query<{ image: Buffer }>(
          'SELECT image FROM photo_files WHERE key = $1',
          [key],
        );
        yield* rows.map((row) => row.image);
      }
      zip.addReadStream(
        Readable.from(image()).on('error', (error) => zipped.destroy(error)),
        name,
        { compress: false },
      );
    }
    zip.end();
    await pipeline(zipped, output);
  };
}
