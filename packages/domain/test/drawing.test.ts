import { describe, expect, test } from 'vitest';
import { handlesOf } from '../src/drawing/handles';
import {
  addCorner,
  beginRing,
  boundaryOf,
  enclosedPart,
  mayRemoveRing,
  moveCorner,
  outlineOf,
  removeCorner,
  removeRing,
  type Outline,
} from '../src/drawing/outline';
import { nearestOn, snap } from '../src/drawing/snapping';
import { roundDegrees, type LonLat } from '../src/geo/geometry';
import { boundaryFault } from '../src/geo/validity';

const faultOf = (outline: Outline) => boundaryFault(boundaryOf(outline));

/** About metres east and north. */
const at = (x: number, y: number) =>
  [15 + x / 50_000, 60 + y / 100_000].map(roundDegrees) as LonLat;
const square = (x: number, y: number, side: number) => [
  at(x, y),
  at(x + side, y),
  at(x + side, y + side),
  at(x, y + side),
];

const STAND: Outline = [[square(0, 0, 100), square(70, 70, 10)], [square(200, 0, 50)]];
const corner = (index: number) => ({ part: 0, ring: 0, index });

test('an edit leaves the hole and the other part as they were', () => {
  const tapped = at(50, -20);
  const added = addCorner(STAND, nearestOn(STAND, tapped, 'edges')!.corner, tapped);
  expect(added[0]![0]![1]).toEqual(tapped);
  expect(faultOf(added)).toBeUndefined();
  expect(outlineOf(boundaryOf(removeCorner(added, corner(1))))).toEqual(STAND);
});

test.each([
  [at(-50, 50), 'crosses itself'],
  [at(75, 75), 'A hole crosses'],
  [at(9e4, 9e4), 'at most 50 km'],
  [at(55, 55), 'A hole must stay inside'],
])('a corner moved to %j is refused', (to, reason) => {
  expect(faultOf(moveCorner(STAND, corner(2), to))?.message).toContain(reason);
});

test('a crossing is marked where it is', () => {
  const bowTie = [[[at(0, 0), at(100, 0), at(0, 100), at(100, 100)]]];
  expect(faultOf(bowTie)?.at).toEqual(at(50, 50));
});

describe('holes and parts', () => {
  const [[outer, pond], lot] = STAND as [[LonLat[], LonLat[]], LonLat[][]];

  test('a hole begins in the part that holds it, and counts once it has three corners', () => {
    const { outline, place } = beginRing(STAND, 'hole', at(210, 10))!;
    expect([place, outline[1]![1]]).toEqual([{ part: 1, ring: 1 }, [at(210, 10)]]);
    expect(enclosedPart(outline)).toEqual(STAND);
  });

  test('a part begins outside the stand or in its hole, and a hole in neither', () => {
    for (const point of [at(150, 10), at(75, 75)]) {
      expect(beginRing(STAND, 'part', point)?.place).toEqual({ part: 2, ring: 0 });
      expect(beginRing(STAND, 'hole', point)).toBeUndefined();
    }
    expect(beginRing(STAND, 'part', at(10, 10))).toBeUndefined();
  });

  test('a part goes with its holes, but the last part stays', () => {
    expect(removeRing(STAND, { part: 0, ring: 1 })).toEqual([[outer], lot]);
    expect(removeRing(STAND, corner(0))).toEqual([lot]);
    expect(mayRemoveRing([lot], corner(0))).toBe(false);
  });

  test.each<[string, Outline, string]>([
    ['a hole round another', [[outer, pond, square(60, 60, 30)], lot], 'outside other holes'],
    ['a hole over the edge', [[outer, pond, square(90, 10, 20)], lot], 'A hole crosses'],
    [
      'a hole as large as its part',
      [
        [outer, pond],
        [...lot, ...lot],
      ],
      'must stay inside',
    ],
    ['a part round another', [...STAND, [square(190, -10, 70)]], 'One part'],
    [
      'a part within, that starts on the edge',
      [...STAND, [[at(0, 20), at(30, 10), at(30, 30)]]],
      'One part',
    ],
    ['a part drawn twice', [...STAND, lot], 'One part'],
  ])('%s is refused', (_name, outline, reason) => {
    expect(faultOf(outline)?.message).toContain(reason);
  });

  test("an island may lie in a hole, which then can't be removed", () => {
    const withIsland = [...STAND, [square(72, 72, 5)]];
    expect(faultOf(withIsland)).toBeUndefined();
    const filled = removeRing(withIsland, { part: 0, ring: 1 });
    expect(faultOf(filled)?.message).toContain('One part');
  });
});

test('a point snaps to a corner before an edge, and only within reach', () => {
  expect(snap(at(101, 4), [STAND], 8)).toEqual(at(100, 0));
  expect(snap(at(104, 50), [STAND], 8).map(roundDegrees)).toEqual(at(100, 50));
  expect(snap(at(120, 50), [STAND], 8)).toEqual(at(120, 50));
});

describe('of 1,000 corners', () => {
  const angles = Array.from({ length: 1_000 }, (_, step) => (step * Math.PI) / 500);
  const circle: Outline = [
    [angles.map((angle) => at(300 * Math.cos(angle), 300 * Math.sin(angle)))],
  ];
  const view = { center: at(0, 0), zoom: 14, bearing: 0, width: 390, height: 844 };

  test('few have a handle from afar, the selected one among them', () => {
    const handles = handlesOf(circle, view, corner(501));
    expect(handles.length).toBeLessThanOrEqual(80);
    expect(handles[0]).toMatchObject(corner(501));
  });

  test('a hole that is being drawn keeps its handle among them', () => {
    const { outline, place } = beginRing(circle, 'hole', at(298, 0))!;
    expect(handlesOf(outline, view, undefined, place)[0]).toMatchObject(place);
  });

  test('each has one from close up', () => {
    const handles = handlesOf(circle, { ...view, center: at(300, 0), zoom: 20 });
    const indexes = handles.filter(({ adds }) => !adds).map(({ index }) => index);
    expect(indexes).toEqual(expect.arrayContaining([998, 999, 0, 1, 2]));
  });
});
