import type { FieldType } from '@tallmo/domain/records/field';
import { ENTITIES, kindOf, makerField, type Entity } from '@tallmo/domain/records/kinds';
import { SPECIES } from '@tallmo/domain/species';

/** A `mix` is spread over one column a species. */
const SQL_TYPES: Record<FieldType, string> = {
  whole: 'int4',
  decimal: 'float8',
  code: 'text',
  choice: 'text',
  text: 'text',
  texts: 'text[]',
  flag: 'bool',
  day: 'date',
  id: 'uuid',
  mix: 'mix',
  json: 'json',
};

/** The columns that the server works out from boundaries. */
const DERIVED: Partial<Record<Entity, Record<string, string>>> = {
  plan: { extent: 'float8[]' },
  stand: { areaHa: 'float8', labelPoint: 'float8[]', box: 'float8[]' },
};

/** Every change sets these. */
export const STAMP_FIELDS = ['updatedAt', 'updatedBy'];

export const columnName = (field: string) =>
  field.replace(/[A-Z]/g, (capital) => `_${capital.toLowerCase()}`);

export const isoTime = (column: string) =>
  `to_char(${column} AT TIME ZONE 'UTC', 'YYYY-MM-DD"T"HH24:MI:SS.MS"Z"')`;

function readField(field: string, type: string): string {
  if (type === 'timestamptz') return isoTime(`r.${columnName(field)}`);
  if (type !== 'mix') return `r.${columnName(field)}`;
  const shares = SPECIES.map((species) => `r.${columnName(species)} AS "${species}"`);
  return `(SELECT mix FROM (SELECT ${shares.join()}) mix WHERE r.pine IS NOT NULL)`;
}

function writeField(field: string, type: string): [column: string, value: string][] {
  if (type !== 'mix') return [[columnName(field), `d."${field}"`]];
  return SPECIES.map((species) => [columnName(species), `(d."${field}"->'${species}')::int2`]);
}

function describe(entity: Entity) {
  const name = `${columnName(entity)}s`;
  const own = Object.entries(kindOf(entity).fields)
    // A stand's boundary has a table of its own.
    .filter(([field]) => entity !== 'stand' || field !== 'geometry')
    .map(([field, { type }]) => [field, SQL_TYPES[type]] as const);
  const maker = makerField(entity);
  const fields = Object.entries<string>({
    ...Object.fromEntries(own),
    ...DERIVED[entity],
    ...(maker && { [maker]: 'uuid', createdAt: 'timestamptz' }),
    updatedAt: 'timestamptz',
    updatedBy: 'uuid',
  });
  const sized = fields.filter(([, type]) => type === 'json' || type === 'text');
  return {
    name,
    fields,
    planColumn: entity === 'plan' ? 'id' : 'plan_id',
    makerColumn: maker ? `r.${columnName(maker)}` : 'NULL::uuid',
    /** Roughly how many bytes the row `r` holds in text, without reading them. */
    textBytes: sized
      .map(([field]) => `coalesce(pg_column_size(r.${columnName(field)}), 0)`)
      .join(' + '),
  };
}

export const TABLES = Object.fromEntries(
  ENTITIES.map((entity) => [entity, describe(entity)]),
) as Record<Entity, ReturnType<typeof describe>>;

/** Some of a record's fields, or with none named all of them. */
export type FieldChoice = ReadonlySet<string> | undefined;

const chosenFields = (entity: Entity, only: FieldChoice) =>
  TABLES[entity].fields.filter(([field]) => only?.has(field) ?? true);

/** The row `r` as a record's `data`. A stand's boundary is not part of it. */
export function dataJson(entity: Entity, only?: FieldChoice, more: string[] = []): string {
  const columns = chosenFields(entity, only).map(
    ([field, type]) => `${readField(field, type)} AS "${field}"`,
  );
  return `(SELECT row_to_json(d) FROM (SELECT ${[...columns, ...more].join()}) d)`;
}

/** How a record's `data` becomes columns: the fields of a row `d`, and each column's value. */
export function dataColumns(entity: Entity, only?: FieldChoice) {
  const fields = chosenFields(entity, only && new Set([...only, ...STAMP_FIELDS]));
  return {
    fields: fields.map(([field, type]) => [field, type === 'mix' ? 'jsonb' : type] as const),
    assignments: fields.flatMap(([field, type]) => writeField(field, type)),
  };
}
