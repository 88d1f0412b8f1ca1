import { t } from '@tallmo/domain/language';
import { greatest } from '@tallmo/domain/lists';
import { meantText } from '@tallmo/domain/transfer/registerCsv';
import { readCsv } from '../formats/csv';
import { fileKind } from '../formats/layers';
import { refusal, type Problems } from '../problems';
import {
  HEADER_SEARCH_ROWS,
  isBlank,
  limitColumns,
  limitStands,
  type Row,
  type SourceFile,
  type Table,
} from '../table';

type KnowsColumn = (name: string) => boolean;
type Grid = readonly unknown[][];

/** Names the nameless, and tells twins apart as "Name" and "Name (2)". */
export function distinctNames(headers: string[]): string[] {
  const taken = new Set<string>();
  return headers.map((header, index) => {
    const base = header.trim().replace(/\s+/g, ' ') || `Column ${index + 1}`;
    let name = base;
    for (let copy = 2; taken.has(name); copy++) name = `${base} (${copy})`;
    taken.add(name);
    return name;
  });
}

const isWords = (cell: unknown): cell is string => typeof cell === 'string' && /\p{L}/u.test(cell);

/** Known names count most, and then words of any kind. A row with many figures is no header. */
function headerScore(cells: unknown[], knows: KnowsColumn): number {
  const filled = cells.filter((cell) => !isBlank(cell));
  const words = filled.filter(isWords);
  if (words.length < filled.length * 0.6) return 0;
  return words.filter(knows).length * 1_000 + words.length;
}

/** The row most like a header in any of the sheets. Above it may be titles and empty rows. */
function bestHeader<Sheet extends { data: Grid }>(
  file: string,
  sheets: Sheet[],
  knows: KnowsColumn,
) {
  const rows = sheets.flatMap((sheet) =>
    sheet.data
      .slice(0, HEADER_SEARCH_ROWS)
      .map((cells, index) => ({ sheet, index, score: headerScore(cells, knows) })),
  );
  const best = greatest(rows, ({ score }) => score);
  if (!best?.score) throw refusal('{{file}} has no row of column names.', { file });
  return best;
}

function tableBelow(file: string, grid: Grid, headerIndex: number): Table {
  const header = grid[headerIndex] ?? [];
  const rows: Row[] = [];
  const inUse = header.map((name) => !isBlank(name));
  for (const [index, cells] of grid.entries()) {
    // A printed register repeats its header on each page.
    const repeats = cells.every((cell, column) => cell === header[column]);
    if (index <= headerIndex || repeats || cells.every(isBlank)) continue;
    cells.forEach((cell, column) => isBlank(cell) || (inUse[column] = true));
    if (inUse.length > header.length) {
      throw refusal(
        '{{file}}, row {{line}} has {{values}} values, but there are {{columns}} columns. A value that holds the separator needs quotation marks around it.',
        { file, line: index + 1, values: inUse.length, columns: header.length },
      );
    }
    limitStands(file, rows.push({ line: index + 1, cells }));
  }
  if (rows.length === 0) throw refusal('{{file}} has no rows under its column names.', { file });

  const kept = [...inUse.keys()].filter((column) => inUse[column]);
  limitColumns(file, kept.length);
  const tidy = (cells: unknown[]) =>
    kept.map((column) => {
      const cell = cells[column];
      return typeof cell === 'string' ? meantText(cell) || null : (cell ?? null);
    });
  for (const row of rows) row.cells = tidy(row.cells);
  return { file, columns: distinctNames(tidy(header).map((name) => String(name ?? ''))), rows };
}

async function registerInWorkbook(source: SourceFile, knows: KnowsColumn, problems: Problems) {
  const file = source.name;
  const sheets = await (await import('../formats/workbook')).readWorkbook(source);
  const { sheet, index } = bestHeader(file, sheets, knows);
  const leftOut = t('Sheets of {{file}} other than {{sheet}}, which are left out', {
    file,
    sheet: sheet.name,
  });
  for (const other of sheets)
    if (other !== sheet && other.data[0]) problems.list(leftOut, other.name);

  // A cell that is merged down several rows holds for each of them.
  for (const { column, first, last } of sheet.merges) {
    const value = first > index + 1 ? sheet.data[first - 1]?.[column] : null;
    if (value != null) for (const row of sheet.data.slice(first, last)) row[column] = value;
  }
  return tableBelow(file, sheet.data, index);
}

export async function readRegister(source: SourceFile, knows: KnowsColumn, problems: Problems) {
  const [file, kind] = [source.name, fileKind(source)];
  if (kind === 'zip') return registerInWorkbook(source, knows, problems);
  if (kind === 'xls') {
    throw refusal('{{file}} is an old or locked Excel file. Save the register as CSV or xlsx.', {
      file,
    });
  }
  if (kind !== 'text')
    throw refusal('{{file}} is not a table. Save the register as CSV or xlsx.', { file });
  const { data, index } = await readCsv(source, (readings) => bestHeader(file, readings, knows));
  return tableBelow(file, data, index);
}
