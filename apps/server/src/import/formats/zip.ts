import { createWriteStream } from 'node:fs';
import { mkdtemp } from 'node:fs/promises';
import { PassThrough } from 'node:stream';
import { pipeline } from 'node:stream/promises';
import { crc32, createInflateRaw } from 'node:zlib';
import { grouped, t } from '@tallmo/domain/language';
import { LIMITS } from '@tallmo/domain/limits';
import { sumOf } from '@tallmo/domain/lists';
import yauzl, { type Entry } from 'yauzl';
import { STEP_BYTES } from '../../files/fileBytes';
import { blame, damaged, refusal } from '../problems';
import type { SourceFile } from '../table';

const MAX_ENTRIES = 2_000;
const mb = LIMITS.importUnpackedBytes / 1e6;
const FOLDER_OR_HIDDEN = /\/$|(^|\/)(__MACOSX\/|\.[^/])/;
/** An exported plan can have thousands. */
const PICTURE = /\.(jpe?g|png|svg)$/i;

/** The names inside a zip never become paths, but files that share a stem still do. */
export async function unzip(
  { path: zipPath, name: file }: SourceFile,
  most: number = LIMITS.importUnpackedBytes,
) {
  const [folder, stems, files] = [await mkdtemp('zip'), [] as string[], [] as SourceFile[]];
  const opening = yauzl.openPromise(zipPath, { autoClose: false, validateEntrySizes: false });
  try {
    const [zip, entries] = [await opening, [] as Entry[]];
    for await (const entry of zip.eachEntry()) {
      if (FOLDER_OR_HIDDEN.test(entry.fileName) || PICTURE.test(entry.fileName)) continue;
      if (entries.push(entry) > MAX_ENTRIES)
        throw refusal('{{file}} can hold at most {{most}} files.', {
          file,
          most: grouped(MAX_ENTRIES),
        });
    }
    const total = sumOf(entries, (entry) => entry.uncompressedSize);
    if (total > most)
      throw refusal(
        '{{file}} unpacks to {{size}} MB. An import can be at most {{mb}} MB unpacked.',
        { file, size: grouped(Math.ceil(total / 1e6)), mb },
      );

    for (const entry of entries) {
      if (entry.isEncrypted())
        throw refusal('{{file}} has a password. Zip its files again without one.', { file });
      if (!entry.canDecodeFileData())
        throw refusal('{{file}} is packed in a rare way. Zip its files again.', { file });
      const [, stem = '', ending = ''] =
        /^(.*?)(\.[\w-]{1,12})?$/s.exec(entry.fileName.toLowerCase()) ?? [];
      if (!stems.includes(stem)) stems.push(stem);
      const path = `${folder}/${stems.indexOf(stem)}${ending}`;
      // Stopping at the size that the header gives lets no false header past the limit.
      async function* checked(content: AsyncIterable<Buffer>) {
        let [bytes, checksum] = [0, 0];
        for await (const chunk of content) {
          bytes += chunk.length;
          if (bytes > entry.uncompressedSize)
            throw refusal(
              '{{file}} unpacks to more than it claims. An import can be at most {{mb}} MB unpacked.',
              { file, mb },
            );
          checksum = crc32(chunk, checksum);
          yield chunk;
        }
        if (checksum !== entry.crc32)
          throw damaged(file, t('{{part}} fails its checksum', { part: entry.fileName }));
      }
      // The library unpacks 16 kB at a time, which takes far longer.
      const packed = await zip.openReadStreamPromise(entry, { decodeFileData: false });
      const unpack = entry.isCompressed()
        ? createInflateRaw({ chunkSize: STEP_BYTES })
        : new PassThrough();
      await pipeline(packed, unpack, checked, createWriteStream(path));
      files.push({ path, name: entry.fileName });
    }
    return files;
  } catch (error) {
    throw blame(file, error);
  } finally {
    await opening.then((zip) => zip.close()).catch(() => {});
  }
}
