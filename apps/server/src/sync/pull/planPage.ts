import { BOUNDARY_FIGURES } from '@tallmo/domain/geo/boundaryFigures';
import { ENTITIES, type Entity, type Values } from '@tallmo/domain/records/kinds';
import type { Queryable } from '../../db/pool';
import { STAMP_FIELDS } from '../store/tables';
import { readCursor, writeCursor } from './cursor';
import type { Page } from './page';
import { measurePage, readNames, readPageRows, type PageRow } from './pageQueries';

interface Head {
  epoch: string;
  counter: number;
}

export interface PageRequest {
  planId: string;
  since: string | undefined;
  limit: number;
  packed: boolean;
  asText: boolean;
}

const FIRST_PAGE = 250;

function onlyFields(dataText: string, fields: string[]): string {
  const data = JSON.parse(dataText) as Values;
  const chosen: Values = {};
  for (const field of fields) chosen[field] = data[field];
  return JSON.stringify(chosen);
}

// Whole records and boundaries pass through as the text that PostgreSQL gave, unparsed.
function entryText(entity: Entity, row: PageRow, { packed, asText }: PageRequest): string {
  const { fields, boundary } = row;
  const head = `{"entity":"${entity}","id":"${row.id}","version":${row.version}`;
  if (row.data === null) return `${head},"deleted":true}`;
  const data = fields
    ? onlyFields(row.data, [...fields, ...(boundary ? BOUNDARY_FIGURES : []), ...STAMP_FIELDS])
    : row.data;
  if (!boundary) return `${head},"data":${data}}`;
  if (!packed) return `${head},"data":${data.slice(0, -1)},"geometry":${boundary}}}`;
  return asText && !fields
    ? `${head},"text":${JSON.stringify(data)},"packed":${boundary}}`
    : `${head},"data":${data},"packed":${boundary}}`;
}

export const emptyPage = (planId: string, { epoch, counter }: Head): Page => ({
  epoch,
  cursor: writeCursor(planId, { start: counter, reached: counter }),
  more: false,
  entries: [],
});

/** Must run in the snapshot that the head was read in. */
export async function readPlanPage(db: Queryable, head: Head, pull: PageRequest): Promise<Page> {
  const { planId, packed } = pull;
  const position = readCursor(planId, pull.since, head.counter);
  const caughtUp = emptyPage(planId, head);
  // A download starts with small pages, so that the device has work while the next is made.
  const limit = position.start === 0 ? FIRST_PAGE + position.reached : Infinity;
  const size = await measurePage(db, planId, position.reached, Math.min(limit, pull.limit));
  if (!size) return caughtUp;

  const { last, more } = size;
  const entries: string[] = [];
  const named = new Set<string | null>();
  for (const entity of ENTITIES.filter((kind) => size.entities.includes(kind))) {
    for (const row of await readPageRows(db, { ...position, planId, entity, last, packed })) {
      entries.push(entryText(entity, row, pull));
      named.add(row.updatedBy).add(row.madeBy);
    }
  }
  const userIds = [...named].filter((userId) => userId !== null);
  return {
    epoch: head.epoch,
    cursor: more ? writeCursor(planId, { start: position.start, reached: last }) : caughtUp.cursor,
    more,
    entries,
    members: await readNames(db, userIds, pull.since ? null : planId),
  };
}
