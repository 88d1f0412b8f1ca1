import { typedNumber } from '../figures';
import { t } from '../language';
import { OPERATION_LABELS } from '../records/operation';
import { FOLDED_FIELDS, PROMINENT_FIELDS, standKind } from '../records/stand';
import { SPECIES, SPECIES_LABELS } from '../species';
import type { ColumnField } from './importFields';
import type { StandOperation, StandValues } from './standProperties';

const CSV_DIALECTS = {
  semicolons: { delimiter: ';', decimalMark: ',' },
  commas: { delimiter: ',', decimalMark: '.' },
};
export type CsvDialect = keyof typeof CSV_DIALECTS;

type Cell = string | number | boolean | null | undefined;

/** Without it, Excel reads the file in the system's code page. */
const BYTE_ORDER_MARK = '\ufeff';

const STARTS_A_FORMULA = /^\s*[=+\-@＝＋－＠]/;
const PLAIN_INTEGER = /^(0|[1-9]\d{0,10})$/;
const LIKE_A_NUMBER_OR_DATE = /^[\s$€(.,]*\d|^[a-z]{3,9}[-/. ]*\d/i;

/** An apostrophe stops a formula. A tab at the end stops 13.2 or 39:1 becoming a date or a time. */
function keptAsText(text: string): string {
  if (STARTS_A_FORMULA.test(text)) return `'${text}`;
  return LIKE_A_NUMBER_OR_DATE.test(text) && !PLAIN_INTEGER.test(text) ? `${text}\t` : text;
}

/** The text that was meant, for a cell that `keptAsText` may have written. */
export const meantText = (cell: string) =>
  (cell.startsWith("'") && STARTS_A_FORMULA.test(cell.slice(1)) ? cell.slice(1) : cell).trim();

function written(cell: Cell, decimalMark: string): string {
  if (typeof cell !== 'string') return String(cell ?? '').replace('.', decimalMark);
  const text = keptAsText(cell);
  return /[",;\t\r\n]/.test(text) ? `"${text.replace(/"/g, '""')}"` : text;
}

const amount = (value: number | null, unit: string) => value && `${typedNumber(value)} ${unit}`;

function inWords(operation: StandOperation): string {
  const { type, status, plannedYear, doneDate, removalPercent, volumeM3, comment } = operation;
  const name = (type === 'other' && comment) || OPERATION_LABELS[type];
  const what = [name, status === 'done' ? doneDate : plannedYear].filter(Boolean).join(' ');
  const harvest = [amount(removalPercent, '%'), amount(volumeM3, t('m³'))];
  return [what, ...harvest].filter(Boolean).join(', ');
}

/** As an import reads them back: "Thinning 2028, 30 %; Planting". */
export const operationWords = (
  operations: readonly StandOperation[],
  status: StandOperation['status'],
) =>
  operations
    .filter((operation) => operation.status === status)
    .map(inWords)
    .join('; ');

/** The stand register, one row a stand, in the order given. */
export function registerCsv<Stand extends StandValues>(
  stands: readonly Stand[],
  operationsOf: (stand: Stand) => readonly StandOperation[],
  dialect: CsvDialect,
): string {
  type Column = [header: string, cellOf: (stand: Stand) => Cell];

  function field(name: ColumnField, label = standKind.fields[name].label): Column {
    const { unit, choices } = standKind.fields[name];
    return [
      unit ? `${label} (${unit})` : label,
      (stand) => choices?.[stand[name] ?? ''] ?? stand[name],
    ];
  }
  const mix = SPECIES.map((each): Column => [
    `${SPECIES_LABELS[each]} (%)`,
    (s) => s.species?.[each],
  ]);
  const operations = (status: StandOperation['status']) => (stand: Stand) =>
    operationWords(operationsOf(stand), status);
  const other = (name: string): Column => [
    name,
    ({ otherColumns }) => (Object.hasOwn(otherColumns ?? {}, name) ? otherColumns?.[name] : null),
  ];

  // A header in the context "column" must be the name that an import is surest of.
  const columns: Column[] = [
    field('number', t('Number', { context: 'column' })),
    [t('Area (ha)'), (stand) => Math.round(stand.areaHa * 100) / 100],
    ...PROMINENT_FIELDS.flatMap((name) => [field(name), ...(name === 'siteIndex' ? mix : [])]),
    field('comment', t('Comment', { context: 'column' })),
    [t('Proposed operations', { context: 'column' }), operations('proposed')],
    [t('Completed operations', { context: 'column' }), operations('done')],
    ...FOLDED_FIELDS.map((name) => field(name)),
    field('ageSeason'),
    field('volumeSeason'),
    ...Array.from(new Set(stands.flatMap((stand) => Object.keys(stand.otherColumns ?? {}))), other),
  ];

  const { delimiter, decimalMark } = CSV_DIALECTS[dialect];
  const line = (cells: Cell[]) =>
    `${cells.map((c) => written(c, decimalMark)).join(delimiter)}\r\n`;
  const rows = stands.map((stand) => line(columns.map(([, cellOf]) => cellOf(stand))));
  return BYTE_ORDER_MARK + line(columns.map(([header]) => header)) + rows.join('');
}
