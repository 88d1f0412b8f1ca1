import { readFileSync } from 'node:fs';
import fc from 'fast-check';
import { describe, expect, test } from 'vitest';
import { boundaryFigures } from '../src/geo/boundaryFigures';
import { standAt } from '../src/field/wayfinding';
import { newestFirst } from '../src/lists';
import { searchNotes } from '../src/notes/inbox';
import { pictureKeysOf } from '../src/notes/photos';
import { anchorOf, nearestStands, placeFigure, shapeFrom } from '../src/notes/place';
import {
  extendStroke,
  MAX_STROKES,
  pathOf,
  readSketch,
  writeSketch,
  type Stroke,
} from '../src/notes/sketch';

describe('a sketch', () => {
  test('comes back as it was drawn, within its square', () => {
    const moves: [number, number][] = [
      [0.1, 0.2],
      [0.101, 0.2],
      [0.5, 0.5],
      [1.4, -0.2],
    ];
    const stroke = moves.reduce(extendStroke, { ink: 'blue', points: [] } as Stroke);
    expect(writeSketch([stroke])).toBe('blue 100,200 500,500 1000,0');
    expect(readSketch(writeSketch([stroke, stroke]))).toEqual([stroke, stroke]);
    expect(writeSketch([])).toBeNull();
  });

  test('yields only numbers, whatever text was stored', () => {
    const word = fc.oneof(
      fc.string(),
      fc.constantFrom('\nred', '\nconstructor', '1,2', '1e9,NaN', '"/><script>', '-1,5'),
    );
    const drawsSafely = (words: string[]) =>
      readSketch(words.join(' ')).every(
        (stroke) => stroke.ink === 'red' && /^M\d+,\d+ L[\d, ]+$/.test(pathOf(stroke)),
      );
    fc.assert(fc.property(fc.array(word), drawsSafely), { seed: 7, numRuns: 1_000 });
    expect(readSketch('red 1,1\n'.repeat(25_000))).toHaveLength(MAX_STROKES);
  });
});

describe("a note's place", () => {
  const file = new URL('../../../dev/data/north-lot/stands.geojson', import.meta.url);
  const stands = JSON.parse(readFileSync(file, 'utf8')).features.map(
    ({ geometry, properties }) => ({
      id: properties.number,
      geometry,
      ...boundaryFigures(geometry),
    }),
  );
  const boundaryOf = (id: string) => stands.find((stand) => stand.id === id).geometry;

  test('lies in the stand that surrounds it, and not in one that has a hole there', () => {
    for (const { id, geometry } of stands) {
      expect(standAt(anchorOf(geometry), stands, boundaryOf)?.id).toBe(id);
      expect(nearestStands<any>(anchorOf(geometry), stands)[0].id).toBe(id);
    }
    const hole = anchorOf({ type: 'Polygon', coordinates: [boundaryOf('18').coordinates[1]] });
    expect(standAt(hole, stands, boundaryOf)).toBeUndefined();
  });

  test('needs enough points, and an outline that does not cross itself', () => {
    const [a, b, c, d]: any[] = [
      [15, 60],
      [15.01, 60],
      [15.01, 60.01],
      [15, 60.01],
    ];
    expect(shapeFrom('point', [a, b])).toMatchObject({ value: { coordinates: b } });
    expect(shapeFrom('line', [a]).ok).toBe(false);
    expect(shapeFrom('area', [a, c, b, d]).ok).toBe(false);
    expect(shapeFrom('area', [a, b, c])).toMatchObject({ value: { coordinates: [[a, b, c, a]] } });
    expect(placeFigure({ type: 'LineString', coordinates: [a, b] })).toBe('558 m');
    expect(placeFigure({ type: 'Point', coordinates: [-123.1, 49] })).toBe(
      '49.00000° N, 123.10000° W',
    );
  });
});

test('a search finds every word, in any case, in the title, the text or the author', () => {
  const notes: any[] = [
    {
      id: 'a',
      title: 'Älgskador',
      text: 'Young pine',
      authorId: 'Viewer',
      createdAt: '2027-01-01',
    },
    { id: 'b', title: 'Pine cones', text: '=1+1', authorId: 'Owner', createdAt: '2027-01-02' },
  ];
  const found = (typed: string) =>
    searchNotes(newestFirst(notes), typed, String).map(({ id }) => id);
  expect(found(' PINE ')).toEqual(['b', 'a']);
  expect(found('viewer älg')).toEqual(['a']);
  expect(found('=1+1')).toEqual(['b']);
});

test('a key that is no UUID names no picture', () => {
  expect(pictureKeysOf({ photoKeys: ['../../other/plan.db'], sketchMapKey: 'awaited' })).toEqual(
    [],
  );
});
