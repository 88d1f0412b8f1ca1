import { createReadStream } from 'node:fs';
import { buffer } from 'node:stream/consumers';
import { textFrom } from '../../textFrom';
import { Refusal } from '../problems';
import type { SourceFile } from './table';

const SIGNATURES = {
  zip: ['PK\x03\x04', 'PK\x05\x06'],
  sqlite: ['SQLite format 3'],
  shp: ['\0\0\x27\x0a'],
  oldExcel: ['\xd0\xcf\x11\xe0'],
};

/** What a file is by its first bytes, since a picked file's name need not say. */
export async function fileKind({ path, name }: SourceFile) {
  const start = await buffer(createReadStream(path, { end: 1023 }));
  if (start.length === 0) throw new Refusal(`${name} is empty.`);
  const kinds = Object.keys(SIGNATURES) as (keyof typeof SIGNATURES)[];
  const bytes = start.toString('latin1');
  const kind = kinds.find((each) => SIGNATURES[each].some((mark) => bytes.startsWith(mark)));
  return kind ?? (textFrom(start).trimStart().startsWith('{') ? 'json' : 'other');
}
