import { t } from '@tallmo/domain/language';
import { groupBy } from '@tallmo/domain/lists';
import { IMPORT_FIELD_LABELS, OPERATION_FIELDS } from '@tallmo/domain/transfer/importFields';
import { isDeepStrictEqual } from 'node:util';
import { isBlank, type Row } from '../table';
import { Refusal, rowName, standInRow, type Problems } from '../problems';
import { WITH_EXPONENT } from './cells';
import { findColumn, type MatchedTable } from './matchColumns';
import { distinctNames } from './register';
import type { OtherColumn, RowReader, RowValues } from './rows';

/** "ID" alone may be any row number. In both files, with nothing better, it is what joins them. */
export function joinByIdIfUnnumbered(tables: MatchedTable[], problems: Problems) {
  if (tables.some((table) => table.match.has('number') || findColumn(table, 'ID') < 0)) return;
  for (const table of tables) table.match.set('number', [findColumn(table, 'ID')]);
  problems.warn(t('The column "ID" is in both files, and is taken as the stand number.'));
}

/** A spreadsheet writes 012 as 12, 12.0 as 12, and 28.1 as 28,1. */
function joinForm(written: string): string {
  const text = written.normalize('NFKC').toLowerCase().replace(/\s/g, '').replace(',', '.');
  if (WITH_EXPONENT.test(text)) return String(Number(text));
  return text.replace(/^0+(?=\d)/, '').replace(/^(\d+)\.0+$/, '$1');
}

/** Gives a row's stand, in a form that is the same in both tables. Null if it has no number. */
export function standKeys(...tables: MatchedTable[]) {
  const byLot = tables.every(({ match }) => match.has('lot'));
  return ({ match }: MatchedTable, { cells }: Row) => {
    const [lot, number] = (['lot', 'number'] as const).map((field) => {
      const cell = cells[match.get(field)?.[0] ?? -1];
      return isBlank(cell) || typeof cell === 'object' ? '' : joinForm(String(cell));
    });
    return number ? `${byLot ? lot : ''}/${number}` : null;
  };
}

/** A row that holds only an operation is about the stand above it, as merged cells are saved in CSV. */
export function carryNumbersDown({ match, rows }: MatchedTable) {
  const naming = (['lot', 'number'] as const).flatMap((field) => match.get(field) ?? []);
  const about = OPERATION_FIELDS.flatMap((field) => match.get(field) ?? []);
  const standOwn = [...match.values()].flat().filter((at) => !about.includes(at));
  for (const [index, { line, cells }] of rows.entries()) {
    const above = rows[index - 1];
    const hasOperation = match.get('operations')?.some((at) => !isBlank(cells[at]));
    if (above?.line !== line - 1 || !hasOperation || !standOwn.every((at) => isBlank(cells[at])))
      continue;
    for (const at of naming) cells[at] = above.cells[at];
  }
}

/** Later values win. Also gives the labels of the fields where two values met. */
export function mergeValues(first: RowValues, second: RowValues) {
  const fields = { ...first.fields, ...second.fields };
  const clashes = (Object.keys(first.fields) as (keyof typeof fields)[])
    .filter((field) => !isDeepStrictEqual(first.fields[field], fields[field]))
    .filter(
      (field) => field !== 'lot' || joinForm(`${first.fields.lot}`) !== joinForm(`${fields.lot}`),
    )
    .map((field) => t(IMPORT_FIELD_LABELS[field]));

  const held = new Map(first.others);
  const isNews = ([name, value]: OtherColumn) =>
    !held.has(name) || (value !== null && String(value) !== String(held.get(name)));
  const all = [...first.others, ...second.others.filter(isNews)];
  const names = distinctNames(all.map(([name]) => name));
  const others = all.map(([, value], index): OtherColumn => [names[index] as string, value]);
  const added = second.operations.filter(
    (operation) => !first.operations.some((other) => isDeepStrictEqual(operation, other)),
  );
  return { clashes, values: { fields, others, operations: [...first.operations, ...added] } };
}

const MAX_ROWS_A_STAND = 100;

/** What the register says of each stand. A stand may have several rows, one for each operation. */
export function joinRegister(stands: RowReader, register: RowReader, problems: Problems) {
  for (const { file, match } of [stands, register]) {
    if (match.has('number')) continue;
    throw new Refusal(
      t('Which column of {{file}} is the stand number? It joins the two files.', { file }),
      'map',
    );
  }
  const keyOf = standKeys(stands, register);
  const standsByKey = groupBy(stands.rows, (row) => keyOf(stands, row));
  const rowsByKey = groupBy(register.rows, (row) => keyOf(register, row));

  for (const [key, rows] of rowsByKey) {
    if (key && standsByKey.has(key)) continue;
    rowsByKey.delete(key);
    for (const row of rows) {
      const name = key ? standInRow(`${register.numberOf(row)}`, row.line) : rowName(row.line);
      problems.list(
        t('Rows of {{file}} with no boundary, which are left out', { file: register.file }),
        name,
      );
    }
  }
  if (rowsByKey.size === 0) {
    throw new Refusal(
      t('No stand number in {{register}} is also in {{file}}.', {
        register: register.file,
        file: stands.file,
      }),
      'map',
    );
  }

  for (const row of stands.rows) {
    if (rowsByKey.has(keyOf(stands, row))) continue;
    const name = stands.numberOf(row) ?? rowName(row.line);
    problems.list(t('Stands with no row in {{file}}', { file: register.file }), name);
  }

  const valuesOf = register.valuesAmong([...rowsByKey.values()].flat());
  function merge([first, ...more]: [Row, ...Row[]]): RowValues {
    let merged = valuesOf(first);
    for (const row of more) {
      const both = {
        file: register.file,
        first: first.line,
        second: row.line,
        stand: `${register.numberOf(row)}`,
      };
      if (more.length >= MAX_ROWS_A_STAND) {
        throw new Refusal(
          t('{{file}}, rows {{first}} and {{second}} are among {{rows}} for stand {{stand}}.', {
            ...both,
            rows: more.length + 1,
          }),
          'map',
        );
      }
      const next = mergeValues(merged, valuesOf(row));
      if (next.clashes.length > 0) {
        const differing = next.clashes.join(', ');
        problems.error(
          t(
            '{{file}}, rows {{first}} and {{second}} are both stand {{stand}}, but differ in {{differing}}. Number them apart.',
            { ...both, differing },
          ),
        );
      }
      merged = next.values;
    }
    return merged;
  }

  // Rows that several stands share are read once, so that a fault in them is named once.
  const shared = new Map<Row[], RowValues>();
  return (standRow: Row): RowValues | undefined => {
    const key = keyOf(stands, standRow);
    const rows = rowsByKey.get(key);
    if (!rows) return undefined;
    const values = shared.get(rows) ?? merge(rows as [Row, ...Row[]]);
    if (standsByKey.get(key)?.length !== 1) shared.set(rows, values);
    return values;
  };
}
