/** A reserve can be tens of kilometres across, and a device needs only what lies near its stands. */
import type { Box } from '@tallmo/domain/geo/geometry';
import { sumOf } from '@tallmo/domain/lists';
import { bboxClip } from '@turf/bbox-clip';
import type { Geometry, MultiPolygon, Position } from 'geojson';

/** How much of the box a polygon fills. */
export function shareOf(
  [outline = [], ...holes]: Position[][],
  [west, south, east, north]: Box,
): number {
  const doubled = (ring: Position[]) =>
    Math.abs(
      ring.reduce((sum, [x = 0, y = 0], at) => {
        const [lastX = 0, lastY = 0] = ring.at(at - 1) ?? [];
        return sum + (x - lastX) * (y + lastY - 2 * south);
      }, 0),
    );
  return (doubled(outline) - sumOf(holes, doubled)) / 2 / ((east - west) * (north - south));
}

function partsWithin(geometry: Geometry, box: Box): Geometry[] {
  if (geometry.type === 'GeometryCollection') {
    return geometry.geometries.flatMap((member) => partsWithin(member, box));
  }
  const isCut = geometry.type === 'MultiPolygon' || geometry.type === 'MultiLineString';
  const cut = isCut ? bboxClip(geometry as MultiPolygon, box).geometry : geometry;
  if (cut.type === 'MultiPolygon') {
    cut.coordinates = cut.coordinates.filter((rings) => shareOf(rings, box) > 1e-12);
  }
  return cut.coordinates.length > 0 ? [cut] : [];
}

/** What lies in the box of each large shape that a load has stored. Both are JSON. */
export const cutShapes = async ({ shapes, box }: { shapes: string[]; box: Box }) =>
  shapes.map((json): string | undefined => {
    const geometries = partsWithin(JSON.parse(json), box);
    return JSON.stringify(
      geometries[1] ? { type: 'GeometryCollection', geometries } : geometries[0],
    );
  });
