import { SPECIES } from '@tallmo/domain/species';
import {
  IMPORT_FIELD_LABELS,
  IMPORT_FIELDS,
  plainName,
  type ImportField,
} from '@tallmo/domain/transfer/importFields';
import type { ColumnChoice, FileRole, MatchedFile } from '@tallmo/domain/transfer/wire';
import { isBlank, type Table } from '../table';
import { listed, quoted, type Problems } from '../problems';
import { matchName } from './columnNames';

export interface MatchedTable extends Table {
  role: FileRole;
  /** The index of the column that fills each field. */
  match: Map<ImportField, number>;
}

export const sameName = (a: string, b: string) =>
  plainName(a) !== '' && plainName(a) === plainName(b);

export function findColumn({ columns }: Table, name: string): number {
  const exact = columns.indexOf(name);
  return exact >= 0 ? exact : columns.findIndex((column) => sameName(column, name));
}

/** Matches that only make sense together, or apart. The user's own choices stand. */
function settle({ match, rows }: MatchedTable, chosen: Set<ImportField>) {
  const drop = (field: ImportField) => chosen.has(field) || match.delete(field);
  const mixAt = match.get('species');
  // Elsewhere a column called "Species" holds the name or the code of one tree.
  const namesATree = (cell: unknown) =>
    typeof cell === 'number' || (typeof cell === 'string' && /^[^/{]+$/.test(cell));
  if (mixAt !== undefined && rows.some(({ cells }) => namesATree(cells[mixAt]))) drop('species');
  if (SPECIES.some((species) => chosen.has(species) && match.has(species))) drop('species');
  if (match.has('species')) SPECIES.forEach(drop);
  if (!match.has('operations')) drop('plannedYear');
}

export function matchColumns(
  table: Table,
  role: FileRole,
  choices: ColumnChoice[],
  problems: Problems,
): MatchedTable {
  const match = new Map<ImportField, number>();
  const chosen = new Set<ImportField>();
  for (const { field, column, file = role } of choices) {
    const index = column === null ? undefined : findColumn(table, column);
    if (file !== role || index === -1) continue;
    chosen.add(field);
    if (index !== undefined) match.set(field, index);
  }

  const spokenFor = new Set(match.values());
  const candidates = table.columns
    .flatMap((name, index) => {
      const found = spokenFor.has(index) ? undefined : matchName(name);
      return found ? [{ ...found, name, index }] : [];
    })
    .sort((a, b) => a.rank - b.rank);
  const ties = new Map<ImportField, string>();
  for (const field of IMPORT_FIELDS.filter((each) => !chosen.has(each))) {
    const [best, next] = candidates.filter((candidate) => candidate.field === field);
    if (!best) continue;
    match.set(field, best.index);
    if (best.rank === next?.rank) ties.set(field, `${quoted(best.name)} and ${quoted(next.name)}`);
  }
  // A lot fills nothing: its columns are kept as they are in any case.
  if (ties.has('lot')) match.delete('lot');

  const matched = { ...table, role, match };
  settle(matched, chosen);
  for (const [field, both] of ties) {
    const tie = `${table.file} has two columns for ${IMPORT_FIELD_LABELS[field]}: ${both}.`;
    if (match.delete(field)) problems.error(`${tie} Choose one.`, 'map');
  }
  return matched;
}

export function checkChoices(tables: MatchedTable[], choices: ColumnChoice[], problems: Problems) {
  for (const { column, file } of choices) {
    const searched = tables.filter(({ role }) => (file ?? role) === role);
    if (column === null || searched.some((table) => findColumn(table, column) >= 0)) continue;
    const columns = listed(searched.flatMap((table) => table.columns)) || 'none';
    problems.error(`There is no column ${quoted(column)}. The columns are: ${columns}.`);
  }
}

export function describeMatch({ role, file, columns, rows, match }: MatchedTable): MatchedFile {
  const firstRows = rows.slice(0, 100);
  function example(index: number) {
    const cell = firstRows.find(({ cells }) => !isBlank(cells[index]))?.cells[index] ?? '';
    return typeof cell === 'object' ? '' : String(cell).slice(0, 40);
  }
  return {
    role,
    name: file,
    columns: columns.map((name, index) => ({ name, example: example(index) })),
    match: Object.fromEntries(Array.from(match, ([field, index]) => [field, columns[index]])),
  };
}
