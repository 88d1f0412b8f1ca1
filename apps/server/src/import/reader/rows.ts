import { plural, t } from '@tallmo/domain/language';
import { sumOf } from '@tallmo/domain/lists';
import { checkField } from '@tallmo/domain/records/checkPayload';
import { isFigure } from '@tallmo/domain/records/field';
import { FOLDED_FIELDS, standKind, type StandFields } from '@tallmo/domain/records/stand';
import { mixOf, SPECIES } from '@tallmo/domain/species';
import {
  COLUMN_FIELDS,
  IMPORT_FIELD_LABELS,
  plainName,
  STAND_KEY,
  type ColumnField,
  type ImportField,
} from '@tallmo/domain/transfer/importFields';
import type { StandOperation } from '@tallmo/domain/transfer/standProperties';
import { quoted, rowOfStand, type Problems } from '../problems';
import { isBlank, SET_APART, type Row } from '../table';
import {
  accepted,
  BadValue,
  choiceIn,
  decimalMarkOf,
  numberIn,
  standValue,
  textIn,
  tolerated,
} from './cells';
import { matchName, unitsOf } from './columnNames';
import type { MatchedTable } from './matchColumns';
import { seasonIn } from './measured';
import { operationsIn } from './operations';
import { dropSubtotals, scaleOf, shareIn, sharesIn, toPercentages } from './species';

export type OtherColumn = [name: string, value: string | number | boolean | null];

export interface RowValues {
  /** Only what the row says. `measured` is a season. */
  fields: Partial<
    Pick<StandFields, ColumnField | 'species'> & Record<'measured' | 'totalVolumeM3', number>
  >;
  operations: StandOperation[];
  others: OtherColumn[];
}

export type RowReader = ReturnType<typeof rowReader>;

function* cellsOf(rows: Row[], indexes: number[]) {
  for (const index of indexes) for (const { cells } of rows) yield cells[index];
}

/** A plan is of use without these, so a column that holds something else does not stop it. */
const DISPENSABLE = [...FOLDED_FIELDS, 'measured', 'totalVolumeM3'] as const;
const SITE_INDEX_LETTERS: Record<string, string> = { pine: 'T', spruce: 'G', birch: 'B' };

/** Reads a table's rows. A value that can't be read becomes an error with its row and column. */
export function rowReader(table: MatchedTable, problems: Problems) {
  const { file, columns, rows, match, chosen } = table;
  const indexesOf = (fields: readonly ImportField[]) => fields.flatMap((f) => match.get(f) ?? []);
  const withUnits = [...match.keys()].filter((field) => unitsOf(field).length > 0);
  const mark = decimalMarkOf(cellsOf(rows, indexesOf(withUnits)));
  const cellOf = (row: Row, field: ImportField) =>
    row.cells[match.get(field)?.[0] ?? columns.length];

  function attempt<Value>(row: Row, indexes: number[], work: () => Value): Value | null {
    try {
      return work();
    } catch (fault) {
      if (!(fault instanceof BadValue)) throw fault;
      const number = cellOf(row, 'number');
      const inRow = rowOfStand(row.line, isBlank(number) ? null : quoted(number).slice(1, -1));
      const names = indexes.map((index) => quoted(columns[index])).join(', ');
      const place = plural(indexes.length, 'column {{names}}', 'columns {{names}}', { names });
      problems.error(`${file}, ${inRow}, ${place}: ${fault.reason}.`);
      return null;
    }
  }

  function read<Value>(row: Row, index: number | undefined, valueOf: (cell: unknown) => Value) {
    if (index === undefined || isBlank(row.cells[index])) return null;
    return attempt(row, [index], () => valueOf(row.cells[index]));
  }

  function readerOf(field: ColumnField | 'measured' | 'totalVolumeM3'): (cell: unknown) => unknown {
    const units = unitsOf(field);
    if (field === 'measured') return seasonIn;
    if (field === 'totalVolumeM3') return (cell) => numberIn(cell, mark, units);
    const described = standKind.fields[field];
    if (described.choices) return (cell) => choiceIn(cell, field);
    if (!isFigure(described) && described.type !== 'season')
      return (cell) => standValue(field, textIn(cell));
    return (cell) => {
      const value = numberIn(cell, mark, units);
      return standValue(field, value && described.type === 'whole' ? Math.round(value) : value);
    };
  }

  function dropMisfits(standRows: Row[]) {
    for (const field of DISPENSABLE.filter((each) => match.has(each) && !chosen.has(each))) {
      const cells = standRows
        .map((row) => cellOf(row, field))
        .filter((c) => !isBlank(c))
        .slice(0, 500);
      const valueOf = readerOf(field);
      const misfits = cells.filter((cell) => tolerated(() => valueOf(cell)) === undefined);
      if (misfits.length <= Math.max(1, cells.length / 2)) continue;
      const column = quoted(columns[indexesOf([field])[0] as number]);
      problems.warn(
        t(
          'The column {{column}} of {{file}} holds values such as {{value}}, so it is kept as it is, and does not fill {{field}}.',
          { column, file, value: quoted(misfits[0]), field: t(IMPORT_FIELD_LABELS[field]) },
        ),
      );
      match.delete(field);
    }
  }

  function sharesOf(row: Row) {
    const [mixAt] = indexesOf(['species']);
    if (mixAt !== undefined) return read(row, mixAt, (cell) => sharesIn(cell, mark));
    const shareAt = (index: number) =>
      isBlank(row.cells[index]) ? 0 : (read(row, index, (cell) => shareIn(cell, mark)) ?? NaN);
    const shares = mixOf((species) => sumOf(match.get(species) ?? [], shareAt));
    return Object.values(shares).some(Number.isNaN) ? null : shares;
  }

  /** Each column of operations, with those that give its year and its harvest. */
  const slotOf = (index: number) => matchName(columns[index] ?? '')?.slot ?? 1;
  const slots = indexesOf(['operations']).map((at, order, all) => {
    function beside(field: ImportField) {
      const indexes = indexesOf([field]);
      if (indexes.length === all.length) return indexes[order];
      return indexes.find((index) => slotOf(index) === slotOf(at));
    }
    return {
      at,
      plannedYear: beside('plannedYear'),
      removalPercent: beside('removalPercent'),
      volumeM3: beside('harvestM3'),
    };
  });

  /** Also adds to `used` the columns beside an operation. On other rows they are kept as they are. */
  function operationsOf(row: Row, used: unknown[]): StandOperation[] {
    const proposed = slots.flatMap(({ at, ...details }) => {
      function detail([field, index]: [string, number | undefined]) {
        used.push(index);
        const units = [...unitsOf('removalPercent'), ...unitsOf('harvestM3')];
        // A shapefile has 0 for no year.
        const check = (cell: unknown) =>
          checkField('operation', field, numberIn(cell, mark, units) || null);
        return [field, read(row, index, (cell) => accepted(check(cell), cell))];
      }
      const beside = () => Object.fromEntries(Object.entries(details).map(detail));
      return read(row, at, (cell) => operationsIn(cell, beside)) ?? [];
    });
    const doneIn = (cell: unknown) => operationsIn(cell, () => ({ status: 'done' }));
    return [...proposed, ...(read(row, match.get('doneOperations')?.[0], doneIn) ?? [])];
  }

  const otherNames = columns.map((column) =>
    column.startsWith(SET_APART) ? column.slice(SET_APART.length) : column,
  );

  function othersOf(row: Row, kept: number[]): OtherColumn[] {
    const indexes = kept.filter((index) => row.cells[index] !== undefined);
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
    dropMisfits(standRows);
    dropSubtotals(table, standRows, mark);
    const mixes = new Map(standRows.map((row) => [row, sharesOf(row)]));
    const whole = scaleOf([...mixes.values()].filter((shares) => shares !== null));
    const mixIndexes = indexesOf(match.has('species') ? ['species'] : SPECIES);
    const readers = ([...COLUMN_FIELDS, 'measured', 'totalVolumeM3'] as const)
      .filter((field) => match.has(field) && field !== 'number')
      .map((field) => [field, match.get(field)?.[0], readerOf(field)] as const);

    // What is summed or divided can't be told from the stand's fields, so its columns are kept too.
    const isSummed = (at: number, _: number, all: number[]) =>
      matchName(columns[at] ?? '')?.isPart ?? (all.length > 1 && !matchName(columns[at] ?? ''));
    const alsoKept = [
      ...SPECIES.flatMap((s) => indexesOf([s]).filter(isSummed)),
      ...indexesOf(['totalVolumeM3', 'plannedYear', 'removalPercent', 'harvestM3']),
    ];
    const filling = indexesOf([...match.keys()]).filter((at) => !alsoKept.includes(at));
    const details = indexesOf(['removalPercent', 'harvestM3']).concat(
      indexesOf(['plannedYear']).slice(1),
    );
    const kept = [...columns.keys()].filter(
      (at) => !filling.includes(at) && columns[at] !== STAND_KEY,
    );

    return (row) => {
      const fields: Record<string, unknown> = {};
      for (const [field, index, valueOf] of readers) {
        const value = read(row, index, valueOf);
        if (value !== null) fields[field] = value;
      }
      const shares = mixes.get(row);
      const species = shares && attempt(row, mixIndexes, () => toPercentages(shares, whole));
      if (species?.mix) fields.species = species.mix;
      if (species?.adjusted) {
        problems.list(
          t('Rows of {{file}} whose species were adjusted to total 100 %', { file }),
          `${row.line}`,
        );
      }
      const tree = read(row, match.get('siteIndexSpecies')?.[0], textIn);
      if (tree && /^\d\S{0,5}$/.test(String(fields.siteIndex))) {
        const letter =
          SITE_INDEX_LETTERS[plainName(tree)] ?? plainName(tree).charAt(0).toUpperCase();
        fields.siteIndex = letter.replace(/\d/, '') + fields.siteIndex;
      }
      const used: unknown[] = details.filter((at) => isBlank(row.cells[at]));
      const operations = operationsOf(row, used);
      const unused = kept.filter((at) => !used.includes(at));
      return { fields, operations, others: othersOf(row, unused) };
    };
  }

  const asNumber = readerOf('number');
  const numbers = new Map(rows.map((row) => [row, read(row, match.get('number')?.[0], asNumber)]));
  const numberOf = (row: Row) => (numbers.get(row) ?? null) as string | null;
  return { ...table, numberOf, valuesAmong };
}
