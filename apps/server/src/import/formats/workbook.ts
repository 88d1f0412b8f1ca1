import { statSync } from 'node:fs';
import { readFile } from 'node:fs/promises';
import { groupBy, sumOf } from '@tallmo/domain/lists';
import readSheets from 'read-excel-file/universal';
import { blame, Refusal, type Problems } from '../problems';
import { streamOf } from './fileBytes';
import { bestHeader, HEADER_SEARCH_ROWS, limitBulk, tableBelow, type KnowsColumn } from './sheet';
import { dateText, limitColumns, limitStands, type SourceFile } from './table';
import { unzip } from './zip';

const filledCell = (address: RegExp) =>
  new RegExp(`c r="(?:${address.source})"(?:[^>]{0,200}[^/>])?>`, 'g');
const NEAR_CELL = filledCell(/[A-Z]+(\d\d?)/);
const FAR_CELL = filledCell(/([A-Z]{3})\d+|[A-Z]+(\d{6,})/);

/** The first of the widest rows at the top. Titles are narrower, so the header is no later. */
function tableStart(xml: string): number {
  const cells = groupBy(xml.matchAll(NEAR_CELL), ([, row]) => Number(row));
  const widths = Array.from({ length: HEADER_SEARCH_ROWS }, (_, at) => cells.get(at + 1)?.length);
  const widest = Math.max(...widths.map((width = 0) => width));
  return widths.indexOf(widest) + 1 || HEADER_SEARCH_ROWS;
}

/** The library makes a cell for every place up to the furthest value, so that one is found first. */
async function limitExtent(sheetXml: SourceFile, file: string) {
  let start: number | undefined;
  for await (const xml of streamOf(sheetXml.path).setEncoding('latin1')) {
    start ??= tableStart(xml);
    for (const [, farColumn, row] of (xml as string).matchAll(FAR_CELL)) {
      if (farColumn) limitColumns(file, Infinity);
      limitStands(file, Number(row) - start);
    }
  }
}

export async function readWorkbook(
  file: SourceFile,
  knows: KnowsColumn,
  scratch: string,
  problems: Problems,
) {
  // Unpacked first, which holds it to the limits before the library takes it into memory.
  const parts = await unzip(file, scratch);
  if (!parts.some((part) => part.name === 'xl/workbook.xml')) {
    throw new Refusal(`${file.name} is not an Excel workbook. Save the register as CSV or xlsx.`);
  }
  for (const part of parts)
    if (part.name.includes('worksheets/')) await limitExtent(part, file.name);
  const texts = parts.filter(({ name }) => /\.xml(\.rels)?$/.test(name));
  const textBytes = sumOf(texts, ({ path }) => statSync(path).size);
  limitBulk(file.name, textBytes, 1);

  const sheets = await readSheets(await readFile(file.path)).catch((error: unknown) => {
    throw blame(file.name, error);
  });
  const { sheet, index } = bestHeader(file.name, sheets, knows);
  for (const other of sheets) {
    if (other === sheet || other.data.length === 0) continue;
    problems.list(
      `Sheets of ${file.name} other than ${sheet.sheet}, which are left out`,
      other.sheet,
    );
  }
  const grid = sheet.data.map((cells) =>
    cells.map((cell: unknown) => (cell instanceof Date ? dateText(cell) : cell)),
  );
  return tableBelow(file.name, grid, index);
}
