/** The worker's side of an export: from spooled records to a GeoPackage or a shapefile. */
import { createReadStream } from 'node:fs';
import { copyFile, mkdtemp, readdir, writeFile } from 'node:fs/promises';
import { join } from 'node:path';
import { createInterface } from 'node:readline';
import { stretchesOf } from '@tallmo/domain/field/trackLine';
import { polygonsOf, type Boundary, type LonLat } from '@tallmo/domain/geo/geometry';
import { groupBy } from '@tallmo/domain/lists';
import { readSketch, SKETCH_SIDE } from '@tallmo/domain/notes/sketch';
import type { FieldType } from '@tallmo/domain/records/field';
import { kindOf, type Entity, type Fields, type Values } from '@tallmo/domain/records/kinds';
import { standKind, type Stand } from '@tallmo/domain/records/stand';
import { SPECIES } from '@tallmo/domain/species';
import { sortByNumber } from '@tallmo/domain/standOrder';
import { COLUMN_FIELDS, plainName, STAND_KEY } from '@tallmo/domain/transfer/importFields';
import { operationWords } from '@tallmo/domain/transfer/registerCsv';
import { inTimeOrder } from '@tallmo/domain/transfer/standProperties';
import type { ExportRequest } from '@tallmo/domain/transfer/wire';
import Database from 'libsql';
import { matchName } from '../import/reader/columnNames';
import type { SourceFile } from '../import/table';
import { openDraft, type Column, type DraftTable } from './draft';

interface WriteRequest extends Pick<ExportRequest, 'format'> {
  /** With their names in the zip. */
  photos: { key: string; name: string }[];
  scratch: string;
}

type Spooled<E extends Entity> = Fields<E> & Values & { id: string };

const DBF_NAME_LENGTH = 10;
const OTHER_TYPES: Record<string, FieldType> = {
  string: 'text',
  number: 'decimal',
  boolean: 'flag',
};
const RESERVED = ['fid', 'geom', 'areaHa', 'otherColumns', STAND_KEY, 'rowid', ''].map(plainName);

async function* spooled<E extends Entity>(scratch: string, entity: E): AsyncGenerator<Spooled<E>> {
  for await (const line of createInterface(createReadStream(join(scratch, entity))))
    yield JSON.parse(line);
}

/** The stands in their order, and their operations. Boundaries wait on the disk. */
async function readStands({ scratch }: WriteRequest, folder: string) {
  const [stands, operations] = [[] as Stand[], [] as Spooled<'operation'>[]];
  const shapes = new Database(join(folder, 'shapes'));
  shapes.exec('CREATE TABLE shapes (id PRIMARY KEY, json); BEGIN');
  const [put, get] = [
    shapes.prepare('INSERT INTO shapes VALUES (?, ?)'),
    shapes.prepare('SELECT json FROM shapes WHERE id = ?'),
  ];
  for await (const { geometry, ...stand } of spooled(scratch, 'stand')) {
    put.run([stand.id, JSON.stringify(polygonsOf(geometry))]);
    stands.push(stand as unknown as Stand);
  }
  for await (const operation of spooled(scratch, 'operation')) operations.push(operation);
  const byStand = groupBy(inTimeOrder(operations), ({ standId }) => standId);
  const boundaryOf = ({ id }: Stand): Boundary => ({
    type: 'MultiPolygon',
    coordinates: JSON.parse((get.get(id) as { json: string }).json),
  });
  const columns: Column<Stand>[] = [
    ...COLUMN_FIELDS.map((name): Column<Stand> => [
      name,
      standKind.fields[name].type,
      (stand) => stand[name],
    ]),
    ...SPECIES.map((name): Column<Stand> => [name, 'whole', (stand) => stand.species?.[name]]),
    ['areaHa', 'decimal', (stand) => stand.areaHa],
  ];
  const table = {
    name: 'stands',
    columns,
    items: sortByNumber(stands),
    shape: ['MultiPolygon', boundaryOf],
  } satisfies DraftTable<Stand>;
  return { table, operationsOf: ({ id }: Stand) => byStand.get(id) ?? [] };
}

/** SWEREF 99 TM, or far from Sweden the UTM zone of the place. */
const gridAt = ([lon, lat]: LonLat) =>
  `EPSG:${lon > 4 && lon < 32 && lat > 53 ? 3006 : (lat < 0 ? 32701 : 32601) + (Math.floor((lon + 180) / 6) % 60)}`;

async function writeShapefile(request: WriteRequest, folder: string): Promise<string[]> {
  const { table, operationsOf } = await readStands(request, folder);
  if (!table.items[0]) return [];
  const columns: Column<Stand>[] = [
    ...table.columns,
    ['operations', 'text', (stand) => operationWords(operationsOf(stand), 'proposed')],
    ['doneOperations', 'text', (stand) => operationWords(operationsOf(stand), 'done')],
  ];
  const draft = openDraft(folder);
  await draft.add({
    ...table,
    columns: columns.map(([name, ...rest]) => [name.slice(0, DBF_NAME_LENGTH), ...rest]),
  });
  const place = ['-s_srs', 'EPSG:4326', '-t_srs', gridAt(table.items[0].labelPoint)];
  await draft.convert('stands', ['-f', 'ESRI Shapefile', ...place, '-lco', 'ENCODING=UTF-8']);
  return (await readdir(folder)).filter((name) => name.startsWith('stands.'));
}

/** Each gets a column, unless its name or its mixed types would not come back equal: then it is in JSON. */
function otherColumnsOf(stands: Stand[]): Column<Stand>[] {
  const types = new Map<string, Set<string>>();
  for (const { otherColumns } of stands) {
    for (const [name, value] of Object.entries(otherColumns ?? {})) {
      if (value !== null) types.set(name, (types.get(name) ?? new Set<string>()).add(typeof value));
    }
  }
  const alike = groupBy(types.keys(), plainName);
  const isPlain = (name: string) =>
    !matchName(name, true) &&
    !RESERVED.includes(plainName(name)) &&
    alike.get(plainName(name))?.length === 1;
  const own = [...types].filter(([name, { size }]) => size === 1 && isPlain(name)).slice(0, 200);
  const names = new Set(own.map(([name]) => name));
  const entriesOf = (stand: Stand) => Object.entries(stand.otherColumns ?? {});
  function rest(stand: Stand) {
    const left = entriesOf(stand).filter(([name, value]) => value === null || !names.has(name));
    return left.length > 0 ? Object.fromEntries(left) : null;
  }
  const valueOf =
    (name: string) =>
    ({ otherColumns }: Stand) =>
      otherColumns && Object.hasOwn(otherColumns, name) ? otherColumns[name] : null;
  return [
    ...own.map(([name, [type = '']]): Column<Stand> => [
      name,
      OTHER_TYPES[type] ?? 'text',
      valueOf(name),
    ]),
    ['otherColumns', 'json', rest],
  ];
}

const columnsOf = (entity: Entity, ...without: string[]): Column<Values>[] =>
  [
    ...Object.entries(kindOf(entity).fields),
    ...['author', 'createdAt'].map((name) => [name, { type: 'text' }] as const),
  ]
    .filter(([name]) => name !== 'standId' && !without.includes(name))
    .map(([name, { type }]) => [name, type, (record) => record[name]]);

function sketchSvg(sketch: string, map: string | undefined): string {
  const strokes = readSketch(sketch).map(
    ({ ink, points }) => `<path stroke="${ink}" d="M${points[0]} L${points.join(' ')}"/>`,
  );
  return `<svg xmlns="http://www.w3.org/2000/svg" viewBox="0 0 ${SKETCH_SIDE} ${SKETCH_SIDE}" fill="none" stroke-width="8" stroke-linecap="round" stroke-linejoin="round">
${map ? `<image href="${map}" width="100%" height="100%" preserveAspectRatio="xMidYMid slice"/>` : ''}${strokes.join('')}</svg>`;
}

async function writeGeoPackage(request: WriteRequest, folder: string): Promise<string[]> {
  const { table, operationsOf } = await readStands(request, folder);
  const stands = new Map<unknown, Stand>(table.items.map((stand) => [stand.id, stand]));
  const photos = new Map<unknown, string>(request.photos.map(({ key, name }) => [key, name]));
  const ofStand: Column<Values>[] = [
    [STAND_KEY, 'id', ({ standId }) => standId],
    ...(['lot', 'number'] as const).map((name): Column<Values> => [
      name,
      'code',
      ({ standId }) => stands.get(standId)?.[name],
    ]),
  ];
  const all = <E extends Entity>(entity: E) => spooled(request.scratch, entity);
  const sketchOf = ({ id, sketchPath }: Spooled<'note'>) => sketchPath && `sketch-${id}.svg`;
  const draft = openDraft(folder);

  await draft.add({
    ...table,
    columns: [...table.columns, ...otherColumnsOf(table.items), [STAND_KEY, 'id', ({ id }) => id]],
  });
  await draft.add({
    name: 'operations',
    columns: [...ofStand, ...columnsOf('operation')],
    items: table.items.flatMap(operationsOf),
  });
  await draft.add({
    name: 'comments',
    columns: [...ofStand, ...columnsOf('comment')],
    items: all('comment'),
  });
  await draft.add<Spooled<'samplePlot'>>({
    name: 'plots',
    columns: [...ofStand, ...columnsOf('samplePlot')],
    items: all('samplePlot'),
    shape: ['Point', ({ lon, lat }) => ({ type: 'Point', coordinates: [lon, lat] })],
  });
  const walked = ({ points }: Spooled<'track'>) =>
    stretchesOf(points)
      .features.filter((f) => !f.properties.gap)
      .map((f) => f.geometry.coordinates);
  await draft.add<Spooled<'track'>>({
    name: 'tracks',
    columns: columnsOf('track'),
    items: all('track'),
    shape: [
      'MultiLineString',
      (track) => ({ type: 'MultiLineString', coordinates: walked(track) }),
    ],
  });
  await draft.add<Spooled<'note'>>({
    name: 'notes',
    columns: [
      ...columnsOf('note', 'geometry', 'photoKeys', 'sketchPath', 'sketchMapKey'),
      [
        'photos',
        'text',
        ({ photoKeys }) => photoKeys.flatMap((key) => photos.get(key) ?? []).join(' '),
      ],
      ['sketch', 'text', sketchOf],
    ],
    items: all('note'),
    shape: ['any', ({ geometry }) => geometry],
  });
  await draft.add({ name: 'plan', columns: columnsOf('plan', 'orgId'), items: all('plan') });

  await draft.convert('plan', ['-f', 'GPKG', '-a_srs', 'EPSG:4326']);
  const files = ['plan.gpkg'];
  for await (const note of all('note')) {
    const name = sketchOf(note);
    if (!name) continue;
    await writeFile(
      join(folder, name),
      sketchSvg(note.sketchPath ?? '', photos.get(note.sketchMapKey)),
    );
    files.push(name);
  }
  return files;
}

export async function writeExport(request: WriteRequest): Promise<SourceFile[]> {
  const folder = await mkdtemp('export');
  const write = request.format === 'whole' ? writeGeoPackage : writeShapefile;
  const names = await write(request, folder);
  for (const name of names) await copyFile(join(folder, name), join(request.scratch, name));
  return names.map((name) => ({ name, path: join(request.scratch, name) }));
}
