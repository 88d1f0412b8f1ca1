import { readFileSync } from 'node:fs';
import { join } from 'node:path';
import fc from 'fast-check';
import seedrandom from 'seedrandom';
import { describe, expect, test } from 'vitest';
import squares from '../../../dev/data/true-squares.json';
import type { Boundary, LonLat } from '../src/geo/geometry';
import { crossingIn } from '../src/geo/crossings';
import { toSpots } from '../src/geo/grid';
import { closeWalk, enclose, TOO_FEW_POINTS } from '../src/geo/rings';
import { boundaryFault } from '../src/geo/validity';
import { path, place } from './support/shapes';

const ringCrossing = (ring: LonLat[]) => crossingIn([toSpots(ring)]);
const CROSSES_ITSELF = 'The outline crosses itself, so it has no true area.';
const NO_AREA = 'The points lie on one line, so they enclose no area.';

describe('a ring', () => {
  test.each([
    ['a square', '0,0 100,0 100,100 0,100 0,0'],
    ['repeated points', '0,0 0,0 100,0 100,100 100,100 0,100 0,0 0,0'],
    ['a spike', '0,0 100,0 150,0 100,0 100,100 0,100'],
    ['two lobes that touch at a corner', '0,0 50,50 100,0 100,100 50,50 0,100'],
    ['a corner on an edge', '0,0 100,0 100,100 50,0 0,100'],
    ['a corner on a slanted edge', '0,0 93,31 93,100 51,17 0,100'],
    ['a bay that closes at a corner', '0,0 50,0 30,40 70,40 50,0 100,0 100,100 0,100'],
    ['a hole reached by a slit', '0,0 100,0 100,100 0,100 0,50 30,50 50,70 50,30 30,50 0,50'],
    ['two lobes joined by a line', '0,0 30,50 70,50 100,0 100,100 70,50 30,50 0,100'],
  ])('does not cross itself with %s', (_, ring) => {
    expect(ringCrossing(path(ring))).toBeUndefined();
    expect(ringCrossing(path(ring).reverse())).toBeUndefined();
  });

  test.each([
    ['a bow tie', '0,0 100,100 100,0 0,100'],
    ['an eight through a shared corner', '0,0 50,50 100,100 100,0 50,50 0,100'],
    ['an eight through a corner on an edge', '0,0 100,0 100,50 50,50 50,0 50,-50 0,-50'],
    ['an eight along a shared edge', '0,0 30,50 70,50 100,100 100,0 70,50 30,50 0,100'],
    ['a loop inside', '0,0 50,0 70,40 30,40 50,0 100,0 100,100 0,100'],
    ['two laps', '0,0 100,0 0,100 0,0 100,0 0,100'],
  ])('crosses itself with %s', (_, ring) => {
    expect(ringCrossing(path(ring))).toBeDefined();
    expect(ringCrossing(path(ring).reverse())).toBeDefined();
  });

  test('is judged as by counting the windings round every spot', () => {
    const corner = fc.tuple(fc.integer({ min: 0, max: 3 }), fc.integer({ min: 0, max: 3 }));
    const turn = (a: LonLat, b: LonLat, c: LonLat) =>
      (b[0] - a[0]) * (c[1] - a[1]) - (b[1] - a[1]) * (c[0] - a[0]);
    const steps = Array.from({ length: 30 }, (_, i) => i / 10);
    const probes = steps.flatMap((x) => steps.map((y): LonLat => [x + 0.0137, y + 0.0291]));
    const agrees = (ring: LonLat[]) => {
      const edges = ring.map((a, i) => [a, ring[(i + 1) % ring.length]!] as const);
      const isCut = edges.some(([a, b]) =>
        edges.some(
          ([c, d]) => turn(a, b, c) * turn(a, b, d) < 0 && turn(c, d, a) * turn(c, d, b) < 0,
        ),
      );
      const windings = (isCut ? [] : probes).map((p) =>
        edges.reduce((total, [a, b]) => {
          const rise = Number(b[1] > p[1]) - Number(a[1] > p[1]);
          return total + (rise * turn(a, b, p) > 0 ? rise : 0);
        }, 0),
      );
      const crosses = isCut || Math.max(0, ...windings) - Math.min(0, ...windings) > 1;
      return crosses === (ringCrossing(ring) !== undefined);
    };
    const rings = fc.array(corner, { minLength: 3, maxLength: 9 });
    fc.assert(fc.property(rings, agrees), { seed: 6, numRuns: 3_000 });
  });

  test('of 50,000 points is judged even if every edge passes every other closely', () => {
    const star = Array.from({ length: 50_000 }, (_, i) => {
      const [angle, radius] = [(i / 25_000) * Math.PI, i % 2 ? 1_000 : 20_000];
      return place(radius * Math.cos(angle), radius * Math.sin(angle));
    });
    expect(ringCrossing(star)).toBeUndefined();
    [star[2], star[4]] = [star[4]!, star[2]!];
    expect(ringCrossing(star)).toBeDefined();
  });

  const plans = [join(import.meta.dirname, '../../../dev/data/north-lot/stands.geojson')];
  if (process.env.SAMPLES_DIR) plans.push(join(process.env.SAMPLES_DIR, 'finland-282.geojson'));
  test.each(plans)('of a surveyed stand is sound (%#)', (file) => {
    const { features } = JSON.parse(readFileSync(file, 'utf8')) as {
      features: { geometry: Boundary }[];
    };
    expect(features.filter(({ geometry }) => boundaryFault(geometry))).toEqual([]);
  });
});

describe('closing into an area', () => {
  const hectaresOf = (points: LonLat[]) => {
    const closed = closeWalk(points);
    return closed.ok ? closed.areaHa : NaN;
  };

  test.each(squares)('a square of $areaHa ha is right to 0.01 % (%#)', ({ ring, areaHa }) => {
    expect(Math.abs(hectaresOf(ring as LonLat[]) / areaHa - 1)).toBeLessThan(0.000_1);
  });

  test('says why there is no area', () => {
    expect(enclose(path('0,0 100,0 100,0 0,0'))).toEqual({ ok: false, message: TOO_FEW_POINTS });
    expect(enclose(path('0,0 0,50 0,100'))).toEqual({ ok: false, message: NO_AREA });
  });

  test.each([
    ['crosses its first steps', '-5,0 100,0 100,100 0,100 0,-8'],
    ['goes on round the first corner', '0,10 0,0 100,0 100,100 0,100 0,10 0,0 15,0'],
    ['passes a corner by 30 m and returns 2 m aside', '0,0 130,0 130,-2 100,-2 100,100 0,100'],
    ['goes 300 m out and back', '0,0 400,0 400,-3 100,-3 100,100 0,100'],
    ['goes 60 m in and back', '0,0 51,0 51,60 49,60 49,-1 52,0 100,0 100,100 0,100'],
    ['goes round twice', '0,0 100,0 100,100 0,100 0,1 99,1 99,99 1,99'],
    ['weaves along its first steps', '0,0 100,0 100,100 0,100 0,1 10,-1 20,1 30,-1'],
  ])('repairs a walk that %s', (_, walk) => {
    expect(enclose(path(walk)).ok).toBe(false);
    expect(closeWalk(path(walk))).toMatchObject({ repaired: true });
    expect(hectaresOf(path(walk))).toBeCloseTo(1, 2);
  });

  test.each([
    ['no more than a way out and back', '0,0 100,2 200,0 200,2 100,0 0,3'],
    ['equal loops', '0,0 100,100 100,0 0,100'],
    ['its start in the middle', '50,50 100,100 100,0 50,50 0,100 0,0 50,50'],
    ['a smaller loop at the start', '-30,-30 -30,0 100,0 100,100 0,100 0,-30'],
    ['a smaller loop on the way', '0,0 130,0 130,-30 100,-30 100,100 0,100'],
  ])('refuses a figure of eight with %s', (_, walk) => {
    expect(closeWalk(path(walk))).toMatchObject({ ok: false, message: CROSSES_ITSELF });
  });

  test('closes walks with scattered fixes, a rest and an overshoot', () => {
    const random = seedrandom('walks');
    const scatter = () => (random() - 0.5) * 5;
    const areas = Array.from({ length: 100 }, () => {
      const overshoot = Math.floor(random() * 40);
      const steps = Array.from({ length: 628 + overshoot }, (_, metre) => metre / 100);
      steps.splice(300, 0, ...Array<number>(120).fill(3));
      return hectaresOf(
        steps.map((a) => place(100 * Math.cos(a) + scatter(), 100 * Math.sin(a) + scatter())),
      );
    });
    expect(areas.filter((area) => !(Math.abs(area / Math.PI - 1) < 0.01))).toEqual([]);
  });
});
