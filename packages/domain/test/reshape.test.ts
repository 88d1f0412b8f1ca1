import seedrandom from 'seedrandom';
import { describe, expect, test } from 'vitest';
import { followBorder, gripCorner, replaceStretch, type Outlines } from '../src/drawing/borders';
import { boundaryOf, outlineOf } from '../src/drawing/outline';
import { mergeBoundaries, ReshapeError, splitBoundary, takeGround } from '../src/drawing/reshape';
import { areaHa } from '../src/geo/geodesy';
import {
  boxesMeet,
  boxOf,
  pointsOf,
  polygonsOf,
  type Boundary,
  type LonLat,
} from '../src/geo/geometry';
import { boundaryFault } from '../src/geo/validity';
import {
  compareCover,
  estates,
  expectSound,
  NORTH_LOT,
  northLotFile,
  sliversIn,
  totalHa,
} from './support/estates';
import { area, box, line, place } from './support/shapes';

const CASES: any[] = northLotFile('reshape.json');
const stand = (number: string) =>
  NORTH_LOT.find(({ properties }) => properties.number === number)!.geometry;
const hectares = (boundaries: Boundary[]) =>
  boundaries.map((each) => Number(areaHa(each).toFixed(3)));
const within = (ha: number) => expect.closeTo(ha, 3);
const HECTARE = area(box(0, 0, 100, 100));

describe('North lot', () => {
  test.each(CASES.filter(({ split }) => split))('is split by $case', ({ split, by, piecesHa }) => {
    expect(splitBoundary(stand(split), by).map(areaHa)).toEqual(piecesHa.map(within));
  });

  test.each(CASES.filter(({ merge }) => merge))('is merged $case', (expected) => {
    const merged = mergeBoundaries(expected.merge.map(stand));
    const parts = polygonsOf(merged);
    expect(expected).toMatchObject({
      areaHa: within(areaHa(merged)),
      parts: parts.length,
      holes: parts.flat().length - parts.length,
    });
  });
});

describe('a split', () => {
  test.each([
    ['from corner to corner', '0,0 100,100', [0.5, 0.5]],
    ['that stops just short of the border', '30,0.3 30,99.7', [0.7, 0.3]],
    ['that cuts twice', '20,-9 20,109 50,109 50,-9', [0.5, 0.3, 0.2]],
    ['that comes back in and stops', '30,-9 30,109 60,109 60,50', [0.7, 0.3]],
    ['that follows the border first', '0.3,-9 0.3,40 109,40', [0.6, 0.4]],
    [
      'with a knot where the walker stood',
      '30,-9 30,52 32,52 32,50 29,50 30,53 30,109',
      [0.7, 0.3],
    ],
    ['that closes a loop inside', '10,20 70,20 70,70 20,70 20,10', [0.75, 0.25]],
  ])('by a line %s gives whole pieces', (_, points, expected) => {
    const pieces = splitBoundary(HECTARE, line(points));
    pieces.forEach(expectSound);
    expect([hectares(pieces), sliversIn(...pieces)]).toEqual([expected, 0]);
  });

  test.each(['30,-9 30,90', '200,0 200,100', '0,-9 0,109', '0.4,-9 0.4,109', '-1,5 5,-1', '30,30'])(
    'by the line %s is refused, since it cuts nothing off',
    (points) => {
      expect(() => splitBoundary(HECTARE, line(points))).toThrow('does not cut through the stand');
    },
  );

  test('that only reaches a hole is refused, and one from hole to edge twice is not', () => {
    const ring = area(`${box(0, 0, 100, 100)} / ${box(40, 40, 60, 60)}`);
    expect(() => splitBoundary(ring, line('50,-9 50,50'))).toThrow(ReshapeError);
    expect(hectares(splitBoundary(ring, line('50,-9 50,50 109,50')))).toEqual([0.72, 0.24]);
  });

  test('leaves a part that it does not cut with the nearest piece', () => {
    const twoParts = area(box(0, 0, 100, 100), box(120, 0, 130, 100));
    expect(hectares(splitBoundary(twoParts, line('80,-9 80,109')))).toEqual([0.8, 0.3]);
  });

  test('by an area says why nothing is cut off', () => {
    expect(() => splitBoundary(HECTARE, area(box(99.7, 0, 200, 100)))).toThrow('does not reach');
    expect(() => splitBoundary(HECTARE, area(box(0.3, -9, 109, 109)))).toThrow('the whole stand');
  });
});

test('neighbours that do not quite meet merge into one part, with no hole and no notch', () => {
  const merged = mergeBoundaries([
    HECTARE,
    area('100.3,0 200,0 200,100 100.4,100 99.8,60 100.2,30'),
  ]);
  expect([polygonsOf(merged).flat().length, areaHa(merged)]).toEqual([1, within(2)]);
  expect(
    pointsOf(merged).filter(([, lat]) => lat > place(0, 1)[1] && lat < place(0, 99)[1]),
  ).toEqual([]);
});

test('ground that is taken leaves no sliver behind', () => {
  const { taken, left } = takeGround(HECTARE, area(box(0.3, 0.3, 40, 99.7)));
  expect([hectares([taken!, left!]), sliversIn(left!)]).toEqual([[0.4, 0.6], 0]);
});

describe('a shared border', () => {
  const own = outlineOf(HECTARE);
  const neighbours = {
    south: outlineOf(area(box(100.2, 0, 200, 40))),
    north: outlineOf(area(box(100, 40, 200, 100))),
  };
  const sizes = (outline: typeof own, moved: Outlines) =>
    hectares([outline, ...Object.values({ ...neighbours, ...moved })].map(boundaryOf));

  test("moves at a corner in both stands, and swings about the neighbour's corner", () => {
    const grip = gripCorner(own, { part: 0, ring: 0, index: 2 }, neighbours);
    const moved = grip.movedTo(place(120, 100));
    expect(grip.sharedWith).toEqual(['north']);
    expect(sizes(moved.outline, moved.neighbours)).toEqual([1.06, 0.399, 0.54]);
  });

  test('moves in both parts of a stand that touches itself there', () => {
    const [black, white] = [
      area(box(0, 0, 100, 100), box(100, 100, 200, 200)),
      area(box(100, 0, 200, 100), box(0, 100, 100, 200)),
    ];
    const grip = gripCorner(
      outlineOf(black),
      { part: 0, ring: 0, index: 2 },
      { white: outlineOf(white) },
    );
    const moved = grip.movedTo(place(80, 90));
    const after = [moved.outline, moved.neighbours.white!].map(boundaryOf);
    expect(Object.values(compareCover([black, white], after))).toEqual([0, 0, 0].map(within));
  });

  test.each([
    ['inside, past a junction', '109,20 80,20 80,80 109,80', [0.88, 0.44, 0.68]],
    ['outside', '91,20 120,20 120,80 91,80', [1.12, 0.36, 0.52]],
    ['that starts and stops beside it', '110,50 110,90', [1.04, 0.399, 0.56]],
    ["along the estate's edge", '20,-9 20,10 70,10 70,-9', [0.95, 0.399, 0.6]],
  ])('is replaced by a line %s', (_, points, expected) => {
    const redrawn = replaceStretch(own, line(points));
    expect(sizes(redrawn, followBorder(own, redrawn, neighbours))).toEqual(expected);
  });

  test.each(['45,45 55,55', '150,50 50,50'])('is not replaced by the line %s', (points) => {
    expect(() => replaceStretch(own, line(points))).toThrow("on the stand's border");
  });
});

const RUNS = Number(process.env.RESHAPES ?? 40);

describe.each(Object.entries(await estates()))('the stands of %s', (name, stands) => {
  const all = stands.map(({ geometry }) => geometry);
  const boxes = all.map(boxOf);
  const holed = all.filter((each) => polygonsOf(each).some((rings) => rings.length > 1));

  /** Runs a seeded check, and says how often the tool did not refuse. */
  function shareDone(check: (own: Boundary, near: Boundary[], chance: any) => unknown) {
    const done = Array.from({ length: RUNS }, (_, run) => {
      const random = seedrandom(`${name} ${run}`);
      const pick = <Item>(items: Item[]) => items[Math.floor(random() * items.length)]!;
      const own = pick(run % 4 === 0 && holed.length > 0 ? holed : all);
      const nudged = ([lon, lat]: LonLat, metres: number): LonLat => [
        lon + ((random() - 0.5) * metres) / 30_000,
        lat + ((random() - 0.5) * metres) / 55_000,
      ];
      /** On a corner of an outline or a hole, just beside one, or anywhere near. */
      const point = () =>
        nudged(pick(pick(polygonsOf(own).flat())) as LonLat, pick([0, 0, 0.02, 0.4, 60, 200]));
      const near = all.filter(
        (other, index) => other !== own && boxesMeet(boxes[index]!, boxOf(own)),
      );
      try {
        return check(own, near, { pick, point, nudged }) !== false;
      } catch (error) {
        if (error instanceof ReshapeError && /cut|reach|line/.test(error.message)) return false;
        throw new Error(`Run ${run} failed`, { cause: error });
      }
    });
    return done.filter(Boolean).length / RUNS;
  }

  test('are split into sound pieces that add up', () => {
    const share = shareDone((own, near, { pick, point }) => {
      const points = Array.from({ length: pick([2, 3, 4, 6]) }, point);
      const by = pick([
        { type: 'LineString', coordinates: points },
        {
          type: 'LineString',
          coordinates: [...points, ...pointsOf(pick(near) ?? own).slice(0, 40)],
        },
        { type: 'Polygon', coordinates: [[...points, point(), points[0]]] },
      ]);
      const pieces = splitBoundary(own, by);
      pieces.forEach(expectSound);
      expect(totalHa(pieces)).toEqual(within(areaHa(own)));
      expect(compareCover([own], pieces)).toEqual({
        lost: within(0),
        gained: within(0),
        doubled: within(0),
      });
      expect(sliversIn(...pieces)).toBeLessThanOrEqual(sliversIn(own));
    });
    expect(share).toBeGreaterThan(0.6);
  });

  test('are merged with their neighbours, and no sliver is left between them', () => {
    const share = shareDone((own, near, { pick }) => {
      const parts = [...new Set([own, pick(near) ?? own, pick(near) ?? own])];
      const merged = mergeBoundaries(parts);
      expectSound(merged);
      const { lost, gained } = compareCover(parts, [merged]);
      expect(lost + gained).toBeLessThan(0.005);
      expect(sliversIn(merged)).toBeLessThanOrEqual(sliversIn(...parts));
    });
    expect(share).toBe(1);
  });

  function expectTiling(before: Boundary[], outline: any, neighbours: Outlines) {
    const after = before.map((held, index) => {
      const moved = index === 0 ? outline : neighbours[index - 1];
      return moved ? boundaryOf(moved) : held;
    });
    if (after.some(boundaryFault)) return undefined;
    return compareCover(before, after);
  }
  const outlinesOf = (near: Boundary[]) => ({ ...near.map(outlineOf) }) as unknown as Outlines;

  /** Whether neighbours lie all round these corners, so that the estate's edge does not move. */
  function isInland(corners: LonLat[], around: Boundary[]) {
    const [west, south, east, north] = boxOf({ type: 'LineString', coordinates: corners }).map(
      (edge, index) => edge + (index < 2 ? -4e-4 : 4e-4),
    );
    const ring = [
      [west, south],
      [east, south],
      [east, north],
      [west, north],
      [west, south],
    ] as LonLat[];
    return compareCover([{ type: 'Polygon', coordinates: [ring] }], around).lost < 0.002;
  }

  function inlandStretch(own: Boundary, near: Boundary[], pick: any, length: number) {
    const ring = outlineOf(own)[0]![0]!;
    for (let tries = 0; tries < 5; tries++) {
      const index = pick([...ring.keys()]);
      const corners = [...ring, ...ring].slice(index, index + length);
      if (isInland(corners, [own, ...near])) return { index: (index + 1) % ring.length, corners };
    }
  }

  test('stay tiled when a shared corner is moved', () => {
    const share = shareDone((own, near, { pick, nudged }) => {
      const stretch = inlandStretch(own, near, pick, 3);
      if (!stretch) return false;
      const grip = gripCorner(
        outlineOf(own),
        { part: 0, ring: 0, index: stretch.index },
        outlinesOf(near),
      );
      expect(grip.sharedWith).not.toEqual([]);
      const { outline, neighbours } = grip.movedTo(nudged(stretch.corners[1], 15));
      const change = expectTiling([own, ...near], outline, neighbours);
      if (!change) return false;
      expect(change.lost + change.gained + change.doubled).toBeLessThan(0.002);
    });
    expect(share).toBeGreaterThan(0.1);
  });

  test('stay tiled when a stretch of border is redrawn', () => {
    const share = shareDone((own, near, { pick, nudged }) => {
      const stretch = inlandStretch(own, near, pick, pick([3, 5, 12]));
      if (!stretch) return false;
      const { corners } = stretch;
      const walked = [corners[0], corners[corners.length >> 1], corners.at(-1)].map((corner) =>
        nudged(corner, 15),
      );
      const redrawn = replaceStretch(outlineOf(own), { type: 'LineString', coordinates: walked });
      const followed = followBorder(outlineOf(own), redrawn, outlinesOf(near));
      const moved = Object.values(followed).map(boundaryOf);
      moved.forEach(expectSound);
      expect(sliversIn(...moved)).toBeLessThanOrEqual(sliversIn(...near));
      const change = expectTiling([own, ...near], redrawn, followed)!;
      expect(change.lost + change.gained + change.doubled).toBeLessThan(0.005);
    });
    expect(share).toBeGreaterThan(0.1);
  });
});
