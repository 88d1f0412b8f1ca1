import { expect, test } from 'vitest';
import squares from '../../../dev/data/true-squares.json';
import { formatBearing, standAt, wayTo } from '../src/field/wayfinding';
import { boundaryFigures } from '../src/geo/boundaryFigures';
import type { Boundary, LonLat } from '../src/geo/geometry';

// Squares of 100 m and 1,000 m round 15° E, 60° N.
const [small, large] = [squares[2]!.ring, squares[3]!.ring];
const BOUNDARIES: Record<string, Boundary> = {
  large: { type: 'Polygon', coordinates: [large] },
  small: { type: 'Polygon', coordinates: [small] },
  holed: { type: 'MultiPolygon', coordinates: [[large, small]] },
};
const CENTRE: LonLat = [15, 60];
const fixAt = (point: LonLat, accM = 30) => ({ point, accM, at: 0 });

function idAt(point: LonLat, ...ids: string[]) {
  const stands = ids.map((id) => ({ id, ...boundaryFigures(BOUNDARIES[id]!) }));
  return standAt(point, stands, (id) => BOUNDARIES[id])?.id;
}

test('a point is in the smallest stand that holds it, and a hole holds nothing', () => {
  expect(idAt(CENTRE, 'large', 'small')).toBe('small');
  expect(idAt(CENTRE, 'holed')).toBeUndefined();
  expect(idAt([15.005, 60], 'small', 'holed')).toBe('holed');
});

test('the way leads to the nearest edge, until the walker is inside', () => {
  expect(wayTo(BOUNDARIES.small!, fixAt([15 + 350 / 55_800, 60]))).toMatchObject({
    distanceM: expect.closeTo(300, 0),
    bearing: expect.closeTo(270, 0),
  });
  expect(wayTo(BOUNDARIES.holed!, fixAt(CENTRE))).toMatchObject({
    distanceM: expect.closeTo(50, 0),
  });
  expect(wayTo(BOUNDARIES.small!, fixAt(CENTRE))).toBe('arrived');
});

test('a weak fix inside the stand is no arrival', () => {
  expect(wayTo(BOUNDARIES.small!, fixAt(CENTRE, 800))).toBeUndefined();
});

test('a bearing is named by its compass point', () => {
  expect([47.2, 180, 359.7].map(formatBearing)).toEqual(['NE 47°', 'S 180°', 'N 0°']);
});
