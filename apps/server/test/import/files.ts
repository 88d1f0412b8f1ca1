import { readFileSync } from 'node:fs';
import { readFile, writeFile } from 'node:fs/promises';
import { join } from 'node:path';
import type { ImportOptions } from '@tallmo/domain/transfer/wire';
import { unzipSync, zipSync } from 'fflate';
import Database from 'libsql';
import Papa from 'papaparse';
import proj4 from 'proj4';
import wkx from 'wkx';
import writeWorkbook from 'write-excel-file/node';
import { inRoot } from '../../../../dev/paths';
import { runJob } from '../../src/files/jobs';
import { readChunk, withScratch } from '../../src/import/spool';

export type TestFile = [name: string, content: string | Uint8Array];

export const northLotPath = (name: string) => inRoot(`dev/data/north-lot/${name}`);
const northLot = (name: string): [string, Buffer] => [name, readFileSync(northLotPath(name))];

export const GEOJSON = northLot('stands.geojson');
export const FULL_ZIP = northLot('avdelningar-sweref99tm.zip');
export const BOUNDARIES_ZIP = northLot('boundaries-only.zip');
export const REGISTER = northLot('register.csv');
export const FEATURES: any[] = JSON.parse(String(GEOJSON[1])).features;

/** The register's header and rows, without its title. */
export const REGISTER_ROWS = Papa.parse<string[]>(String(REGISTER[1]), {
  delimiter: ';',
  skipEmptyLines: true,
}).data.slice(1);

export const geoJson = (features: unknown[], more = {}): TestFile => [
  'plan.geojson',
  JSON.stringify({ type: 'FeatureCollection', ...more, features }),
];

export const feature = (geometry: unknown, properties = {}) => ({
  type: 'Feature',
  properties,
  geometry,
});

export function projected(features = FEATURES, definition = '+proj=utm +zone=33 +ellps=GRS80') {
  const { forward } = proj4('WGS84', definition);
  const project = (part: any[]): unknown =>
    Array.isArray(part[0]) ? part.map(project) : forward(part);
  return features.map(({ geometry, properties }) =>
    feature({ ...geometry, coordinates: project(geometry.coordinates) }, properties),
  );
}

type Entries = Record<string, Uint8Array>;

export function rezipped([name, bytes]: TestFile, change: (entries: Entries) => unknown): TestFile {
  const entries = unzipSync(bytes as Uint8Array);
  change(entries);
  return [name, zipSync(entries, { level: 1 })];
}

/** The zip, with another unpacked size in its first file's entry. */
export function claiming(bytes: number, zip: Uint8Array): Buffer {
  const changed = Buffer.from(zip);
  changed.writeUInt32LE(bytes, changed.indexOf('PK\x01\x02') + 24);
  return changed;
}

export async function workbook(rows: string[][]): Promise<TestFile> {
  const cellOf = (text: string) =>
    /^[\d,.]+$/.test(text) ? +text.replace(',', '.') : text || null;
  return ['register.xlsx', await writeWorkbook(rows.map((row) => row.map(cellOf))).toBuffer()];
}

export const geoPackage = (layers: Record<string, any[]>, epsg = 3006, moreSql = '') =>
  withScratch(async (scratch): Promise<TestFile> => {
    const db = new Database(join(scratch, 'plan'));
    db.exec(`PRAGMA application_id = 0x47504b47; PRAGMA user_version = 10200; BEGIN;
      CREATE TABLE gpkg_spatial_ref_sys (srs_name, srs_id, organization, organization_coordsys_id, definition);
      CREATE TABLE gpkg_contents (table_name, data_type, identifier, description, min_x, min_y, max_x, max_y, srs_id);
      CREATE TABLE gpkg_geometry_columns (table_name, column_name, geometry_type_name, srs_id, z, m);
      INSERT INTO gpkg_spatial_ref_sys VALUES ('', ${epsg}, 'EPSG', ${epsg}, '')`);
    for (const [table, features] of Object.entries(layers)) {
      const columns = Object.entries(features[0].properties).map(
        ([name, value]) => `"${name}" ${typeof value === 'number' ? 'REAL' : 'TEXT'}`,
      );
      const shaped = !!features[0].geometry;
      db.exec(`CREATE TABLE ${table} (fid INTEGER PRIMARY KEY, ${columns} ${shaped ? ', geom GEOMETRY' : ''});
        INSERT INTO gpkg_contents (table_name, data_type)
        VALUES ('${table}', '${shaped ? 'features' : 'attributes'}');
        INSERT INTO gpkg_geometry_columns SELECT '${table}', 'geom', 'GEOMETRY', ${epsg}, 0, 0 WHERE ${shaped}`);
      const insert = db.prepare(
        `INSERT INTO ${table} VALUES (NULL${', ?'.repeat(columns.length + +shaped)})`,
      );
      for (const { geometry, properties } of features) {
        const head = Buffer.from([0x47, 0x50, 0, 1, 0, 0, 0, 0]);
        const cells = Object.values<any>(properties).map((value) =>
          value && typeof value === 'object' ? JSON.stringify(value) : value,
        );
        if (shaped) cells.push(Buffer.concat([head, wkx.Geometry.parseGeoJSON(geometry).toWkb()]));
        insert.run(cells);
      }
    }
    db.exec(`${moreSql} COMMIT`);
    db.close();
    return ['plan.gpkg', await readFile(join(scratch, 'plan'))];
  });

export const GEOPACKAGE = await geoPackage({ stands: projected() });
export const WORKBOOK = await workbook(REGISTER_ROWS);

export type Options = ImportOptions & { register?: TestFile };

/** Runs the reader as the server and the commands do. */
export const read = (file: TestFile, { register, ...options }: Options = {}) =>
  withScratch(async (scratch) => {
    async function saved([name, content]: TestFile) {
      await writeFile(join(scratch, name), content);
      return { name, path: join(scratch, name) };
    }
    const files = { boundaries: await saved(file), register: register && (await saved(register)) };
    const chunks: string[] = [];
    const onChunk = (path: string) => chunks.push(path);
    const request = { ...options, ...files, scratch, spoolAs: 'records' } as const;
    const preview = await runJob('readPlan', request, { onChunk });
    const stands = (await Promise.all(chunks.map(readChunk)))
      .flat()
      .map(([values, operations, { json }]): any => ({
        ...values,
        operations,
        geometry: JSON.parse(json),
      }));
    const words = (problems: { message: string }[]) => problems.map((p) => p.message).join('\n');
    return { ...preview, stands, error: words(preview.errors), warning: words(preview.warnings) };
  });

export function importForm(file: TestFile, { register, ...options }: Options = {}) {
  const form = new FormData();
  form.set('options', JSON.stringify(options));
  for (const [role, each] of Object.entries({ boundaries: file, register })) {
    if (each) form.set(role, new Blob([each[1] as string]), each[0]);
  }
  return form;
}

/** Posts files to an import route. */
export async function upload(url: string, token: string, file: TestFile, options?: Options) {
  const reply = await fetch(url, {
    method: 'POST',
    body: importForm(file, options),
    headers: { Authorization: `Bearer ${token}` },
  });
  return { status: reply.status, body: (await reply.json()) as any };
}
