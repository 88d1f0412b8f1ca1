import type { Fields } from '../records/kinds';
import { operationKind } from '../records/operation';
import { standKind, type Stand } from '../records/stand';
import { plainName } from './importFields';

export type StandOperation = Omit<Fields<'operation'>, 'standId'>;
export type StandValues = Omit<Fields<'stand'>, 'geometry'> & Pick<Stand, 'areaHa'>;

const when = ({ doneDate, plannedYear }: StandOperation) =>
  doneDate ?? String(plannedYear ?? 'undated');

export const inTimeOrder = <Each extends StandOperation>(operations: readonly Each[]) =>
  [...operations].sort((a, b) => Number(when(a) > when(b)) - Number(when(a) < when(b)));

const OWN_PROPERTIES = ['areaHa', ...Object.keys(standKind.fields)].filter(
  (name) => name !== 'geometry' && name !== 'otherColumns',
) as (keyof StandValues)[];
const OPERATION_PROPERTIES = Object.keys(operationKind.fields).filter(
  (name) => name !== 'standId',
) as (keyof StandOperation)[];

const TAKEN = new Set([...OWN_PROPERTIES, 'operations', 'otherColumns'].map(plainName));

/**
 * A stand as the properties of a GeoJSON feature, which an import reads back equal. Other columns
 * stand beside the fields, but for those with a field's name: they go under `otherColumns`.
 */
export function standProperties(stand: StandValues, operations: readonly StandOperation[]) {
  const others = Object.entries(stand.otherColumns ?? {});
  const clashing = others.filter(([name]) => TAKEN.has(plainName(name)));
  const listed = operations.map((operation) => {
    const set = OPERATION_PROPERTIES.filter(
      (name) => operation[name] !== operationKind.defaults[name],
    );
    return Object.fromEntries(set.map((name) => [name, operation[name]]));
  });
  // From one list, since spreading an object of many columns is several times slower.
  return Object.fromEntries<unknown>([
    ...OWN_PROPERTIES.map((name) => [name, stand[name]] as const),
    ['operations', listed],
    ...others.filter((column) => !clashing.includes(column)),
    ...(clashing.length > 0 ? [['otherColumns', Object.fromEntries(clashing)] as const] : []),
  ]);
}
