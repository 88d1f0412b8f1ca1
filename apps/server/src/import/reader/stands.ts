import { areaAndBox } from '@tallmo/domain/geo/boundaryFigures';
import { repairArea } from '@tallmo/domain/geo/repair';
import { boundaryFault } from '@tallmo/domain/geo/validity';
import { middleOf, type Boundary } from '@tallmo/domain/geo/geometry';
import { SEASON_FIELDS } from '@tallmo/domain/growth';
import { grouped, phrase, t } from '@tallmo/domain/language';
import { checkField } from '@tallmo/domain/records/checkPayload';
import type { StandOperation } from '@tallmo/domain/transfer/standProperties';
import { standKind } from '@tallmo/domain/records/stand';
import type { NewStand } from '../spool';
import { limitColumns, type Row } from '../table';
import { refusal, rowOfStand, standInRow, type Problems } from '../problems';
import type { boundaryReader, NoBoundary } from './boundaries';
import { inEveryLanguage } from './columnNames';
import { joinRegister, mergeValues } from './join';
import { MAX_OPERATIONS, tooManyOperations } from './operations';
import { loneStands, MOST_M3_HA } from './plausibility';
import type { OtherColumn, RowReader, RowValues } from './rows';

const ALL_UNBOUNDED: Record<NoBoundary, string> = {
  points: phrase('{{file}} holds points, not polygons. A stand needs a boundary.'),
  lines: phrase('{{file}} holds lines, not polygons. A stand needs a boundary.'),
  'no shape': phrase('{{file}} holds no shapes. A stand needs a boundary.'),
};

const SOME_UNBOUNDED: typeof ALL_UNBOUNDED = {
  points: phrase('Rows of {{file}} with points for a boundary, which are left out'),
  lines: phrase('Rows of {{file}} with lines for a boundary, which are left out'),
  'no shape': phrase('Rows of {{file}} with no shape for a boundary, which are left out'),
};

/** Gives each row its own number, or else the lowest that no other row has. */
function numberer(table: RowReader, problems: Problems) {
  if (!table.match.has('number')) {
    problems.warn(
      t('{{file}} has no number column, so stands are numbered in file order.', {
        file: table.file,
      }),
      'map',
    );
  }
  const written = new Set(table.rows.map(table.numberOf));
  let free = 0;
  return (row: Row): string => {
    const number = table.numberOf(row);
    if (number !== null) return number;
    do free += 1;
    while (written.has(String(free)));
    if (table.match.has('number')) {
      problems.list(t('Stands with no number, which are given one'), standInRow(free, row.line));
    }
    return String(free);
  };
}

const EXPORTED_AREA = new Set(['areaHa', ...inEveryLanguage(phrase('Area (ha)'))]);

/** An export's own area is worked out again. An area that says something else is kept. */
const restatesArea = ([name, value]: OtherColumn, areaHa: number) =>
  EXPORTED_AREA.has(name) && Math.abs(Number(String(value).replace(',', '.')) - areaHa) < 0.01;

function soundBoundary(written: Boundary, number: string, problems: Problems): Boundary {
  const fault = boundaryFault(written);
  if (!fault) return written;
  const repaired = repairArea(written);
  const left = boundaryFault(repaired);
  if (left)
    throw refusal("The boundary of stand {{stand}} can't be used. {{fault}}", {
      stand: number,
      fault: left.message,
    });
  problems.list(
    fault.reason === 'no_area'
      ? t('Stands whose boundary has no area, and is widened to a metre')
      : t('Stands whose boundary crosses or overlaps itself, and is repaired'),
    number,
  );
  return repaired;
}

export interface Sources {
  table: RowReader;
  register: RowReader | undefined;
  boundaryOf: ReturnType<typeof boundaryReader>;
  /** From the tables beside the stands. */
  operationsOf(row: Row): StandOperation[];
  /** For the figures that the files give no date for. */
  season: number | null;
}

export function* standsOf(
  { table, register, boundaryOf, operationsOf, season }: Sources,
  problems: Problems,
): Generator<NewStand> {
  const { file } = table;
  if (table.rows.length === 0) throw refusal('{{file}} holds no stands.', { file });
  const joined = register && joinRegister(table, register, problems);
  const numberOf = numberer(table, problems);
  const leftOut: [NoBoundary, Row][] = [];
  const [uses, lone] = [new Map<string, number>(), loneStands()];
  let hasSpecies = false;

  function withRegister(own: RowValues, row: Row, number: string): RowValues {
    const registered = joined?.(row);
    if (!registered) return own;
    const { values, clashes } = mergeValues(own, registered);
    for (const label of clashes) {
      problems.list(
        t("Stands where the files differ in {{field}}, and the register's is used", {
          field: label,
        }),
        number,
      );
    }
    return values;
  }

  const valuesOf = table.valuesAmong(table.rows);
  for (const row of table.rows) {
    const own = valuesOf(row);
    const written = boundaryOf(row);
    if (typeof written === 'string') {
      leftOut.push([written, row]);
      continue;
    }
    const number = numberOf(row);
    const { fields: said, operations, others } = withRegister(own, row, number);
    const { measured = season, totalVolumeM3, ...fields } = said;
    const name = fields.lot ? `${fields.lot}:${number}` : number;
    uses.set(name, (uses.get(name) ?? 0) + 1);
    if (uses.get(name) === 2) problems.list(t('Numbers that several stands share'), name);

    const geometry = soundBoundary(written, name, problems);
    const figures = areaAndBox(geometry);
    lone.add(middleOf(figures.box), name);
    hasSpecies ||= !!fields.species;
    if (totalVolumeM3 !== undefined && fields.volumeM3Ha === undefined) {
      const perHectare = Math.round((totalVolumeM3 / figures.areaHa) * 10) / 10;
      const volume = checkField('stand', 'volumeM3Ha', perHectare);
      if (volume.ok) fields.volumeM3Ha = volume.value as number;
      else
        problems.error(
          t('The total volume of stand {{stand}} does not fit its area. {{fault}}', {
            stand: name,
            fault: volume.message,
          }),
        );
    }
    if ((fields.volumeM3Ha ?? 0) > MOST_M3_HA)
      problems.list(
        t('Stands whose volume is over {{most}}, which can hardly be per hectare', {
          most: grouped(MOST_M3_HA),
        }),
        name,
      );

    const kept = others.filter((column) => !restatesArea(column, figures.areaHa));
    limitColumns(t('A stand'), kept.length);
    const otherColumns = kept.length > 0 ? Object.fromEntries(kept) : null;
    for (const [figure, dating] of Object.entries(SEASON_FIELDS)) {
      fields[dating] = figure in fields ? (fields[dating] ?? measured) : null;
    }
    const stand = {
      number,
      geometry,
      otherColumns,
      operations: [...operations, ...operationsOf(row)],
    };
    if (stand.operations.length > MAX_OPERATIONS) {
      problems.error(`${file}, ${rowOfStand(row.line, name)}: ${tooManyOperations()}.`);
    }
    yield Object.assign({}, standKind.defaults, fields, figures, stand) as NewStand;
  }

  for (const name of lone.names())
    problems.list(t('Stands that lie far from all the others'), name);
  if (!hasSpecies && leftOut.length < table.rows.length) {
    problems.warn(t('No stand has a species mix, since no column gives one.'));
  }
  if (leftOut.length === table.rows.length) {
    const kind = leftOut.find(([each]) => each !== 'no shape')?.[0];
    throw refusal(ALL_UNBOUNDED[kind ?? 'no shape'], { file });
  }
  for (const [kind, row] of leftOut) {
    problems.list(t(SOME_UNBOUNDED[kind], { file }), rowOfStand(row.line, table.numberOf(row)));
  }
}
