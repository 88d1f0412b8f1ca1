import { listed, quoted, Refusal, type Problems } from '../problems';
import { fileKind } from './fileKind';
import { readGeoJson } from './geojson';
import type { LayerChoice, SourceFile } from './table';

const FORMATS = 'GeoJSON, a zipped shapefile or a GeoPackage';

// Each format's libraries load when a file needs them, which keeps a small import quick.
async function zippedLayers(zip: SourceFile, scratch: string, problems: Problems) {
  const files = await (await import('./zip')).unzip(zip, scratch);
  const layers: LayerChoice[] = [];
  for (const file of files) {
    if (/\.shp$/i.test(file.name)) {
      layers.push((await import('./shapefile')).shapefileLayer(file, files, problems));
    } else if (/\.(gpkg|(geo)?json)$/i.test(file.name)) {
      layers.push(...((await unzippedLayers(file, scratch)) ?? []));
    } else if (/\.(csv|xlsx)$/i.test(file.name)) {
      problems.list(
        'Spreadsheets in the zip, which are read only if given as the register',
        file.name,
      );
    }
  }
  return layers;
}

async function unzippedLayers(file: SourceFile, scratch: string) {
  const kind = await fileKind(file);
  if (kind === 'sqlite') return (await import('./geopackage')).geoPackageLayers(file, scratch);
  if (kind !== 'json') return undefined;
  return [{ name: file.name, mayHoldPolygons: true, open: () => readGeoJson(file, scratch) }];
}

/** The layers that could be the stands: those of polygons, or else the first, to be refused. */
export async function findLayers(file: SourceFile, scratch: string, problems: Problems) {
  const kind = await fileKind(file);
  if (kind === 'shp') {
    throw new Refusal(`${file.name} is part of a shapefile. Zip it with its .dbf and .prj files.`);
  }
  const layers = await (kind === 'zip' ? zippedLayers : unzippedLayers)(file, scratch, problems);
  if (!layers?.length) {
    throw new Refusal(`${file.name} holds no boundaries that can be read. Use ${FORMATS}.`);
  }
  const ofPolygons = layers.filter((layer) => layer.mayHoldPolygons);
  if (ofPolygons.length === 0) return layers.slice(0, 1);
  for (const { name, mayHoldPolygons } of layers) {
    if (!mayHoldPolygons) problems.list('Layers of points or lines, which are left out', name);
  }
  return ofPolygons;
}

export function chooseLayer(file: string, layers: LayerChoice[], wanted?: string): LayerChoice {
  const [chosen, another] = layers.filter(
    ({ name }) => wanted === undefined || name.toLowerCase() === wanted.toLowerCase(),
  );
  if (chosen && !another) return chosen;
  const fault = chosen ? 'has several layers' : `has no layer ${quoted(wanted)}`;
  const names = listed(layers.map(({ name }) => name));
  throw new Refusal(`${file} ${fault}. Which one holds the stands: ${names}?`, 'layer');
}
