import { stat } from 'node:fs/promises';
import { LIMITS } from '@tallmo/domain/limits';
import {
  IMPORT_TOO_LARGE,
  type ImportOptions,
  type ImportPreview,
} from '@tallmo/domain/transfer/wire';
import { chooseLayer, findLayers } from '../formats/layers';
import type { Layer, SourceFile } from '../formats/table';
import { Problems, Refusal } from '../problems';
import { writeSpool } from '../spool';
import { boundaryReader } from './boundaries';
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

async function matchTables(layer: Layer, request: ReadRequest, problems: Problems) {
  const { map = [] } = request;
  const boundaries = matchColumns(layer, 'boundaries', map, problems);
  if (!request.register) return { boundaries };

  const { readRegister } = await import('../formats/register');
  const knows = (name: string) =>
    matchName(name) !== undefined || map.some(({ column }) => sameName(name, column ?? ''));
  const table = await readRegister(request.register, knows, request.scratch, problems);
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
  const layers = await findLayers(request.boundaries, request.scratch, problems);
  preview.layers = layers.map(({ name }) => name);
  const layer = await chooseLayer(request.boundaries.name, layers, request.layer).open();

  const { boundaries, register } = await matchTables(layer, request, problems);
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
  const { add, summary } = summariser(layer.rows.length);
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
