import { readFileSync } from 'node:fs';
import { booleanPointInPolygon } from '@turf/boolean-point-in-polygon';
import fc from 'fast-check';
import geographiclib from 'geographiclib-geodesic';
import { expect, test } from 'vitest';
import { boundaryFigures } from '../src/geo/boundaryFigures';
import { lengthM, ringAreaHa } from '../src/geo/geodesy';
import { roundDegrees } from '../src/geo/geometry';
import { packBoundary } from '../src/geo/packing';

const sample = (name: string) =>
  JSON.parse(readFileSync(new URL(`../../../dev/data/${name}`, import.meta.url), 'utf8'));

test.each<any>(sample('true-squares.json'))('a true square of $areaHa ha (%#)', (square) => {
  expect(Math.abs(ringAreaHa(square.ring) / square.areaHa - 1)).toBeLessThan(0.0001);
  expect(Math.abs(lengthM(square.ring) / square.perimeterM - 1)).toBeLessThan(0.0001);
});

test("an area of any size, anywhere on Earth, is within 0.1 m² of GeographicLib's", () => {
  const { WGS84 } = geographiclib.Geodesic;
  const between = (min: number, max: number) => fc.integer({ min, max });
  const reaches = fc.array(between(1, 100), { minLength: 3, maxLength: 60, size: 'max' });
  const agrees = (lon: number, lat: number, radiusM: number, percentages: number[]) => {
    const outline = WGS84.Polygon(false);
    const ring = percentages.map((percentage, corner) => {
      const bearing = (360 * corner) / percentages.length;
      const { lat2, lon2 } = WGS84.Direct(lat, lon, bearing, (radiusM * percentage) / 100);
      outline.AddPoint(lat2!, lon2!);
      return [lon2!, lat2!];
    });
    const trueM2 = Math.abs(outline.Compute(false, true).area!);
    expect(Math.abs(ringAreaHa(ring) * 10_000 - trueM2)).toBeLessThan(0.1);
  };
  const radius = fc.oneof(between(1, 1_300), between(1, 20_000));
  const property = fc.property(between(-180, 180), between(-90, 90), radius, reaches, agrees);
  fc.assert(property, { seed: 1, numRuns: 5_000 });
});

test('each stand of North lot has its expected area, and a label inside it', () => {
  const expected = sample('north-lot/expected.json').areaHaByStand;
  for (const { geometry, properties } of sample('north-lot/stands.geojson').features) {
    const figures = boundaryFigures(geometry);
    expect(figures.areaHa).toBeCloseTo(expected[properties.number], 3);
    expect(booleanPointInPolygon(figures.labelPoint, geometry)).toBe(true);
  }
});

test('packing loses nothing, anywhere on Earth', () => {
  const near = (limit: number) =>
    fc.oneof(
      fc.double({ min: -limit, max: limit, noNaN: true }),
      fc.double({ min: 15.1, max: 15.2, noNaN: true }),
    );
  const ring = fc
    .array(fc.tuple(near(180).map(roundDegrees), near(90).map(roundDegrees)), { minLength: 3 })
    .map((points) => [...points, points[0]]);
  const parts = fc.array(fc.array(ring, { minLength: 1, maxLength: 2 }), { minLength: 1 });
  const survives = (coordinates: unknown) => {
    const checked = { type: 'MultiPolygon', coordinates };
    const [text, forSpace, forSemicolon] = packBoundary(checked);
    expect(JSON.parse(text.replaceAll(' ', forSpace).replaceAll(';', forSemicolon))).toEqual(
      checked,
    );
  };
  fc.assert(fc.property(parts, survives), { seed: 1 });
});
