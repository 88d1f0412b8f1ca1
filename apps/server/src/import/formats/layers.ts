import { existsSync } from 'node:fs';
import { copyFile, mkdtemp, readFile, writeFile } from 'node:fs/promises';
import { t } from '@tallmo/domain/language';
import { fileBytes } from '../../files/fileBytes';
import { textFrom } from '../../textFrom';
import { damaged, refusal, type Problems } from '../problems';
import { readGeoJson } from './geojson';
import type { LayerChoice, SourceFile } from '../table';

const SIGNATURES = {
  zip: ['PK\x03\x04', 'PK\x05\x06'],
  gpkg: ['SQLite format 3'],
  shp: ['\0\0\x27\x0a'],
  xls: ['\xd0\xcf\x11\xe0'],
};

/** What a file is by its first bytes, since a picked file's name need not say. */
export function fileKind({ path, name }: SourceFile) {
  const start = fileBytes(path)(0, 1_024);
  if (start.length === 0) throw refusal('{{file}} is empty.', { file: name });
  const [bytes, text] = [start.toString('latin1'), textFrom(start).trimStart()];
  const known = Object.entries(SIGNATURES).find(([, marks]) =>
    marks.some((m) => bytes.startsWith(m)),
  );
  if (known) return known[0] as keyof typeof SIGNATURES;
  if (text.startsWith('<')) return /<(\w+:)?kml\b/.test(text) ? 'kml' : 'gml';
  return text.startsWith('{') ? 'json' : 'text';
}

const KML_STYLING = /^(style|stroke|fill|icon|label-|visibility$)/;
const withoutStyling = (key: string, value: unknown) => (KML_STYLING.test(key) ? undefined : value);

/** This build of GDAL would drop every column of a KML file but its name and description. */
async function convertKml(path: string) {
  const [{ kml }, { DOMParser }] = [
    await import('@tmcw/togeojson'),
    // In the bundle, a CommonJS package has only its default export.
    (await import('@xmldom/xmldom')).default,
  ];
  const xml = textFrom(await readFile(path));
  let isSound = /kml>\s*$/.test(xml.slice(-1_000));
  const parser = new DOMParser({ errorHandler: () => (isSound = false) });
  const collection = kml(parser.parseFromString(xml, 'text/xml'));
  if (!isSound) throw new SyntaxError();
  await writeFile(path, JSON.stringify(collection, withoutStyling));
  return collection.features.some(({ geometry }) => geometry);
}

// Libraries load on demand, to keep a small import quick.
async function layersOf(file: SourceFile): Promise<LayerChoice[]> {
  const kind = fileKind(file);
  if (kind === 'kml') {
    // A KMZ's main file may only link to the others.
    if (!(await convertKml(file.path).catch(() => Promise.reject(damaged(file.name))))) return [];
  } else if (kind !== 'json') return (await import('./gdalLayers')).gdalLayers(file);
  const open: LayerChoice['open'] = (admit) => readGeoJson(file.path, file.name, admit);
  return [{ name: file.name, holds: 'polygons', open }];
}

/** Every layer and table of a file, from a copy in the worker's folder. */
export async function findLayers(file: SourceFile, problems: Problems, unpackedBytes?: number) {
  const [kind, layers] = [fileKind(file), [] as LayerChoice[]];
  if (kind === 'shp') {
    throw refusal('{{file}} is part of a shapefile. Zip it with its .dbf and .prj files.', {
      file: file.name,
    });
  }
  if (kind === 'text' || kind === 'xls') return layers;
  if (kind !== 'zip') {
    const path = `${await mkdtemp('file')}/0.${kind}`;
    await copyFile(file.path, path);
    // A GeoPackage that is open in another program has its latest edits there.
    if (existsSync(`${file.path}-wal`)) await copyFile(`${file.path}-wal`, `${path}-wal`);
    return layersOf({ ...file, path });
  }
  for (const part of await (await import('./zip')).unzip(file, unpackedBytes)) {
    const has = (ending: string) => existsSync(part.path.replace(/\w+$/, ending));
    if (/\.(shp|gpkg|gml|kml|(geo)?json)$/.test(part.path)) layers.push(...(await layersOf(part)));
    if (part.path.endsWith('.shp') && !has('dbf')) {
      problems.warn(
        t('{{file}} has no .dbf file beside it, so it gives boundaries only.', { file: part.name }),
      );
    } else if (
      /\.(csv|xlsx?|ods)$/.test(part.path) ||
      (part.path.endsWith('.dbf') && !has('shp'))
    ) {
      problems.list(
        t('Tables in the zip, which are left out unless given as the register'),
        part.name,
      );
    }
  }
  return layers;
}
