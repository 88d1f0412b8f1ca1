import { readFile } from 'node:fs/promises';
import { join } from 'node:path';
import { polygonsOf } from '@tallmo/domain/geo/geometry';
import { DBFFile } from 'dbffile';
import { withScratch } from '../../src/import/spool';
import { FULL_ZIP, rezipped, type TestFile } from './files';

const POLYGON = 5;

function shapeRecord({ geometry }, index: number): Buffer {
  const rings = polygonsOf(geometry).flatMap((part) => part.map((ring) => ring.toReversed()));
  const head = Buffer.alloc(52 + 4 * rings.length);
  const points = Buffer.from(Float64Array.from(rings.flat(2)).buffer);
  head.writeInt32BE(index + 1, 0);
  head.writeInt32BE((head.length + points.length - 8) / 2, 4);
  head.writeInt32LE(POLYGON, 8);
  head.writeInt32LE(rings.length, 44);
  let count = 0;
  for (const [part, ring] of rings.entries()) {
    head.writeInt32LE(count, 52 + 4 * part);
    count += ring.length;
  }
  head.writeInt32LE(count, 48);
  return Buffer.concat([head, points]);
}

function shapes(features: any[]): Buffer {
  const shp = Buffer.concat([Buffer.alloc(100), ...features.map(shapeRecord)]);
  shp.writeInt32BE(9994, 0);
  shp.writeInt32BE(shp.length / 2, 24);
  shp.writeInt32LE(POLYGON, 32);
  return shp;
}

const attributes = (rows: Record<string, unknown>[]) =>
  withScratch(async (scratch) => {
    const fields = Object.entries(rows[0]!).map(([name, value]) =>
      typeof value === 'number'
        ? ({ name, type: 'N', size: 10, decimalPlaces: 1 } as const)
        : ({ name, type: 'C', size: 40 } as const),
    );
    const path = join(scratch, 'table');
    await (await DBFFile.create(path, fields)).appendRecords(rows);
    return readFile(path);
  });

/** A zipped shapefile of polygons in SWEREF 99 TM, whose properties are numbers and text. */
export async function shapefile(features: any[]): Promise<TestFile> {
  const table = await attributes(features.map(({ properties }) => properties));
  return rezipped(['plan.zip', FULL_ZIP[1]], (entries) => {
    entries['avdelningar.shp'] = shapes(features);
    entries['avdelningar.dbf'] = table;
    delete entries['avdelningar.shx'];
  });
}
