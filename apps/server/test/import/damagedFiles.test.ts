import seedrandom from 'seedrandom';
import { expect, onTestFinished, test } from 'vitest';
import { storedData } from '../support/storedData';
import { launchWatchedServer } from '../support/watchedServer';
import { emptyPlan } from './emptyPlan';
import {
  BOUNDARIES_ZIP,
  FEATURES,
  FULL_ZIP,
  geoJson,
  geoPackage,
  projected,
  REGISTER,
  rezipped,
  WORKBOOK,
  type Options,
  type TestFile,
} from './files';

const RUNS = Number(process.env.DAMAGED_IMPORTS ?? 300);
const random = seedrandom(process.env.DAMAGED_IMPORTS_SEED ?? 'damage');
const upTo = (limit: number) => Math.floor(random() * limit);
const pick = <Item>(items: Item[]) => items[upTo(items.length)]!;

function damage(content: string | Uint8Array): Buffer {
  let bytes = Buffer.from(content);
  for (let times = 1 + upTo(3); times > 0; times--) {
    // Headers and directories lie near the ends, where a change does the most harm.
    const near = Math.floor(bytes.length * random() ** 3);
    const at = random() < 0.8 ? near : bytes.length - near;
    const end = Math.min(bytes.length, at + 1 + upTo(pick([1, 4, 64])));
    const middle = pick([
      Buffer.from(bytes.subarray(at, end).map(() => upTo(256))),
      Buffer.alloc(end - at, pick([0, 0x7f, 0xff])),
      Buffer.alloc(end - at, pick([...'9-.,;"\n[]{}e'])),
      Buffer.concat([bytes.subarray(at, end), bytes.subarray(at, end)]),
      Buffer.alloc(0),
    ]);
    const rest = random() < 0.1 ? [] : [bytes.subarray(end)];
    bytes = Buffer.concat([bytes.subarray(0, at), middle, ...rest]);
  }
  return bytes;
}

const outside = ([name, content]: TestFile): TestFile => [name, damage(content)];

const inside = (zip: TestFile) =>
  rezipped(zip, (entries) => {
    const name = pick(Object.keys(entries));
    entries[name] = damage(entries[name]!);
  });

const ODD_JSON = ['null', 'true', '-1', '0', '1e999', '1e30', '""', '"\\u0000"', '"\\ud800"', '"["']
  .concat(['[]', '[[]]', '[null]', '{}', '{"__proto__":1}', '{"toString":1}', '{"length":1e9}'])
  .concat(`"${'x'.repeat(3_000)}"`, '['.repeat(50_000) + ']'.repeat(50_000));

/** Valid JSON with a value of the wrong kind somewhere in it. */
function misshapen(): TestFile {
  const [name, json] = geoJson(FEATURES.slice(5, 8), { crs: { properties: { name: 'CRS84' } } });
  const root = JSON.parse(String(json).replaceAll('"number"', '"lot":1,"more":2,"number"'));
  let [holder, key] = [root, pick(['features', 'features', 'features', 'crs'])];
  while (
    typeof holder[key] === 'object' &&
    Object.keys(holder[key] ?? {}).length &&
    random() < 0.9
  ) {
    holder = holder[key];
    key = pick(Object.keys(holder));
  }
  holder[key] = '@';
  return [name, JSON.stringify(root).replace('"@"', pick(ODD_JSON))];
}

test(
  `${RUNS} damaged files are imported whole or refused`,
  { timeout: 60_000 + RUNS * 500 },
  async () => {
    const gpkg = await geoPackage({ stands: projected().slice(5, 8) });
    const cases: (() => [TestFile, Options?])[] = [
      () => [outside(geoJson(FEATURES.slice(5, 8)))],
      () => [misshapen()],
      () => [outside(FULL_ZIP)],
      () => [inside(FULL_ZIP)],
      () => [outside(gpkg)],
      () => [BOUNDARIES_ZIP, { register: outside(REGISTER) }],
      () => [BOUNDARIES_ZIP, { register: pick([inside, outside])(WORKBOOK) }],
    ];

    const server = await launchWatchedServer();
    onTestFinished(server.close);
    // Emptied after each import, so that reading all of it after each refusal stays quick.
    async function startAfresh() {
      await server.pool.query('TRUNCATE users, changes CASCADE');
      return { ...(await emptyPlan(server)), before: await storedData(server.pool) };
    }

    let plan = await startAfresh();
    let refused = 0;
    for (let run = 0; run < RUNS; run++) {
      const { status, body } = await plan.importFile(...cases[run % cases.length]!());
      const outcome = `run ${run}: ${JSON.stringify(body)}`;
      expect.soft([200, 422], outcome).toContain(status);
      // A changed digit or letter leaves a valid file.
      if (status === 200) {
        const { rowCount } = await server.pool.query('SELECT FROM stand_boundaries');
        expect(rowCount, outcome).toBe(body.totals.stands);
        plan = await startAfresh();
      } else {
        refused += 1;
        expect(await storedData(server.pool), outcome).toEqual(plan.before);
      }
    }
    expect(refused).toBeGreaterThan(RUNS / 2);
    await server.expectUnharmed();
  },
);
