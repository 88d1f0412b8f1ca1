import { afterAll, beforeAll, expect, test } from 'vitest';
import { startCluster, type Cluster } from './simulation/cluster';
import { playReshaping } from './simulation/reshaping';

// One seed, or a range such as 1-1000.
const [first = 1, last = first] = (process.env.SIMULATION_SEEDS ?? '1-12').split('-').map(Number);

let cluster: Cluster;
beforeAll(async () => void (cluster = await startCluster()));
afterAll(() => cluster.close());

test(`the stands tile the estate in schedules ${first} to ${last}`, { timeout: 0 }, async () => {
  const tally = {};
  for (let seed = first; seed <= last; seed += 1)
    await playReshaping(cluster, seed, { tally, tellsAll: first === last });
  if (last - first < 11) return;
  // Schedules that met none of these would prove little.
  const tools = ['splitByLine', 'cutOut', 'merge', 'newStand', 'moveCorner', 'redrawStretch'];
  const met = [...tools, 'undo', 'outlines mine', 'outlines theirs', 'unfit'];
  expect(Object.keys(tally)).toEqual(expect.arrayContaining(met));
});
