import { existsSync, statSync } from 'node:fs';
import { readFile } from 'node:fs/promises';
import { aggregateFeature } from '@rapideditor/country-coder';
import { partsOf } from '@tallmo/domain/authority/parts';
import { boxOf } from '@tallmo/domain/geo/geometry';
import { day } from '@tallmo/domain/values';
import type { MultiPolygon } from 'geojson';
import type { Pool } from 'pg';
import { transaction } from '../db/pool';
import { runJob } from '../files/jobs';
import { commandRefusal, sourceFile } from '../import/planFile';
import { withScratch } from '../import/spool';
import type { LayerSettings } from '../settings';
import type { LayerFilesRequest, LayerRow } from './readFiles';
import { missingColumns, readSources } from './sources';

interface LoadOptions {
  /** A country code, or the path of a file with an outline. */
  covers: string;
  date?: string;
  crs?: string;
}

const TIME_LIMIT_MINUTES = 120;
/** The register of remains also lists what turned out to be none. */
const NO_REMAIN = '%"Ej kulturhistorisk lämning"%';

const REPLACE = `
  INSERT INTO layer_features (layer_id, extent, geometry, whole_ha, properties)
  SELECT $1, shape.extent, shape.geometry, shape.whole_ha, coalesce(shape.properties, facts.properties, '{}')
  FROM read_rows shape
  LEFT JOIN (
    SELECT DISTINCT ON (key) key, properties FROM read_rows WHERE geometry IS NULL
  ) facts USING (key)
  WHERE shape.geometry IS NOT NULL
    AND coalesce(shape.properties, facts.properties, '{}')::text NOT LIKE $2`;

async function readAll(request: LayerFilesRequest) {
  const chunks: string[] = [];
  const onChunk = (path: string) => chunks.push(path);
  const read = await runJob('readLayerFiles', request, { minutes: TIME_LIMIT_MINUTES, onChunk });
  if (read.error) throw commandRefusal([read.error]);
  return { ...read, chunks };
}

const rowsJson = async (chunk: string) => `[${await readFile(chunk, 'utf8')}]`;

const countryCoded = (code: string) => /^[a-z]{2}$/i.test(code) && aggregateFeature(code);

async function groundCovered(covers: string): Promise<MultiPolygon> {
  const country = countryCoded(covers);
  if (!country && !existsSync(covers)) {
    throw new Error(`--covers ${covers} is neither a country code, such as SE, nor a file.`);
  }
  const shapes: LayerRow[] = country
    ? [{ geometry: country.geometry }]
    : await withScratch(async (scratch) => {
        const { chunks } = await readAll({ files: [sourceFile(covers)], columns: [], scratch });
        return (await Promise.all(chunks.map(rowsJson))).flatMap((json) => JSON.parse(json));
      });
  const coordinates = shapes.flatMap(({ geometry }) =>
    geometry ? partsOf(geometry).polygons : [],
  );
  if (coordinates.length === 0) throw new Error(`--covers ${covers} holds no outline.`);
  return { type: 'MultiPolygon', coordinates };
}

function dayWritten(path: string) {
  const found = statSync(path, { throwIfNoEntry: false });
  if (!found?.isFile()) throw new Error(`There is no file ${path}.`);
  return found.mtime.toISOString().slice(0, 10);
}

/** Replaces a layer, whole or not at all. Every server answers from the new one after the commit. */
export async function loadLayer(
  pool: Pool,
  settings: LayerSettings,
  id: string,
  paths: string[],
  options: LoadOptions,
) {
  const fromFiles = [...readSources(settings).entries.values()].filter(({ url }) => !url);
  const layer = fromFiles.find((each) => each.id === id);
  if (!layer) {
    const ids = fromFiles.map((each) => each.id).join(', ');
    throw new Error(
      `${id} is not a layer that comes from files. Those are: ${ids}. Describe your own in AUTHORITY_LAYERS, with no url.`,
    );
  }
  if (
    options.date &&
    !(day.safeParse(options.date).success && Date.parse(options.date) < Date.now() + 86_400_000)
  ) {
    throw new Error('--date must be a day that has come, such as 2027-01-05.');
  }
  const days = paths.map(dayWritten);
  const covers = await groundCovered(options.covers);

  return withScratch(async (scratch) => {
    const columns = Object.values(layer.fields).flat();
    const read = await readAll({
      files: paths.map(sourceFile),
      columns,
      crs: options.crs,
      country: countryCoded(options.covers)
        ? { code: options.covers, box: boxOf(covers) }
        : undefined,
      scratch,
    });
    const dated = options.date ?? ([...days, read.dated ?? []].flat().sort()[0] as string);

    const features = await transaction(pool, async (db) => {
      await db.query("SELECT pg_advisory_xact_lock(hashtext('tallmo layer ' || $1))", [id]);
      await db.query(`CREATE TEMPORARY TABLE read_rows
        (key text COLLATE "C", extent box, geometry json, whole_ha float8, properties json) ON COMMIT DROP`);
      for (const chunk of read.chunks) {
        await db.query(
          'INSERT INTO read_rows SELECT * FROM json_populate_recordset(NULL::read_rows, $1)',
          [await rowsJson(chunk)],
        );
      }
      // Such a layer would make every stand read as clear.
      const inside = await db.query('SELECT FROM read_rows WHERE extent && $1 LIMIT 1', [
        `${boxOf(covers)}`,
      ]);
      if (!inside.rowCount) {
        throw new Error(
          `Nothing in the files lies in ${options.covers}. Check --covers, or name their coordinate system with --crs.`,
        );
      }
      await db.query('ANALYZE read_rows');
      await db.query('DELETE FROM layer_features WHERE layer_id = $1', [id]);
      const { rowCount } = await db.query(REPLACE, [id, NO_REMAIN]);
      await db.query('DELETE FROM layer_loads WHERE layer_id = $1', [id]);
      await db.query('INSERT INTO layer_loads (layer_id, dated, covers) VALUES ($1, $2, $3)', [
        id,
        dated,
        covers,
      ]);
      return rowCount ?? 0;
    });
    await pool.query('VACUUM ANALYZE layer_features');

    const missing = missingColumns(layer, read.columns);
    const lack = missing.length > 0 ? [`The files lack the columns ${missing.join(', ')}.`] : [];
    return { name: layer.name, features, dated, warnings: [...read.warnings, ...lack] };
  });
}
