import { BOUNDARY_FIGURES } from '@tallmo/domain/geo/boundaryFigures';
import { recordOf } from '@tallmo/domain/lists';
import {
  ENTITIES,
  kindOf,
  makerField,
  type Entity,
  type Values,
} from '@tallmo/domain/records/kinds';
import { SPECIES } from '@tallmo/domain/species';

/** Every change sets these. */
export const STAMP_FIELDS = ['updatedAt', 'updatedBy'];

/** What the server works out from boundaries. */
const DERIVED: Partial<Record<Entity, readonly string[]>> = {
  plan: ['extent'],
  stand: BOUNDARY_FIGURES,
};

const columnName = (field: string) =>
  field.replace(/[A-Z]/g, (capital) => `_${capital.toLowerCase()}`);

export const isoTime = (column: string) =>
  `to_char(${column} AT TIME ZONE 'UTC', 'YYYY-MM-DD"T"HH24:MI:SS.MS"Z"')`;

/** A mix is spread over one column a species. */
const SHARES = SPECIES.map((species) => [species, columnName(species)] as const);
const MIX = `(SELECT mix FROM (SELECT ${SHARES.map(([species, column]) => `r.${column} AS "${species}"`).join()}) mix
  WHERE r.pine IS NOT NULL)`;

function describe(entity: Entity) {
  const described = kindOf(entity).fields;
  const maker = makerField(entity);
  const fields = [
    // A stand's boundary has a table of its own.
    ...Object.keys(described).filter((field) => entity !== 'stand' || field !== 'geometry'),
    ...(DERIVED[entity] ?? []),
    ...(maker ? [maker, 'createdAt'] : []),
    ...STAMP_FIELDS,
  ].map((name) => ({ name, column: columnName(name), type: described[name]?.type }));
  const unstamped = fields.filter(({ name }) => !STAMP_FIELDS.includes(name));
  const byName = new Map(unstamped.map((field) => [field.name, field]));

  const values = fields.map(({ name, column, type }) => {
    const isTime = name === 'createdAt' || name === 'updatedAt';
    return { name, value: isTime ? isoTime(`r.${column}`) : type === 'mix' ? MIX : `r.${column}` };
  });
  const selected = values.map(({ name, value }) => `${value} AS "${name}"`);

  return {
    name: `${columnName(entity)}s`,
    planColumn: entity === 'plan' ? 'id' : 'plan_id',
    makerColumn: maker ? `r.${columnName(maker)}` : 'NULL::uuid',
    fields: fields.map(({ name }) => name),
    /** Those that hold a record's `data`, less its stamp. */
    columns: unstamped.flatMap(({ column, type }) =>
      type === 'mix' ? SHARES.map(([, share]) => share) : column,
    ),
    /** Roughly how many bytes the row `r` holds in text, without reading them. */
    textBytes: fields
      .filter(({ type }) => type === 'json' || type === 'text')
      .map(({ column }) => `coalesce(pg_column_size(r.${column}), 0)`)
      .join(' + '),
    /** The row `r` as a record's `data`. */
    dataJson: (...more: string[]) =>
      `(SELECT row_to_json(d) FROM (SELECT ${[...selected, ...more].join()}) d)`,
    /** As `dataJson`, but as text, and with only the fields whose condition in SQL holds. */
    someData(conditionFor: (field: string) => string) {
      const members = values.map(
        ({ name, value }) => `CASE WHEN ${conditionFor(name)}
          THEN '"${name}":' || coalesce(to_json(${value})::text, 'null') END`,
      );
      return `('{' || concat_ws(',', ${members.join()}) || '}')`;
    },
    /** Puts the fields that `data` has into `row`, under their columns' names. */
    fill(row: Values, data: Values, isNew = false): Values {
      for (const name in data) {
        const field = byName.get(name);
        const value = data[name] as Values | null;
        // A new row's columns start out null.
        if (!field || (isNew && value === null)) continue;
        if (field.type !== 'mix') row[field.column] = value;
        else for (const [species, share] of SHARES) row[share] = value && value[species];
      }
      return row;
    },
  };
}

export const TABLES = recordOf(ENTITIES, describe);
