import { booleanPointInPolygon } from '@turf/boolean-point-in-polygon';
import fc from 'fast-check';
import seedrandom from 'seedrandom';
import { describe, expect, test } from 'vitest';
import { boundaryFigures } from '../src/geo/boundaryFigures';
import { areaHa } from '../src/geo/geodesy';
import { polygonsOf, type Boundary, type LonLat } from '../src/geo/geometry';
import { repairArea, withRepairedArea } from '../src/geo/repair';
import { boundaryFault } from '../src/geo/validity';
import { anchorOf } from '../src/notes/place';
import { checkField } from '../src/records/checkPayload';
import { area, box, line, place } from './support/shapes';

const HECTARE = box(0, 0, 100, 100);
const polygon = (ring: LonLat[]): Boundary => ({
  type: 'Polygon',
  coordinates: [[...ring, ring[0]!]],
});

test.each([
  ['a bow tie', area('0,0 100,100 100,0 0,100'), 'crosses_itself', 0.5, [1, 1]],
  ['a line', area('0,0 30,17 90,51'), 'no_area', 0.01, [1]],
  ['a point', area('0,0 0,0 0,0'), 'no_area', 0, [1]],
  ['a hole outside', area(`${HECTARE} / ${box(200, 0, 250, 100)}`), 'hole_outside', 1.5, [1, 1]],
  ['a hole over the edge', area(`${HECTARE} / ${box(80, 0, 120, 50)}`), 'hole_crosses', 0.9, [1]],
  [
    'a hole before its outline',
    area(`${box(10, 10, 60, 30)} / ${HECTARE}`),
    'hole_outside',
    0.9,
    [2],
  ],
  ['an outline that is its own hole', area(`${HECTARE} / ${HECTARE}`), 'hole_outside', 1, [1]],
  ['one part twice', area(HECTARE, HECTARE), 'parts_overlap', 1, [1]],
  ['parts that overlap', area(HECTARE, box(50, 50, 150, 150)), 'parts_overlap', 1.75, [1]],
  [
    'a hole in another part',
    area(`${HECTARE} / ${box(210, 10, 260, 30)}`, box(200, 0, 400, 100)),
    'hole_outside',
    2.9,
    [2, 1],
  ],
])('%s is refused for a stand and a note, and can be repaired', (_, flawed, reason, ha, rings) => {
  const fault = boundaryFault(flawed)!;
  expect(fault.reason).toBe(reason);
  expect(checkField('stand', 'geometry', flawed)).toMatchObject({
    ok: false,
    message: `Boundary is not valid. ${fault.message}`,
  });
  expect(checkField('note', 'geometry', flawed).ok).toBe(false);

  const { geometry } = withRepairedArea({ geometry: flawed });
  expect(checkField('stand', 'geometry', geometry)).toEqual({ ok: true, value: geometry });
  expect(areaHa(geometry)).toBeCloseTo(ha, 2);
  expect(polygonsOf(geometry).map(({ length }) => length)).toEqual(rings);
});

test.each([
  area(`${HECTARE} / 0,50 20,40 20,60`),
  area(`${HECTARE} / ${box(20, 20, 80, 80)}`, box(40, 40, 60, 60)),
  area(HECTARE, box(100, 100, 200, 200)),
  area(HECTARE, box(49_000, 49_000, 49_900, 49_900)),
  line('0,0 100,100 100,0 0,100'),
])('what is sound is left as it is (%#)', (geometry) => {
  const values = { geometry };
  expect(
    checkField(geometry.type === 'LineString' ? 'note' : 'stand', 'geometry', geometry).ok,
  ).toBe(true);
  expect(withRepairedArea(values)).toBe(values);
});

test('any scribble is repaired into a sound boundary', () => {
  const metres = fc.oneof(
    fc.integer({ min: 0, max: 4 }).map((n) => n * 25),
    fc.integer({ min: 0, max: 100 }),
  );
  const ring = fc
    .array(fc.tuple(metres, metres), { minLength: 3 })
    .map((points) => points.join(' '));
  const part = fc.array(ring, { minLength: 1, maxLength: 3 }).map((rings) => rings.join(' / '));
  const isRepaired = (parts: string[]) => boundaryFault(repairArea(area(...parts))) === undefined;
  const parts = fc.array(part, { minLength: 1, maxLength: 3 });
  fc.assert(fc.property(parts, isRepaired), { seed: 12, numRuns: 500 });
});

describe('no shape costs more than its points', () => {
  const around = (radiusOf: (index: number) => number) =>
    polygon(
      Array.from({ length: 49_999 }, (_, i) => {
        const angle = (i / 49_999) * 2 * Math.PI;
        return place(radiusOf(i) * Math.cos(angle), radiusOf(i) * Math.sin(angle));
      }),
    );

  test('a needle from Sweden to the equator is no stand, and a note on it has its pin', () => {
    const needle = polygon([
      [15, 60],
      [15.00001, 60],
      [15, 0],
    ]);
    expect(boundaryFault(needle)?.message).toBe('A stand can span at most 50 km.');
    expect(booleanPointInPolygon(anchorOf(needle), needle)).toBe(true);
  });

  test.each([
    ['a ditch 49 km long', area(box(0, 0, 1, 49_000))],
    ['a slanted ditch', area('0,0 1,0 30001,30000 30000,30000')],
    ['a frame', area(`${box(0, 0, 5_000, 5_000)} / ${box(1, 1, 4_999, 4_999)}`)],
    ['a circle of 50,000 points', around(() => 20_000)],
    ['a star of 50,000 points', around((i) => (i % 2 ? 1_000 : 20_000))],
    [
      '10,000 parts',
      area(...Array.from({ length: 10_000 }, (_, i) => box(0, i * 4, 40_000, i * 4 + 2))),
    ],
  ])('%s is sound, and has its label inside', (_, boundary) => {
    expect(boundaryFault(boundary)).toBeUndefined();
    expect(booleanPointInPolygon(boundaryFigures(boundary).labelPoint, boundary)).toBe(true);
  });

  test('a ring with millions of crossings is refused, and no repair is tried', () => {
    const random = seedrandom('scribble');
    const scribble = polygon(
      Array.from({ length: 49_999 }, () => place(random() * 999, random() * 999)),
    );
    expect(boundaryFault(scribble)?.reason).toBe('crosses_itself');
    expect(repairArea(scribble)).toBe(scribble);
  });
});
