import { existsSync, readFileSync } from 'node:fs';
import { totalmem } from 'node:os';

export const IMPORTS_AT_ONCE = 2;

/** What the server needs beside the readers' heaps. */
const RESERVED_MB = 400;
const [LEAST_MB, MOST_MB] = [128, 1_280];

/** As set by `ulimit -d`, or by systemd's LimitDATA. Node itself knows only a container's limit. */
function dataLimit(): number {
  const LIMITS_FILE = '/proc/self/limits';
  const limits = existsSync(LIMITS_FILE) ? readFileSync(LIMITS_FILE, 'utf8') : '';
  return Number(/^Max data size +(\d+)/m.exec(limits)?.[1] ?? Infinity);
}

const processMb = Math.min(totalmem(), process.constrainedMemory() || Infinity, dataLimit()) / 1e6;
const shareMb = Math.floor((processMb - RESERVED_MB) / IMPORTS_AT_ONCE);

/** A reader's share of the memory. Past it an import is refused, and the server lives on. */
export const READER_MB = Math.min(Math.max(shareMb, LEAST_MB), MOST_MB);
