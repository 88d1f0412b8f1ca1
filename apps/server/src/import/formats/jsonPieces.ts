import { LIMITS } from '@tallmo/domain/limits';
import { Bracket, bracketFinder } from '../../jsonBrackets';
import { damaged } from '../problems';
import { streamOf } from './fileBytes';
import { limitStands, type SourceFile } from './table';

const MAX_NESTING = 100;

export interface Piece {
  start: number;
  end: number;
  lists: number;
  /** The longest object directly inside it, which in a feature is as a rule the geometry. */
  bulkStart: number;
  bulkEnd: number;
}

export const pieceAt = (start: number, end = start): Piece => ({
  start,
  end,
  lists: 0,
  bulkStart: start,
  bulkEnd: start,
});

/** Where each object directly inside the outermost one lies, so that it can be parsed alone. */
export async function findPieces({ path, name }: SourceFile): Promise<Piece[]> {
  const pieces: Piece[] = [];
  let piece = pieceAt(0);
  let [objects, lists, innerStart] = [0, 0, 0];

  const scan = bracketFinder((bracket, at) => {
    if (bracket === Bracket.closeList) lists--;
    else if (bracket === Bracket.openList) {
      lists++;
      piece.lists++;
    } else if (bracket === Bracket.openObject) {
      if (++objects === 2) piece = pieceAt(at);
      else if (objects === 3) innerStart = at;
    } else if (--objects === 1) {
      piece.end = at + 1;
      if (pieces.push(piece) > 2 * LIMITS.planStands) limitStands(name, pieces.length);
    } else if (objects === 2 && at - innerStart >= piece.bulkEnd - piece.bulkStart) {
      piece.bulkStart = innerStart;
      piece.bulkEnd = at + 1;
    }
    if (objects + lists > MAX_NESTING) throw damaged(name, 'its JSON is nested too deeply');
  });
  for await (const chunk of streamOf(path)) scan(chunk);
  if (objects > 0) throw damaged(name, 'its JSON ends too early');
  return pieces;
}
