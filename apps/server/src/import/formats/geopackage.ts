import { appendFileSync, closeSync, openSync } from 'node:fs';
import { copyFile, mkdtemp } from 'node:fs/promises';
import { join } from 'node:path';
import { LIMITS } from '@tallmo/domain/limits';
import sqlite, { type Database, type QueryResult } from 'node-sqlite3-wasm';
import wkx from 'wkx';
import { blame, Refusal } from '../problems';
import { fileBytes, type Span } from './fileBytes';
import { limitColumns, limitPoints, limitStands, MAX_SHAPE_BYTES, tooManyPoints } from './table';
import type { Layer, LayerChoice, Row, SourceFile } from './table';

type FeatureTable = {
  name: string;
  geometryColumn: string;
  geometryType: string;
  srsId: number;
  organization: string | null;
  code: number | null;
  definition: string | null;
};

// Tables only: a view could be any query, an endless one too.
const FEATURE_TABLES = `
  SELECT g.table_name AS name, g.column_name AS geometryColumn,
    upper(g.geometry_type_name) AS geometryType, g.srs_id AS srsId,
    upper(s.organization) AS organization, s.organization_coordsys_id AS code, s.definition
  FROM gpkg_geometry_columns g
  JOIN sqlite_schema t ON t.name = g.table_name COLLATE NOCASE AND t.type = 'table'
  LEFT JOIN gpkg_spatial_ref_sys s ON s.srs_id = g.srs_id
  LIMIT 1000`;
const OWN_TABLES = `
  SELECT name FROM sqlite_schema
  WHERE type = 'table' AND name IN ('gpkg_geometry_columns', 'gpkg_spatial_ref_sys')`;

const ENVELOPE_BYTES = [0, 32, 48, 48, 64];
const LEAST_POINT_BYTES = 16;
/** Far more than a stand can keep. A cell is copied whole, outside the thread's memory cap. */
const MAX_ROW_BYTES = 10_000_000;

function crsOf({ srsId, organization, code, definition }: FeatureTable) {
  // The standard's two numbers for "undefined".
  if (srsId <= 0 || definition?.startsWith('LOCAL_CS')) return undefined;
  return organization === 'EPSG' ? `EPSG:${code}` : (definition ?? undefined);
}

/** A geometry cell is a head of 8 bytes, an envelope, and then well-known binary. */
function parseGeometry(cell: Uint8Array) {
  const envelope = ENVELOPE_BYTES[((cell[3] ?? 0) >> 1) & 0b111] ?? 0;
  return wkx.Geometry.parse(Buffer.from(cell.subarray(8 + envelope))).toGeoJSON();
}

const sqlName = (name: string) => `"${name.replaceAll('"', '""')}"`;

function eachRecord(db: Database, sql: string, use: (record: QueryResult, line: number) => void) {
  const statement = db.prepare(sql);
  let line = 0;
  try {
    for (const record of statement.iterate()) use(record, ++line);
  } finally {
    statement.finalize();
  }
}

/** Goes by the cells' lengths, which SQLite knows without reading them. */
function limitRows(db: Database, from: string, geometry: string, columns: string[], file: string) {
  const shapeBytes = `octet_length(${geometry})`;
  const rowBytes = [0, ...columns.map((name) => `ifnull(octet_length(${sqlName(name)}), 0)`)];
  const isIntricate = `${shapeBytes} > ${LIMITS.geometryPoints * LEAST_POINT_BYTES}`;
  const isBulky = `${rowBytes.join(' + ')} > ${MAX_ROW_BYTES}`;
  const suspects = `SELECT rowid AS id, ${isBulky} AS bulky,
      CASE WHEN ${shapeBytes} <= ${MAX_SHAPE_BYTES} THEN ${geometry} END AS shape
    ${from} WHERE ${isIntricate} OR ${isBulky}`;
  eachRecord(db, suspects, ({ id, bulky, shape }) => {
    const line = Number(
      db.get(`SELECT count(*) AS line ${from} WHERE rowid <= ?`, id as number)?.line,
    );
    if (bulky) throw new Refusal(`${file}, row ${line} holds over ${MAX_ROW_BYTES / 1e6} MB.`);
    if (!(shape instanceof Uint8Array)) throw tooManyPoints(file, line);
    limitPoints(file, line, parseGeometry(shape));
  });
}

function cellOf(value: unknown) {
  if (value instanceof Uint8Array) return Buffer.from(value).toString('base64');
  return typeof value === 'bigint' ? String(value) : value;
}

/** The shapes wait in the file `shapesPath` until they are asked for. */
function readLayer(db: Database, table: FeatureTable, file: string, shapesPath: string): Layer {
  if (/CURVE|SURFACE/.test(table.geometryType)) {
    throw new Refusal(`${file} holds curved outlines. Save its layer with the type MultiPolygon.`);
  }
  const from = `FROM ${sqlName(table.name)}`;
  limitStands(file, Number(db.get(`SELECT count(*) AS count ${from}`)?.count));
  const all = db.all('SELECT name FROM pragma_table_info(?)', table.name).map((c) => `${c.name}`);
  const geometry = all.find((name) => name.toLowerCase() === table.geometryColumn.toLowerCase());
  // "fid" is the row number that the format itself adds.
  const columns = all.filter((name) => name !== geometry && name !== 'fid');
  limitColumns(file, columns.length);
  limitRows(db, from, geometry ? sqlName(geometry) : 'NULL', columns, file);

  const rows: Row[] = [];
  const spans = new Map<number, Span>();
  const shapes = openSync(shapesPath, 'w');
  let written = 0;
  try {
    eachRecord(db, `SELECT * ${from}`, (record, line) => {
      rows.push({ line, cells: columns.map((name) => cellOf(record[name])) });
      const shape = record[geometry ?? ''];
      if (!(shape instanceof Uint8Array)) return;
      appendFileSync(shapes, shape);
      spans.set(line, [written, (written += shape.length)]);
    });
  } finally {
    closeSync(shapes);
  }

  const bytes = fileBytes(shapesPath);
  function shapeOf({ line }: Row) {
    const span = spans.get(line);
    return span ? parseGeometry(bytes(...span)) : null;
  }
  return { file, columns, rows, crs: crsOf(table), shapeOf };
}

export async function geoPackageLayers(file: SourceFile, scratch: string): Promise<LayerChoice[]> {
  // SQLite makes files beside the one that it opens.
  const copy = join(await mkdtemp(join(scratch, 'gpkg-')), 'copy');
  await copyFile(file.path, copy);

  function withDatabase<Result>(work: (db: Database) => Result): Result {
    // An upload is untrusted, so it meets SQLite as WebAssembly, not the native one that reads tiles.
    const db = new sqlite.Database(copy);
    try {
      // Without shared memory, only this mode opens a file that was saved with a write-ahead log.
      db.exec('PRAGMA locking_mode = EXCLUSIVE; PRAGMA trusted_schema = OFF');
      return work(db);
    } catch (error) {
      throw blame(file.name, error);
    } finally {
      db.close();
    }
  }

  const tables = withDatabase((db) => {
    if (db.all(OWN_TABLES).length === 2) return db.all(FEATURE_TABLES) as FeatureTable[];
    throw new Refusal(`${file.name} is an SQLite database, but not a GeoPackage.`);
  });
  return tables.map((table) => ({
    name: String(table.name),
    mayHoldPolygons: /POLYGON|SURFACE|GEOMETRY/.test(table.geometryType),
    open: () => withDatabase((db) => readLayer(db, table, file.name, `${copy}.shapes`)),
  }));
}
