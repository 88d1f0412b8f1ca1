import { cautionsFor, groundsOf } from '../authority/cautions';
import { formatArea, formatVolume } from '../figures';
import { plural, t } from '../language';
import { groupBy, sumOf } from '../lists';
import { isHarvest, operationVolume } from '../operations';
import { isOverdue } from '../proposals';
import {
  OPERATION_LABELS,
  OPERATION_TYPES,
  type Operation,
  type OperationType,
} from '../records/operation';
import { isSetAside, type Stand } from '../records/stand';
import { listNames, namerFor, sortByNumber } from '../standOrder';
import { AREA, cell, tableIfAny, VOLUME, type ReportBody, type ReportSource } from './report';
import { totalArea } from './totals';

/** One kind of operation in one year. */
interface Job {
  year: number | null;
  type: OperationType;
  overdue: boolean;
  stands: Stand[];
  areaHa: number;
  /** Null if no operation's is known. */
  volumeM3: number | null;
  /** How many harvests have no known volume. */
  unknown: number;
}

const yearOf = ({ status, plannedYear, doneDate }: Operation) =>
  status === 'proposed' ? plannedYear : Number(doneDate?.slice(0, 4)) || null;

const byYear = (a: number | null, b: number | null) => (a ?? Infinity) - (b ?? Infinity);

function jobsOf(
  operations: readonly Operation[],
  standsById: ReadonlyMap<string, Stand>,
  status: Operation['status'],
): Job[] {
  const standOf = ({ standId }: Operation) => standsById.get(standId) as Stand;
  const years = groupBy(
    operations.filter((operation) => operation.status === status && standOf(operation)),
    yearOf,
  );
  return [...years]
    .sort(([a], [b]) => byYear(a, b))
    .flatMap(([year, ofYear]) => {
      const types = groupBy(ofYear, ({ type }) => type);
      return OPERATION_TYPES.flatMap((type) => {
        const ofType = types.get(type);
        if (!ofType) return [];
        const stands = sortByNumber(new Set(ofType.map(standOf)));
        const known = ofType
          .map((operation) => operationVolume(operation, standOf(operation)))
          .filter((volume) => volume !== null);
        return {
          year,
          type,
          overdue: isOverdue({ status, plannedYear: year }),
          stands,
          areaHa: totalArea(stands),
          volumeM3: known.length > 0 ? sumOf(known, (volume) => volume) : null,
          unknown: isHarvest(type) ? ofType.length - known.length : 0,
        };
      });
    });
}

const areaOf = (jobs: Job[]) => sumOf(jobs, (job) => job.areaHa);

const volumeOf = (jobs: Job[]) =>
  jobs.some((job) => job.volumeM3 !== null) ? sumOf(jobs, (job) => job.volumeM3) : null;

const namesOf = (stands: Stand[], source: ReportSource) =>
  listNames(stands.map(namerFor(source.stands)));

/** "Key habitat: 5, 12", for each kind of ground that this work would be warned of. */
function protectedGround({ type, stands }: Job, source: ReportSource): string[] {
  const telling = stands.filter(
    (stand) => isSetAside(stand) || !source.protections.isQuiet?.(stand.id),
  );
  const found = telling.flatMap((stand) => {
    const protection = source.protections.get(stand.id);
    const cautions = protection && cautionsFor(type, stand.goalClass, protection);
    return cautions ? groundsOf(cautions).map((ground) => ({ ground, stand })) : [];
  });
  return [...groupBy(found, ({ ground }) => ground)].map(([ground, hits]) => {
    const standsOnIt = hits.map(({ stand }) => stand);
    return `${ground}: ${namesOf(standsOnIt, source)}`;
  });
}

const YEAR = { label: t('Year'), width: 3, words: true };
const OPERATION = { label: t('Operation'), width: 7, words: true };
const TYPE_CELLS = { ...OPERATION_LABELS, finalFelling: t('Final felling', { context: 'short' }) };
const yearCell = (year: number | null) => String(year ?? t('No year'));

function jobTable(title: string, jobs: Job[], source: ReportSource) {
  const lines = jobs.map((job) => ({
    cells: [yearCell(job.year), TYPE_CELLS[job.type], cell(job.areaHa, 2), cell(job.volumeM3)],
    warning: [...(job.overdue ? [t('Overdue')] : []), ...protectedGround(job, source)].join(' · '),
    remark: plural(job.stands.length, 'Stand {{names}}', 'Stands {{names}}', {
      names: namesOf(job.stands, source),
    }),
  }));
  const total = [t('Total'), '', cell(areaOf(jobs), 2), cell(volumeOf(jobs))];
  const columns = [YEAR, OPERATION, { ...AREA, width: 3.5 }, VOLUME];
  return tableIfAny(title, columns, lines, total);
}

function harvestByYear(proposed: Job[], done: Job[]) {
  const harvests = [...proposed, ...done].filter((job) => job.volumeM3 !== null);
  const years = [...new Set(harvests.map(({ year }) => year))].sort(byYear);
  const cellsOf = (counts: (job: Job) => boolean) =>
    [proposed, done].map((jobs) => cell(volumeOf(jobs.filter(counts))));
  const lines = years.map((year) => ({
    cells: [yearCell(year), ...cellsOf((job) => job.year === year)],
  }));
  const total = [t('Total'), ...cellsOf(() => true)];
  const columns = [
    { ...YEAR, width: 7 },
    { ...VOLUME, label: t('Proposed', { context: 'sum' }) },
    { ...VOLUME, label: t('Done', { context: 'sum' }) },
  ];
  return tableIfAny(t('Harvest by year'), columns, lines, total);
}

function byType(proposed: Job[], done: Job[]) {
  const lines = OPERATION_TYPES.flatMap((type) => {
    const jobs = [proposed, done].map((all) => all.filter((job) => job.type === type));
    const areas = jobs.map((ofType) => cell(areaOf(ofType), 2));
    return jobs.flat().length > 0 ? { cells: [TYPE_CELLS[type], ...areas] } : [];
  });
  const columns = [
    OPERATION,
    { ...AREA, label: t('Proposed', { context: 'sum' }) },
    { ...AREA, label: t('Done', { context: 'sum' }) },
  ];
  return tableIfAny(t('By type'), columns, lines);
}

export function operationSummary(source: ReportSource): ReportBody {
  const standsById = new Map<string, Stand>();
  for (const stand of source.stands) standsById.set(stand.id, stand);
  const proposed = jobsOf(source.operations, standsById, 'proposed');
  const done = jobsOf(source.operations, standsById, 'done');
  const unknown = sumOf([...proposed, ...done], (job) => job.unknown);
  const notes = [
    t(
      "An operation counts its stand's whole area, once for each year and type. A proposal's volume is its removal of the stand's volume in its year.",
    ),
    ...(unknown > 0
      ? [
          plural(
            unknown,
            "The volume of {{count}} harvest is left out, since the removal or the stand's volume is unknown.",
            "The volume of {{count}} harvests is left out, since the removal or the stand's volume is unknown.",
          ),
        ]
      : []),
  ];
  return {
    figures: [
      { label: t('Proposed', { context: 'sum' }), value: formatArea(areaOf(proposed)) },
      {
        label: t('Overdue', { context: 'sum' }),
        value: formatArea(areaOf(proposed.filter((job) => job.overdue))),
      },
      { label: t('Done', { context: 'sum' }), value: formatArea(areaOf(done)) },
      { label: t('To harvest'), value: formatVolume(volumeOf(proposed)) },
      { label: t('Harvested'), value: formatVolume(volumeOf(done)) },
    ],
    notes:
      source.operations.length > 0
        ? notes
        : [t('No operation is proposed or done yet. Open a stand to add one.')],
    tables: [
      ...harvestByYear(proposed, done),
      ...byType(proposed, done),
      ...jobTable(t('Proposed', { context: 'sum' }), proposed, source),
      ...jobTable(t('Done', { context: 'sum' }), done, source),
    ],
  };
}
