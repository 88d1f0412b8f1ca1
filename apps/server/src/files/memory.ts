import { existsSync, readFileSync } from 'node:fs';
import { totalmem } from 'node:os';

/** The rest is for the server, and for GDAL. */
const HEAPS_SHARE = 0.4;
const [LEAST_MB, MOST_MB] = [128, 2_000];

/** The 512 MB that GDAL sets aside as it starts. It works row by row, and touches little of it. */
export const GDAL_PAGES = 8_192;
const PAGE_BYTES = 2 ** 16;

/** What `ulimit -d` or systemd's LimitDATA leaves to use. Node knows only a container's limit. */
function dataLimit(): number {
  const LIMITS_FILE = '/proc/self/limits';
  const limits = existsSync(LIMITS_FILE) ? readFileSync(LIMITS_FILE, 'utf8') : '';
  return Number(/^Max data size +(\d+)/m.exec(limits)?.[1] ?? Infinity) - GDAL_PAGES * PAGE_BYTES;
}

const machineMb = Math.min(totalmem(), process.constrainedMemory() || Infinity, dataLimit()) / 1e6;

export const JOBS_AT_ONCE = machineMb < 2_000 ? 1 : 2;

const shareMb = Math.floor((machineMb * HEAPS_SHARE) / JOBS_AT_ONCE);

/** A job's heap. Past it the job is refused, and the server lives on. */
export const HEAP_MB = Math.min(Math.max(shareMb, LEAST_MB), MOST_MB);
