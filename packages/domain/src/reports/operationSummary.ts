import { formatArea } from '../figures';
import { groupBy, sumOf } from '../lists';
import {
  OPERATION_LABELS,
  OPERATION_TYPES,
  type Operation,
  type OperationType,
} from '../records/operation';
import type { Stand } from '../records/stand';
import { sortByNumber } from '../standOrder';
import { grouped } from '../values';
import { AREA, cell, STANDS, type ReportBody, type ReportSource, type Table } from './report';
import { totalArea } from './totals';

const NUMBERS_LISTED = 60;

/** One kind of operation in one year. */
interface Job {
  year: number | null;
  type: OperationType;
  stands: Stand[];
}

const yearOf = ({ status, plannedYear, doneDate }: Operation) =>
  status === 'proposed' ? plannedYear : Number(doneDate?.slice(0, 4)) || null;

function jobsOf({ stands, operations }: ReportSource, status: Operation['status']): Job[] {
  const standsById = new Map(stands.map((stand) => [stand.id, stand]));
  const years = groupBy(
    operations.filter((operation) => operation.status === status),
    yearOf,
  );
  return [...years]
    .sort(([a], [b]) => (a ?? Infinity) - (b ?? Infinity))
    .flatMap(([year, ofYear]) =>
      OPERATION_TYPES.map((type) => {
        const ofType = ofYear.filter((operation) => operation.type === type);
        const treated = new Set(ofType.flatMap(({ standId }) => standsById.get(standId) ?? []));
        return { year, type, stands: sortByNumber(treated) };
      }),
    )
    .filter((job) => job.stands.length > 0);
}

const areaOf = (jobs: Job[]) => sumOf(jobs, (job) => totalArea(job.stands));

function numbersOf(stands: Stand[]): string {
  const listed = stands.slice(0, NUMBERS_LISTED).map((stand) => stand.number);
  const rest =
    stands.length > listed.length ? ` and ${grouped(stands.length - listed.length)} more` : '';
  return `${stands.length === 1 ? 'Stand' : 'Stands'} ${listed.join(', ')}${rest}`;
}

const OPERATION = { label: 'Operation', width: 7, words: true };

function byYear(title: string, jobs: Job[]): Table[] {
  if (jobs.length === 0) return [];
  const lines = jobs.map(({ year, type, stands }) => ({
    cells: [
      String(year ?? 'No year'),
      OPERATION_LABELS[type],
      cell(stands.length),
      cell(totalArea(stands), 2),
    ],
    remark: numbersOf(stands),
  }));
  const total = ['Total', '', cell(sumOf(jobs, (job) => job.stands.length)), cell(areaOf(jobs), 2)];
  const columns = [{ label: 'Year', width: 3, words: true }, OPERATION, STANDS, AREA];
  return [{ title, columns, lines: [...lines, { cells: total, isTotal: true }] }];
}

function byType(proposed: Job[], done: Job[]): Table[] {
  const lines = OPERATION_TYPES.flatMap((type) => {
    const jobs = [proposed, done].map((all) => all.filter((job) => job.type === type));
    const areas = jobs.map((ofType) => cell(areaOf(ofType), 2));
    return jobs.flat().length > 0 ? { cells: [OPERATION_LABELS[type], ...areas] } : [];
  });
  const columns = [OPERATION, { ...AREA, label: 'Proposed' }, { ...AREA, label: 'Done' }];
  return lines.length > 0 ? [{ title: 'By type', columns, lines }] : [];
}

export function operationSummary(source: ReportSource): ReportBody {
  const proposed = jobsOf(source, 'proposed');
  const done = jobsOf(source, 'done');
  return {
    figures: [
      { label: 'Proposed', value: formatArea(areaOf(proposed)) },
      { label: 'Done', value: formatArea(areaOf(done)) },
    ],
    notes: [
      source.operations.length > 0
        ? "An operation counts its stand's whole area, once for each year and type."
        : 'No operation is proposed or done yet. Open a stand to add one.',
    ],
    tables: [...byType(proposed, done), ...byYear('Proposed', proposed), ...byYear('Done', done)],
  };
}
