import { totalmem } from 'node:os';

/** The rest is for the server, and for GDAL. */
const HEAPS_SHARE = 0.4;
const [LEAST_MB, MOST_MB] = [128, 2_000];

const machineMb = Math.min(totalmem(), process.constrainedMemory() || Infinity) / 1e6;

export const JOBS_AT_ONCE = machineMb < 2_000 ? 1 : 2;

const shareMb = Math.floor((machineMb * HEAPS_SHARE) / JOBS_AT_ONCE);

/** A job's heap. Past it the job is refused, and the server lives on. */
export const HEAP_MB = Math.min(Math.max(shareMb, LEAST_MB), MOST_MB);

/** The 512 MB that GDAL sets aside as it starts. It works row by row, and touches little of it. */
export const GDAL_PAGES = 8_192;
