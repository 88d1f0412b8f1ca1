import { digest } from '../digest';
import { areaHa } from '../geo/geodesy';
import { boxAround, featureText, pointsOf, type Box, type LonLat } from '../geo/geometry';
import type { Steps } from '../steps';
import { factsOf, type AreaFacts } from './facts';
import type { AuthorityLayer, LayerFeature } from './layer';
import { partsOf, type Parts } from './parts';

const GEOMETRY_TYPES = {
  polygons: 'MultiPolygon',
  lines: 'MultiLineString',
  points: 'MultiPoint',
} as const;

/** One of the authority's features, as a device keeps it. */
export interface RegisteredArea {
  /** Made from its content, since a service can renumber its features. */
  id: string;
  layerId: string;
  box: Box;
  facts: AreaFacts;
  /** As JSON text, which is stored and reaches the map without a vertex being touched. */
  parts: Record<keyof Parts, string>;
}

/** A digest of coordinates, at a tenth of what their text would cost. */
export function checksumOf(polygons: LonLat[][][]): string {
  let sum = 0;
  for (const line of polygons.flat()) {
    for (let i = 0; i < line.length; i++) {
      const point = line[i] as LonLat;
      sum = Math.imul(sum ^ (sum >>> 15) ^ (point[0] * 1e7 + 0.5), 0x2c1b3c6d);
      sum = Math.imul(sum ^ (sum >>> 15) ^ (point[1] * 1e7 + 0.5), 0x297a2d39);
    }
  }
  return (sum >>> 0).toString(36);
}

export function* readAreas(
  layer: AuthorityLayer,
  features: LayerFeature[],
): Steps<RegisteredArea[]> {
  const areas: RegisteredArea[] = [];
  for (const { geometry, properties, wholeHa } of features) {
    const { polygons, lines, points } = partsOf(geometry);
    const coordinates = points.concat(
      lines.flat(),
      pointsOf({ type: 'MultiPolygon', coordinates: polygons }),
    );
    if (coordinates.length === 0) continue;
    const facts = factsOf(layer, properties);
    facts.areaHa ??= wholeHa;
    const parts = {
      polygons: JSON.stringify(polygons),
      lines: JSON.stringify(lines),
      points: JSON.stringify(points),
    };
    const box = boxAround(coordinates);
    const id = `${digest(layer.id + Object.values(facts).join())}@${checksumOf([[coordinates]])}`;
    areas.push({ id, layerId: layer.id, box, facts, parts });
    yield;
  }
  return areas;
}

export const parseParts = ({ parts }: RegisteredArea): Parts => ({
  polygons: JSON.parse(parts.polygons),
  lines: JSON.parse(parts.lines),
  points: JSON.parse(parts.points),
});

/** The authority's own figure, or else that of its outline. Null for a point or a line. */
export const sizeHa = (area: RegisteredArea) =>
  area.facts.areaHa ??
  (areaHa({ type: 'MultiPolygon', coordinates: parseParts(area).polygons }) || null);

/** A GeoJSON FeatureCollection as text. Each feature has its `layerId` and `areaId`. */
export function areaFeatures(areas: Iterable<RegisteredArea>): string {
  const features: string[] = [];
  for (const { id, layerId, parts } of areas) {
    for (const [part, type] of Object.entries(GEOMETRY_TYPES)) {
      const coordinates = parts[part as keyof Parts];
      if (coordinates === '[]') continue;
      const geometry = `{"type":"${type}","coordinates":${coordinates}}`;
      features.push(featureText({ layerId, areaId: id }, geometry));
    }
  }
  return `{"type":"FeatureCollection","features":[${features.join()}]}`;
}
