import { createWriteStream } from 'node:fs';
import { mkdtemp, writeFile } from 'node:fs/promises';
import { join } from 'node:path';
import { PassThrough } from 'node:stream';
import { pipeline } from 'node:stream/promises';
import { crc32, createInflateRaw } from 'node:zlib';
import { LIMITS } from '@tallmo/domain/limits';
import { sumOf } from '@tallmo/domain/lists';
import { grouped } from '@tallmo/domain/values';
import yauzl, { type Entry, type ZipFile } from 'yauzl';
import { blame, damaged, Refusal } from '../problems';
import { STEP_BYTES, streamOf } from './fileBytes';
import type { SourceFile } from './table';

const MAX_ENTRIES = 2_000;
const UNPACKED_LIMIT = `An import can be at most ${LIMITS.importUnpackedBytes / 1e6} MB unpacked.`;
const FOLDER_OR_HIDDEN = /\/$|(^|\/)(__MACOSX\/|\.[^/])/;

async function entriesOf(zip: ZipFile, name: string): Promise<Entry[]> {
  if (zip.entryCount > MAX_ENTRIES) {
    throw new Refusal(`${name} can hold at most ${grouped(MAX_ENTRIES)} files.`);
  }
  const entries: Entry[] = [];
  for await (const entry of zip.eachEntry()) entries.push(entry);
  if (entries.some((entry) => entry.isEncrypted())) {
    throw new Refusal(`${name} has a password. Zip its files again without one.`);
  }
  const bytes = sumOf(entries, (entry) => entry.uncompressedSize);
  if (bytes > LIMITS.importUnpackedBytes) {
    throw new Refusal(
      `${name} unpacks to ${grouped(Math.ceil(bytes / 1e6))} MB. ${UNPACKED_LIMIT}`,
    );
  }
  return entries;
}

async function extract(zip: ZipFile, entry: Entry, path: string, file: SourceFile) {
  if (!entry.canDecodeFileData()) {
    throw new Refusal(`${file.name} is packed in a way that can't be read. Zip its files again.`);
  }
  // Stopping at the size that the header gives lets no false header past the limit.
  async function* checked(content: AsyncIterable<Buffer>) {
    let [bytes, checksum] = [0, 0];
    for await (const chunk of content) {
      if ((bytes += chunk.length) > entry.uncompressedSize) {
        throw new Refusal(`${file.name} unpacks to more than it claims. ${UNPACKED_LIMIT}`);
      }
      checksum = crc32(chunk, checksum);
      yield chunk;
    }
    if (checksum !== entry.crc32) throw damaged(file.name, `${entry.fileName} fails its checksum`);
  }
  if (entry.compressedSize === 0 && entry.crc32 === 0) return writeFile(path, '');
  // yauzl would read and inflate it too, but in small chunks, which is slow.
  const { fileDataStart: start } = await zip.readLocalFileHeaderPromise(entry, { minimal: true });
  const packed = streamOf(file.path, { start, end: start + entry.compressedSize - 1 });
  const unpack = entry.isCompressed()
    ? createInflateRaw({ chunkSize: STEP_BYTES })
    : new PassThrough();
  await pipeline(packed, unpack, checked, createWriteStream(path));
}

/** Unpacks a zip below `scratch`. The names inside it never become paths. */
export async function unzip(file: SourceFile, scratch: string): Promise<SourceFile[]> {
  const folder = await mkdtemp(join(scratch, 'zip-'));
  let zip: ZipFile | undefined;
  try {
    zip = await yauzl.openPromise(file.path, { autoClose: false });
    const files: SourceFile[] = [];
    for (const entry of await entriesOf(zip, file.name)) {
      const path = join(folder, String(files.length));
      await extract(zip, entry, path, file);
      files.push({ path, name: entry.fileName });
    }
    return files.filter(({ name }) => !FOLDER_OR_HIDDEN.test(name));
  } catch (error) {
    throw blame(file.name, error);
  } finally {
    zip?.close();
  }
}
