import { stat } from 'node:fs/promises';
import { LIMITS } from '@tallmo/domain/limits';
import { sumOf } from '@tallmo/domain/lists';
import { z } from 'zod';
import { textFrom } from '../../textFrom';
import { damaged, Refusal } from '../problems';
import { fileBytes, type Span } from './fileBytes';
import { findPieces, pieceAt, type Piece } from './jsonPieces';
import {
  limitColumns,
  limitPoints,
  limitStands,
  tooManyPoints,
  type Layer,
  type Row,
  type SourceFile,
} from './table';
import { withNarrowText } from './text';

/** Room for the most points that a boundary can have, however widely they are indented. */
const MAX_PARSED_LENGTH = LIMITS.geometryPoints * 200;

/** Marks a column that an export put under `otherColumns`, so that it fills no field. */
export const SET_APART = 'otherColumns.';

const GEOMETRY_KEY = /[{,]\s*"geometry"\s*:\s*$/;

const object = z.record(z.string(), z.unknown());
const documentShape = z.discriminatedUnion('type', [
  z.object({
    type: z.literal('FeatureCollection'),
    features: z.array(z.tuple([z.int()])),
    crs: z.tuple([z.int()]).nullish(),
  }),
  z.object({ type: z.literal('Feature'), crs: z.tuple([z.int()]).nullish() }),
]);

/** Python writes an unknown number as NaN, though JSON has no such word. */
const withoutNaN = (json: string) =>
  json.includes('NaN')
    ? json.replace(/"[^"\\]*(?:\\.[^"\\]*)*"|NaN/g, (found) => (found === 'NaN' ? 'null' : found))
    : json;

function crsName(member: Record<string, unknown>): string {
  const { name, code, href } = Object(member.properties) as Record<string, unknown>;
  const said = name ?? code ?? href ?? member;
  return typeof said === 'string' ? said : JSON.stringify(said);
}

function* columnsOf(properties: unknown): Iterable<[string, unknown]> {
  for (const [name, value] of Object.entries(
    typeof properties === 'object' ? (properties ?? {}) : {},
  )) {
    const apart = name === 'otherColumns' && object.safeParse(value ?? {}).data;
    if (!apart) yield [name, value];
    else for (const inner of Object.keys(apart)) yield [SET_APART + inner, apart[inner]];
  }
}

/** Features are parsed one by one, from the disk: a whole file would take ten times its size. */
export async function readGeoJson(given: SourceFile, scratch: string): Promise<Layer> {
  const source = await withNarrowText(given, scratch);
  const { path, name: file } = source;
  const [{ size }, pieces] = await Promise.all([stat(path), findPieces(source)]);
  const bytes = fileBytes(path);
  const notFeatures = new Refusal(`${file} is JSON, but not a GeoJSON FeatureCollection.`);

  function textOf([start, end]: Span, line?: number): string {
    if (end - start > MAX_PARSED_LENGTH) throw line ? tooManyPoints(file, line) : notFeatures;
    return textFrom(bytes(start, end));
  }

  function parse(json: string, line?: number): Record<string, unknown> {
    try {
      return JSON.parse(withoutNaN(json));
    } catch {
      throw damaged(file, `${line ? `feature ${line}` : 'it'} is not valid JSON`);
    }
  }

  /** The outermost object, with `[its index]` in the place of each piece. */
  function frame() {
    if (size - sumOf(pieces, ({ start, end }) => end - start) > MAX_PARSED_LENGTH)
      throw notFeatures;
    const gapBefore = (index: number) =>
      bytes(pieces[index - 1]?.end ?? 0, pieces[index]?.start ?? size).toString();
    const start = pieces.map((_, index) => `${gapBefore(index)}[${index}]`).join('');
    return parse((start + gapBefore(pieces.length)).trimStart());
  }

  function pieceNumbered([index]: [number]): Piece {
    if (!pieces[index]) throw notFeatures;
    return pieces[index];
  }

  const whole = ({ start, end }: Piece, line?: number) => parse(textOf([start, end], line), line);

  function propertiesOf(feature: Piece, line: number) {
    const head = textOf([feature.start, feature.bulkStart], line);
    if (!GEOMETRY_KEY.test(head.slice(-100))) return whole(feature, line).properties;
    return parse(`${head}null${textOf([feature.bulkEnd, feature.end], line)}`, line).properties;
  }

  const root = documentShape.safeParse(frame()).data;
  if (!root) throw notFeatures;
  const features = root.type === 'Feature' ? [pieceAt(0, size)] : root.features.map(pieceNumbered);
  const shapeOf = ({ line }: Pick<Row, 'line'>) =>
    whole(features[line - 1] as Piece, line).geometry;
  limitStands(file, features.length);
  for (const [index, { lists }] of features.entries()) {
    if (lists > LIMITS.geometryPoints) limitPoints(file, index + 1, shapeOf({ line: index + 1 }));
  }

  const columns = new Map<string, number>();
  const rows = features.map((feature, index) => {
    const cells: unknown[] = [];
    for (const [name, value] of columnsOf(propertiesOf(feature, index + 1))) {
      if (!columns.has(name)) limitColumns(file, columns.set(name, columns.size).size);
      cells[columns.get(name) as number] = value;
    }
    return { line: index + 1, cells };
  });
  const crs = root.crs ? crsName(whole(pieceNumbered(root.crs))) : undefined;
  return { file, columns: [...columns.keys()], rows, crs, shapeOf };
}
