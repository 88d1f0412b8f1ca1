/** The worker's side of `tallmo load-layer`: from an agency's files to rows for the database. */
import { partsOf } from '@tallmo/domain/authority/parts';
import { areaHa } from '@tallmo/domain/geo/geodesy';
import { boxesMeet, boxOf, type Box, type LonLat } from '@tallmo/domain/geo/geometry';
import { day } from '@tallmo/domain/values';
import { coordAll } from '@turf/meta';
import type { Geometry } from 'geojson';
import { findLayers } from '../import/formats/layers';
import { blame, Problems, Refusal } from '../import/problems';
import { positionReader } from '../import/reader/boundaries';
import { coordinateSystem } from '../import/reader/crs';
import { spool } from '../import/spool';
import { isBlank, type Layer, type LayerChoice, type SourceFile } from '../import/table';
import { isEmpty, isReadable } from './arcgisReplies';

export interface LayerFilesRequest {
  files: SourceFile[];
  /** Those to keep, in any letter case. */
  columns: string[];
  crs?: string;
  /** A country that each file must have something in. */
  country?: { code: string; box: Box };
  scratch: string;
}

/** A shape, its facts, or both. Where they come from two tables, `key` joins them. */
export interface LayerRow {
  key?: string;
  extent?: string;
  geometry?: Geometry;
  whole_ha?: number;
  properties?: Record<string, unknown>;
}

const UNSTORABLE = /[\0\p{Surrogate}]/gu;
const CHUNK_LENGTH = 2_000_000;
/** About two kilometres, northwards. */
const WHOLE_UP_TO_DEGREES = 0.02;
/** The national register of remains says here when it was exported. */
const DATE_COLUMN = 'uttagsdatum';

/** Shapes with a column `lamning_uuid` have their facts in the table `lamning`, under `uuid`. */
function joinIn(layers: LayerChoice[]) {
  for (const facts of layers) {
    for (const column of facts.columns ?? []) {
      const reference = `${facts.name}_${column}`;
      const shapes = layers.filter(
        (l) => l.holds !== 'no shapes' && l.columns?.includes(reference),
      );
      if (shapes.length > 0 && !shapes.includes(facts)) return { facts, column, shapes, reference };
    }
  }
}

/** Without a file's own members, such as a box in metres. */
const bare = (geometry: Geometry): Geometry =>
  geometry.type === 'GeometryCollection'
    ? { type: geometry.type, geometries: geometry.geometries.filter((g) => !isEmpty(g)).map(bare) }
    : ({ type: geometry.type, coordinates: geometry.coordinates } as Geometry);

/** Telling holes from outlines is slow for a large shape, so it is done once, and not for each box. */
function readyToCut(geometry: Geometry): LayerRow {
  const { polygons, lines, points } = partsOf(bare(geometry));
  const area = { type: 'MultiPolygon', coordinates: polygons } as const;
  const geometries: Geometry[] = [
    area,
    { type: 'MultiLineString', coordinates: lines },
    { type: 'MultiPoint', coordinates: points },
  ];
  return { geometry: { type: 'GeometryCollection', geometries }, whole_ha: areaHa(area) };
}

async function shapeReader(layer: Layer, crs: string | undefined, problems: Problems) {
  const inDegrees = positionReader(layer, crs ? await coordinateSystem(crs, problems) : undefined);
  return (line: number): LayerRow | undefined => {
    const geometry = layer.shapeOf(line) as Geometry | null;
    const positions = (geometry ? coordAll(geometry) : []).filter(({ length }) => length > 0);
    if (!geometry || positions.length === 0) return undefined;
    inDegrees(positions, line).forEach((degrees, at) =>
      positions[at]?.splice(0, Infinity, ...degrees),
    );
    if (!isReadable(geometry)) throw new TypeError();
    const box = boxOf({ type: 'LineString', coordinates: positions as LonLat[] });
    const isLarge = Math.max((box[2] - box[0]) / 2, box[3] - box[1]) > WHOLE_UP_TO_DEGREES;
    return { extent: `${box}`, ...(isLarge ? readyToCut(geometry) : { geometry: bare(geometry) }) };
  };
}

export async function readLayerFiles(request: LayerFilesRequest, onChunk: (path: string) => void) {
  const [{ country }, problems] = [request, new Problems()];
  /** Of the file that is being read. Undefined until it has shown a shape. */
  let isInCountry: boolean | undefined;
  const wanted = new Set(request.columns.map((name) => name.toLowerCase()));
  const found = new Set<string>();
  const lines = spool(request.scratch, onChunk, CHUNK_LENGTH);
  let dated: string | undefined;

  async function copy(choice: LayerChoice, has: { shapes: boolean; facts: boolean; key?: string }) {
    const layer = await choice.open();
    const shapeOf = has.shapes && (await shapeReader(layer, request.crs ?? layer.crs, problems));
    for (const { line, cells } of layer.rows()) {
      const row = shapeOf ? shapeOf(line) : {};
      if (!row) {
        problems.list(`Rows of ${choice.name} with no shape, which are left out`, `${line}`);
        continue;
      }
      if (has.facts) row.properties = {};
      if (row.extent)
        isInCountry ||= !country || boxesMeet(JSON.parse(`[${row.extent}]`), country.box);
      for (const [at, name] of layer.columns.entries()) {
        if (name === has.key) row.key = JSON.stringify(cells[at]?.toString());
        if (name === DATE_COLUMN) dated ??= day.safeParse(`${cells[at]}`.slice(0, 10)).data;
        if (!row.properties || !wanted.has(name.toLowerCase())) continue;
        found.add(name);
        if (!isBlank(cells[at])) row.properties[name] = String(cells[at]).replace(UNSTORABLE, '');
      }
      lines.add(JSON.stringify(row));
    }
  }

  async function copyFile(file: SourceFile) {
    const layers = await findLayers(file, problems, 'layer');
    const {
      facts,
      column,
      reference,
      shapes = layers.filter(({ holds }) => holds !== 'no shapes'),
    } = joinIn(layers) ?? {};
    if (shapes.length === 0)
      throw new Refusal(
        `${file.name} holds no shapes. Use GeoJSON, a zipped shapefile, a GeoPackage, KML or GML.`,
      );
    if (facts) await copy(facts, { shapes: false, facts: true, key: column });
    for (const layer of shapes) await copy(layer, { shapes: true, facts: !facts, key: reference });
    // Beside a sound file it would pass unseen, and its areas would read as clear.
    if (isInCountry === false) {
      throw new Refusal(
        `Nothing in ${file.name} lies in ${country?.code}. Which coordinate system is it in?`,
        'crs',
      );
    }
    isInCountry = undefined;
  }

  for (const file of request.files) {
    const fault = await copyFile(file).catch((error: unknown) => blame(file.name, error));
    if (fault instanceof Refusal)
      return { error: { message: fault.message, settledBy: fault.settledBy } };
    if (fault) throw fault;
  }
  lines.flush();
  const warnings = new Set(problems.warnings.map(({ message }) => message));
  return { columns: [...found], dated, warnings: [...warnings] };
}
