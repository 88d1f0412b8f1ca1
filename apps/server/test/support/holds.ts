import { setTimeout as pause } from 'node:timers/promises';

/** Settings for a server whose holds can be read. */
export const METERED = { NODE_OPTIONS: `--import=${new URL('holdMeter.js', import.meta.url)}` };

/** The most milliseconds for which the work kept the server from all else. Up to 20 count as 0. */
export async function longestHold({ log }: { log: string[] }, work: () => unknown) {
  const lineCount = () => pause(50).then(() => log.length);
  const start = await lineCount();
  await work();
  return log
    .slice(start, await lineCount())
    .reduce((most, line) => Math.max(most, Number(/"heldMs":(\d+)/.exec(line)?.[1] ?? 0)), 0);
}
