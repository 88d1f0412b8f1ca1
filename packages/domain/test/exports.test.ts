import { expect, test } from 'vitest';
import { SWEDISH_LAYERS } from '../src/authority/swedishLayers';
import { boundaryFigures } from '../src/geo/boundaryFigures';
import { lengthM } from '../src/geo/geodesy';
import { woundForGeoJson } from '../src/geo/grid';
import { standKind } from '../src/records/stand';
import { reportMaps } from '../src/reports/mapDrawing';
import { divideIntoSheets } from '../src/reports/mapSheets';
import { namerFor, someOf } from '../src/standOrder';
import { trackGpx } from '../src/transfer/gpx';

const anticlockwise = (west: number, south: number, side: number) =>
  [
    [0, 0],
    [1, 0],
    [1, 1],
    [0, 1],
    [0, 0],
  ].map(([x, y]) => [west + x! * side, south + y! * side]);

const wound = (boundary: object) => JSON.parse(woundForGeoJson(JSON.stringify(boundary)));

test('GeoJSON has its outlines anticlockwise and its holes clockwise', () => {
  const [outline, hole] = [anticlockwise(15, 60, 0.01), anticlockwise(15.001, 60.001, 0.001)];
  const wanted = [outline, hole.toReversed()];
  for (const rings of [wanted, [outline.toReversed(), hole]]) {
    expect(wound({ type: 'Polygon', coordinates: rings }).coordinates).toEqual(wanted);
    expect(wound({ type: 'MultiPolygon', coordinates: [rings] }).coordinates).toEqual([wanted]);
  }
});

test("a track's GPX breaks at each gap, and its name stays text", () => {
  const point = { lat: 60, lon: 1e-7, t: '2027-01-05T10:00:00.000Z', accM: 4 };
  const gpx = trackGpx('<Rågång> & \u0007', [
    { ...point, afterGap: true },
    point,
    { ...point, afterGap: true },
  ]);
  expect(gpx).toContain('<name>&lt;Rågång&gt; &amp;  </name>');
  expect(
    gpx
      .split('<trkseg>')
      .slice(1)
      .map((part) => part.match(/lon="0.0000001"/g)!.length),
  ).toEqual([2, 1]);
});

test('a part of a plan keeps the lots in its names', () => {
  const all = [
    { lot: '1', number: '4' },
    { lot: '2', number: '4' },
  ];
  expect(namerFor(someOf(all, all.slice(1)))(all[1]!)).toBe('2:4');
});

test('printed maps have an overview, a true scale bar and the protected areas', () => {
  const stands = Array.from({ length: 200 }, (_, at) => {
    const ring = anticlockwise(15 + (at % 20) / 100, 60 + Math.floor(at / 20) / 100, 0.01);
    const geometry = { type: 'Polygon' as const, coordinates: [ring] };
    return {
      ...standKind.defaults,
      id: `${at}`,
      number: `${at}`,
      geometry,
      ...boundaryFigures(geometry),
    };
  }) as any[];
  const [layer] = SWEDISH_LAYERS;
  const parts = {
    polygons: JSON.stringify([stands[0].geometry.coordinates]),
    lines: '[]',
    points: '[]',
  };
  const sheets = divideIntoSheets(stands);
  const [overview, first, ...rest] = reportMaps(sheets, {
    stands,
    protections: new Map(),
    boundaryOf: (id) => stands[+id].geometry,
    layers: SWEDISH_LAYERS,
    areas: [{ id: 'a', layerId: layer!.id, box: stands[0].box, facts: { description: [] }, parts }],
  }).map(({ draw }) => draw());

  expect(overview!.numbers.map(({ text }) => +text)).toEqual(sheets.map((_, at) => at + 1));
  expect([first, ...rest].flatMap((map) => map!.areas)).toEqual([
    { layer, path: expect.stringMatching(/^M.*Z$/) },
  ]);
  const [west, east] = [15, 15.01].map((lon) => sheets[0]!.place([lon, 60.05])[0]);
  const metresAUnit =
    lengthM([
      [15, 60.05],
      [15.01, 60.05],
    ]) /
    (east! - west!);
  expect(first!.scaleBar.label).toMatch(/^2(\.0+)? km$/);
  expect(first!.scaleBar.length * metresAUnit).toBeCloseTo(2_000, -1);
});
