import { closeSync, openSync, readSync } from 'node:fs';

export const STEP_BYTES = 2 ** 20;

/** Parts of a file that may be too large to hold. They come quickest in the file's own order. */
export function fileBytes(path: string) {
  let [held, from] = [Buffer.alloc(0), 0];
  return (start: number, end: number) => {
    if (start < from || end > from + held.length) {
      const [file, room] = [openSync(path, 'r'), Buffer.allocUnsafe(end - start + STEP_BYTES)];
      held = room.subarray(0, readSync(file, room, { position: (from = start) }));
      closeSync(file);
    }
    return held.subarray(start - from, end - from);
  };
}
