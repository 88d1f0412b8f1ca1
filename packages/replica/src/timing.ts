import type { Clock } from './ports';

// Every host has these, but this package is compiled without any host's types.
declare function setTimeout(callback: () => void, delayMs: number): unknown;
declare function clearTimeout(timer: unknown): void;

export const systemClock: Clock = {
  now: () => Date.now(),
  after(delayMs, callback) {
    const timer = setTimeout(callback, delayMs);
    return () => clearTimeout(timer);
  },
};

const FIRST_DELAY_MS = 1_000;
// With a time-out on top, a returning link is still found within a minute.
const LONGEST_DELAY_MS = 30_000;

/** How long to wait after this many failures in a row. The jitter keeps an office from stampeding. */
export const retryDelayMs = (failures: number, longestMs = LONGEST_DELAY_MS) =>
  Math.min(longestMs, FIRST_DELAY_MS * 2 ** (failures - 1)) * (0.5 + Math.random() / 2);

/** Runs `work` one at a time. Calls made during a run share one more run after it. */
export function coalesce<Result>(work: () => Promise<Result>): () => Promise<Result> {
  let running: Promise<unknown> = Promise.resolve();
  let next: Promise<Result> | undefined;
  return () => {
    if (!next) {
      next = running.then(() => {
        next = undefined;
        return work();
      });
      running = next.catch(() => {});
    }
    return next;
  };
}
