import { mkdtemp, writeFile } from 'node:fs/promises';
import { join } from 'node:path';
import { Readable } from 'node:stream';
import { TextDecoderStream } from 'node:stream/web';
import { getBOMEncoding } from '@exodus/bytes/encoding-lite.js';
import { textFrom } from '../../textFrom';
import { fileBytes, streamOf } from './fileBytes';
import type { SourceFile } from './table';

const SHORT_TEXT_BYTES = 100_000;

/** A file that should hold a line or two, such as a .prj. */
export const readShortText = ({ path }: SourceFile) =>
  textFrom(fileBytes(path)(0, SHORT_TEXT_BYTES));

/** The file, or a copy in UTF-8 if it is in UTF-16, so that each mark in it is one byte. */
export async function withNarrowText(file: SourceFile, scratch: string): Promise<SourceFile> {
  const encoding = getBOMEncoding(fileBytes(file.path)(0, 2));
  if (!encoding) return file;
  const path = join(await mkdtemp(join(scratch, 'text-')), 'copy');
  const decoder = new TextDecoderStream(encoding);
  await writeFile(path, Readable.toWeb(streamOf(file.path)).pipeThrough(decoder));
  return { ...file, path };
}
