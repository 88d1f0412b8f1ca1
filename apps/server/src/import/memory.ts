import { existsSync, readFileSync } from 'node:fs';
import { totalmem } from 'node:os';

/** The rest is for the server, and for the readers' buffers. */
const READERS_SHARE = 0.4;
const [LEAST_MB, MOST_MB] = [128, 2_000];

/** As set by `ulimit -d`, or by systemd's LimitDATA. Node itself knows only a container's limit. */
function dataLimit(): number {
  const LIMITS_FILE = '/proc/self/limits';
  const limits = existsSync(LIMITS_FILE) ? readFileSync(LIMITS_FILE, 'utf8') : '';
  return Number(/^Max data size +(\d+)/m.exec(limits)?.[1] ?? Infinity);
}

const processMb = Math.min(totalmem(), process.constrainedMemory() || Infinity, dataLimit()) / 1e6;

export const IMPORTS_AT_ONCE = processMb < 2_000 ? 1 : 2;

const shareMb = Math.floor((processMb * READERS_SHARE) / IMPORTS_AT_ONCE);

/** A reader's heap. Past it an import is refused, and the server lives on. */
export const READER_MB = Math.min(Math.max(shareMb, LEAST_MB), MOST_MB);
