import { setImmediate } from 'node:timers/promises';

const STRETCH_MS = 50;
let gaveWayAt = 0;

/** Maps in order. Other requests are served in between, if that takes long. */
export async function mapGivingWay<Item, Result>(
  items: Iterable<Item>,
  map: (item: Item) => Result,
): Promise<Result[]> {
  const results: Result[] = [];
  for (const item of items) {
    results.push(map(item));
    if (performance.now() - gaveWayAt < STRETCH_MS) continue;
    await setImmediate();
    gaveWayAt = performance.now();
  }
  return results;
}
