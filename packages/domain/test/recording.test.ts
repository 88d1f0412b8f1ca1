import seedrandom from 'seedrandom';
import { describe, expect, test } from 'vitest';
import squares from '../../../dev/data/true-squares.json';
import type { Fix } from '../src/field/fix';
import {
  elapsedMs,
  formatElapsed,
  MAX_TRACK_POINTS,
  newRecording,
  takeFixes,
  withStatus,
} from '../src/field/recording';
import { lineOf, livePieces, stretchesOf } from '../src/field/trackLine';
import { lengthM } from '../src/geo/geodesy';
import type { LonLat } from '../src/geo/geometry';
import { closeWalk } from '../src/geo/rings';
import { checkField } from '../src/records/checkPayload';
import { path, place } from './support/shapes';

const START = Date.UTC(2027, 0, 7, 9);
const at = (second: number) => START + second * 1_000;
const fresh = newRecording({ id: 'track', planId: 'plan', name: 'Track' }, START);
const fix = (second: number, metresNorth: number, accM = 5): Fix => ({
  point: [15, 60 + metresNorth / 111_412],
  accM,
  at: at(second),
});

/** A GPS's first few fixes wait until its scatter is known. */
const settling = (metresNorth = 0) =>
  [-6, -5, -4, -3, -2, -1].map((second) => fix(second, metresNorth));

describe('a recording', () => {
  test.each(squares)('round a square is $perimeterM m to 0.01 % (%#)', ({ ring, perimeterM }) => {
    const fixes = (ring as LonLat[]).map((point, i) => ({ ...fix(i, 0), point }));
    const { recording, added } = takeFixes(fresh, fixes);
    expect(Math.abs(recording.lengthM / perimeterM - 1)).toBeLessThan(0.000_1);
    expect(checkField('track', 'points', added)).toEqual({ ok: true, value: added });
  });

  test('keeps a fix of 30 m, and leaves a gap for weaker ones', () => {
    const fixes = [
      ...settling(),
      fix(0, 0),
      fix(1, 10, 30),
      fix(2, 500, 31),
      fix(3, 9, -1),
      fix(4, 30),
      fix(5, 40),
    ];
    const { recording, added } = takeFixes(fresh, fixes);
    expect(stretchesOf(added).features.map(({ properties }) => properties.gap)).toEqual([
      false,
      true,
      false,
    ]);
    expect(recording.lengthM).toBeCloseTo(40, 1);
  });

  test('leaves a gap where the GPS was silent, but not where the walker rested', () => {
    const rest = Array.from({ length: 100 }, (_, second) => fix(second, 0));
    const { added } = takeFixes(fresh, [...rest, fix(100, 5), fix(400, 300)]);
    expect(added.map(({ afterGap }) => afterGap)).toEqual([undefined, undefined, true]);
  });

  test('leaves a pause out of its time and its length', () => {
    let { recording } = takeFixes(fresh, [...settling(), fix(0, 0), fix(10, 20)]);
    recording = withStatus(recording, 'paused', at(10));
    expect(takeFixes(recording, [fix(11, 50)]).added).toEqual([]);
    const resumed = takeFixes(withStatus(recording, 'recording', at(20)), [
      fix(20, 900),
      fix(25, 910),
    ]);
    expect(resumed.added[0]?.afterGap).toBe(true);
    expect(resumed.recording.lengthM).toBeCloseTo(30, 1);
    expect(formatElapsed(elapsedMs(resumed.recording, at(25)))).toBe('0:15');
    expect(formatElapsed(elapsedMs(resumed.recording, at(3_857)))).toBe('1:04:07');
  });

  test('ignores an old fix from the cache, and a batch that comes twice', () => {
    const batch = [fix(2, 20), fix(-600, 5_000), fix(1, 10), ...settling(10)];
    const first = takeFixes(fresh, batch);
    expect(first.recording).toMatchObject({ pointCount: 2, lengthM: expect.closeTo(10, 1) });
    expect(takeFixes(first.recording, batch).added).toEqual([]);
  });

  test('stops by itself while it can still be saved', () => {
    const nearlyFull = { ...fresh, pointCount: MAX_TRACK_POINTS - 1 };
    const { recording, added } = takeFixes(nearlyFull, [fix(1, 10), fix(2, 20)]);
    expect(added).toHaveLength(1);
    expect(withStatus(recording, 'recording', at(3)).status).toBe('stopped');
  });
});

describe('with a noisy GPS', () => {
  type Metres = [east: number, north: number];
  const line = (m: number): Metres => [m, 0];
  const side = (m: number) => Math.max(0, Math.min(100, m));
  const square = (m: number): Metres => [side(m) - side(m - 200), side(m - 100) - side(m - 300)];
  const along = (shape: typeof line) => Array.from({ length: 321 }, (_, i) => shape(i * 1.25));
  const rest = (spot: Metres) => Array<Metres>(300).fill(spot);

  /** `memory` is how much of its error a fix hands on to the next. */
  const tracksOf = (truth: Metres[], noiseM: number, memory: number, length = 10) =>
    Array.from({ length }, (_, seed) => {
      const random = seedrandom(String(seed));
      const normal = () => Math.sqrt(-2 * Math.log(random())) * Math.cos(2 * Math.PI * random());
      let error = [normal(), normal()];
      const fixes = truth.map(([east, north], second) => {
        error = error.map((before) => memory * before + Math.sqrt(1 - memory ** 2) * normal());
        const point = place(east + error[0]! * noiseM, north + error[1]! * noiseM);
        return { ...fix(second, 0), point };
      });
      return finish(fixes);
    });

  function finish(fixes: Fix[]) {
    const live = takeFixes(fresh, fixes);
    const { recording, added } = takeFixes(withStatus(live.recording, 'stopped', at(9_999)), []);
    const points = lineOf([...live.added, ...added]).coordinates;
    expect(recording.lengthM).toBeCloseTo(lengthM(points), 0);
    expect(recording.lengthM).toBeCloseTo(live.recording.lengthM, 0);
    return { fixes, points, metres: recording.lengthM };
  }

  describe.each([
    [0.3, 0],
    [1, 0],
    [3, 0],
    [3, 0.9],
    [3, 0.99],
  ])('of %d m and memory %d', (noiseM, memory) => {
    test.each([line, square])('400 m are measured within 10 % (%#)', (shape) => {
      for (const { metres } of tracksOf(along(shape), noiseM, memory)) {
        expect(Math.abs(metres - 400)).toBeLessThan(40);
      }
    });

    test('standing still for five minutes adds nothing', () => {
      for (const { points } of tracksOf(rest([0, 0]), noiseM, memory)) {
        expect(points).toHaveLength(1);
      }
    });

    test('a hectare with a rest on the way closes', () => {
      const walk = along(square).toSpliced(120, 0, ...rest(square(150)));
      for (const { points, metres } of tracksOf(walk, noiseM, memory)) {
        expect(Math.abs(metres - 400)).toBeLessThan(40);
        expect(Math.abs((closeWalk(points) as any).areaHa - 1)).toBeLessThan(0.15);
      }
    });
  });

  test('no wild fix makes a bend, in 150 walks round a ring', () => {
    const radius = 400 / (2 * Math.PI);
    const ring = (m: number): Metres => [
      radius * Math.cos(m / radius),
      radius * Math.sin(m / radius),
    ];
    const lengths = tracksOf(along(ring), 3, 0, 150).map(({ metres }) => metres);
    expect(lengths.filter((metres) => Math.abs(metres - 400) > 40)).toEqual([]);
  });

  test('fixes give the same line one by one, through a restart at each, as in one batch', () => {
    const { fixes } = tracksOf(along(square), 3, 0.9)[0]!;
    let recording = fresh;
    const points = fixes.flatMap((each) => {
      const taken = takeFixes(JSON.parse(JSON.stringify(recording)), [each]);
      recording = taken.recording;
      return taken.added;
    });
    expect(points).toEqual(takeFixes(fresh, fixes).added);
  });

  test('sharp turns between fixes that lie far apart are not taken for noise', () => {
    const corners = path('0,0 130,0 130,-2 100,-2 100,100 60,100 60,130 0,100 0,0');
    const { points } = finish(corners.map((point, i) => ({ ...fix(i, 0), point })));
    expect(points).toHaveLength(corners.length);
  });
});

test('the pieces of the live line join up, and few points are drawn again for each new one', () => {
  let redrawn = 0;
  for (let count = 1; count <= 30_000; count += 1) {
    const [before, pieces] = [livePieces(count - 1), livePieces(count)];
    const stretches = pieces.reduce((sum, { from, to }) => sum + Math.max(0, to - from - 1), 0);
    expect(stretches).toBe(count - 1);
    for (const [i, { from, to }] of pieces.entries())
      if (to !== before[i]!.to) redrawn += to - from;
  }
  expect(redrawn / 30_000).toBeLessThan(40);
});
