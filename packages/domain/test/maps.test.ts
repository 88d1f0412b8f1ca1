import fc from 'fast-check';
import { describe, expect, test } from 'vitest';
import { boundaryFigures } from '../src/geo/boundaryFigures';
import { course } from '../src/geo/geodesy';
import type { Box, LonLat } from '../src/geo/geometry';
import type { Basemap } from '../src/maps/basemaps';
import { fromWorld, toWorld } from '../src/maps/mercator';
import { numbersInView } from '../src/maps/numbersInView';
import { countOutside, fitExtracts, offlineCover, totalEstimate } from '../src/maps/offlineArea';
import { pictureOf } from '../src/maps/picture';
import { getsBoundary, needsBoundary } from '../src/maps/specks';
import { coverAround, coverAt, holdsBox, tileCount } from '../src/maps/tileCover';
import { fromPixel, metresPerPixel, showsBox, toPixel, viewOfBox } from '../src/maps/viewport';
import { ageClassOf, proposalClassOf, siteClassOf, speciesClassOf } from '../src/standClasses';
import { at, polygon, ring } from './support/authority';

const SEEDED = { seed: 4, numRuns: 40 };
const between = (min: number, max: number) => fc.double({ min, max, noNaN: true });
const standAt = (lon: number, lat: number): Box => [lon, lat, lon + 0.004, lat + 0.002];
const boxes = fc.tuple(between(11, 24), between(55, 69)).map((place) => standAt(...place));

describe('the viewport', () => {
  const view = { center: [15, 60] as LonLat, zoom: 16, bearing: 0, width: 390, height: 844 };

  test('facing east, the east is up', () => {
    const [x, y] = toPixel({ ...view, bearing: 90 }, [15.001, 60]);
    expect(x).toBeCloseTo(195);
    expect((422 - y) * metresPerPixel(view)).toBeCloseTo(55.7, 0);
  });

  test('a fitted box is in view at any bearing, and no closer view holds it', () => {
    const padding = { top: 120, right: 20, bottom: 200, left: 10 };
    const fits = fc.property(boxes, between(-180, 180), (box, bearing) => {
      const fitted = { ...view, ...viewOfBox({ ...view, bearing }, box, padding, 22) };
      expect(showsBox({ ...fitted, zoom: fitted.zoom - 0.01 }, box, padding)).toBe(true);
      expect(showsBox({ ...fitted, zoom: fitted.zoom + 0.01 }, box, padding)).toBe(false);
      expect(toPixel(fitted, fromPixel(fitted, [7, 9]))).toEqual(
        [7, 9].map((n) => expect.closeTo(n)),
      );
    });
    fc.assert(fits, SEEDED);
  });
});

describe('the offline area', () => {
  const aerial: Basemap = { id: 'aerial', attribution: '', minZoom: 8, maxZoom: 18, offline: true };

  test('it takes the tiles within 500 m of a stand, and no others', () => {
    const scale = 2 ** 17;
    const exact = fc.property(boxes, (box) => {
      const holds = holdsBox(coverAround([box], 500, 17));
      const [left, top] = toWorld([box[0], box[3]]).map((place) => Math.floor(place * scale));
      for (let x = left! - 7; x < left! + 9; x++) {
        for (let y = top! - 7; y < top! + 9; y++) {
          const [west, north] = fromWorld([x / scale, y / scale]);
          const [east, south] = fromWorld([(x + 1) / scale, (y + 1) / scale]);
          const gapLon = Math.max(0, west - box[2], box[0] - east);
          const gapLat = Math.max(0, south - box[3], box[1] - north);
          const { distanceM } = course([0, box[1]], [gapLon, box[1] + gapLat]);
          const middle: LonLat = [(west + east) / 2, (south + north) / 2];
          if (Math.abs(distanceM - 500) > 3) {
            expect(holds([...middle, ...middle])).toBe(distanceM < 500);
          }
        }
      }
    });
    fc.assert(exact, SEEDED);
  });

  test('lots far apart leave out the land between, and neighbours share tiles', () => {
    const [here, there] = [standAt(15, 60), standAt(15.5, 60)];
    const count = (...stands: Box[]) => tileCount(coverAround(stands, 500, 17));
    expect(count(here, there, here)).toBe(count(here) + count(there));
    expect(tileCount(coverAt(coverAround([here, there], 500, 19), 17))).toBe(count(here, there));
  });

  test('the largest basemap loses its top zoom until all fit 500 MB', () => {
    const basemaps = [
      { ...aerial, id: 'topographic' as const, maxZoom: 17, tileBytes: 5_000 },
      { ...aerial, tileBytes: 25_000 },
    ];
    const fit = (box: Box) => fitExtracts(offlineCover([box], basemaps), basemaps);
    expect(fit(standAt(15, 60)).map(({ topZoom }) => topZoom)).toEqual([17, 18]);
    const large = fit([15, 60, 15.2, 60.1]);
    expect(large.map(({ topZoom }) => topZoom)).toEqual([17, 17]);
    expect(totalEstimate(large)).toBeLessThan(500e6);
  });

  test('a new stand elsewhere is outside, and a nudged boundary is not', () => {
    const cover = offlineCover([standAt(15, 60)], [aerial]);
    expect(countOutside(cover, [standAt(15, 60), standAt(15.0005, 60.0003)])).toBe(0);
    expect(countOutside(cover, [standAt(15, 60), standAt(15.02, 60)])).toBe(1);
  });
});

describe('stand classes', () => {
  test('an unknown value is in no class, and 0 years is not unknown', () => {
    expect([null, 0, 19, 20, 119, 400].map(ageClassOf).join()).toBe(
      'none,from0,from0,from20,from100,from120',
    );
    expect([null, 'MT', 'T14', 'g 16', 'B27', 'G40'].map(siteClassOf).join()).toBe(
      'none,none,from0,from16,from24,from32',
    );
    expect(speciesClassOf({ landClass: 'forest' } as any)).toBe('none');
  });

  test('the next proposal decides', () => {
    const operations = [
      { type: 'finalFelling', status: 'done', plannedYear: 2020 },
      { type: 'thinning', status: 'proposed', plannedYear: null },
      { type: 'planting', status: 'proposed', plannedYear: 2028 },
      { type: 'soilScarification', status: 'proposed', plannedYear: 2028 },
    ] as const;
    expect([1, 2, 3, 4].map((count) => proposalClassOf(operations.slice(0, count))).join()).toBe(
      'none,thinning,planting,soilScarification',
    );
  });
});

test.each([0, 70])("a large stand's number stays in view, at a bearing of %i°", (bearing) => {
  const boundary = polygon(ring(0, 0, 30, 15));
  const stand = { id: '1', ...boundaryFigures(boundary) } as any;
  const pixelsAt = (center: number[]) => {
    const view = { center, zoom: 16, bearing, width: 360, height: 700 } as any;
    const padding = { top: 80, right: 16, bottom: 200, left: 16 };
    return numbersInView([stand], () => boundary, view, padding).map(({ point }) => ({
      point,
      pixel: toPixel(view, point),
    }));
  };
  expect(pixelsAt(stand.labelPoint)).toEqual([]);
  expect(pixelsAt(at(60, 5))).toEqual([]);
  const [{ point, pixel }] = pixelsAt(at(1, 1)) as [any];
  expect(point[0] > 15.2 && point[1] > 60.6).toBe(true);
  expect(pixel[0] > 16 && pixel[0] < 344 && pixel[1] > 80 && pixel[1] < 500).toBe(true);
});

test('a stand gets its boundary before a speck would show, and not when it is far out of view', () => {
  const stand = { box: standAt(15, 60), areaHa: 4 };
  const verdicts = (zoom: number, lat: number) => {
    const view = { center: [15, lat] as LonLat, zoom, bearing: 30, width: 390, height: 844 };
    return [getsBoundary(view)(stand), needsBoundary(view)(stand)];
  };
  // It is 3, 5 and 8 pixels across.
  expect(verdicts(9, 60)).toEqual([false, false]);
  expect(verdicts(9.8, 60)).toEqual([true, false]);
  expect(verdicts(10.5, 60)).toEqual([true, true]);
  // It is 2 and 11 km away.
  expect(verdicts(16, 60.02)).toEqual([true, false]);
  expect(verdicts(16, 60.1)).toEqual([false, false]);
});

test("a picture's path leaves out the points on a straight line, but no turn or gentle curve", () => {
  const { pathOf } = pictureOf([-1, -1, 1, 1], { width: 200, height: 200, margin: 0 });
  const lineOf = (points: number[][]) => points.map(([x, y]) => [x! / 100 - 1, 1 - y! / 100]);
  const spiked = '0,0 5,0.1 30,0 10,0 10,0 10,9.6 0,0'
    .split(' ')
    .map((at) => at.split(',').map(Number));
  expect(pathOf([lineOf(spiked)], 5)).toBe('M 0 0l 30 0-20 0 0 9.6-10-9.6Z');

  // A chord of 20 lies 0.2 from this curve, although no point is over 0.002 from its neighbours'.
  const curve = lineOf(Array.from({ length: 200 }, (_, x) => [x, (x * x) / 500]));
  const moves = pathOf([curve], 5)
    .match(/[\d.]+/g)!
    .map(Number);
  expect(Math.max(...moves)).toBeLessThanOrEqual(20);
  expect(moves.length).toBeLessThan(40);
});
