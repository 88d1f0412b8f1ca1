import { closeSync, createReadStream, openSync, readSync } from 'node:fs';

export const STEP_BYTES = 2 ** 20;

export type Span = [start: number, end: number];
export type FileBytes = (...span: Span) => Buffer;

/** A stream in large steps, since each step waits for a turn of the event loop. */
export const streamOf = (path: string, range: { start?: number; end?: number } = {}) =>
  createReadStream(path, { ...range, highWaterMark: STEP_BYTES });

/** Parts of a file that may be too large to hold. They come quickest in the file's own order. */
export function fileBytes(path: string): FileBytes {
  let [held, from] = [Buffer.alloc(0), 0];
  return (start, end) => {
    if (start < from || end > from + held.length) {
      const room = Buffer.allocUnsafe(Math.max(end - start, STEP_BYTES));
      const file = openSync(path, 'r');
      try {
        held = room.subarray(0, readSync(file, room, { position: (from = start) }));
      } finally {
        closeSync(file);
      }
    }
    return held.subarray(start - from, end - from);
  };
}
