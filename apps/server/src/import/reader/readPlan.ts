import { stat } from 'node:fs/promises';
import { areaHa } from '@tallmo/domain/geo/geodesy';
import { featureText, type LonLat } from '@tallmo/domain/geo/geometry';
import { woundForGeoJson } from '@tallmo/domain/geo/grid';
import { DATED_FIGURES } from '@tallmo/domain/growth';
import { t } from '@tallmo/domain/language';
import { LIMITS } from '@tallmo/domain/limits';
import { STAND_KEY, type ImportField } from '@tallmo/domain/transfer/importFields';
import { standProperties } from '@tallmo/domain/transfer/standProperties';
import {
  importTooLarge,
  type ImportOptions,
  type ImportPreview,
} from '@tallmo/domain/transfer/wire';
import { findLayers } from '../formats/layers';
import {
  columnAt,
  limitStands,
  SET_APART,
  type LayerChoice,
  type Row,
  type SourceFile,
  type Table,
} from '../table';
import { listed, Problems, quoted, Refusal, refusal } from '../problems';
import { recordLine, spool, type NewStand } from '../spool';
import { boundaryReader, checkAxes, limitPoints, positionReader } from './boundaries';
import { structureIn, tolerated, type BadValue } from './cells';
import { matchName } from './columnNames';
import { coordinateSystem, DEGREES } from './crs';
import { carryNumbersDown, joinByIdIfUnnumbered, standKeys } from './join';
import {
  checkMatches,
  describeMatch,
  matchColumns,
  sameName,
  type MatchedTable,
} from './matchColumns';
import { seasonIn } from './measured';
import { operationsTable } from './operations';
import { countryAt, settleVolume } from './plausibility';
import { readRegister } from './register';
import { rowReader } from './rows';
import { standsOf, type Sources } from './stands';
import { summariser } from './summary';

const LINES = {
  records: recordLine,
  features: (stand: NewStand) =>
    featureText(standProperties(stand, stand.operations), woundForGeoJson(stand.geometry)),
};

export interface ReadRequest extends ImportOptions {
  boundaries: SourceFile;
  register?: SourceFile;
  /** A folder for unpacked files, and for the stands that are read. */
  scratch: string;
  /** How the stands are written out. A preview needs none of them. */
  spoolAs?: keyof typeof LINES;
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
  if (bytes > LIMITS.importBytes) throw new Refusal(importTooLarge());
}

/** The layers that could be the stands: those of polygons, or else the first, to be refused. */
function standLayers(file: string, layers: LayerChoice[], problems: Problems) {
  if (layers.length === 0) {
    throw refusal(
      '{{file}} holds no boundaries that can be read. Use GeoJSON, a zipped shapefile, a GeoPackage, KML or GML.',
      { file },
    );
  }
  const ofPolygons = layers.filter(({ holds }) => holds === 'polygons');
  const exported = ofPolygons.filter(({ columns }) => columns?.includes(STAND_KEY));
  const candidates = exported.length > 0 ? exported : ofPolygons;
  if (ofPolygons.length === 0) return layers.slice(0, 1);
  for (const layer of layers.filter(({ holds }) => holds !== 'no shapes')) {
    if (!candidates.includes(layer))
      problems.list(t('Layers that hold no stands, which are left out'), layer.name);
  }
  return candidates;
}

/** An exported GeoPackage holds as JSON the other columns that can't be columns of their own. */
function spreadOtherColumns({ file, columns, rows }: Table) {
  const at = columns.indexOf('otherColumns');
  if (at < 0 || !columns.includes(STAND_KEY)) return;
  for (const row of rows) {
    const apart = tolerated(() => structureIn(row.cells[at]));
    row.cells = row.cells.map((cell) => cell ?? undefined);
    if (!apart || typeof apart !== 'object') continue;
    row.cells[at] = undefined;
    for (const [name, value] of Object.entries(apart)) {
      row.cells[columnAt(file, columns, SET_APART + name)] = value;
    }
  }
}

function chooseLayer(file: string, layers: LayerChoice[], wanted?: string): LayerChoice {
  const [chosen, another] = layers.filter(
    ({ name }) => wanted === undefined || name.toLowerCase() === wanted.toLowerCase(),
  );
  if (chosen && !another) return chosen;
  const names = listed(layers.map(({ name }) => name));
  throw new Refusal(
    chosen
      ? t('{{file}} has several layers. Which one holds the stands: {{names}}?', { file, names })
      : t('{{file}} has no layer {{layer}}. Which one holds the stands: {{names}}?', {
          file,
          layer: quoted(wanted),
          names,
        }),
    'layer',
  );
}

function registerOf({ register, map = [] }: ReadRequest, problems: Problems) {
  const chosen = map.flatMap(({ column }) => column?.split('+') ?? []);
  const knows = (name: string) => !!matchName(name) || chosen.some((each) => sameName(name, each));
  return register && readRegister(register, knows, problems);
}

function matchTables(
  layer: Table,
  registered: Table | undefined,
  { map = [] }: ReadRequest,
  problems: Problems,
) {
  const boundaries = matchColumns(layer, 'boundaries', map);
  // In KML, a placemark's name is what the map shows on it.
  const named = /\.kml$/i.test(layer.file) ? layer.columns.indexOf('name') : -1;
  if (named >= 0 && !boundaries.match.has('number') && !boundaries.chosen.has('number')) {
    boundaries.match.set('number', [named]);
  }
  if (!registered) return { boundaries };

  const register = matchColumns(registered, 'register', map);
  if (!map.some(({ field }) => field === 'number')) {
    joinByIdIfUnnumbered([boundaries, register], problems);
  }
  carryNumbersDown(register);
  return { boundaries, register };
}

const SAMPLED_STANDS = 200;

function settleVolumes(
  tables: MatchedTable[],
  boundaryOf: Sources['boundaryOf'],
  problems: Problems,
) {
  const [stands] = tables as [MatchedTable];
  const step = Math.ceil(stands.rows.length / SAMPLED_STANDS);
  const sample = stands.rows.flatMap((row, index) => {
    const boundary = index % step === 0 && boundaryOf(row);
    return typeof boundary === 'object' ? [{ row, areaHa: areaHa(boundary) }] : [];
  });
  const keyOf = standKeys(...tables);
  const areas = new Map(sample.map(({ row, areaHa }) => [keyOf(stands, row), areaHa]));
  for (const table of tables) {
    const joined = () =>
      table.rows
        .map((row) => ({ row, areaHa: areas.get(keyOf(table, row)) ?? 0 }))
        .filter((each) => each.areaHa);
    settleVolume(table, table === stands ? sample : joined(), problems);
  }
}

/** The operations in the tables beside the stands. Every other table is named as left out. */
async function tabledOperations(layers: LayerChoice[], stands: MatchedTable, problems: Problems) {
  const readers: Sources['operationsOf'][] = [];
  for (const { name, open } of layers.filter(({ holds }) => holds === 'no shapes')) {
    const { columns, rows } = await open();
    const reader = operationsTable({ file: name, rows: [...rows()], columns }, stands, problems);
    if (reader) readers.push(reader);
    else problems.list(t('Tables with no shapes, which are left out'), name);
  }
  return (row: Row) => readers.flatMap((reader) => reader(row));
}

function seasonGiven(measured: string | undefined) {
  try {
    return seasonIn(measured);
  } catch (fault) {
    throw new Refusal(
      t("The date measured can't be used: {{fault}}.", { fault: (fault as BadValue).reason }),
      'measured',
    );
  }
}

/** Fills `preview` step by step, so that a refusal still shows how far the reading came. */
async function read(
  request: ReadRequest,
  preview: ImportPreview,
  problems: Problems,
  onChunk: OnChunk,
) {
  await checkSize([request.boundaries, request.register ?? []].flat());
  // First, so that its refusal need not wait for GDAL to start.
  const registered = await registerOf(request, problems);
  const file = request.boundaries.name;
  const found = await findLayers(request.boundaries, problems, 'plan');
  const layers = standLayers(file, found, problems);
  preview.layers = layers.map(({ name }) => name);
  const layer = await chooseLayer(file, layers, request.layer).open(limitStands);
  // The largest shapes come first, so that a refusal does not wait for all before it.
  for (const line of layer.intricate) limitPoints(layer.file, line, layer.shapeOf(line));
  const table = { ...layer, rows: [...layer.rows()] };
  spreadOtherColumns(table);

  const { boundaries, register } = matchTables(table, registered, request, problems);
  const tables = [boundaries, register ?? []].flat();
  preview.files = tables.map(describeMatch);

  const crs = request.crs || layer.crs;
  const system = crs ? await coordinateSystem(crs, problems) : undefined;
  preview.crsName = system?.name;
  if (!request.axes) checkAxes(layer, table.rows, system);
  const boundaryOf = boundaryReader(
    layer,
    positionReader(layer, system, request.axes === 'swapped'),
  );

  settleVolumes(tables, boundaryOf, problems);
  checkMatches(tables, request.map ?? [], problems);
  preview.files = tables.map(describeMatch);
  if (problems.errors.length > 0) return;

  const sources = {
    table: rowReader(boundaries, problems),
    register: register && rowReader(register, problems),
    boundaryOf,
    operationsOf: await tabledOperations(found, boundaries, problems),
    season: seasonGiven(request.measured),
  };
  const { add, summary } = summariser(table.rows.length);
  const lines = spool(request.scratch, onChunk);
  for (const stand of standsOf(sources, problems)) {
    add(stand);
    if (request.spoolAs && problems.errors.length === 0) lines.add(LINES[request.spoolAs](stand));
  }
  lines.flush();
  const has = (...fields: ImportField[]) =>
    tables.some(({ match }) => fields.some((f) => match.has(f)));
  const country = countryAt(summary.outlines[0]?.slice(0, 2) as LonLat);
  Object.assign(preview, summary, {
    files: tables.map(describeMatch),
    crsName: (system ?? DEGREES).name,
    country: country?.code ?? null,
    countryName: country?.name,
    undated:
      has(...DATED_FIGURES, 'totalVolumeM3') && !has('measured', 'ageSeason', 'volumeSeason'),
  });
}

/** The one reader. Unless the preview has errors, `onChunk` has been given all that is spooled. */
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
