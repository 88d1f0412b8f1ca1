/** Reading 100 MB takes many seconds, so a quick look first refuses what is plainly past a limit. */
import { existsSync, readFileSync } from 'node:fs';
import { LIMITS } from '@tallmo/domain/limits';
import { coordAll } from '@turf/meta';
import type { Geometry } from 'geojson';
import Database from 'libsql';
import wkx from 'wkx';
import { fileBytes } from '../../files/fileBytes';
import type { LayerInfo } from '../../files/gdal';
import { Refusal } from '../problems';
import { limitStands, tooManyPoints } from '../table';

/** No smaller shape can have too many points, in any of the binary forms. */
export const INTRICATE_BYTES = LIMITS.geometryPoints * 16;

const FEATURE_OR_POSITIONS =
  /<(?:\w+:)?(?:Placemark|featureMember|member|(coordinates|posList))\b[^<>]*>/g;

export function surveyXml(xml: string, file: string) {
  const dimensions = /srsDimension=.3/.test(xml) ? 3 : 2;
  let line = 0;
  for (const { 0: tag, 1: list, index } of xml.matchAll(FEATURE_OR_POSITIONS)) {
    if (!list) limitStands(file, ++line);
    const text = list ? xml.slice(index + tag.length, xml.indexOf('<', index + 1)) : '';
    if (text.length < LIMITS.geometryPoints) continue;
    const words = text.match(/[^\s,]+(, ?[^\s,]+){0,2}/g)?.length ?? 0;
    const wordsAPoint = list === 'coordinates' ? 1 : dimensions;
    if (words / wordsAPoint > LIMITS.geometryPoints) throw tooManyPoints(file, line);
  }
}

const SHX = { headerBytes: 100, entryBytes: 8 };
const SHP_POINT_COUNT_AT = 48;

/** Its index gives each shape's place and length, in words of two bytes. */
export function surveyShapefile(path: string, file: string) {
  const indexPath = path.replace(/shp$/, 'shx');
  if (!existsSync(indexPath)) return;
  const [index, bytes] = [readFileSync(indexPath).subarray(SHX.headerBytes), fileBytes(path)];
  for (let at = 0; at + SHX.entryBytes <= index.length; at += SHX.entryBytes) {
    const length = index.readUInt32BE(at + 4) * 2;
    if (length <= INTRICATE_BYTES) continue;
    const countAt = index.readUInt32BE(at) * 2 + SHP_POINT_COUNT_AT;
    const points = bytes(countAt, countAt + 4).readUInt32LE();
    if (points > LIMITS.geometryPoints) throw tooManyPoints(file, at / SHX.entryBytes + 1);
  }
}

/** By bits 1 to 3 of its flags: what stands before a GeoPackage shape's well-known binary. */
const GPKG_HEADER_BYTES = [8, 40, 56, 56, 72];

export function surveyGeoPackage(path: string, file: string, { name, geometryFields }: LayerInfo) {
  const [table, column] = [name, geometryFields[0]?.name].map(
    (each) => `"${each?.replaceAll('"', '""')}"`,
  );
  const db = new Database(path);
  try {
    const large =
      db.prepare(`SELECT (SELECT count(*) FROM ${table} WHERE rowid <= shapes.rowid), ${column}
      FROM ${table} shapes WHERE length(${column}) > ${INTRICATE_BYTES}`);
    for (const [line, shape] of large.raw().iterate() as Iterable<[number, Buffer]>) {
      const binary = shape.subarray(GPKG_HEADER_BYTES[(shape.readUInt8(3) >> 1) & 7]);
      const { length } = coordAll(wkx.Geometry.parse(binary).toGeoJSON() as Geometry);
      if (length > LIMITS.geometryPoints) throw tooManyPoints(file, line);
    }
  } catch (error) {
    // A view, a curve or damage is left to the full reading.
    if (error instanceof Refusal) throw error;
  } finally {
    db.close();
  }
}
