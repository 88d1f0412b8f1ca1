import { checkField } from '@tallmo/domain/records/checkPayload';
import type { StandFields } from '@tallmo/domain/records/stand';
import { mixOf, SPECIES } from '@tallmo/domain/species';
import type { ImportField } from '@tallmo/domain/transfer/importFields';
import type { StandOperation } from '@tallmo/domain/transfer/standProperties';
import { SET_APART } from '../formats/geojson';
import { isBlank, type Row } from '../table';
import { quoted, type Problems } from '../problems';
import {
  accepted,
  BadValue,
  decimalMarkOf,
  isUnknown,
  numberIn,
  standValue,
  textIn,
} from './cells';
import { UNITS } from './columnNames';
import type { MatchedTable } from './matchColumns';
import { operationsIn } from './operations';
import { scaleOf, shareIn, sharesIn, toPercentages } from './species';

type RowFields = Omit<StandFields, 'number' | 'geometry' | 'otherColumns'>;
export type OtherColumn = [name: string, value: string | number | boolean | null];

export interface RowValues {
  /** Null where the row does not say. */
  fields: { [Field in keyof RowFields]?: RowFields[Field] | null };
  operations: StandOperation[];
  others: OtherColumn[];
}

export type RowReader = ReturnType<typeof rowReader>;

function* cellsOf(rows: Row[], indexes: number[]) {
  for (const index of indexes) for (const { cells } of rows) yield cells[index];
}

/** Reads a table's rows. A value that can't be read becomes an error with its row and column. */
export function rowReader(table: MatchedTable, problems: Problems) {
  const { file, columns, rows, match } = table;
  const indexesOf = (fields: readonly string[]) =>
    fields.flatMap((field) => match.get(field as ImportField) ?? []);
  const mark = decimalMarkOf(cellsOf(rows, indexesOf(Object.keys(UNITS))));
  const cellOf = (row: Row, field: ImportField) => row.cells[match.get(field) ?? columns.length];

  function attempt<Value>(row: Row, indexes: number[], work: () => Value): Value | null {
    try {
      return work();
    } catch (fault) {
      if (!(fault instanceof BadValue)) throw fault;
      const number = cellOf(row, 'number');
      const stand = isBlank(number) ? '' : ` (stand ${quoted(number).slice(1, -1)})`;
      const names = indexes.map((index) => quoted(columns[index])).join(', ');
      const place = `${indexes.length > 1 ? 'columns' : 'column'} ${names}`;
      problems.error(`${file}, row ${row.line}${stand}, ${place}: ${fault.reason}.`);
      return null;
    }
  }

  function read<Value>(row: Row, field: ImportField, valueOf: (cell: unknown) => Value) {
    const cell = cellOf(row, field);
    return isBlank(cell) ? null : attempt(row, [match.get(field) as number], () => valueOf(cell));
  }

  const text = <Field extends ImportField & keyof StandFields>(row: Row, field: Field) =>
    read(row, field, (cell) => standValue(field, textIn(cell)));

  const figure = (row: Row, field: 'ageYears' | 'heightM' | 'volumeM3Ha') =>
    read(row, field, (cell) => {
      const value = numberIn(cell, mark, UNITS[field]);
      return standValue(field, value && field === 'ageYears' ? Math.round(value) : value);
    });

  function sharesOf(row: Row) {
    if (match.has('species')) return read(row, 'species', (cell) => sharesIn(cell, mark));
    const shares = mixOf((species) =>
      isBlank(cellOf(row, species)) ? 0 : (read(row, species, (c) => shareIn(c, mark)) ?? NaN),
    );
    return Object.values(shares).some(Number.isNaN) ? null : shares;
  }

  const mixIndexes = indexesOf(match.has('species') ? ['species'] : SPECIES);
  // The lot is no field of a stand, so it stays among the other columns.
  const used = new Set(indexesOf([...match.keys()].filter((f) => !/^(lot|plannedYear)$/.test(f))));

  const otherNames = columns.map((column) =>
    column.startsWith(SET_APART) ? column.slice(SET_APART.length) : column,
  );

  function othersOf(row: Row, skipped: number | undefined): OtherColumn[] {
    const indexes = [...columns.keys()].filter(
      (index) => row.cells[index] !== undefined && !used.has(index) && index !== skipped,
    );
    function otherAt(index: number) {
      const cell = row.cells[index];
      const value = cell && typeof cell === 'object' ? JSON.stringify(cell) : cell;
      return [otherNames[index], value] as OtherColumn;
    }
    const check = (...others: OtherColumn[]) =>
      checkField('stand', 'otherColumns', Object.fromEntries(others));
    const isSound = (index: number) =>
      attempt(row, [index], () => accepted(check(otherAt(index)), row.cells[index]));
    // One check of them all is far quicker. One for each is needed only to name a fault's column.
    const all = indexes.map(otherAt);
    return check(...all).ok ? all : indexes.filter(isSound).map(otherAt);
  }

  /**
   * Only the rows that become stands are read, since a register also has totals and footnotes.
   * A row's values are made when asked for, since they take ten times the memory of its cells.
   */
  function valuesAmong(standRows: Row[]): (row: Row) => RowValues {
    const mixes = new Map(standRows.map((row) => [row, sharesOf(row)]));
    const whole = scaleOf([...mixes.values()].filter((shares) => shares !== null));
    return (row) => {
      const shares = mixes.get(row);
      const species = shares && attempt(row, mixIndexes, () => toPercentages(shares, whole));
      if (species?.adjusted) {
        problems.list(`Rows of ${file} whose species were adjusted to total 100 %`, `${row.line}`);
      }
      let yearColumn: number | undefined;
      function rowYear() {
        yearColumn = match.get('plannedYear');
        const year = (cell: unknown) => checkField('operation', 'plannedYear', numberIn(cell));
        return read(row, 'plannedYear', (cell) => accepted(year(cell), cell));
      }
      const fields = {
        species: species?.mix ?? null,
        ageYears: figure(row, 'ageYears'),
        heightM: figure(row, 'heightM'),
        volumeM3Ha: figure(row, 'volumeM3Ha'),
        siteIndex: text(row, 'siteIndex'),
        devClass: text(row, 'devClass'),
        goalClass: read(row, 'goalClass', (cell) =>
          isUnknown(cell)
            ? null
            : standValue('goalClass', textIn(cell)?.normalize('NFKC').trim().toUpperCase()),
        ),
        comment: text(row, 'comment'),
      };
      const operations = read(row, 'operations', (cell) => operationsIn(cell, rowYear)) ?? [];
      return { fields, operations, others: othersOf(row, yearColumn) };
    };
  }

  const numbers = new Map(rows.map((row) => [row, text(row, 'number')]));
  return {
    ...table,
    numberOf: (row: Row) => numbers.get(row) ?? null,
    lotOf: (row: Row) => read(row, 'lot', (cell) => JSON.stringify(cell).replaceAll('"', '')),
    valuesAmong,
  };
}
