/**
 * GDAL as WebAssembly, for a worker. It has no network, and sees no file but those in the worker's
 * own folder, to which every path here is relative. It remembers a file that has been removed, so no
 * path may be used twice.
 */
import { existsSync } from 'node:fs';
import { createRequire } from 'node:module';
import { dirname, relative } from 'node:path';
import type initGdalJs from 'gdal3.js';

const FOLDER = '/output/';

const SKIPPED = [
  // These follow paths that are named inside a file.
  'VRT OGR_VRT',
  // These are never used, and their long lists of options would be parsed at each start.
  'COG CSV DGN GRIB GTiff HFA ISIS3 JSONFG LCP MapML MBTiles MRF MVT NITF OpenFileGDB PDF PDS4',
  'PGDUMP PMTiles RMF S57 USGSDEM VDV VICAR WMTS Zarr',
];

/** What `ogrinfo -json` says of a layer. */
export interface LayerInfo {
  name: string;
  featureCount: number;
  fields: { name: string; type: string; subType?: string }[];
  geometryFields: {
    name: string;
    type: string;
    coordinateSystem?: { wkt: string; projjson: unknown } | null;
  }[];
  metadata?: { SHAPEFILE?: { ENCODING_FROM_CPG?: string; ENCODING_FROM_LDID?: string } };
}

/** GDAL's C functions, for what its programs don't do. */
export interface GdalModule {
  ccall(name: string, returns: 'number', types: string[], values: (string | number)[]): number;
  _malloc(bytes: number): number;
  _free(address: number): void;
  HEAPF64: Float64Array;
}

let started: Promise<Gdal> | undefined;
let [errors, opened, crashed]: [string[], Dataset[], boolean] = [[], [], false];

function start() {
  const require = createRequire(import.meta.url);
  return (require('gdal3.js/node') as typeof initGdalJs)({
    path: relative('.', dirname(require.resolve('gdal3.js'))),
    dest: process.cwd(),
    env: {
      GDAL_SKIP: SKIPPED.join(' '),
      // By where a shapefile's rings lie, since programs get their order and direction wrong.
      OGR_ORGANIZE_POLYGONS: 'DEFAULT',
      // GML has no types. By GDAL's guess, stand 1.10 would be stand 1.1.
      GML_FIELDTYPES: 'ALWAYS_STRING',
      OGR_SQLITE_SYNCHRONOUS: 'OFF',
      // Each read is a call out of WebAssembly, and would take 1 kB.
      VSI_CACHE: 'YES',
      VSI_CACHE_SIZE: '1000000',
      SQLITE_LIST_ALL_TABLES: 'YES',
    },
    logHandler() {},
    errorHandler: (line) => void (line.startsWith('ERROR') && errors.push(line)),
  });
}

/** GDAL goes on after most errors, with a row short of its shape. Here any error fails the work. */
async function withGdal<Result>(work: (gdal: Gdal) => Promise<Result>): Promise<Result> {
  const gdal = await (started ??= start());
  errors = [];
  const result = await work(gdal).catch((cause: unknown) => {
    // Its own refusals are plain objects. All else may have left its memory in disorder.
    crashed ||= cause instanceof Error || typeof cause !== 'object';
    throw new Error(errors[0] ?? 'GDAL failed.', { cause });
  });
  if (errors[0]) throw new Error(errors[0]);
  return result;
}

export const gdalModule = () =>
  withGdal(async (gdal) => (gdal as Gdal & { Module: GdalModule }).Module);

export type GdalFile = Awaited<ReturnType<typeof openFile>>;

export async function openFile(path: string) {
  // A shapefile's text comes as its bytes, since this build knows few code pages.
  const options = path.endsWith('.shp') ? ['ENCODING='] : [];
  // Only where the index is missing, since an edited shapefile also holds its discarded shapes.
  const restore = ['SHAPE_RESTORE_SHX', existsSync(path.replace(/shp$/, 'shx')) ? 'NO' : 'YES'];
  (await gdalModule()).ccall('CPLSetConfigOption', 'number', ['string', 'string'], restore);
  const dataset = await withGdal(async (gdal) => {
    const { datasets } = await gdal.open(FOLDER + path, options);
    opened.push(...datasets);
    return datasets[0] as Dataset;
  });
  // A GeoPackage with a background picture is described as that picture.
  const info = (
    dataset.type === 'raster' ? await withGdal((gdal) => gdal.ogrinfo(dataset)) : dataset.info
  ) as { driverShortName: string; layers: LayerInfo[] };
  return {
    driver: info.driverShortName,
    layers: info.layers,
    /** Runs ogr2ogr, and gives the path that it wrote: `stem` with the format's ending. */
    convert: (stem: string, flags: string[]) =>
      withGdal(async (gdal) =>
        (await gdal.ogr2ogr(dataset, flags, stem)).local.slice(FOLDER.length),
      ),
  };
}

/** Closes a job's files, and says whether GDAL is fit for another. */
export async function releaseGdal(): Promise<boolean> {
  const datasets = opened;
  opened = [];
  for (const dataset of datasets) await withGdal((gdal) => gdal.close(dataset)).catch(() => {});
  return !crashed;
}
