import { pathToFileURL } from 'node:url';
import type { Tile } from '@tallmo/domain/maps/basemaps';
import { EQUATOR_M } from '@tallmo/domain/maps/mercator';
import Database from 'libsql';
import { imageType, type TileSource } from './source';

type Query = <Row>(sql: string, ...values: unknown[]) => Row[];

/** How a file numbers its tiles. */
interface Layout {
  table: string;
  zooms: number[];
  place(tile: Tile): [level: number, column: number, row: number] | undefined;
}

function mbTilesLayout(query: Query): Layout {
  // Asked apart, each is one step in the index. Together they would read every tile.
  const ends = query<{ zoom: number }>(
    'SELECT min(zoom_level) AS zoom FROM tiles UNION ALL SELECT max(zoom_level) FROM tiles',
  );
  return {
    table: 'tiles',
    zooms: ends.map(({ zoom }) => zoom),
    place: ({ z, x, y }) => [z, x, 2 ** z - 1 - y],
  };
}

const isWhole = (value: number) => Math.abs(value - Math.round(value)) < 0.002;

/** A GeoPackage numbers its own levels, and counts tiles from its own corner. */
function geoPackageLayout(query: Query, wanted: string | undefined): Layout {
  const sets = query<{ name: string; west: number; north: number; epsg: number }>(
    `SELECT table_name AS name, min_x AS west, max_y AS north, organization_coordsys_id AS epsg
     FROM gpkg_tile_matrix_set JOIN gpkg_spatial_ref_sys USING (srs_id)`,
  );
  const [set, ...others] = sets.filter(({ name }) => name === (wanted ?? name));
  if (!set || others.length > 0) {
    const names = sets.map(({ name }) => name).join(', ') || 'it has none';
    throw new Error(`must end in # and one of the file's tile tables (${names})`);
  }

  const grids = new Map<number, { level: number; left: number; top: number }>();
  for (const { level, tileM } of query<{ level: number; tileM: number }>(
    `SELECT zoom_level AS level, tile_width * pixel_x_size AS tileM
     FROM gpkg_tile_matrix WHERE table_name = ?`,
    set.name,
  )) {
    const zoom = Math.log2(EQUATOR_M / tileM);
    const [left, top] = [(set.west + EQUATOR_M / 2) / tileM, (EQUATOR_M / 2 - set.north) / tileM];
    if (![zoom, left, top].every(isWhole)) continue;
    grids.set(Math.round(zoom), { level, left: Math.round(left), top: Math.round(top) });
  }
  if (set.epsg !== 3857 || grids.size === 0) {
    throw new Error('must have its tiles on the usual Web Mercator grid (EPSG:3857)');
  }

  return {
    table: `"${set.name.replaceAll('"', '""')}"`,
    zooms: [...grids.keys()],
    place({ z, x, y }) {
      const grid = grids.get(z);
      return grid && [grid.level, x - grid.left, y - grid.top];
    },
  };
}

function readable<Result>(read: () => Result): Result {
  try {
    return read();
  } catch (cause) {
    throw new Error('must name an MBTiles or GeoPackage tile file that the server can read', {
      cause,
    });
  }
}

/** `name` is a path, with `#table` after it for a GeoPackage that has several. */
export function openTileFile(name: string): TileSource {
  const [, path = name, table] = /^(.*\.gpkg)#(.+)$/i.exec(name) ?? [];
  const db = readable(() => new Database(`${pathToFileURL(path)}?mode=ro&immutable=1`));
  const query: Query = (sql, ...values) => readable(() => db.prepare(sql).all(values) as never[]);
  const layout = /\.gpkg$/i.test(path) ? geoPackageLayout(query, table) : mbTilesLayout(query);

  const select = `SELECT tile_data AS data FROM ${layout.table} WHERE typeof(tile_data) = 'blob'`;
  const [first] = query<{ data: ArrayBuffer }>(`${select} LIMIT 1`);
  if (!first || !imageType(Buffer.from(first.data))) {
    throw new Error('must hold PNG, JPEG or WebP tiles');
  }
  const oneTile = readable(() =>
    db.prepare(`${select} AND zoom_level = ? AND tile_column = ? AND tile_row = ?`),
  );

  return {
    minZoom: Math.min(...layout.zooms),
    maxZoom: Math.max(...layout.zooms),
    offline: true,
    async read(tile) {
      const place = layout.place(tile);
      return place && (oneTile.get(place) as { data: Buffer } | undefined)?.data;
    },
  };
}
