import { BOUNDARY_FIGURES } from '@tallmo/domain/geo/boundaryFigures';
import { groupBy } from '@tallmo/domain/lists';
import { ENTITIES, kindOf, type Entity, type Values } from '@tallmo/domain/records/kinds';
import { dequal } from 'dequal';
import { SHAPE_FIELD } from '../storage/shapes';

const VALUES = new Map(
  ENTITIES.map((entity) => {
    const { fields } = kindOf(entity);
    return [entity, groupBy(Object.keys(fields), (name) => fields[name]?.partOf ?? name)];
  }),
);

/** A kind's values, each named by its first field. A figure and its season are one value. */
export const valueNames = (entity: Entity) => [...(VALUES.get(entity)?.keys() ?? [])];

const fieldsIn = (entity: Entity, name: string) => VALUES.get(entity)?.get(name) ?? [name];

/** The values that a payload sets. */
export function namesIn(entity: Entity, payload: Values): string[] {
  const { fields } = kindOf(entity);
  const known = Object.keys(payload).filter((field) => field in fields);
  return [...new Set(known.map((field) => fields[field]?.partOf ?? field))];
}

export function pickValues(entity: Entity, record: Values, names: string[]): Values {
  const picked: Values = {};
  for (const name of names) {
    for (const field of fieldsIn(entity, name)) {
      if (record[field] !== undefined) picked[field] = record[field];
    }
  }
  return picked;
}

// A record is mostly held without its shape, but these figures move with one.
const SHAPE_FIGURES = [...BOUNDARY_FIGURES, 'lengthM'];

export function sameValue(entity: Entity, name: string, one: Values, other: Values): boolean {
  const same = (field: string) => dequal(one[field], other[field]);
  const isKnown = (field: string) => one[field] !== undefined && other[field] !== undefined;
  if (name === SHAPE_FIELD[entity] && !isKnown(name)) {
    return SHAPE_FIGURES.some(isKnown) && SHAPE_FIGURES.filter(isKnown).every(same);
  }
  return same(name) && fieldsIn(entity, name).filter(isKnown).every(same);
}

export const differingValues = (
  entity: Entity,
  one: Values,
  other: Values,
  names = valueNames(entity),
) => names.filter((name) => !sameValue(entity, name, one, other));

export const isEmpty = (values: Values) => Object.keys(values).length === 0;

export function withoutShape(entity: Entity, record: Values): Values {
  const field = SHAPE_FIELD[entity];
  if (!field || !(field in record)) return record;
  const { [field]: _shape, ...rest } = record;
  return rest;
}
