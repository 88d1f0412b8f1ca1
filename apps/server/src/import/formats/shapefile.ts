import { statSync } from 'node:fs';
import { polygonsOf, type Boundary } from '@tallmo/domain/geo/geometry';
import { LIMITS } from '@tallmo/domain/limits';
import { formatCount } from '@tallmo/domain/figures';
import type { Geometry, MultiLineString, Position } from 'geojson';
import { parseShp } from 'shpjs';
import { damaged, type Problems } from '../problems';
import { readDbf } from './dbf';
import { fileBytes, type FileBytes, type Span } from './fileBytes';
import {
  limitStands,
  MAX_SHAPE_BYTES,
  tooManyPoints,
  type Layer,
  type LayerChoice,
  type SourceFile,
} from './table';
import { readShortText } from './text';

const HEADER = { bytes: 100, fileCode: 9994, lengthAt: 24, typeAt: 32 };
const RECORD = { headBytes: 8, lengthAt: 4, partsAt: 44, pointsAt: 48, ringsAt: 52 };
const [POLYLINE, POLYGON] = [3, 5];

/** With or without heights and measures: types 5, 15 and 25. */
const holdsPolygons = (header: Buffer) => header.readInt32LE(HEADER.typeAt) % 10 === POLYGON;

/** Where each record lies. shpjs alone would end without a word where a file is cut off. */
function recordsOf({ path, name: file }: SourceFile, header: Buffer, bytes: FileBytes): Span[] {
  const end = header.readUInt32BE(HEADER.lengthAt) * 2;
  if (end > statSync(path).size) throw damaged(file);
  const records: Span[] = [];
  for (let at = HEADER.bytes; at + RECORD.headBytes <= end;) {
    const head = bytes(at, at + RECORD.ringsAt);
    const length = RECORD.headBytes + head.readUInt32BE(RECORD.lengthAt) * 2;
    if (at + length > end) throw damaged(file);
    limitStands(file, records.push([at, (at += length)]));
    const hasPoints = holdsPolygons(header) && length >= RECORD.ringsAt;
    const points = hasPoints ? head.readUInt32LE(RECORD.pointsAt) : 0;
    if (points > LIMITS.geometryPoints || length > MAX_SHAPE_BYTES) {
      throw tooManyPoints(file, records.length);
    }
  }
  return records;
}

function parseRecord(header: Buffer, record: Buffer, asType?: number): Geometry | undefined {
  const alone = Buffer.concat([header, record]);
  if (asType) alone.writeInt32LE(asType, HEADER.typeAt);
  return parseShp(alone)[0];
}

/** shpjs drops a part that winds like a hole but lies in no outline. Here it stays a part. */
function parsePolygon(header: Buffer, record: Buffer): Geometry | undefined {
  const shape = parseRecord(header, record, POLYGON) as Boundary | undefined;
  const parts = shape ? polygonsOf(shape) : [];
  const rings = parts.flat();
  if (!shape || rings.length === record.readInt32LE(RECORD.partsAt)) return shape;
  const kept = new Set(rings.map(String));
  const all = (parseRecord(header, record, POLYLINE) as MultiLineString).coordinates;
  const isLost = (ring: Position[]) => ![ring, ring.toReversed()].some((way) => kept.has(`${way}`));
  return { type: 'MultiPolygon', coordinates: [...parts, ...all.filter(isLost).map((r) => [r])] };
}

/** One .shp of a zip, with the files beside it that share its name. */
export function shapefileLayer(
  shp: SourceFile,
  siblings: SourceFile[],
  problems: Problems,
): LayerChoice {
  const file = shp.name;
  const name = file.slice(0, -'.shp'.length);
  const beside = (extension: string) =>
    siblings.find((other) => other.name.toLowerCase() === `${name}.${extension}`.toLowerCase());
  const header = Buffer.from(fileBytes(shp.path)(0, HEADER.bytes));
  const isShapefile = header.length === HEADER.bytes && header.readInt32BE(0) === HEADER.fileCode;
  if (!isShapefile) throw damaged(file);

  async function open(): Promise<Layer> {
    const bytes = fileBytes(shp.path);
    const records = recordsOf(shp, header, bytes);
    const [dbf, cpg, prj] = ['dbf', 'cpg', 'prj'].map(beside);
    const table = dbf && (await readDbf(dbf, cpg && readShortText(cpg)));
    if (!table) problems.warn(`${file} has no .dbf file beside it, so it gives boundaries only.`);
    else if (table.recordCount !== records.length) {
      const rows = formatCount(table.recordCount, 'row');
      throw damaged(
        file,
        `it has ${formatCount(records.length, 'shape')}, and its .dbf has ${rows}`,
      );
    }
    const parse = holdsPolygons(header) ? parsePolygon : parseRecord;
    return {
      file,
      columns: table?.columns ?? [],
      rows: table?.rows ?? records.map((_, index) => ({ line: index + 1, cells: [] })),
      crs: (prj && readShortText(prj).trim()) || undefined,
      shapeOf: ({ line }) => parse(header, bytes(...(records[line - 1] as Span))),
    };
  }

  return { name, mayHoldPolygons: holdsPolygons(header), open };
}
