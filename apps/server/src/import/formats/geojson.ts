import { createReadStream, statSync } from 'node:fs';
import { writeFile } from 'node:fs/promises';
import { Readable } from 'node:stream';
import { TextDecoderStream } from 'node:stream/web';
import { getBOMEncoding } from '@exodus/bytes/encoding-lite.js';
import { t } from '@tallmo/domain/language';
import { LIMITS } from '@tallmo/domain/limits';
import { Bracket, bracketFinder } from '../../jsonBrackets';
import { textFrom } from '../../textFrom';
import { damaged, quoted, refusal } from '../problems';
import { fileBytes, STEP_BYTES } from '../../files/fileBytes';
import { columnAt, SET_APART, tooManyPoints, type Layer, type limitStands } from '../table';

/** Room for the most points that a boundary can have, however widely they are indented. */
const MAX_PARSED_LENGTH = LIMITS.geometryPoints * 200;
const MAX_NESTING = 100;

/** An object that can be parsed alone: the outermost, a feature, or one of a feature's own. */
interface Piece {
  start: number;
  end: number;
  lists: number;
  inner: Piece[];
}
const PIECE_LEVELS = 3;

type Json = Record<string, unknown>;

async function findPieces(path: string, file: string): Promise<Piece> {
  const whole: Piece = { start: 0, end: statSync(path).size, lists: Infinity, inner: [] };
  const open = [whole];
  let [objects, depth, lists] = [0, 0, 0];
  const scan = bracketFinder((bracket, at) => {
    if (bracket === Bracket.openList) lists++;
    else if (bracket === Bracket.openObject && ++objects > 1 && objects <= PIECE_LEVELS) {
      open.push({ start: at, end: 0, lists, inner: [] });
    } else if (bracket === Bracket.closeObject && --objects > 0 && objects < PIECE_LEVELS) {
      const piece = open.pop() as Piece;
      open.at(-1)?.inner.push({ ...piece, end: at + 1, lists: lists - piece.lists });
    }
    depth += bracket === Bracket.openList || bracket === Bracket.openObject ? 1 : -1;
    if (depth > MAX_NESTING) throw damaged(file, t('its JSON is nested too deeply'));
  });
  for await (const chunk of createReadStream(path, { highWaterMark: STEP_BYTES })) scan(chunk);
  if (depth > 0) throw damaged(file, t('its JSON ends too early'));
  return whole;
}

const EDGE_BYTES = 1_000;

/** Such as a comment or a Markdown fence. Other text at the end may be a file that is cut off. */
function refuseTextAround(bytes: ReturnType<typeof fileBytes>, size: number, file: string) {
  const [, stray] =
    /^\s*([^\s{[].*)/.exec(textFrom(bytes(0, EDGE_BYTES))) ??
    /}\s*\n\s*((?:```|\/[/*]|#).*)\s*$/.exec(
      textFrom(bytes(Math.max(size - EDGE_BYTES, 0), size)),
    ) ??
    [];
  if (!stray) return;
  throw refusal(
    '{{file}} has the text {{text}} outside its GeoJSON. Remove all before the opening brace and after the closing one.',
    { file, text: quoted(stray) },
  );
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
  const bytes = fileBytes(path);
  refuseTextAround(bytes, statSync(path).size, file);
  const whole = await findPieces(path, file);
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
  /** Parses a piece with `[its index]` for each object in it, and gives the way to those. */
  function outlineOf({ start, end, inner }: Piece, line?: number) {
    // No word of it is shown, so its encoding does not matter.
    const gap = (at: number) =>
      bytes(inner[at - 1]?.end ?? start, inner[at]?.start ?? end).toString();
    const members = parse(
      inner.map((_, at) => `${gap(at)}[${at}]`).join('') + gap(inner.length),
      line,
    );
    const pieceAt = (mark: unknown) => inner[Array.isArray(mark) ? Number(mark[0]) : -1];
    return { members, pieceAt };
  }
  /** A feature's properties are read before any shape is, so each is parsed without the other. */
  function read(piece: Piece | undefined, member: string, line = 1): unknown {
    if (!piece) throw notFeatures;
    if (admit && piece.end - piece.start > MAX_PARSED_LENGTH) throw tooManyPoints(file, line);
    const { members, pieceAt } = outlineOf(piece, line);
    const held = pieceAt(members[member]);
    return held ? parse(textFrom(bytes(held.start, held.end)), line) : members[member];
  }

  const { members: root, pieceAt } = outlineOf(whole);
  const alone = root.type === 'Feature' && [whole];
  if (!alone && (root.type !== 'FeatureCollection' || !Array.isArray(root.features)))
    throw notFeatures;
  const features = alone || (root.features as unknown[]).map(pieceAt);
  admit?.(file, features.length);

  const named = pieceAt(root.crs);
  if (root.crs && !named) throw notFeatures;
  const crs = named && parse(textFrom(bytes(named.start, named.end)));
  const { name, code = name, href = code ?? crs } = Object(crs?.properties) as Json;
  const columns: string[] = [];
  function* rows() {
    for (const [index, piece] of features.entries()) {
      const cells: unknown[] = [];
      for (const [key, value] of entriesOf(read(piece, 'properties', index + 1))) {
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
    shapeOf: (line) => read(features[line - 1], 'geometry', line),
    intricate: features.flatMap((f, at) => (f && f.lists > LIMITS.geometryPoints ? [at + 1] : [])),
  };
}
