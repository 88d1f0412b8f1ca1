import { t } from '@tallmo/domain/language';
import { ENTITIES, kindOf, type RecordRef, type Values } from '@tallmo/domain/records/kinds';
import { ReplicaError } from '../errors';
import type { Sql } from '../ports';
import { stepsIn } from '../queue/action';
import { isEmpty } from '../queue/values';
import type { Store } from '../store';
import { changesToActions } from './changesToActions';
import { Database, type Transaction } from './database';

/** Number N is at index N - 1. A released migration is never edited. */
const MIGRATIONS = [
  `
  -- The server's copy of each record. Only pulls write it.
  CREATE TABLE copies (plan_id TEXT NOT NULL, entity TEXT NOT NULL, id TEXT NOT NULL, json TEXT NOT NULL);
  CREATE UNIQUE INDEX copies_by_id ON copies (id, plan_id, entity);
  CREATE INDEX copies_by_plan ON copies (entity, plan_id);

  -- The one large field of a copy: a stand's boundary or a track's points.
  CREATE TABLE shapes (
    plan_id TEXT NOT NULL, entity TEXT NOT NULL, id TEXT NOT NULL,
    packed TEXT NOT NULL, for_space TEXT NOT NULL, for_semicolon TEXT NOT NULL
  );
  CREATE UNIQUE INDEX shapes_by_id ON shapes (id, plan_id, entity);
  CREATE INDEX shapes_by_plan ON shapes (entity, plan_id);

  -- Each record's base, unconfirmed changes and drafts.
  CREATE TABLE pending (key TEXT PRIMARY KEY, json TEXT NOT NULL);

  -- The device's own applied changes, to send again if the server is restored from a backup.
  CREATE TABLE applied (seq INTEGER PRIMARY KEY, applied_at TEXT NOT NULL, json TEXT NOT NULL);
  CREATE INDEX applied_by_time ON applied (applied_at);

  CREATE TABLE shelves (shelf TEXT NOT NULL, key TEXT NOT NULL, json TEXT NOT NULL, PRIMARY KEY (shelf, key));
  `,
  `
  -- A shape is kept under its copy's slot, so it needs no index, and unpacked, ready for the map.
  ALTER TABLE copies RENAME TO old_copies;
  ALTER TABLE shapes RENAME TO old_shapes;
  CREATE TABLE copies (
    slot INTEGER PRIMARY KEY,
    plan_id TEXT NOT NULL, entity TEXT NOT NULL, id TEXT NOT NULL, json TEXT NOT NULL
  );
  CREATE TABLE shapes (slot INTEGER PRIMARY KEY, shape TEXT NOT NULL);

  INSERT INTO copies SELECT rowid, * FROM old_copies;
  INSERT INTO shapes
  SELECT slot, replace(replace(packed, ' ', for_space), ';', for_semicolon)
  FROM copies CROSS JOIN old_shapes USING (id, plan_id, entity);
  DROP TABLE old_copies;
  DROP TABLE old_shapes;

  CREATE UNIQUE INDEX copies_by_id ON copies (id, plan_id, entity);
  CREATE INDEX copies_by_plan ON copies (entity, plan_id);
  CREATE TRIGGER drop_shape AFTER DELETE ON copies
  BEGIN DELETE FROM shapes WHERE slot = old.slot; END;
  `,
  `
  -- The queue, and for 90 days after 'settled_at' what has been applied, in case the server loses it.
  CREATE TABLE actions (place INTEGER PRIMARY KEY, seq INTEGER NOT NULL, json TEXT NOT NULL);
  CREATE INDEX actions_by_card ON actions (seq);

  -- What pushes have made of an action since its row was written, which is too large to write again.
  CREATE TABLE receipts (place INTEGER PRIMARY KEY, settled_at TEXT, json TEXT NOT NULL);
  CREATE INDEX receipts_by_time ON receipts (settled_at);
  CREATE TRIGGER void_receipt AFTER INSERT ON actions
  BEGIN DELETE FROM receipts WHERE place = new.place; END;
  CREATE TRIGGER drop_receipt AFTER DELETE ON actions
  BEGIN DELETE FROM receipts WHERE place = old.place; END;

  CREATE TABLE drafts (key TEXT PRIMARY KEY, json TEXT NOT NULL);

  -- The copies as they were before a restore from backup, until they are compared with the server's.
  CREATE TABLE former (
    plan_id TEXT NOT NULL, entity TEXT NOT NULL, id TEXT NOT NULL, json TEXT NOT NULL, shape TEXT,
    PRIMARY KEY (plan_id, entity, id)
  );
  `,
];

/** What a migration does after its script, by its number. */
const CONVERSIONS: Record<number, (tx: Transaction) => Promise<void>> = { 3: changesToActions };

/** Brings the stored data up to date. */
export async function migrate(sql: Sql, upTo = MIGRATIONS.length): Promise<Database> {
  const [row] = await sql.all<{ user_version: number }>('PRAGMA user_version', []);
  const stored = row?.user_version ?? 0;
  if (stored > MIGRATIONS.length) {
    throw new ReplicaError('newerFormat', t('This data is from a newer Tallmo. Update the app.'));
  }
  // Both take effect only before the first table. With auto_vacuum, a removed plan frees its space.
  if (stored === 0) await sql.exec('PRAGMA page_size = 16384; PRAGMA auto_vacuum = FULL');
  // FULL: a save that was confirmed survives a flat battery.
  await sql.exec('PRAGMA journal_mode = WAL; PRAGMA synchronous = FULL');
  // 16 MB holds a large plan's index of ids, which a pull would otherwise write many times over.
  await sql.exec('PRAGMA cache_size = -16000');
  const db = new Database(sql);
  for (let number = stored + 1; number <= upTo; number += 1) {
    await db.write(async (tx) => {
      await tx.exec(`${MIGRATIONS[number - 1]} PRAGMA user_version = ${number}`);
      await CONVERSIONS[number]?.(tx);
    });
  }
  return db;
}

const grown = ({ entity }: RecordRef, record: Values) =>
  isEmpty(record) ? record : { ...kindOf(entity).defaults, ...record };

const KINDS_IN_0_2 = 'plan,stand,operation,comment,samplePlot,note,track';

/** Gives stored records the fields, and downloads the kinds, that this version is the first to know. */
export async function growRecords({
  revise,
  syncState,
  downloads,
  planCopies,
}: Store): Promise<void> {
  const kinds = ENTITIES.join();
  const fields = ENTITIES.map((entity) => Object.keys(kindOf(entity).defaults)).join(' ');
  if (syncState.get('fields') === fields) return;
  await revise(async (tx, revision) => {
    for (const entity of ENTITIES) {
      for (const [field, value] of Object.entries(kindOf(entity).defaults)) {
        const path = `$.${field}`;
        await tx.run(
          `UPDATE copies SET json = json_insert(json, ?, json(?))
           WHERE entity = ? AND json_type(json, ?) IS NULL AND json->>'updatedAt' NOT NULL`,
          [path, JSON.stringify(value), entity, path],
        );
      }
    }
    for (const step of revision.all().flatMap(stepsIn)) {
      const { ref, op, payload, previous } = step.change;
      revision.amend(
        step,
        op === 'create' ? { payload: grown(ref, payload) } : { previous: grown(ref, previous) },
      );
    }
    for (const form of revision.forms()) {
      const { ref, initial, previous } = form;
      revision.putForm({
        ...form,
        initial: initial && grown(ref, initial),
        previous: grown(ref, previous),
      });
    }
    // A pull passes over the kinds that it does not know.
    if ((syncState.get('kinds') ?? KINDS_IN_0_2) !== kinds) {
      await downloads.put(
        tx,
        Array.from(downloads.all, ([planId, held]) => [planId, { ...held, cursor: undefined }]),
      );
    }
    await syncState.put(tx, Object.entries({ kinds, fields }));
  });
  planCopies.forEach((plan, id) => planCopies.set(id, { ...kindOf('plan').defaults, ...plan }));
}
