import type { Shape } from '@tallmo/domain/geo/geometry';
import type { FieldType } from '@tallmo/domain/records/field';
import type { MultiLineString } from 'geojson';
import Database from 'libsql';
import wkx from 'wkx';
import { openFile } from '../files/gdal';

export type Column<Item> = [name: string, type: FieldType, valueOf: (item: Item) => unknown];

export interface DraftTable<Item> {
  name: string;
  columns: Column<Item>[];
  items: Iterable<Item> | AsyncIterable<Item>;
  shape?: [type: keyof typeof SHAPE_CODES, of: (item: Item) => Shape | MultiLineString | null];
}

const SHAPE_CODES = { any: 0, Point: 1, MultiLineString: 5, MultiPolygon: 6 };
const SQL_TYPES: Partial<Record<FieldType, string>> = {
  whole: 'INTEGER',
  season: 'INTEGER',
  decimal: 'FLOAT',
  flag: 'INTEGER_BOOLEAN',
  day: 'DATE',
};

function cellOf(value: unknown) {
  if (typeof value === 'boolean') return Number(value);
  return value && typeof value === 'object' ? JSON.stringify(value) : (value ?? null);
}

/** Typed tables in the plain SQLite layout that GDAL reads, and from which it writes any format. */
export function openDraft(folder: string) {
  const path = `${folder}/draft.sqlite`;
  const db = new Database(path);
  db.exec(`BEGIN; CREATE TABLE geometry_columns
    (f_table_name, f_geometry_column, geometry_type, coord_dimension, srid, geometry_format)`);
  const tables: string[] = [];
  return {
    async add<Item>({ name, columns, items, shape }: DraftTable<Item>) {
      const declared = columns.map(
        ([each, type]) => `"${each.replaceAll('"', '""')}" ${SQL_TYPES[type] ?? 'VARCHAR'}`,
      );
      if (shape) {
        declared.push('geom BLOB');
        db.exec(
          `INSERT INTO geometry_columns VALUES ('${name}', 'geom', ${SHAPE_CODES[shape[0]]}, 2, NULL, 'WKB')`,
        );
      }
      tables.push(name);
      db.exec(`CREATE TABLE ${name} (${declared})`);
      const insert = db.prepare(`INSERT INTO ${name} VALUES (${declared.map(() => '?')})`);
      for await (const item of items) {
        const cells = columns.map(([, , valueOf]) => cellOf(valueOf(item)));
        const geometry = shape?.[1](item);
        if (shape) cells.push(geometry ? wkx.Geometry.parseGeoJSON(geometry).toWkb() : null);
        insert.run(cells);
      }
    },
    async convert(stem: string, flags: string[]) {
      db.exec('COMMIT');
      db.close();
      return (await openFile(path)).convert(`${folder}/${stem}`, [...flags, ...tables]);
    },
  };
}
