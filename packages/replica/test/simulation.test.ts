import { afterAll, beforeAll, expect, test } from 'vitest';
import { startCluster, type Cluster } from './simulation/cluster';
import { playSchedule } from './simulation/schedule';

// One seed, or a range such as 1-10000.
const [first = 1, last = first] = (process.env.SIMULATION_SEEDS ?? '1-60').split('-').map(Number);
const NO_TIME_LIMIT = { timeout: 0 };
const MOST_FAILURES = 12;

let cluster: Cluster;
beforeAll(async () => void (cluster = await startCluster()));
afterAll(() => cluster.close());

test(`the promises hold in schedules ${first} to ${last}`, NO_TIME_LIMIT, async () => {
  const tally: Record<string, number> = {};
  const failures: string[] = [];
  for (let seed = first; seed <= last && failures.length < MOST_FAILURES; seed += 1) {
    await playSchedule(cluster, seed, { tally, tellsAll: first === last }).catch((error) =>
      failures.push(error.message),
    );
  }
  if (process.env.SIMULATION_SEEDS) console.log(JSON.stringify(tally));
  if (failures.length > 0) throw new Error(failures.join('\n\n'));
  if (last - first < 59) return;
  // Schedules that met none of these would prove little.
  const wanted = [
    'choices',
    'held',
    'unseenWork',
    'discards',
    'undos',
    'imports',
    'restores',
    'losses',
  ];
  expect(Object.keys(tally)).toEqual(expect.arrayContaining(wanted));
});

test.each([1, 2, 3])('clocks decide nothing in schedule %i', async (seed) => {
  const logWith = (wrongClocks: boolean) =>
    playSchedule(cluster, seed, { wrongClocks, concurrent: false });
  expect(await logWith(true)).toEqual(await logWith(false));
});

/** Faults of the kind that the simulation is there to find. */
const SABOTAGE = {
  'an action that is half applied': {
    broken: 'Promise 7',
    change: (change) => ({ ...change, action: change.id }),
  },
  'a discard that drops too much': {
    broken: 'Promise 8',
    replica: (replica) => ({
      ...replica,
      discard(seq: number) {
        const cards = replica.waiting();
        const { id } = cards.find((card) => card.seq === seq).ref;
        return replica.discard(cards.filter(({ ref }) => ref.id === id).map((card) => card.seq));
      },
    }),
  },
  'a delete that does not say what it has seen': {
    broken: 'Promise 9',
    change: (change) => ({ ...change, seen: undefined }),
  },
  'a device that hides what the server lost': {
    broken: 'Promise 10',
    losesMuch: true,
    replica: (replica) => ({
      ...replica,
      waiting: () => replica.waiting().filter(({ state }) => state !== 'lost'),
    }),
  },
};

test.each(Object.entries(SABOTAGE))('it catches %s', NO_TIME_LIMIT, async (_name, sabotage) => {
  let found = '';
  for (let seed = 1; seed <= 60 && !found.includes(sabotage.broken); seed += 1) {
    await playSchedule(cluster, seed, { sabotage, concurrent: false }).catch(
      (error) => (found = error.message),
    );
  }
  expect(found).toContain(sabotage.broken);
});
