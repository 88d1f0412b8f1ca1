import { setImmediate } from 'node:timers/promises';

const STRETCH_SECONDS = 0.05;
// By `process.uptime`, which costs a sixth of `performance.now`.
let gaveWayAt = 0;

/** Maps in order. Other requests are served in between, if that takes long. */
export async function mapGivingWay<Item, Result>(
  items: Iterable<Item>,
  map: (item: Item) => Result,
): Promise<Result[]> {
  const results: Result[] = [];
  for (const item of items) {
    if (process.uptime() - gaveWayAt > STRETCH_SECONDS) {
      await setImmediate();
      // One immediate can follow the I/O that is being handled, with no look for more in between.
      await setImmediate();
      gaveWayAt = process.uptime();
    }
    results.push(map(item));
  }
  return results;
}
