import { readFile } from 'node:fs/promises';
import { t } from '@tallmo/domain/language';
import Papa from 'papaparse';
import { textFrom } from '../../textFrom';
import { damaged, refusal } from '../problems';
import { HEADER_SEARCH_ROWS, isBlank, limitStands, type SourceFile } from '../table';

const DELIMITERS = [';', '\t', ',', '|'];
/** A spreadsheet may write all its empty rows. */
const SHEET_ROWS = 2 ** 20;

type Reading = Papa.ParseResult<string[]>;
type HeaderFinder = (readings: Reading[]) => { sheet: Reading; index: number };

export async function readCsv({ path, name: file }: SourceFile, findHeader: HeaderFinder) {
  const text = textFrom(await readFile(path)).replace(/\r\n?/g, '\n');
  if (text.includes('\0'))
    throw refusal('{{file}} is not a table. Save it as CSV or xlsx.', { file });

  // Papa's own guess goes by the first rows, where a title or decimal commas mislead it.
  const start = text.slice(0, SHEET_ROWS);
  const { sheet, index } = findHeader(
    DELIMITERS.map((delimiter) => Papa.parse<string[]>(start, { delimiter, preview: 100 })),
  );

  const data: string[][] = [];
  let filled = -HEADER_SEARCH_ROWS;
  Papa.parse<string[]>(text, {
    delimiter: sheet.meta.delimiter,
    fastMode: false,
    step({ data: cells, errors }) {
      const row = data.push(cells);
      limitStands(file, row > SHEET_ROWS + 1 ? row : cells.every(isBlank) ? 0 : ++filled);
      if (errors.length === 0) return;
      throw refusal(
        '{{file}}, row {{line}}: a quotation mark is not closed, or the file is cut off.',
        { file, line: row },
      );
    },
  });
  const firstShort = data.findIndex(
    (cells, at) => at > index && cells.length < (data[index]?.length ?? 0) && !cells.every(isBlank),
  );
  if (firstShort === data.length - 1)
    throw damaged(file, t('row {{line}} ends too early', { line: data.length }));
  return { data, index };
}
