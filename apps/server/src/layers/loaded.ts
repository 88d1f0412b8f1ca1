/** Answers for the layers that were loaded from files. */
import type { LayerReply } from '@tallmo/domain/authority/layer';
import type { Box } from '@tallmo/domain/geo/geometry';
import { sumOf } from '@tallmo/domain/lists';
import type { MultiPolygon } from 'geojson';
import pLimit from 'p-limit';
import type { Pool } from 'pg';
import { runJob } from '../files/jobs';
import { refuse } from '../http/errors';
import { MAX_ANSWER_MB } from './arcgis';
import { cutShapes, shareOf } from './cut';

const MOST_FEATURES = 50_000;

/** A river system or an archipelago has millions of points, and is cut in another process. */
const CUT_HERE_LENGTH = 2_000_000;
const oneAtATime = pLimit(1);

// One statement, so that a load that commits meanwhile can't mix its date with the old features.
const LOAD_AND_FEATURES = `
  SELECT dated::text, covers::text AS shape, NULL AS properties, NULL::float8 AS "wholeHa"
  FROM layer_loads WHERE layer_id = $1
  UNION ALL (
    SELECT NULL, geometry::text, properties::text, whole_ha
    FROM layer_features WHERE layer_id = $1 AND extent && $2 LIMIT ${MOST_FEATURES + 1}
  )`;

interface Found {
  properties: string;
  dated: string | null;
  shape: string;
  wholeHa: number | null;
}

/** When each was last loaded. */
export async function layerLoads(pool: Pool): Promise<Map<string, string>> {
  const { rows } = await pool.query<{ id: string; at: Date }>(
    'SELECT layer_id AS id, loaded_at AS at FROM layer_loads',
  );
  return new Map(rows.map(({ id, at }) => [id, at.toISOString()]));
}

const lengthOf = (rows: Found[]) => sumOf(rows, ({ shape }) => shape.length);

function cutToBox(rows: Found[], box: Box) {
  const request = { shapes: rows.map(({ shape }) => shape), box };
  if (lengthOf(rows) <= CUT_HERE_LENGTH) return cutShapes(request);
  return oneAtATime(() => runJob('cutShapes', request));
}

const featureText = ({ properties, wholeHa }: Found, shape: string) =>
  `{"type":"Feature","geometry":${shape},"properties":${properties}${wholeHa ? `,"wholeHa":${wholeHa}` : ''}}`;

/** Its features stay JSON, since parsing and writing a million points would hold the server. */
export async function loadedAnswer(
  pool: Pool,
  id: string,
  box: Box,
): Promise<Omit<LayerReply, 'features'> & { features: string[] }> {
  const { rows } = await pool.query<Found>(LOAD_AND_FEATURES, [id, `${box}`]);
  const load = rows.find(({ dated }) => dated);
  if (!load) throw refuse('no_such_layer');
  const large = rows.filter(({ wholeHa }) => wholeHa !== null);
  const small = rows.filter(({ dated, wholeHa }) => !dated && wholeHa === null);
  if (small.length + large.length > MOST_FEATURES || lengthOf(small) > MAX_ANSWER_MB * 1e6) {
    throw refuse('authority_too_large', { mb: MAX_ANSWER_MB });
  }

  const [covered, ...parts] = await cutToBox([load, ...large], box);
  const features = [
    ...small.map((row) => featureText(row, row.shape)),
    ...large.flatMap((row, at) => (parts[at] ? featureText(row, parts[at]) : [])),
  ];
  const covers: MultiPolygon = covered
    ? JSON.parse(covered)
    : { type: 'MultiPolygon', coordinates: [] };
  const coversAll = covers.coordinates.some((part) => shareOf(part, box) > 1 - 1e-9);
  return {
    type: 'FeatureCollection',
    // At noon it is that day in every time zone.
    fetchedAt: `${load.dated}T12:00:00.000Z`,
    features,
    ...(!coversAll && { covers }),
  };
}
