import { createReadStream, statSync } from 'node:fs';
import { writeFile } from 'node:fs/promises';
import { Readable } from 'node:stream';
import { TextDecoderStream } from 'node:stream/web';
import { getBOMEncoding } from '@exodus/bytes/encoding-lite.js';
import { t } from '@tallmo/domain/language';
import { LIMITS } from '@tallmo/domain/limits';
import { Bracket, bracketFinder } from '../../jsonBrackets';
import { textFrom } from '../../textFrom';
import { damaged, refusal } from '../problems';
import { fileBytes, STEP_BYTES } from '../../files/fileBytes';
import { columnAt, SET_APART, tooManyPoints, type Layer, type limitStands } from '../table';

/** Room for the most points that a boundary can have, however widely they are indented. */
const MAX_PARSED_LENGTH = LIMITS.geometryPoints * 200;
const MAX_NESTING = 100;

type Piece = { start: number; end: number; lists: number };
type Json = Record<string, unknown>;

/** Where each object directly inside the outermost one lies, so that it can be parsed alone. */
async function findPieces(path: string, file: string): Promise<Piece[]> {
  const pieces: Piece[] = [];
  let [piece, objects, depth] = [{ start: 0, end: 0, lists: 0 }, 0, 0];
  const scan = bracketFinder((bracket, at) => {
    if (bracket === Bracket.openList) piece.lists++;
    if (bracket === Bracket.openObject && ++objects === 2) piece = { start: at, end: 0, lists: 0 };
    if (bracket === Bracket.closeObject && --objects === 1) pieces.push({ ...piece, end: at + 1 });
    depth += bracket === Bracket.openList || bracket === Bracket.openObject ? 1 : -1;
    if (depth > MAX_NESTING) throw damaged(file, t('its JSON is nested too deeply'));
  });
  for await (const chunk of createReadStream(path, { highWaterMark: STEP_BYTES })) scan(chunk);
  if (depth > 0) throw damaged(file, t('its JSON ends too early'));
  return pieces;
}

/** Python writes an unknown number as NaN, though JSON has no such word. */
const withoutNaN = (json: string) =>
  json.includes('NaN')
    ? json.replace(/("[^"\\]*(?:\\.[^"\\]*)*")|NaN/g, (_, s) => s ?? 'null')
    : json;

const entriesOf = (value: unknown) =>
  typeof value === 'object' ? Object.entries(value ?? {}) : [];

/** One feature at a time, since a whole file takes ten times its size, and GDAL is slow at it. */
export async function readGeoJson(
  path: string,
  file: string,
  admit?: typeof limitStands,
): Promise<Layer> {
  const marked = getBOMEncoding(fileBytes(path)(0, 3));
  if (marked) {
    const text = Readable.toWeb(createReadStream(path)).pipeThrough(new TextDecoderStream(marked));
    await writeFile((path += '.utf8'), text);
  }
  const [{ size }, pieces] = [statSync(path), await findPieces(path, file)];
  const bytes = fileBytes(path);
  const notFeatures = refusal('{{file}} is JSON, but not a GeoJSON FeatureCollection.', { file });

  function parse(json: string, line?: number): Json {
    try {
      return JSON.parse(withoutNaN(json));
    } catch {
      throw damaged(
        file,
        line ? t('feature {{line}} is not valid JSON', { line }) : t('it is not valid JSON'),
      );
    }
  }
  function read(piece: Piece | undefined, line = 1): Json {
    if (!piece) throw notFeatures;
    if (admit && piece.end - piece.start > MAX_PARSED_LENGTH) throw tooManyPoints(file, line);
    return parse(textFrom(bytes(piece.start, piece.end)), line);
  }

  // The outermost object, with `[its index]` in the place of each piece.
  const gap = (at: number) => textFrom(bytes(pieces[at - 1]?.end ?? 0, pieces[at]?.start ?? size));
  const root = parse(pieces.map((_, at) => `${gap(at)}[${at}]`).join('') + gap(pieces.length));
  const pieceAt = (mark: unknown) => pieces[Array.isArray(mark) ? Number(mark[0]) : -1];
  const alone = root.type === 'Feature' && [{ start: 0, end: size, lists: Infinity }];
  if (!alone && (root.type !== 'FeatureCollection' || !Array.isArray(root.features)))
    throw notFeatures;
  const features = alone || (root.features as unknown[]).map(pieceAt);
  admit?.(file, features.length);

  const crs = root.crs ? read(pieceAt(root.crs)) : undefined;
  const { name, code = name, href = code ?? crs } = Object(crs?.properties) as Json;
  const columns: string[] = [];
  function* rows() {
    for (const [index, piece] of features.entries()) {
      const cells: unknown[] = [];
      for (const [key, value] of entriesOf(read(piece, index + 1).properties)) {
        const isApart =
          key === 'otherColumns' && typeof value === 'object' && !Array.isArray(value);
        for (const [inner, cell] of isApart ? entriesOf(value) : [[key, value]]) {
          cells[columnAt(file, columns, isApart ? SET_APART + inner : key)] = cell;
        }
      }
      yield { line: index + 1, cells };
    }
  }
  return {
    file,
    columns,
    rows,
    crs: typeof href === 'string' ? href : JSON.stringify(href),
    shapeOf: (line) => read(features[line - 1], line).geometry,
    intricate: features.flatMap((f, at) => (f && f.lists > LIMITS.geometryPoints ? [at + 1] : [])),
  };
}
