import { t } from '@tallmo/domain/language';
import { SPECIES } from '@tallmo/domain/species';
import {
  IMPORT_FIELD_LABELS,
  IMPORT_FIELDS,
  isOperationField,
  OPERATION_FIELDS,
  plainName,
  takesSeveralColumns,
  type ImportField,
} from '@tallmo/domain/transfer/importFields';
import type { ColumnChoice, FileRole, MatchedFile } from '@tallmo/domain/transfer/wire';
import { listed, quoted, type Problems } from '../problems';
import { isBlank, type Table } from '../table';
import { isHeureka, matchName } from './columnNames';

export interface MatchedTable extends Table {
  role: FileRole;
  /** The columns that fill each field. A species sums its own, and each operation has one. */
  match: Map<ImportField, number[]>;
  /** The fields whose columns the user chose. */
  chosen: Set<ImportField>;
  /** A second column that is as likely as the one that was matched. */
  ties: Map<ImportField, number>;
}

export const sameName = (a: string, b: string) =>
  plainName(a) !== '' && plainName(a) === plainName(b);

export function findColumn({ columns }: Table, name: string): number {
  const exact = columns.indexOf(name);
  return exact >= 0 ? exact : columns.findIndex((column) => sameName(column, name));
}

/** One column, or several as in "Ek+Bok". None, if the table lacks any of them. */
function findColumns(table: Table, names: string): number[] {
  const indexes = table.columns.includes(names)
    ? [table.columns.indexOf(names)]
    : names.split('+').map((name) => findColumn(table, name));
  return indexes.includes(-1) ? [] : indexes;
}

/** Matches that only make sense together, or apart. The user's own choices stand. */
function settle({ match, rows, chosen }: MatchedTable) {
  const drop = (field: ImportField) => chosen.has(field) || match.delete(field);
  const [mixAt] = match.get('species') ?? [];
  // Elsewhere a column called "Species" holds the name or the code of one tree.
  const namesATree = (cell: unknown) =>
    typeof cell === 'number' || (typeof cell === 'string' && /^[^/{]+$/.test(cell));
  if (mixAt !== undefined && rows.some(({ cells }) => namesATree(cells[mixAt]))) drop('species');
  if (SPECIES.some((species) => chosen.has(species) && match.has(species))) drop('species');
  if (match.has('species')) SPECIES.forEach(drop);
  if (!match.has('operations')) OPERATION_FIELDS.forEach(drop);
  if (!match.has('siteIndex')) drop('siteIndexSpecies');
  if (chosen.has('totalVolumeM3') && match.has('totalVolumeM3')) drop('volumeM3Ha');
  if (match.has('volumeM3Ha')) drop('totalVolumeM3');
  if (match.has('ageSeason') && match.has('volumeSeason')) drop('measured');
}

export function matchColumns(table: Table, role: FileRole, choices: ColumnChoice[]): MatchedTable {
  const match = new Map<ImportField, number[]>();
  const chosen = new Set<ImportField>();
  const ties = new Map<ImportField, number>();
  const matched = { ...table, role, match, chosen, ties };
  for (const { field, column, file = role } of choices) {
    const indexes = column === null ? [] : findColumns(table, column);
    if (file !== role || (column !== null && indexes.length === 0)) continue;
    chosen.add(field);
    const earlier = (takesSeveralColumns(field) && match.get(field)) || [];
    if (column !== null) match.set(field, [...new Set([...earlier, ...indexes])]);
  }

  const spokenFor = new Set([...match.values()].flat());
  const inHeureka = isHeureka(table.columns);
  const candidates = table.columns
    .flatMap((name, index) => {
      const found = spokenFor.has(index) ? undefined : matchName(name, inHeureka);
      return found ? [{ ...found, index }] : [];
    })
    .sort((a, b) => a.rank - b.rank || (a.slot ?? 1) - (b.slot ?? 1));
  for (const field of IMPORT_FIELDS.filter((each) => !chosen.has(each))) {
    const own = candidates.filter((candidate) => candidate.field === field);
    const wholes = own.filter(({ isPart }) => !isPart);
    const best = wholes.filter(({ rank }) => rank === wholes[0]?.rank);
    if (best[1] && !isOperationField(field)) ties.set(field, best.splice(1)[0]?.index as number);
    const indexes = [...best, ...own.filter(({ isPart }) => isPart)].map(({ index }) => index);
    if (indexes.length > 0) match.set(field, indexes);
  }
  settle(matched);
  return matched;
}

/** Names each choice that no table can meet, and each field that has two columns to choose from. */
export function checkMatches(tables: MatchedTable[], choices: ColumnChoice[], problems: Problems) {
  for (const { file, columns, match, ties } of tables) {
    for (const [field, rival] of ties) {
      const [own] = match.get(field) ?? [];
      if (own === undefined) continue;
      match.delete(field);
      problems.error(
        t('{{file}} has two columns for {{field}}: {{first}} and {{second}}. Choose one.', {
          file,
          field: t(IMPORT_FIELD_LABELS[field]),
          first: quoted(columns[own]),
          second: quoted(columns[rival]),
        }),
        'map',
      );
    }
  }
  for (const { field, column, file } of choices) {
    if (column === null) continue;
    const searched = tables.filter(({ role }) => (file ?? role) === role);
    const found = Math.max(0, ...searched.map((table) => findColumns(table, column).length));
    const columns =
      listed(searched.flatMap((table) => table.columns)) || t('none', { context: 'columns' });
    if (found === 0)
      problems.error(
        t('There is no column {{column}}. The columns are: {{columns}}.', {
          column: quoted(column),
          columns,
        }),
      );
    else if (found > 1 && !takesSeveralColumns(field)) {
      problems.error(
        t('{{field}} takes one column, not {{column}}.', {
          field: t(IMPORT_FIELD_LABELS[field]),
          column: quoted(column),
        }),
      );
    }
  }
}

export function describeMatch({ role, file, columns, rows, match }: MatchedTable): MatchedFile {
  const firstRows = rows.slice(0, 100);
  function example(index: number) {
    const cell = firstRows.find(({ cells }) => !isBlank(cells[index]))?.cells[index] ?? '';
    return typeof cell === 'object' ? '' : String(cell).slice(0, 40);
  }
  const fieldAt = (index: number) => [...match].find(([, at]) => at.includes(index))?.[0];
  return {
    role,
    name: file,
    columns: columns.map((name, index) => ({
      name,
      example: example(index),
      field: fieldAt(index),
    })),
    match: Object.fromEntries(Array.from(match, ([field, [first = 0]]) => [field, columns[first]])),
  };
}
