import { readFileSync } from 'node:fs';
import { join } from 'node:path';
import fc from 'fast-check';
import type { Geometry } from 'geojson';
import { describe, expect, test } from 'vitest';
import { NORTH_LOT_FEATURES } from '../../../dev/authority/northLot';
import expected from '../../../dev/data/north-lot/expected.json';
import { inRoot } from '../../../dev/paths';
import { areaFeatures, readAreas } from '../src/authority/area';
import { overlapWords } from '../src/authority/protection';
import { areaHa } from '../src/geo/geodesy';
import type { Boundary } from '../src/geo/geometry';
import { signedArea } from '../src/geo/grid';
import { common, union } from '../src/geo/ground';
import { sumOf } from '../src/lists';
import { at, finish, layers, planOf, polygon, ring } from './support/authority';

const featuresIn = (path: string): any[] => JSON.parse(readFileSync(path, 'utf8')).features;

const SQUARE = polygon(ring(0, 0, 4, 4));
const size = (...rings: number[][][]) => areaHa(polygon(...rings));

const covered = (stand: Boundary, ...geometries: Geometry[]) =>
  planOf({ stand }).fetch({ 'key-habitats': geometries }).check().protection('stand').overlaps[0]
    ?.areaHa;

describe('North lot', () => {
  const stands = featuresIn(inRoot('dev/data/north-lot/stands.geojson'));
  const geometries = Object.entries(NORTH_LOT_FEATURES).map(([id, features]) => [
    id,
    features.map(({ geometry }) => geometry),
  ]);
  const plan = planOf(
    Object.fromEntries(stands.map(({ properties, geometry }) => [properties.number, geometry])),
  )
    .fetch(Object.fromEntries(geometries))
    .check();

  test('has the overlaps that GEOS finds, and no others', () => {
    const found: Record<string, Record<string, unknown>> = {};
    for (const { number } of plan.list()) {
      for (const { layer, areaHa } of plan.protection(number).overlaps) {
        (found[layer.id] ??= {})[number] = expect.closeTo(areaHa, 3);
      }
    }
    expect(expected.overlapHa).toEqual(found);
  });

  test('a habitat covers stand 12, touches 14, and lies in the hole of 18', () => {
    expect(plan.protection('12').overlaps.map(overlapWords)).toEqual([
      'Key habitat covers 1.16 ha',
    ]);
    expect(plan.protection('14').overlaps.map(overlapWords)).toEqual([
      'Key habitat touches the stand',
    ]);
    expect(plan.protection('18').state).toBe('clear');
  });
});

test('ground under two areas of a layer counts once, whichever way their rings run', () => {
  const [first, second] = [polygon(ring(0, 0, 2, 4)), polygon(ring(1, 0, 3, 4).reverse())];
  expect(covered(SQUARE, first, second, first)).toBeCloseTo(size(ring(0, 0, 3, 4)), 3);
});

test('ground under areas of two layers counts for each', () => {
  const plan = planOf({ 1: SQUARE }).fetch({
    'key-habitats': [polygon(ring(-1, 1, 2, 3)), polygon(ring(1, 1, 3, 3))],
    'forest-history': [polygon(ring(1.5, -1, 2.5, 5))],
  });
  const { overlaps } = plan.check().protection('1');
  expect(Object.fromEntries(overlaps.map(({ layer, areaHa }) => [layer.id, areaHa]))).toEqual({
    'key-habitats': expect.closeTo(size(ring(0, 1, 3, 3)), 3),
    'forest-history': expect.closeTo(size(ring(1.5, 0, 2.5, 4)), 3),
  });
});

test("an area's hole is not covered, unless another area fills it", () => {
  const holed = polygon(ring(-1, -1, 5, 5), ring(1, 1, 3, 3));
  expect(covered(SQUARE, holed)).toBeCloseTo(size(ring(0, 0, 4, 4), ring(1, 1, 3, 3)), 3);
  expect(covered(SQUARE, holed, polygon(ring(1, 1, 3, 3)))).toBeCloseTo(areaHa(SQUARE), 3);
  expect(covered(polygon(ring(1.5, 1.5, 2, 2)), holed)).toBeUndefined();
});

test('a vast area with no corner near the stand covers all of it', () => {
  const circle = Array.from({ length: 50_001 }, (_, step) => (step * Math.PI) / 25_000).map(
    (angle) => at(90 * Math.cos(angle), 90 * Math.sin(angle)),
  );
  expect(covered(SQUARE, polygon(circle))).toBeCloseTo(areaHa(SQUARE), 3);
  expect(covered(polygon(ring(80, 80, 84, 84)), polygon(circle))).toBeUndefined();
});

test('a felling notice raises nothing', () => {
  const plan = planOf({ 1: SQUARE }).fetch({ 'felling-notices': [SQUARE] });
  expect(plan.check().protection('1').state).toBe('clear');
});

const INNER = ring(1, 1, 3, 3);

test.each<[string, Geometry, number]>([
  [
    'a ring that crosses itself',
    polygon([at(1, 1), at(3, 3), at(3, 1), at(1, 3), at(1, 1)]),
    size(INNER) / 2,
  ],
  ['an open ring', polygon(INNER.slice(0, -1)), size(INNER)],
  ['a ring that goes round twice', polygon([...INNER, ...INNER]), size(INNER)],
  ['a hole outside its outline', polygon(ring(8, 8, 9, 9), INNER), size(INNER)],
  ['a hole that is its own outline', polygon(INNER, INNER), size(INNER)],
  ['parts that overlap', { type: 'MultiPolygon', coordinates: [[INNER], [INNER]] }, size(INNER)],
  ['a ring of two corners', polygon([at(1, 1), at(2, 2), at(1, 1)]), 0],
  ['a ring with no breadth', polygon([at(1, 1), at(2, 1), at(3, 1), at(1, 1)]), 0],
  ['a line across the stand', { type: 'LineString', coordinates: [at(-1, 2), at(5, 2)] }, 0],
  ['a point', { type: 'Point', coordinates: at(2, 2) }, 0],
])('%s is still drawn and warned of', (_name, geometry, expectedHa) => {
  expect(covered(SQUARE, geometry)).toBeCloseTo(expectedHa, 3);
  const areas = finish(readAreas(layers[0]!, [{ type: 'Feature', geometry, properties: {} }]));
  expect(JSON.parse(areaFeatures(areas)).features).toHaveLength(1);
});

test('any areas cover as much of a stand as they do of its two halves', () => {
  const coordinate = fc.integer({ min: -200, max: 600 }).map((value) => value / 100);
  const scribble = fc
    .array(fc.tuple(coordinate, coordinate), { minLength: 3, maxLength: 12 })
    .map((corners) => polygon(corners.map((corner) => at(...corner))));
  const property = fc.property(fc.array(scribble, { minLength: 1, maxLength: 4 }), (areas) => {
    const [whole, west, east] = [SQUARE, polygon(ring(0, 0, 2, 4)), polygon(ring(2, 0, 4, 4))].map(
      (stand) => covered(stand, ...areas) ?? 0,
    );
    expect(west! + east!).toBeCloseTo(whole!, 2);
  });
  fc.assert(property, { seed: 1, numRuns: 100 });
});

test('shapes that share corners and edges share the ground that Clipper finds', () => {
  const step = fc.integer({ min: 0, max: 5 });
  const scribble = fc.array(fc.tuple(step, step), { minLength: 3, maxLength: 9 });
  const closed = (corners: [number, number][]) =>
    polygon([...corners, corners[0]!].map((corner) => at(...corner)));
  const ground = (corners: number[][]) =>
    union([corners.map(([x, y]) => ({ x: x! * 1e5, y: y! * 1e5 }))]);
  const stand: [number, number][] = [
    [1, 1],
    [4, 1],
    [4, 4],
    [3, 2],
    [1, 4],
  ];
  const property = fc.property(fc.array(scribble, { minLength: 1, maxLength: 4 }), (areas) => {
    const shared = common(ground(stand), union(areas.flatMap(ground)));
    const expectedHa = (sumOf(shared, signedArea) / 1e10) * size(ring(2, 2, 3, 3));
    expect(covered(closed(stand), ...areas.map(closed)) ?? 0).toBeCloseTo(expectedHa, 3);
  });
  fc.assert(property, { seed: 1, numRuns: 500 });
});

test('an area that only shares a border is no overlap', () => {
  expect(covered(SQUARE, polygon(ring(4, 0, 8, 4)), polygon(ring(-2, 4, 9, 5)))).toBeUndefined();
});

// A thousandth of a degree northwards is 111.4 m.
test.each<[string, Geometry, string | undefined]>([
  ['a point inside', { type: 'Point', coordinates: at(0.5, 0.5) }, 'lies in the stand'],
  ['a point 19 m out', { type: 'Point', coordinates: at(2, 4.17) }, 'lies 19 m from the stand'],
  ['a point 21 m out', { type: 'Point', coordinates: at(2, 4.19) }, undefined],
  ['a point 24 m off a corner', { type: 'Point', coordinates: at(4.31, 4.15) }, undefined],
  ['a point deep in a hole', { type: 'Point', coordinates: at(2, 2) }, undefined],
  [
    'a line that passes',
    { type: 'LineString', coordinates: [at(-9, -0.1), at(9, -0.1)] },
    'lies 11 m from the stand',
  ],
  [
    'a line that crosses',
    { type: 'LineString', coordinates: [at(-9, 2), at(9, 2)] },
    'lies in the stand',
  ],
  ['an area beside it', polygon(ring(1, 4.1, 2, 5)), 'lies 11 m from the stand'],
])('a remain warns within 20 m: %s', (_name, remain, words) => {
  const plan = planOf({ 1: polygon(ring(0, 0, 4, 4), INNER) }).fetch({
    'forest-history': [remain],
  });
  expect(plan.check().protection('1').overlaps.map(overlapWords)[0]).toBe(
    words && `Forest history remain ${words}`,
  );
});

if (process.env.SAMPLES_DIR) {
  test("each of the authority's real polygons is drawn whole with its facts, and covers its own outline", () => {
    const real = featuresIn(
      join(process.env.SAMPLES_DIR!, 'former-key-habitats-229.geojson'),
    ).filter(({ geometry }) => geometry.coordinates.length > 0);
    expect(real).toHaveLength(228);
    for (const feature of real) {
      const { geometry, properties } = feature;
      const [area] = finish(readAreas(layers[0]!, [feature]));
      const [drawn] = JSON.parse(areaFeatures([area!])).features;
      expect([drawn.properties.areaId, area!.facts.caseNumber]).toEqual([
        area!.id,
        properties.Beteckn,
      ]);
      expect(areaHa(drawn.geometry)).toBeCloseTo(areaHa(geometry), 2);
      expect(covered(geometry, geometry)).toBeCloseTo(areaHa(geometry), 2);
    }
  });
}
