import { oldest } from '../authority/patches';
import { liesOutside, warningsOf, type Protection } from '../authority/protection';
import { formatDate } from '../figures';
import { t } from '../language';
import { groupBy, sumOf } from '../lists';
import { proposalsOf, proposalWords } from '../proposals';
import { isFigure } from '../records/field';
import type { Operation } from '../records/operation';
import {
  filledFields,
  isForest,
  PROMINENT_FIELDS,
  standKind,
  type PlainField,
  type Stand,
} from '../records/stand';
import { mixWords } from '../standClasses';
import { sortByNumber } from '../standOrder';
import { cellWords, fieldLabel, measuredWords, valueWords } from '../wording/fields';
import { countedRecords } from '../wording/kinds';
import { divideIntoSheets } from './mapSheets';
import {
  AREA,
  cell,
  sentences,
  STANDS,
  tableIfAny,
  type Column,
  type Line,
  type ReportBody,
  type ReportSource,
  type Table,
} from './report';
import {
  keyFigureNotes,
  keyFigures,
  meanOf,
  namedStandsToday,
  totalArea,
  totalVolume,
  volumeOf,
} from './totals';

interface RegisterColumn extends Column {
  of(stand: Stand): string;
  ofAll?(stands: readonly Stand[]): string;
}

function columnOf(name: PlainField): RegisterColumn {
  const described = standKind.fields[name];
  const { shortLabel, label, unit, decimals } = described;
  const words = !isFigure(described);
  return {
    label: shortLabel ?? label,
    unit,
    words,
    width: words ? 3 : 3.5,
    of: (stand) => cellWords(described, stand[name]),
    ofAll: (stands) => (words ? '' : cell(meanOf(stands, name), decimals)),
  };
}

const PLAIN_COLUMNS = PROMINENT_FIELDS.map(columnOf);

const COLUMNS: RegisterColumn[] = [
  {
    label: t('Stand'),
    width: 4.5,
    words: true,
    of: (stand) => stand.number,
    ofAll: () => t('Total'),
  },
  { ...AREA, of: (stand) => cell(stand.areaHa, 2), ofAll: (all) => cell(totalArea(all), 2) },
  ...PLAIN_COLUMNS.filter(({ words }) => !words),
  {
    label: t('In all'),
    unit: t('m³'),
    width: 4.5,
    of: (stand) => cell(volumeOf(stand)),
    ofAll: (all) => cell(totalVolume(all)),
  },
  { label: t('Species'), width: 6.5, words: true, of: mixWords },
  ...PLAIN_COLUMNS.filter(({ words }) => words),
];

const STATE_WORDS = {
  overlaps: t('Overlap'),
  withdrawn: t('Withdrawn'),
  clear: t('None'),
  notChecked: t('Not checked'),
};

function stateWord(protection?: Protection): string {
  if (protection?.state === 'overlaps' && protection.overlaps.every(liesOutside))
    return t('Nearby');
  return STATE_WORDS[protection?.state ?? 'notChecked'];
}

const warningOn = (protection?: Protection) => protection && warningsOf(protection).join(' · ');

function remarkOn(stand: Stand, measured: Stand, operations: Operation[] = []): string {
  const proposals = proposalsOf(operations).map(proposalWords);
  const proposed =
    proposals.length > 0 && t('Proposed: {{operations}}', { operations: proposals.join(', ') });
  const more = filledFields(stand)
    .filter((name) => name !== 'lot')
    .map((name) => `${fieldLabel('stand', name)} ${valueWords('stand', name, stand)}`);
  return [measuredWords(measured, stand), ...more, proposed, stand.comment]
    .filter(Boolean)
    .join(' · ');
}

/** Worded when it is first read, since a screen shows a dozen of thousands. */
class StandLine implements Line {
  private worded?: Line;

  constructor(
    private readonly stand: Stand,
    private readonly word: (stand: Stand) => Line,
  ) {}

  private get line() {
    return (this.worded ??= this.word(this.stand));
  }
  get cells() {
    return this.line.cells;
  }
  get warning() {
    return this.line.warning;
  }
  get remark() {
    return this.line.remark;
  }
}

function overlapTable(protections: Protection[]): Table[] {
  const overlaps = protections.flatMap((protection) => protection.overlaps);
  const lines = [...groupBy(overlaps, ({ layer }) => layer.singular)].map(([name, ofLayer]) => {
    const areaHa = sumOf(ofLayer, (overlap) => overlap.areaHa);
    return { cells: [name, cell(ofLayer.length), cell(areaHa, 2)] };
  });
  const columns = [{ label: t('Layer'), width: 10, words: true }, STANDS, AREA];
  return tableIfAny(t('Authority overlaps'), columns, lines);
}

function authorityNote(protections: Protection[], layerCaveat: string): string {
  const dates = [...new Set(protections)].flatMap(({ clearAsOf, overlaps }) => [
    clearAsOf,
    ...overlaps.map(({ asOf }) => asOf),
  ]);
  const asOf = oldest([...new Set(dates)]);
  const unchecked = protections.filter((protection) => protection.unchecked.length > 0).length;
  return sentences(
    unchecked > 0 &&
      t('Not checked against every authority layer: {{stands}}.', {
        stands: countedRecords('stand', unchecked),
      }),
    asOf &&
      t(`"None" means nothing registered in the authority's layers as of {{date}}.`, {
        date: formatDate(asOf),
      }),
    asOf && layerCaveat,
  );
}

export function standRegister(source: ReportSource): ReportBody {
  const { protections } = source;
  const stands = namedStandsToday(source.stands);
  const checked = stands.map(({ id }) => protections.get(id)).filter((found) => !!found);
  const measured = new Map(source.stands.map((stand) => [stand.id, stand]));
  const operations = groupBy(source.operations, (operation) => operation.standId);
  const mapSheets = divideIntoSheets(stands);
  const sheetOf = new Map(
    mapSheets.flatMap((sheet, index) => sheet.stands.map((stand) => [stand, index + 1])),
  );

  const stateOf = (stand: Stand) => stateWord(protections.get(stand.id));
  const columns = [...COLUMNS, { label: t('Authority'), width: 5.5, words: true, of: stateOf }];
  if (mapSheets.length > 1) {
    columns.push({ label: t('Map'), width: 3, of: (stand) => String(sheetOf.get(stand)) });
  }

  const lineOf = (stand: Stand) => ({
    cells: columns.map((column) => column.of(stand)),
    warning: warningOn(protections.get(stand.id)),
    remark: remarkOn(stand, measured.get(stand.id) as Stand, operations.get(stand.id)),
  });

  function tableOf(title: string, listed: Stand[]): Table[] {
    const lines = sortByNumber(listed).map((stand) => new StandLine(stand, lineOf));
    const total = columns.map((column: RegisterColumn) => column.ofAll?.(listed) ?? '');
    return tableIfAny(title, columns, lines, total);
  }

  return {
    figures: keyFigures(stands),
    notes: [
      ...keyFigureNotes(source.stands),
      t('Species are per cent of pine/spruce/birch/other broadleaf/other conifer.'),
      authorityNote(checked, source.layerCaveat),
    ].filter(Boolean),
    mapSheets,
    tables: [
      ...overlapTable(checked),
      ...tableOf(t('Stands'), stands.filter(isForest)),
      ...tableOf(
        t('Other land'),
        stands.filter((stand) => !isForest(stand)),
      ),
    ],
  };
}
