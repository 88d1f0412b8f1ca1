import type { LayerFeature } from '@tallmo/domain/authority/layer';
import { formatCount } from '@tallmo/domain/figures';
import { roundDegrees, type Box, type LonLat } from '@tallmo/domain/geo/geometry';
import { BASEMAP_LABELS } from '@tallmo/domain/maps/basemaps';
import { tileUnder } from '@tallmo/domain/maps/tileCover';
import type { Pool } from 'pg';
import { openPool } from '../db/pool';
import { fetchFeatures } from '../layers/arcgis';
import { layerLoads, loadedAnswer } from '../layers/loaded';
import { missingColumns, readSources, type LayerEntry } from '../layers/sources';
import { mailTransport } from '../mail/mailer';
import { readSettings, type Settings } from '../settings';
import { openBasemaps } from '../tiles/basemaps';
import { imageType } from '../tiles/source';

/** `tallmo check`: tries every service that the settings name, and changes nothing. */

type Trial = [name: string, run: () => Promise<string>];

/** Each way from the place: a box of about five kilometres. */
const REACH = { lon: 0.04, lat: 0.02 };
const TILE_ZOOM = 14;

function placeIn(text: string): LonLat {
  const [lat = NaN, lon = NaN, more] = (text.match(/-?\d+(\.\d+)?/g) ?? []).map(Number);
  if (Math.abs(lat) < 85 && Math.abs(lon) < 179 && more === undefined) return [lon, lat];
  throw new Error('--at must be a latitude and a longitude, such as 60.64,15.23.');
}

const basemapTrials = (settings: Settings, place: LonLat, deadline: AbortSignal) =>
  openBasemaps(settings).map(({ basemap, source }): Trial => [
    `${BASEMAP_LABELS[basemap.id]} basemap`,
    async () => {
      const z = Math.min(Math.max(TILE_ZOOM, basemap.minZoom), basemap.maxZoom);
      const { x, y } = tileUnder(place, z);
      const tile = await source.read({ z, x, y }, deadline);
      if (!tile || tile === 'doubtful')
        throw new Error(`It has no tile ${z}/${x}/${y}. Try a place that it covers, with --at`);
      if (!imageType(tile)) throw new Error('Its answer is no PNG, JPEG or WebP image');
      return `tile ${z}/${x}/${y} is ${imageType(tile)}, ${formatCount(tile.length, 'byte')}`;
    },
  ]);

function describe(layer: LayerEntry, features: LayerFeature[]): string {
  if (features.length === 0) return '0 features here, so its columns are not checked';
  const missing = missingColumns(
    layer,
    features.flatMap(({ properties }) => Object.keys(properties)),
  );
  const columns =
    missing.length > 0 ? `missing columns: ${missing.join(', ')}` : 'no column is missing';
  return `${formatCount(features.length, 'feature')}, ${columns}`;
}

function layerTrials(settings: Settings, pool: Pool, [lon, lat]: LonLat, deadline: AbortSignal) {
  const box = [lon - REACH.lon, lat - REACH.lat, lon + REACH.lon, lat + REACH.lat].map(
    roundDegrees,
  ) as Box;
  const { entries, sources } = readSources(settings);
  async function tryLayer(layer: LayerEntry) {
    const source = sources.get(layer.id);
    if (source) return describe(layer, await fetchFeatures(source, box, deadline));
    const { rowCount: isSetUp } = await pool.query(
      "SELECT WHERE to_regclass('layer_loads') IS NOT NULL",
    );
    if (!isSetUp || !(await layerLoads(pool)).has(layer.id))
      return 'not loaded. See tallmo load-layer';
    const { features, fetchedAt, covers } = await loadedAnswer(pool, layer.id, box);
    const found =
      covers?.coordinates.length === 0
        ? 'it does not cover this place'
        : describe(layer, JSON.parse(`[${features.join()}]`));
    return `from ${fetchedAt.slice(0, 10)}, ${found}`;
  }
  return Array.from(entries.values(), (layer): Trial => [layer.id, () => tryLayer(layer)]);
}

function reasonOf(error: unknown): string {
  const { message, code, cause, name } = error as NodeJS.ErrnoException;
  if (name === 'ZodError' || name === 'SyntaxError')
    return 'Its answer is not that of an ArcGIS layer';
  return cause ? reasonOf(cause) : (message || code || name).slice(0, 300);
}

export async function check({ at }: { at: string }): Promise<void> {
  const [settings, place] = [readSettings(process.env), placeIn(at)];
  const pool = openPool(settings.DATABASE_URL, 1);
  const deadline = AbortSignal.timeout(Math.round(settings.AUTHORITY_TIMEOUT_SECONDS * 1_000));
  const trials: Trial[] = [
    [
      'Database',
      async () => `PostgreSQL ${(await pool.query('SHOW server_version')).rows[0].server_version}`,
    ],
    [
      'Mail server',
      () =>
        mailTransport(settings)
          .verify()
          .then(() => 'it takes the connection. No mail was sent'),
    ],
    ...basemapTrials(settings, place, deadline),
    ...layerTrials(settings, pool, place, deadline),
  ];
  const lines = trials.map(([name, run]) =>
    run().then(
      (answer) => `ok     ${name}: ${answer}`,
      (error: unknown) => {
        process.exitCode = 1;
        return `FAULT  ${name}: ${reasonOf(error)}`;
      },
    ),
  );
  console.log(`At latitude ${place[1]}, longitude ${place[0]}:`);
  for (const line of lines) console.log(await line);
  await pool.end();
}
