import { readFile } from 'node:fs/promises';
import { groupBy } from '@tallmo/domain/lists';
import readSheets from 'read-excel-file/universal';
import { blame, refusal } from '../problems';
import { HEADER_SEARCH_ROWS, limitColumns, limitStands, type SourceFile } from '../table';
import { unzip } from './zip';

const filledCell = ({ source }: RegExp) =>
  new RegExp(`c r="(?:${source})"(?:[^>]{0,200}[^/>])?>`, 'g');
const NEAR_FILLED_CELL = filledCell(/[A-Z]+(\d\d?)/);
const FAR_FILLED_CELL = filledCell(/([A-Z]{3})\d+|[A-Z]+(\d{6,})/);
const MERGED_CELLS = /mergeCell ref="([A-Z]{1,2})(\d+):[A-Z]+(\d+)"/g;

const columnAt = (letters: string) =>
  [...letters].reduce((number, letter) => number * 26 + parseInt(letter, 36) - 9, 0) - 1;

/** The first of the widest rows at the top. Titles are narrower, so the header is no later. */
function tableStart(xml: string): number {
  const cells = groupBy(xml.slice(0, 1e6).matchAll(NEAR_FILLED_CELL), ([, row]) => Number(row));
  const widths = Array.from({ length: HEADER_SEARCH_ROWS }, (_, at) => cells.get(at + 1)?.length);
  return widths.indexOf(Math.max(...widths.map((width = 0) => width))) + 1 || HEADER_SEARCH_ROWS;
}

/** The library makes a cell for every place up to the furthest value, and tells of no merged ones. */
function surveySheet(xml: string, file: string) {
  const start = tableStart(xml);
  for (const [, farColumn, row] of xml.matchAll(FAR_FILLED_CELL)) {
    if (farColumn) limitColumns(file, Infinity);
    limitStands(file, Number(row) - start);
  }
  return Array.from(xml.matchAll(MERGED_CELLS), ([, letters = '', first, last]) => ({
    column: columnAt(letters),
    first: Number(first),
    last: Number(last),
  }));
}

export async function readWorkbook(file: SourceFile) {
  // Unpacked first, which holds it to the limits before the library takes it into memory.
  const parts = await unzip(file);
  const xmlOf = (ending: string) => {
    const part = parts.find(({ name }) => `/${name}`.endsWith(ending));
    return part ? readFile(part.path, 'latin1') : '';
  };
  const [book, links] = [await xmlOf('xl/workbook.xml'), await xmlOf('workbook.xml.rels')];
  if (!book)
    throw refusal('{{file}} is not an Excel workbook. Save the register as CSV or xlsx.', {
      file: file.name,
    });
  const merges: ReturnType<typeof surveySheet>[] = [];
  for (const [, id] of book.matchAll(/[<:]sheet [^<>]*:id=("[^"]*")/g)) {
    const link = links.split('<').find((tag) => tag.includes(`Id=${id}`));
    merges.push(
      surveySheet(await xmlOf(/Target="([^"]+)/.exec(link ?? '')?.[1] ?? '?'), file.name),
    );
  }

  const sheets = await readSheets(await readFile(file.path)).catch((error: unknown) => {
    throw blame(file.name, error);
  });
  const dayOf = (date: Date) => date.toJSON()?.replace('T00:00:00.000Z', '') ?? null;
  return sheets.map(({ sheet: name, data }, at) => ({
    name,
    data: data.map((row) => row.map((c: unknown) => (c instanceof Date ? dayOf(c) : c))),
    merges: merges[at] ?? [],
  }));
}
