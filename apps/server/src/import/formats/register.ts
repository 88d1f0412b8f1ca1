import { readFile, stat } from 'node:fs/promises';
import { LIMITS } from '@tallmo/domain/limits';
import Papa from 'papaparse';
import { textFrom } from '../../textFrom';
import { damaged, Refusal, type Problems } from '../problems';
import { fileKind } from './fileKind';
import { bestHeader, HEADER_SEARCH_ROWS, limitBulk, tableBelow, type KnowsColumn } from './sheet';
import { isBlank, limitStands, MAX_COLUMNS, type SourceFile, type Table } from './table';

const DELIMITERS = [';', '\t', ',', '|'];
/** The size of a spreadsheet, which may write out all of its empty rows and columns. */
const [SHEET_ROWS, SHEET_COLUMNS] = [2 ** 20, 2 ** 14];

function occursOver(text: string, mark: string, times: number): boolean {
  let at = -1;
  for (let count = 0; count <= times; count++) {
    if ((at = text.indexOf(mark, at + 1)) < 0) return false;
  }
  return true;
}

async function readCsv({ path, name }: SourceFile, knows: KnowsColumn): Promise<Table> {
  limitBulk(name, (await stat(path)).size, 2);
  const saved = textFrom(await readFile(path));
  if (saved.includes('\0')) throw new Refusal(`${name} is not a table. Save it as CSV or xlsx.`);
  if (['\n', '\r'].some((end) => occursOver(saved, end, SHEET_ROWS))) limitStands(name, Infinity);
  const text = saved.replace(/\r\n?/g, '\n');

  // Papa's own guess goes by the first rows, where a title or decimal commas mislead it.
  const start = text.slice(0, HEADER_SEARCH_ROWS * SHEET_COLUMNS);
  const readings = DELIMITERS.map((delimiter) => ({
    delimiter,
    data: Papa.parse<string[]>(start, { delimiter, preview: HEADER_SEARCH_ROWS }).data,
  }));
  const { sheet, index } = bestHeader(name, readings, knows);
  if (occursOver(text, sheet.delimiter, LIMITS.planStands * MAX_COLUMNS)) {
    limitStands(name, Infinity);
  }

  const data: string[][] = [];
  let filled = -HEADER_SEARCH_ROWS;
  Papa.parse<string[]>(text, {
    delimiter: sheet.delimiter,
    fastMode: false,
    step({ data: cells, errors }) {
      const row = data.push(cells);
      if (!cells.every(isBlank)) limitStands(name, ++filled);
      if (errors.length === 0) return;
      const fault = 'a quotation mark is not closed, or the file is cut off';
      throw new Refusal(`${name}, row ${row}: ${fault}.`);
    },
  });
  const firstShort = data.findIndex(
    (cells, at) => at > index && cells.length < (data[index]?.length ?? 0) && !cells.every(isBlank),
  );
  if (firstShort === data.length - 1) throw damaged(name, `row ${data.length} ends too early`);
  return tableBelow(name, data, index);
}

export async function readRegister(
  file: SourceFile,
  knows: KnowsColumn,
  scratch: string,
  problems: Problems,
): Promise<Table> {
  const kind = await fileKind(file);
  if (kind === 'zip') {
    return (await import('./workbook')).readWorkbook(file, knows, scratch, problems);
  }
  if (kind === 'other') return readCsv(file, knows);
  const what = kind === 'oldExcel' ? 'an old or locked Excel file' : 'not a table';
  throw new Refusal(`${file.name} is ${what}. Save the register as CSV or xlsx.`);
}
