import { existsSync } from 'node:fs';
import { copyFile, mkdtemp, readFile } from 'node:fs/promises';
import { t } from '@tallmo/domain/language';
import { LIMITS } from '@tallmo/domain/limits';
import { fileBytes } from '../../files/fileBytes';
import { textFrom } from '../../textFrom';
import { refusal, type Problems } from '../problems';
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

/** GeoJSON behind a comment or a Markdown fence goes to its reader, which names the fault. */
function boundaryKind(file: SourceFile) {
  const kind = fileKind(file);
  const start = kind === 'text' ? textFrom(fileBytes(file.path)(0, 50_000)) : '';
  return /[{,]\s*"(type|features)"\s*:/.test(start) ? 'json' : kind;
}

/** A plan is held to the limits of an import. An authority's layer can be of any size. */
type Purpose = 'plan' | 'layer';

// Libraries load on demand, to keep a small import quick.
async function layersOf(file: SourceFile, purpose: Purpose): Promise<LayerChoice[]> {
  const [{ path, name }, kind] = [file, boundaryKind(file)];
  const lone = (open: LayerChoice['open']): LayerChoice[] => [{ name, holds: 'polygons', open }];
  if (kind === 'json') return lone((admit) => readGeoJson(path, name, admit));
  const isRead = kind === 'kml' || (kind === 'gml' && purpose === 'plan');
  const xml = isRead ? textFrom(await readFile(path)) : '';
  if (xml && purpose === 'plan') (await import('./survey')).surveyXml(xml, name);
  if (kind !== 'kml') return (await import('./gdalLayers')).gdalLayers(file);
  const layer = (await import('./kml')).readKml(xml, name);
  // A KMZ's main file may only link to the others.
  const [first] = layer.rows();
  return first ? lone(async () => layer) : [];
}

/** Every layer and table of a file, from a copy in the worker's folder. */
export async function findLayers(file: SourceFile, problems: Problems, purpose: Purpose) {
  const [kind, layers] = [boundaryKind(file), [] as LayerChoice[]];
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
    return layersOf({ ...file, path }, purpose);
  }
  const unpackedBytes = purpose === 'plan' ? LIMITS.importUnpackedBytes : Infinity;
  for (const part of await (await import('./zip')).unzip(file, unpackedBytes)) {
    const has = (ending: string) => existsSync(part.path.replace(/\w+$/, ending));
    if (/\.(shp|gpkg|gml|kml|(geo)?json)$/.test(part.path))
      layers.push(...(await layersOf(part, purpose)));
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
