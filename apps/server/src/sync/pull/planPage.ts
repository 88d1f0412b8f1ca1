import { BOUNDARY_FIGURES } from '@tallmo/domain/geo/boundaryFigures';
import { recordOf } from '@tallmo/domain/lists';
import { ENTITIES, type Entity } from '@tallmo/domain/records/kinds';
import type { Member } from '@tallmo/domain/sync/wire';
import { prepared, type Queryable } from '../../db/pool';
import { STAMP_FIELDS, TABLES } from '../store/tables';
import { readCursor, writeCursor, type Head } from './cursor';
import { PAGE_BYTES, type Page } from './page';

// The indexes on `seq` have this condition, which a statement must repeat to use them.
const seqAfter = (parameter: string) => `seq > 0 AND seq > ${parameter}`;

const boundaryOfRow = (column: string) =>
  `(SELECT ${column} FROM stand_boundaries b WHERE b.plan_id = r.plan_id AND b.stand_id = r.id)`;

// A plan that was just imported has no statistics. Given the limit as a number, the planner would
// expect to need all of its rows, and sort them for each page instead of following the index.
const NEXT_RECORDS = ENTITIES.map((entity) => {
  const { name, planColumn, textBytes } = TABLES[entity];
  const outline = entity === 'stand' ? `+ ${boundaryOfRow('pg_column_size(packed)')}` : '';
  return `(SELECT '${entity}' AS entity, seq, ${textBytes} ${outline} AS bytes
           FROM ${name} r WHERE ${planColumn} = $1 AND ${seqAfter('$2')} AND seq <> ALL($4)
           ORDER BY seq LIMIT (SELECT $3::int))`;
}).join(' UNION ALL ');

const MEASURE_PAGE =
  prepared(`SELECT max(seq) FILTER (WHERE fits)::float8 AS last, NOT bool_and(fits) AS more,
    array_agg(DISTINCT entity) FILTER (WHERE fits) AS entities
  FROM (
    SELECT entity, seq,
      row_number() OVER page < $3 AND sum(bytes) OVER page - bytes < ${PAGE_BYTES} AS fits
    FROM (${NEXT_RECORDS}) next WINDOW page AS (ORDER BY seq ROWS UNBOUNDED PRECEDING)
  ) measured
  HAVING count(*) > 0`);

/** Where the next page ends, by count and by size, and the kinds of record on it. */
async function measurePage(
  db: Queryable,
  { planId, except = [] }: PageRequest,
  after: number,
  limit: number,
) {
  const { rows } = await db.query<{ last: number; more: boolean; entities: Entity[] }>(
    MEASURE_PAGE,
    [planId, after, limit + 1, except],
  );
  return rows[0];
}

interface PageRow {
  id: string;
  version: number;
  /** JSON text, or null for a deleted record. */
  data: string | null;
  /** Its data is whole, and not only the fields that changed during the run. */
  isWhole: boolean;
  /** A stand's outline, if it is to travel. */
  boundary: string | null;
  updatedBy: string | null;
  madeBy: string | null;
}

function pageRows(entity: Entity, boundaryColumn: string) {
  const { name, planColumn, makerColumn, dataJson, someData } = TABLES[entity];
  const changed = someData((field) => {
    const cause = BOUNDARY_FIGURES.some((figure) => figure === field) ? 'geometry' : field;
    return STAMP_FIELDS.includes(field) ? 'true' : `'${cause}' = ANY(r.fields)`;
  });
  const boundary =
    entity === 'stand'
      ? `CASE WHEN NOT r.deleted AND coalesce('geometry' = ANY(r.fields), true)
           THEN ${boundaryOfRow(boundaryColumn)} END`
      : 'NULL';
  return prepared(`SELECT r.id, r.version, r.updated_by AS "updatedBy", ${makerColumn} AS "madeBy",
       r.fields IS NULL AS "isWhole", ${boundary} AS boundary,
       CASE WHEN r.deleted THEN NULL WHEN r.fields IS NULL THEN ${dataJson()}::text
         ELSE ${changed} END AS data
     FROM (
       SELECT t.*, CASE WHEN ${entity !== 'plan'} AND t.whole_seq <= $2 THEN ARRAY(
           SELECT json_object_keys(new_values) FROM changes
           WHERE plan_id = $1 AND entity_id = t.id AND seq > $2
             AND entity = '${entity}' AND status = 'applied'
         ) END AS fields
       FROM ${name} t WHERE t.${planColumn} = $1 AND ${seqAfter('$3')} AND seq <= $4
         AND seq <> ALL($5) ORDER BY seq
     ) r`);
}

const PACKED_ROWS = recordOf(ENTITIES, (entity) => pageRows(entity, 'packed'));
const GEOJSON_ROWS = recordOf(ENTITIES, (entity) => pageRows(entity, 'geometry::text'));

/** The names of these users, and of every member of the plan if one is named. */
async function readNames(db: Queryable, userIds: string[], planId: string | null) {
  const { rows } = await db.query<Member>(
    prepared(`SELECT id, coalesce(display_name, email) AS "displayName"
     FROM (
       SELECT unnest((SELECT $1::uuid[]))
       UNION SELECT user_id FROM plan_access WHERE plan_id = (SELECT $2::uuid)
     ) named(user_id), LATERAL (SELECT * FROM users WHERE id = user_id LIMIT 1) u`),
    [userIds, planId],
  );
  return rows;
}

export interface PageRequest {
  planId: string;
  since: string | undefined;
  limit: number;
  packed: boolean;
  asText: boolean;
  /** The `seq` of each record to leave out. */
  except?: number[];
}

const FIRST_PAGE = 250;

// Records and boundaries pass through as the text that PostgreSQL gave, unparsed.
function entryText(entity: Entity, row: PageRow, { packed, asText }: PageRequest): string {
  const { data, isWhole, boundary } = row;
  const head = `{"entity":"${entity}","id":"${row.id}","version":${row.version}`;
  if (data === null) return `${head},"deleted":true}`;
  if (!boundary) return `${head},"data":${data}}`;
  if (!packed) return `${head},"data":${data.slice(0, -1)},"geometry":${boundary}}}`;
  return asText && isWhole
    ? `${head},"text":${JSON.stringify(data)},"packed":${boundary}}`
    : `${head},"data":${data},"packed":${boundary}}`;
}

export const emptyPage = (head: Head): Page => ({
  epoch: head.epoch,
  cursor: writeCursor(head),
  more: false,
  entries: [],
});

/** Must run in the snapshot that the head was read in. */
export async function readPlanPage(db: Queryable, head: Head, pull: PageRequest): Promise<Page> {
  const position = readCursor(head, pull.since);
  const caughtUp = emptyPage(head);
  // A download starts with small pages, so that the device has work while the next is made.
  const limit = position.start === 0 ? FIRST_PAGE + position.reached : Infinity;
  const size = await measurePage(db, pull, position.reached, Math.min(limit, pull.limit));
  if (!size) return caughtUp;

  const { last, more } = size;
  const statements = pull.packed ? PACKED_ROWS : GEOJSON_ROWS;
  const stretch = [pull.planId, position.start, position.reached, last, pull.except ?? []];
  const entries: string[] = [];
  const named = new Set<string | null>();
  for (const entity of ENTITIES.filter((kind) => size.entities.includes(kind))) {
    for (const row of (await db.query<PageRow>(statements[entity], stretch)).rows) {
      entries.push(entryText(entity, row, pull));
      named.add(row.updatedBy).add(row.madeBy);
    }
  }
  const userIds = [...named].filter((userId) => userId !== null);
  return {
    epoch: head.epoch,
    cursor: more ? writeCursor(head, { start: position.start, reached: last }) : caughtUp.cursor,
    more,
    entries,
    members: await readNames(db, userIds, pull.since ? null : pull.planId),
  };
}
