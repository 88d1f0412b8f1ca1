import Database from 'libsql';
import wkx from 'wkx';
import { openFile, type GdalFile, type LayerInfo } from '../../files/gdal';
import { textFrom } from '../../textFrom';
import { blame, quoted, refusal } from '../problems';
import { limitColumns, type Layer, type LayerChoice, type SourceFile } from '../table';
import { INTRICATE_BYTES, surveyGeoPackage, surveyShapefile } from './survey';

const DRIVERS = ['ESRI Shapefile', 'GPKG', 'GML'];
/** GDAL makes columns of a GML feature's own id and box. */
const GML_OWN = /^(gml_id|fid|lowerCorner|upperCorner)$/;

/** One plain table, with each shape as well-known binary of straight edges in two dimensions. */
const AS_TABLE = `-f SQLite -dsco METADATA=NO -nln copy -lco LAUNDER=NO -lco FID=tallmo_line
  -lco GEOMETRY_NAME=tallmo_shape -nlt GEOMETRY -nlt CONVERT_TO_LINEAR -dim XY -a_srs NULL -unsetFid
  -forceNullable -unsetDefault -nomd`.split(/\s+/);

/** Programs write UTF-8 and Windows-1252 under each other's names, and "ANSI 1257" or "OEM 850". */
async function decoderFor(
  { metadata }: LayerInfo,
  file: string,
): Promise<(bytes: Buffer) => string> {
  const { ENCODING_FROM_LDID = '', ENCODING_FROM_CPG = ENCODING_FROM_LDID } =
    metadata?.SHAPEFILE ?? {};
  const codePage = ENCODING_FROM_CPG.trim().replace(/^\D*(125\d|\d{3})$/, '$1');
  if (/^(|ansi|system)$|1252|8859\D?1$|utf|65001/i.test(codePage))
    return (bytes) => textFrom(bytes);
  const { default: iconv } = await import('iconv-lite');
  if (iconv.encodingExists(codePage)) return (bytes) => iconv.decode(bytes, codePage);
  throw refusal('{{file}} is in the code page {{codePage}}. Save it as UTF-8.', {
    file,
    codePage: quoted(codePage),
  });
}

const SHAPES_AHEAD = 50;

let copies = 0;

async function readLayer(source: GdalFile, info: LayerInfo, file: string): Promise<Layer> {
  limitColumns(file, info.fields.length);
  const decode = await decoderFor(info, file);
  const db = new Database(await source.convert(`copy${++copies}`, [...AS_TABLE, info.name]));
  // Or each shape's look-up would lock the file anew.
  db.exec('PRAGMA locking_mode = EXCLUSIVE');
  const query = (sql: string) => db.prepare(sql).raw();
  const list = <Value>(sql: string) => query(sql).all().flat() as Value[];

  const names = list<Buffer>(`SELECT CAST(name AS BLOB) FROM pragma_table_info('copy')`);
  const aliases = info.fields.map((_, index) => `c${index}`);
  const isColumn = (_: unknown, index: number) =>
    source.driver !== 'GML' || !GML_OWN.test(info.fields[index]?.name ?? '');
  const fields = info.fields.filter(isColumn);
  const asBytes = aliases
    .filter(isColumn)
    // Plain ASCII needs no decoding, which is slow.
    .map((c) => `iif(typeof(${c}) = 'text' AND ${c} GLOB '*[^ -~]*', CAST(${c} AS BLOB), ${c})`);
  const cells = `WITH cells (${['line', 'shape', ...aliases]}) AS (SELECT * FROM copy)
    SELECT ${['line', ...asBytes]} FROM cells`;
  function cellOf(value: unknown, index: number) {
    const { type, subType } = fields[index] ?? {};
    if (!Buffer.isBuffer(value)) return subType === 'Boolean' && value !== null ? !!value : value;
    return type === 'Binary' ? value.toString('base64') : decode(value);
  }

  const shapes = query('SELECT tallmo_shape FROM copy WHERE rowid >= ? ORDER BY rowid LIMIT ?');
  let [held, first]: [[Buffer | null][], number] = [[], 0];
  const wkt = info.geometryFields[0]?.coordinateSystem?.wkt;
  return {
    file,
    columns: names.slice(2).filter(isColumn).map(decode),
    crs: /^(ENGCRS|\w+\["Undefined)/.test(wkt ?? '') ? undefined : wkt,
    *rows() {
      for (const [line, ...values] of query(cells).iterate() as Iterable<[number, ...unknown[]]>) {
        yield { line, cells: values.map(cellOf) };
      }
    },
    shapeOf(line) {
      if (!held[line - first]) {
        // A query costs more than a shape, so those that are asked for in order are read ahead.
        const count = line === first + held.length ? SHAPES_AHEAD : 1;
        [held, first] = [shapes.all(line, count) as typeof held, line];
      }
      const bytes = held[line - first]?.[0];
      return bytes && wkx.Geometry.parse(bytes).toGeoJSON();
    },
    intricate: list(`SELECT rowid FROM copy
      WHERE length(tallmo_shape) > ${INTRICATE_BYTES}`),
  };
}

export async function gdalLayers({ path, name: file }: SourceFile): Promise<LayerChoice[]> {
  const refuse = (error: unknown) => Promise.reject(blame(file, error));
  const source = await openFile(path).catch(refuse);
  if (!DRIVERS.includes(source.driver)) {
    throw refusal('{{file}} is in the format {{format}}. Save it as a GeoPackage.', {
      file,
      format: source.driver,
    });
  }
  return source.layers.map((info) => {
    const type = info.geometryFields[0]?.type;
    return {
      name: path.endsWith('.shp') ? file.replace(/\.\w+$/, '') : info.name,
      holds: !type
        ? 'no shapes'
        : /Point|String|Curve(?!P)/.test(type)
          ? 'points or lines'
          : 'polygons',
      columns: info.fields.map(({ name }) => name),
      async open(admit) {
        try {
          admit?.(file, info.featureCount);
          if (admit && source.driver === 'GPKG') surveyGeoPackage(path, file, info);
          if (admit && path.endsWith('.shp')) surveyShapefile(path, file);
          return await readLayer(source, info, file);
        } catch (error) {
          return refuse(error);
        }
      },
    };
  });
}
