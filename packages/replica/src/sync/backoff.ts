const FIRST_DELAY_MS = 1_000;
// With a time-out on top, a returning link is still found within a minute.
const LONGEST_DELAY_MS = 30_000;

/** How long to wait after this many failures in a row. The jitter keeps an office from stampeding. */
export const retryDelayMs = (failures: number, longestMs = LONGEST_DELAY_MS) =>
  Math.min(longestMs, FIRST_DELAY_MS * 2 ** (failures - 1)) * (0.5 + Math.random() / 2);
