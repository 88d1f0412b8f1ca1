import { writeFileSync } from 'node:fs';
import { mkdtemp, readFile, rm } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { labelPointOf, type BoundaryFigures } from '@tallmo/domain/geo/boundaryFigures';
import { boundaryTexts, type BoundaryTexts } from '@tallmo/domain/geo/packing';
import type { Fields, Values } from '@tallmo/domain/records/kinds';
import type { StandOperation } from '@tallmo/domain/transfer/standProperties';

/** A stand that has passed the domain's checks, with the figures that a preview needs. */
export interface NewStand extends Fields<'stand'>, Omit<BoundaryFigures, 'labelPoint'> {
  operations: StandOperation[];
}

/** The same as the worker writes it out, so that the server need not touch a vertex. */
export type WrittenStand = [values: Values, operations: StandOperation[], BoundaryTexts];

export const writtenOut = (stand: NewStand): WrittenStand => [
  {
    ...stand,
    labelPoint: labelPointOf(stand.geometry),
    geometry: undefined,
    operations: undefined,
  },
  stand.operations,
  boundaryTexts(stand.geometry),
];

/** Small enough that storing one holds up the server's other requests for a few milliseconds. */
const CHUNK_LENGTH = 450_000;

/** As between the features of GeoJSON, so that a chunk of those is printed as it is. */
export const BETWEEN = ',\n';

/** Lends a temporary folder, which is gone when the work ends. */
export async function withScratch<Result>(work: (scratch: string) => Promise<Result>) {
  const scratch = await mkdtemp(join(tmpdir(), 'tallmo-import-'));
  try {
    return await work(scratch);
  } finally {
    await rm(scratch, { recursive: true, force: true, maxRetries: 3 });
  }
}

/**
 * Rows wait on disk between reading and storing, a line each, so that no file is ever whole in
 * memory. `onChunk` gets the path of each chunk as it is written.
 */
export function spool(scratch: string, onChunk: (path: string) => void, length = CHUNK_LENGTH) {
  let [chunk, written] = ['', 0];
  function flush() {
    if (!chunk) return;
    const path = join(scratch, `chunk-${written++}`);
    writeFileSync(path, chunk);
    chunk = '';
    onChunk(path);
  }
  function add(line: string) {
    chunk += chunk ? BETWEEN + line : line;
    if (chunk.length >= length) flush();
  }
  return { add, flush };
}

export function recordLine(stand: NewStand) {
  const [values, operations, { json, packed }] = writtenOut(stand);
  return `${JSON.stringify([values, operations])}\t${json}\t${packed}`;
}

/** A chunk of `recordLine`s. */
export async function readChunk(path: string): Promise<WrittenStand[]> {
  return (await readFile(path, 'utf8')).split(BETWEEN).map((line) => {
    const [fields = '', json, packed] = line.split('\t');
    return JSON.parse(fields).concat({ json, packed });
  });
}
