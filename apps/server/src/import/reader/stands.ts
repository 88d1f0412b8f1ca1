import { boundaryFigures } from '@tallmo/domain/geo/boundaryFigures';
import { repairArea } from '@tallmo/domain/geo/repair';
import { boundaryFault } from '@tallmo/domain/geo/validity';
import type { Boundary } from '@tallmo/domain/geo/geometry';
import { standKind } from '@tallmo/domain/records/stand';
import type { NewStand } from '../../plans/newPlans';
import { limitColumns, type Row } from '../table';
import { Refusal, type Problems } from '../problems';
import type { boundaryReader, NoBoundary } from './boundaries';
import { joinRegister, mergeValues } from './join';
import type { OtherColumn, RowReader, RowValues } from './rows';

/** Gives each row its own number, or else the lowest that no other row has. */
function numberer(table: RowReader, problems: Problems) {
  if (!table.match.has('number')) {
    problems.warn(
      `${table.file} has no number column, so stands are numbered in file order.`,
      'map',
    );
  }
  const written = new Set(table.rows.map(table.numberOf));
  const uses = new Map<string, number>();
  let free = 0;
  return (row: Row): string => {
    const number = table.numberOf(row);
    if (number !== null) {
      uses.set(number, (uses.get(number) ?? 0) + 1);
      if (uses.get(number) === 2) problems.list('Numbers that several stands share', number);
      return number;
    }
    do free += 1;
    while (written.has(String(free)));
    if (table.match.has('number')) {
      problems.list('Stands with no number, which are given one', `${free} (row ${row.line})`);
    }
    return String(free);
  };
}

/** An export's own area is worked out again. An area that says something else is kept. */
const restatesArea = ([name, value]: OtherColumn, areaHa: number) =>
  name === 'areaHa' && Math.abs(Number(value) - areaHa) < 0.01;

function soundBoundary(written: Boundary, number: string, problems: Problems): Boundary {
  const fault = boundaryFault(written);
  if (!fault) return written;
  const repaired = repairArea(written);
  const left = boundaryFault(repaired);
  if (left) throw new Refusal(`The boundary of stand ${number} can't be used. ${left.message}`);
  problems.list(
    fault.reason === 'no_area'
      ? 'Stands whose boundary has no area, and is widened to a metre'
      : 'Stands whose boundary crosses or overlaps itself, and is repaired',
    number,
  );
  return repaired;
}

export function* standsOf(
  table: RowReader,
  register: RowReader | undefined,
  boundaryOf: ReturnType<typeof boundaryReader>,
  problems: Problems,
): Generator<NewStand> {
  if (table.rows.length === 0) throw new Refusal(`${table.file} holds no stands.`);
  const joined = register && joinRegister(table, register, problems);
  const numberOf = numberer(table, problems);
  const leftOut: [NoBoundary, Row][] = [];

  function withRegister(own: RowValues, row: Row, number: string): RowValues {
    const registered = joined?.(row);
    if (!registered) return own;
    const { values, clashes } = mergeValues(own, registered);
    for (const label of clashes) {
      problems.list(
        `Stands where the files differ in ${label}, and the register's is used`,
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
    const geometry = soundBoundary(written, number, problems);
    const figures = boundaryFigures(geometry);

    const { fields, operations, others } = withRegister(own, row, number);
    const kept = others.filter((column) => !restatesArea(column, figures.areaHa));
    limitColumns('A stand', kept.length);
    const otherColumns = kept.length > 0 ? Object.fromEntries(kept) : null;
    const given = Object.fromEntries(Object.entries(fields).filter(([, value]) => value !== null));
    const stand = { ...standKind.defaults, ...given, number, geometry, ...figures };
    yield { ...stand, otherColumns, operations } as NewStand;
  }

  if (leftOut.length === table.rows.length) {
    const kind = leftOut.find(([each]) => each !== 'no shape')?.[0];
    const content = kind ? `${kind}, not polygons` : 'no shapes';
    throw new Refusal(`${table.file} holds ${content}. A stand needs a boundary.`);
  }
  for (const [kind, row] of leftOut) {
    const stand = table.numberOf(row) ? ` (stand ${table.numberOf(row)})` : '';
    const heading = `Rows of ${table.file} with ${kind} for a boundary, which are left out`;
    problems.list(heading, `row ${row.line}${stand}`);
  }
}
