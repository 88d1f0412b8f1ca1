import { t } from '@tallmo/domain/language';
import { groupBy } from '@tallmo/domain/lists';
import { checkPayload } from '@tallmo/domain/records/checkPayload';
import {
  operationKind,
  OPERATION_LABELS,
  OPERATION_TYPES,
  type OperationType,
} from '@tallmo/domain/records/operation';
import { plainName, STAND_KEY, type ImportField } from '@tallmo/domain/transfer/importFields';
import type { StandOperation } from '@tallmo/domain/transfer/standProperties';
import { quoted, rowName, type Problems } from '../problems';
import { isBlank, type Row, type Table } from '../table';
import { accepted, BadValue, isUnknown, numberIn, structureIn, textIn, tolerated } from './cells';
import { inEveryLanguage } from './columnNames';
import { standKeys } from './join';
import { findColumn, matchColumns, type MatchedTable } from './matchColumns';

export const MAX_OPERATIONS = 1_000;
export const tooManyOperations = () =>
  t('a stand can bring at most {{most}} operations', { most: MAX_OPERATIONS });

const SWEDISH: Record<OperationType, string[]> = {
  preCommercialThinning: ['rojning', 'ungskogsrojning'],
  thinning: ['gallring', 'forstagallring'],
  finalFelling: ['foryngringsavverkning', 'slutavverkning', 'foryngringsavv', 'foryngravv'],
  planting: ['plantering'],
  soilScarification: ['markberedning'],
  other: [],
};

const TYPES = new Map(
  OPERATION_TYPES.flatMap((type) =>
    [type, ...inEveryLanguage(OPERATION_LABELS[type]), ...SWEDISH[type]].map(
      (word) => [plainName(word), type] as const,
    ),
  ),
);

type Written = Partial<Record<keyof StandOperation, unknown>>;

function operationOf(written: unknown): StandOperation {
  const { type: word, standId, ...rest } = Object(written) as Record<string, unknown>;
  if (typeof word !== 'string')
    throw new BadValue(t('{{value}} has no operation type', { value: quoted(written) }));
  const type = TYPES.get(plainName(word));
  const values = {
    ...operationKind.defaults,
    ...rest,
    status: textIn(rest.status)?.trim().toLowerCase() ?? (rest.doneDate ? 'done' : 'proposed'),
    plannedYear: numberIn(rest.plannedYear),
    type: type ?? 'other',
    comment: type ? (rest.comment ?? '') : [word, textIn(rest.comment)].filter(Boolean).join(': '),
  };
  return accepted(checkPayload('operation', values), written) as StandOperation;
}

const DETAILS = {
  volumeM3: /[\s,(]+(\d+(?:[.,]\d+)?) ?m[3³](?:sk)?\)?$/,
  removalPercent: /[\s,(]+(\d+(?:[.,]\d+)?) ?%\)?$/,
  doneDate: / (\d{4}-\d\d-\d\d)$/,
  plannedYear: / ((?:19|20|21)\d\d)$/,
};

/** "Gallring 2028, 30 %, 165 m³". */
function fromPhrase(phrase: string): Written {
  const written: Written = {};
  for (const [field, pattern] of Object.entries(DETAILS) as [keyof typeof DETAILS, RegExp][]) {
    const [ending, value] = pattern.exec(phrase.slice(-40)) ?? [];
    if (!ending || !value) continue;
    written[field] = field === 'doneDate' ? value : Number(value.replace(',', '.'));
    phrase = phrase.slice(0, -ending.length);
  }
  return { ...written, type: phrase };
}

/** Lighter marks part operations only if all are known, since they also occur in a comment. */
function fromWords(words: string): Written[] {
  const phrases = words.split(/[;\n]/, MAX_OPERATIONS + 1).map((phrase) => phrase.trim());
  const isKnown = ({ type }: Written) => TYPES.has(plainName(String(type)));
  return phrases
    .filter((phrase) => phrase !== '' && !/^ingen(atgard)?$/.test(plainName(phrase)))
    .flatMap((phrase) => {
      const splits = [/ ?(?:[,+/&]| och | and ) ?(?=\p{L}{3})/u, / (?=\p{L}{3})/u].map((mark) =>
        phrase.split(mark, 20).map(fromPhrase),
      );
      return splits.find((parts) => parts.every(isKnown)) ?? fromPhrase(phrase);
    });
}

const isFelling = ({ type }: Written) =>
  /^(thinning|finalFelling)$/.test(TYPES.get(plainName(String(type))) ?? '');

/** A list as an export writes it, or operations in words. Those take what the row says beside them. */
export function operationsIn(cell: unknown, beside: () => Written): StandOperation[] {
  if (isUnknown(cell)) return [];
  const value = structureIn(cell);
  const worded = typeof value === 'object' ? [] : fromWords(String(value));
  const { removalPercent, volumeM3, ...shared } = worded.length > 0 ? beside() : ({} as Written);
  const felled = worded.find(isFelling) ?? worded[0];
  const harvest = { removalPercent: removalPercent || null, volumeM3: volumeM3 || null };
  const list =
    typeof value === 'object'
      ? [value].flat()
      : worded.map((each) => ({ ...shared, ...(each === felled && harvest), ...each }));
  if (list.length > MAX_OPERATIONS) throw new BadValue(tooManyOperations());
  return list.map(operationOf);
}

/**
 * Gives each stand's operations, if this table beside the stands has one on each row. Otherwise it
 * is some other table.
 */
export function operationsTable(given: Table, stands: MatchedTable, problems: Problems) {
  const isOurs = ['type', 'status'].every((name) => given.columns.includes(name));
  const table = matchColumns(
    given,
    'register',
    isOurs ? [{ field: 'operations', column: 'type' }] : [],
  );
  const byId = [table, stands].every((each) => findColumn(each, STAND_KEY) >= 0);
  const byNumber = [table, stands].every(({ match }) => match.has('number'));
  if (table.match.get('operations')?.length !== 1 || !(byId || byNumber)) return undefined;

  const keyOf = byId
    ? (from: Table, row: Row) => String(row.cells[findColumn(from, STAND_KEY)])
    : standKeys(stands, table);
  const COLUMNS = { type: 'operations', volumeM3: 'harvestM3' } as Record<string, ImportField>;
  const columnOf = (field: string) =>
    table.match.get(COLUMNS[field] ?? (field as ImportField))?.[0] ?? findColumn(table, field);
  const fields = Object.keys(operationKind.fields).map((each) => [each, columnOf(each)] as const);
  const rows = groupBy(table.rows, (row) => keyOf(table, row));
  const known = new Set(stands.rows.map((row) => keyOf(stands, row)));
  for (const row of table.rows.filter((each) => !known.has(keyOf(table, each)))) {
    problems.list(
      t('Rows of {{file}} with no stand, which are left out', { file: table.file }),
      rowName(row.line),
    );
  }
  return (stand: Row) =>
    (rows.get(keyOf(stands, stand)) ?? []).flatMap(({ line, cells }) => {
      const filled = fields.filter(([, at]) => !isBlank(cells[at]));
      const written = Object.fromEntries(filled.map(([field, at]) => [field, cells[at]]));
      const report = (fault: string) =>
        problems.error(t('{{file}}, row {{line}}: {{fault}}.', { file: table.file, line, fault }));
      return tolerated(() => operationOf(written), report) ?? [];
    });
}
