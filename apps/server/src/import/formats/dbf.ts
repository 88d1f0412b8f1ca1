import { stat } from 'node:fs/promises';
import { DBFFile, DELETED } from 'dbffile';
import { textFrom } from '../../textFrom';
import { blame, damaged, quoted, Refusal } from '../problems';
import { dateText, limitColumns, limitStands, type Row, type SourceFile } from './table';

/** A .cpg names a code page as its program pleases: "CP1252", "ANSI 1252", "88591", "65001". */
const encodingOf = (codePage: string) =>
  codePage
    .trim()
    .replace(/^\D*(125\d)$/, 'windows-$1')
    .replace(/^\D*8859\D?(\d+)$/, 'iso-8859-$1')
    .replace(/^\D*65001$/, 'utf-8')
    .replace(/^(ansi|system)$/i, '');

/** A shapefile's attribute table. `recordCount` includes the rows that are marked as deleted. */
export async function readDbf({ path, name: file }: SourceFile, codePage = '') {
  const encoding = encodingOf(codePage);

  function textOf(bytes: string): string {
    const content = bytes.split('\0', 1)[0] ?? '';
    if (/^[ -~]*$/.test(content)) return content.trim();
    try {
      return textFrom(Buffer.from(content, 'latin1'), { encoding }).trim();
    } catch {
      throw new Refusal(`${file} is in the code page ${quoted(encoding)}. Save it as UTF-8.`);
    }
  }

  function cellOf(value: unknown): unknown {
    if (typeof value === 'string') return textOf(value) || null;
    if (value instanceof Date) return dateText(value);
    // A number that is not known is written as asterisks.
    return Number.isNaN(value) ? null : value;
  }

  try {
    // As Latin-1, each byte arrives as one character.
    const options = { encoding: 'latin1', readMode: 'loose', includeDeletedRecords: true } as const;
    const dbf = await DBFFile.open(path, options);
    const { fields, recordCount } = dbf;
    const recordBytes = fields.reduce((sum, field) => sum + field.size, 1);
    const bytes = 32 * (fields.length + 1) + 1 + recordCount * recordBytes;
    if (recordCount < 0 || (await stat(path)).size < bytes) throw damaged(file);
    limitStands(file, recordCount);
    limitColumns(file, fields.length);

    const columns = fields.map((field) => textOf(field.name));
    const twin = columns.find((name, index) => columns.indexOf(name) !== index);
    if (twin !== undefined) throw new Refusal(`${file} has two columns named ${quoted(twin)}.`);

    const rows: Row[] = [];
    let line = 0;
    for await (const record of dbf) {
      line += 1;
      if (!record[DELETED])
        rows.push({ line, cells: fields.map(({ name }) => cellOf(record[name])) });
    }
    return { columns, rows, recordCount };
  } catch (error) {
    throw blame(file, error);
  }
}
