import { readFile } from 'node:fs/promises';
import { t } from '@tallmo/domain/language';
import Papa from 'papaparse';
import { textFrom } from '../../textFrom';
import { damaged, Refusal, type Problems } from '../problems';
import {
  bestHeader,
  HEADER_SEARCH_ROWS,
  tableBelow,
  type KnowsColumn,
} from '../reader/registerLayout';
import { fileKind } from './layers';
import { isBlank, limitStands, type SourceFile, type Table } from '../table';

const DELIMITERS = [';', '\t', ',', '|'];
/** The size of a spreadsheet, which may write out all of its empty rows and columns. */
const [SHEET_ROWS, SHEET_COLUMNS] = [2 ** 20, 2 ** 14];

async function readCsv({ path, name }: SourceFile, knows: KnowsColumn): Promise<Table> {
  const text = textFrom(await readFile(path)).replace(/\r\n?/g, '\n');
  if (text.includes('\0'))
    throw new Refusal(t('{{file}} is not a table. Save it as CSV or xlsx.', { file: name }));

  // Papa's own guess goes by the first rows, where a title or decimal commas mislead it.
  const start = text.slice(0, HEADER_SEARCH_ROWS * SHEET_COLUMNS);
  const readings = DELIMITERS.map((delimiter) =>
    Papa.parse<string[]>(start, { delimiter, preview: HEADER_SEARCH_ROWS }),
  );
  const { sheet, index } = bestHeader(name, readings, knows);

  const data: string[][] = [];
  let filled = -HEADER_SEARCH_ROWS;
  Papa.parse<string[]>(text, {
    delimiter: sheet.meta.delimiter,
    fastMode: false,
    step({ data: cells, errors }) {
      const row = data.push(cells);
      limitStands(name, row > SHEET_ROWS + 1 ? row : cells.every(isBlank) ? 0 : ++filled);
      if (errors.length === 0) return;
      throw new Refusal(
        t('{{file}}, row {{line}}: a quotation mark is not closed, or the file is cut off.', {
          file: name,
          line: row,
        }),
      );
    },
  });
  const firstShort = data.findIndex(
    (cells, at) => at > index && cells.length < (data[index]?.length ?? 0) && !cells.every(isBlank),
  );
  if (firstShort === data.length - 1)
    throw damaged(name, t('row {{line}} ends too early', { line: data.length }));
  return tableBelow(name, data, index);
}

export async function readRegister(file: SourceFile, knows: KnowsColumn, problems: Problems) {
  const kind = fileKind(file);
  if (kind === 'zip') return (await import('./workbook')).readWorkbook(file, knows, problems);
  if (kind === 'text') return readCsv(file, knows);
  throw new Refusal(
    kind === 'xls'
      ? t('{{file}} is an old or locked Excel file. Save the register as CSV or xlsx.', {
          file: file.name,
        })
      : t('{{file}} is not a table. Save the register as CSV or xlsx.', { file: file.name }),
  );
}
