import { LIMITS } from '@tallmo/domain/limits';
import Database from 'libsql';
import wkx from 'wkx';
import { openFile, type GdalFile, type LayerInfo } from '../../files/gdal';
import { textFrom } from '../../textFrom';
import { blame, Refusal } from '../problems';
import { limitColumns, type Layer, type LayerChoice, type SourceFile } from '../table';

const DRIVERS = ['ESRI Shapefile', 'GPKG', 'GML'];
const LEAST_POINT_BYTES = 16;

/** One plain table, with each shape as well-known binary of straight edges in two dimensions. */
const AS_TABLE = `-f SQLite -dsco METADATA=NO -nln copy -lco LAUNDER=NO -lco FID=tallmo_line
  -lco GEOMETRY_NAME=tallmo_shape -nlt GEOMETRY -nlt CONVERT_TO_LINEAR -dim XY -a_srs NULL -unsetFid
  -forceNullable -unsetDefault -nomd`.split(/\s+/);

/**
 * Programs write UTF-8 and Windows-1252 under each other's names, so GDAL leaves those as bytes.
 * A .cpg names a code page as its program pleases: "CP1257", "ANSI 1257".
 */
function codePageOf({ metadata }: LayerInfo): string {
  const { CPG_VALUE = '', SOURCE_ENCODING = '' } = metadata?.SHAPEFILE ?? {};
  const named = /125\d/.exec(CPG_VALUE)?.[0].replace(/^/, 'CP') ?? SOURCE_ENCODING;
  return /1252|8859\D?1$|utf|65001|^ansi$|^system$/i.test(named) ? '' : named;
}

let copies = 0;

async function readLayer(source: GdalFile, info: LayerInfo, file: string): Promise<Layer> {
  limitColumns(file, info.fields.length);
  const db = new Database(await source.convert(`copy${++copies}`, [...AS_TABLE, info.name]));
  const query = (sql: string) => db.prepare(sql).raw();
  const list = <Value>(sql: string) => query(sql).all().flat() as Value[];

  const names = list<Buffer>(`SELECT CAST(name AS BLOB) FROM pragma_table_info('copy')`);
  const aliases = info.fields.map((_, index) => `c${index}`);
  const asBytes = aliases.map((c) => `iif(typeof(${c}) = 'text', CAST(${c} AS BLOB), ${c})`);
  const cells = `WITH cells (${['line', 'shape', ...aliases]}) AS (SELECT * FROM copy)
    SELECT ${['line', ...asBytes]} FROM cells`;
  function cellOf(value: unknown, index: number) {
    const { type, subType } = info.fields[index] ?? {};
    if (!Buffer.isBuffer(value)) return subType === 'Boolean' && value !== null ? !!value : value;
    return type === 'Binary' ? value.toString('base64') : textFrom(value);
  }

  const shape = query('SELECT tallmo_shape FROM copy WHERE rowid = ?');
  const wkt = info.geometryFields[0]?.coordinateSystem?.wkt;
  return {
    file,
    columns: names.slice(2).map((name) => textFrom(name)),
    crs: /^(ENGCRS|\w+\["Undefined)/.test(wkt ?? '') ? undefined : wkt,
    *rows() {
      for (const [line, ...values] of query(cells).iterate() as Iterable<[number, ...unknown[]]>) {
        yield { line, cells: values.map(cellOf) };
      }
    },
    shapeOf(line) {
      const [bytes] = shape.get(line) as [Buffer | null];
      return bytes && wkx.Geometry.parse(bytes).toGeoJSON();
    },
    intricate: list(`SELECT rowid FROM copy
      WHERE length(tallmo_shape) > ${LIMITS.geometryPoints * LEAST_POINT_BYTES}`),
  };
}

/** The layers and tables of a shapefile, a GeoPackage or GML. */
export async function gdalLayers({ path, name: file }: SourceFile): Promise<LayerChoice[]> {
  const refuse = (error: unknown) => Promise.reject(blame(file, error));
  const source = await openFile(path).catch(refuse);
  if (!DRIVERS.includes(source.driver)) {
    throw new Refusal(`${file} is in the format ${source.driver}. Save it as a GeoPackage.`);
  }
  const isShapefile = source.driver === 'ESRI Shapefile';
  return source.layers.map((info) => {
    const type = info.geometryFields[0]?.type;
    return {
      name: isShapefile ? file.replace(/\.\w+$/, '') : info.name,
      holds: !type
        ? 'no shapes'
        : /Point|String|Curve(?!P)/.test(type)
          ? 'points or lines'
          : 'polygons',
      async open(admit) {
        admit?.(file, info.featureCount);
        const decoded = isShapefile ? openFile(path, [`ENCODING=${codePageOf(info)}`]) : source;
        return readLayer(await Promise.resolve(decoded).catch(refuse), info, file).catch(refuse);
      },
    };
  });
}
