/** Answers for the layers that were loaded from files. */
import type { LayerFeature, LayerReply } from '@tallmo/domain/authority/layer';
import { partsOf } from '@tallmo/domain/authority/parts';
import type { Box } from '@tallmo/domain/geo/geometry';
import { sumOf } from '@tallmo/domain/lists';
import { bboxClip } from '@turf/bbox-clip';
import type { Geometry, MultiPolygon, Position } from 'geojson';
import type { Pool } from 'pg';
import { refuse } from '../http/errors';
import { MAX_ANSWER_MB } from './arcgis';

const MOST_FEATURES = 50_000;

// One statement, so that a load that commits meanwhile can't mix its date with the old features.
const FEATURES_IN_BOX = `
  SELECT dated::text, covers, (
    SELECT coalesce(json_agg(found), '[]') FROM (
      SELECT 'Feature' AS type, geometry, properties, whole_ha AS "wholeHa"
      FROM layer_features WHERE layer_id = $1 AND extent && $2 LIMIT $3
    ) found
  ) AS features
  FROM layer_loads WHERE layer_id = $1`;

/** When each was last loaded. */
export async function layerLoads(pool: Pool): Promise<Map<string, string>> {
  const { rows } = await pool.query<{ id: string; at: Date }>(
    'SELECT layer_id AS id, loaded_at AS at FROM layer_loads',
  );
  return new Map(rows.map(({ id, at }) => [id, at.toISOString()]));
}

function areaWithin(coordinates: Position[][][], box: Box): MultiPolygon {
  const cut = bboxClip({ type: 'MultiPolygon', coordinates }, box).geometry as MultiPolygon;
  return { ...cut, coordinates: cut.coordinates.filter((rings) => shareOf([rings], box) > 1e-12) };
}

/** How much of the box these polygons fill. */
function shareOf(polygons: Position[][][], [west, south, east, north]: Box): number {
  const doubled = (ring: Position[]) =>
    Math.abs(
      sumOf([...ring.slice(1).entries()], ([at, [x = 0, y = 0]]) => {
        const [lastX = 0, lastY = 0] = ring[at] ?? [];
        return (x - lastX) * (y + lastY - 2 * south);
      }),
    );
  const filled = sumOf(
    polygons,
    ([outline = [], ...holes]) => doubled(outline) - sumOf(holes, doubled),
  );
  return filled / 2 / ((east - west) * (north - south));
}

/** A reserve can be tens of kilometres across, and a device needs only what lies near its stands. */
function partWithin({ wholeHa, ...feature }: LayerFeature, box: Box): LayerFeature[] {
  if (wholeHa == null) return [feature];
  const { polygons, lines, points } = partsOf(feature.geometry);
  const geometries = [
    areaWithin(polygons, box),
    bboxClip({ type: 'MultiLineString', coordinates: lines }, box).geometry,
    { type: 'MultiPoint', coordinates: points } as const,
  ].filter(({ coordinates }) => coordinates.length > 0);
  const geometry: Geometry | undefined = geometries[1]
    ? { type: 'GeometryCollection', geometries }
    : geometries[0];
  return geometry ? [{ ...feature, geometry, ...(wholeHa > 0 && { wholeHa }) }] : [];
}

export async function loadedAnswer(pool: Pool, id: string, box: Box): Promise<LayerReply> {
  type Found = { dated: string; covers: MultiPolygon; features: LayerFeature[] };
  const {
    rows: [found],
  } = await pool.query<Found>(FEATURES_IN_BOX, [id, `${box}`, MOST_FEATURES + 1]);
  if (!found) throw refuse('no_such_layer');
  if (found.features.length > MOST_FEATURES)
    throw refuse('authority_too_large', { mb: MAX_ANSWER_MB });
  const covers = areaWithin(found.covers.coordinates, box);
  const coversAll = covers.coordinates.some((part) => shareOf([part], box) > 1 - 1e-9);
  return {
    type: 'FeatureCollection',
    // At noon it is that day in every time zone.
    fetchedAt: `${found.dated}T12:00:00.000Z`,
    features: found.features.flatMap((feature) => partWithin(feature, box)),
    ...(!coversAll && { covers }),
  };
}
