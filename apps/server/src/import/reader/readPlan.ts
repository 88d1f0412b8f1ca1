import { stat } from 'node:fs/promises';
import { LIMITS } from '@tallmo/domain/limits';
import {
  IMPORT_TOO_LARGE,
  type ImportOptions,
  type ImportPreview,
} from '@tallmo/domain/transfer/wire';
import { findLayers } from '../formats/layers';
import { limitStands, type LayerChoice, type SourceFile, type Table } from '../table';
import { listed, Problems, quoted, Refusal } from '../problems';
import { writeSpool } from '../spool';
import { boundaryReader, limitPoints } from './boundaries';
import { matchName } from './columnNames';
import { coordinateSystem, DEGREES } from './crs';
import { joinByIdIfUnnumbered } from './join';
import { checkChoices, describeMatch, matchColumns, sameName } from './matchColumns';
import { rowReader } from './rows';
import { standsOf } from './stands';
import { summariser } from './summary';

export interface ReadRequest extends ImportOptions {
  boundaries: SourceFile;
  register?: SourceFile;
  /** A folder for unpacked files, and for the stands that are read. */
  scratch: string;
}

type OnChunk = (path: string) => void;

async function checkSize(files: SourceFile[]) {
  let bytes = 0;
  for (const { path, name } of files) {
    const found = await stat(path).catch(() => undefined);
    if (!found) throw new Refusal(`There is no file ${path}.`);
    if (found.isDirectory())
      throw new Refusal(`${name} is a folder. Zip it, or name a file in it.`);
    if (!found.isFile()) throw new Refusal(`${path} is not a file. Save it as one first.`);
    bytes += found.size;
  }
  if (bytes > LIMITS.importBytes) throw new Refusal(IMPORT_TOO_LARGE);
}

export const FORMATS = 'GeoJSON, a zipped shapefile, a GeoPackage, KML or GML';

const LEFT_OUT = {
  'points or lines': 'Layers of points or lines, which are left out',
  'no shapes': 'Tables with no shapes, which are left out',
};

/** The layers that could be the stands: those of polygons, or else the first, to be refused. */
function standLayers(file: string, layers: LayerChoice[], problems: Problems) {
  if (layers.length === 0) {
    throw new Refusal(`${file} holds no boundaries that can be read. Use ${FORMATS}.`);
  }
  const ofPolygons = layers.filter(({ holds }) => holds === 'polygons');
  if (ofPolygons.length === 0) return layers.slice(0, 1);
  for (const { name, holds } of layers)
    if (holds !== 'polygons') problems.list(LEFT_OUT[holds], name);
  return ofPolygons;
}

function chooseLayer(file: string, layers: LayerChoice[], wanted?: string): LayerChoice {
  const [chosen, another] = layers.filter(
    ({ name }) => wanted === undefined || name.toLowerCase() === wanted.toLowerCase(),
  );
  if (chosen && !another) return chosen;
  const fault = chosen ? 'has several layers' : `has no layer ${quoted(wanted)}`;
  const names = listed(layers.map(({ name }) => name));
  throw new Refusal(`${file} ${fault}. Which one holds the stands: ${names}?`, 'layer');
}

async function matchTables(layer: Table, request: ReadRequest, problems: Problems) {
  const { map = [] } = request;
  const boundaries = matchColumns(layer, 'boundaries', map, problems);
  if (!request.register) return { boundaries };

  const { readRegister } = await import('../formats/register');
  const knows = (name: string) =>
    matchName(name) !== undefined || map.some(({ column }) => sameName(name, column ?? ''));
  const table = await readRegister(request.register, knows, problems);
  const register = matchColumns(table, 'register', map, problems);
  if (!map.some(({ field }) => field === 'number')) {
    joinByIdIfUnnumbered([boundaries, register], problems);
  }
  return { boundaries, register };
}

/** Fills `preview` step by step, so that a refusal still shows how far the reading came. */
async function read(
  request: ReadRequest,
  preview: ImportPreview,
  problems: Problems,
  onChunk: OnChunk,
) {
  await checkSize([request.boundaries, request.register ?? []].flat());
  const file = request.boundaries.name;
  const layers = standLayers(file, await findLayers(request.boundaries, problems), problems);
  preview.layers = layers.map(({ name }) => name);
  const layer = await chooseLayer(file, layers, request.layer).open(limitStands);
  // The largest shapes come first, so that a refusal does not wait for all before it.
  for (const line of layer.intricate) limitPoints(layer.file, line, layer.shapeOf(line));
  const table = { ...layer, rows: [...layer.rows()] };

  const { boundaries, register } = await matchTables(table, request, problems);
  const tables = [boundaries, register ?? []].flat();
  preview.files = tables.map(describeMatch);
  checkChoices(tables, request.map ?? [], problems);
  if (problems.errors.length > 0) return;

  const crs = request.crs || layer.crs;
  const system = crs ? await coordinateSystem(crs, problems) : undefined;
  preview.crsName = system?.name;

  const stands = standsOf(
    rowReader(boundaries, problems),
    register && rowReader(register, problems),
    boundaryReader(layer, system),
    problems,
  );
  const { add, summary } = summariser(table.rows.length);
  for (const path of writeSpool(request.scratch, stands, add)) {
    if (problems.errors.length === 0) onChunk(path);
  }
  Object.assign(preview, summary, { crsName: (system ?? DEGREES).name });
}

/** The one reader. Unless the preview has errors, `onChunk` has been given all the stands. */
export async function readPlan(request: ReadRequest, onChunk: OnChunk): Promise<ImportPreview> {
  const problems = new Problems();
  const preview: ImportPreview = { errors: [], warnings: [], layers: [], files: [], outlines: [] };
  await read(request, preview, problems, onChunk).catch((error: unknown) => {
    if (!(error instanceof Refusal)) throw error;
    preview.errors.push({ message: error.message, settledBy: error.settledBy });
  });
  return {
    ...preview,
    errors: [...preview.errors, ...problems.errors],
    warnings: problems.warnings,
  };
}
