import { readFile } from 'node:fs/promises';
import { t } from '@tallmo/domain/language';
import readSheets from 'read-excel-file/universal';
import { blame, Refusal, type Problems } from '../problems';
import {
  bestHeader,
  HEADER_SEARCH_ROWS,
  tableBelow,
  type KnowsColumn,
} from '../reader/registerLayout';
import { limitColumns, limitStands, type SourceFile } from '../table';
import { unzip } from './zip';

const FAR_FILLED_CELL = /c r="(?:([A-Z]{3})\d+|[A-Z]+(\d{6,}))"(?:[^>]{0,200}[^/>])?>/g;
const MERGED_CELLS = /mergeCell ref="([A-Z]{1,2})(\d+):[A-Z]+(\d+)"/g;

const columnAt = (letters: string) =>
  [...letters].reduce((number, letter) => number * 26 + parseInt(letter, 36) - 9, 0) - 1;

/** The library makes a cell for every place up to the furthest value, and tells of no merged ones. */
function surveySheet(xml: string, file: string) {
  for (const [, farColumn, row] of xml.matchAll(FAR_FILLED_CELL)) {
    if (farColumn) limitColumns(file, Infinity);
    limitStands(file, Number(row) - HEADER_SEARCH_ROWS);
  }
  return Array.from(xml.matchAll(MERGED_CELLS), ([, letters = '', first, last]) => ({
    column: columnAt(letters),
    first: Number(first),
    last: Number(last),
  }));
}

export async function readWorkbook(file: SourceFile, knows: KnowsColumn, problems: Problems) {
  // Unpacked first, which holds it to the limits before the library takes it into memory.
  const parts = await unzip(file);
  const xmlOf = (ending: string) => {
    const part = parts.find(({ name }) => `/${name}`.endsWith(ending));
    return part ? readFile(part.path, 'latin1') : '';
  };
  const [book, links] = [await xmlOf('xl/workbook.xml'), await xmlOf('workbook.xml.rels')];
  if (!book)
    throw new Refusal(
      t('{{file}} is not an Excel workbook. Save the register as CSV or xlsx.', {
        file: file.name,
      }),
    );
  const merges = [];
  for (const [, id] of book.matchAll(/[<:]sheet [^<>]*:id=("[^"]*")/g)) {
    const link = links.split('<').find((tag) => tag.includes(`Id=${id}`));
    merges.push(
      surveySheet(await xmlOf(/Target="([^"]+)/.exec(link ?? '')?.[1] ?? '?'), file.name),
    );
  }

  const sheets = await readSheets(await readFile(file.path)).catch((error: unknown) => {
    throw blame(file.name, error);
  });
  const { sheet, index } = bestHeader(file.name, sheets, knows);
  const leftOut = t('Sheets of {{file}} other than {{sheet}}, which are left out', {
    file: file.name,
    sheet: sheet.sheet,
  });
  for (const other of sheets)
    if (other !== sheet && other.data[0]) problems.list(leftOut, other.sheet);

  const dayOf = (date: Date) => date.toJSON()?.replace('T00:00:00.000Z', '') ?? null;
  const grid = sheet.data.map((row) => row.map((c: unknown) => (c instanceof Date ? dayOf(c) : c)));
  // A cell that is merged down several rows holds for each of them.
  for (const { column, first, last } of merges[sheets.indexOf(sheet)] ?? []) {
    const value = first > index + 1 ? grid[first - 1]?.[column] : null;
    if (value != null) for (const row of grid.slice(first, last)) row[column] = value;
  }
  return tableBelow(file.name, grid, index);
}
