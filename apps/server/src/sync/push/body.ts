import { LIMITS } from '@tallmo/domain/limits';
import { mapGivingWay } from '../../giveWay';
import { refuse } from '../../http/errors';
import { Bracket, bracketFinder } from '../../jsonBrackets';

/** Twice the points that fit in a push. 20 MB of nothing but brackets parse to over 600 MB. */
const MAX_CONTAINERS = 2_000_000;
/** The longest track has 300,000. */
const MAX_VALUES_A_CHANGE = 400_000;
const PIECE_BYTES = 500_000;

/** Sizes the list up, and cuts it after a change wherever a piece has grown long enough. */
function piecesOf(body: Buffer): Buffer[] {
  const pieces: Buffer[] = [];
  let [start, depth, containers, valuesBefore] = [0, 0, 0, 0];
  function endChange(commas: number) {
    if (commas + containers - valuesBefore > MAX_VALUES_A_CHANGE) {
      throw refuse('change_too_large', { most: MAX_VALUES_A_CHANGE });
    }
    valuesBefore = commas + containers;
  }
  const scan = bracketFinder((bracket, at, commas) => {
    if (bracket === Bracket.openList || bracket === Bracket.openObject) {
      depth += 1;
      if (++containers > MAX_CONTAINERS)
        throw refuse('request_too_nested', { most: MAX_CONTAINERS });
    } else if (--depth === 1) {
      endChange(commas);
      if (at - start > PIECE_BYTES) pieces.push(body.subarray(start, (start = at + 1)));
    }
  });
  if (body.length > PIECE_BYTES) endChange(scan(body));
  return [...pieces, body.subarray(start)];
}

function parseList(json: string): unknown[] {
  let parsed: unknown;
  try {
    parsed = JSON.parse(json.trimStart());
  } catch {
    throw refuse('malformed_json');
  }
  if (!Array.isArray(parsed)) throw refuse('push_not_a_list');
  return parsed;
}

/** A push's changes, unchecked. Parsed in one go, 20 MB could hold the server for seconds. */
export async function changesIn(body: Buffer | undefined): Promise<unknown[]> {
  if (!body?.length) throw refuse('push_not_a_list');
  const pieces = piecesOf(body);
  let count = 0;
  const lists = await mapGivingWay(pieces, (piece) => {
    const text = `${piece}${piece === pieces.at(-1) ? '' : ']'}`;
    // A later piece starts with its comma.
    const list = piece === pieces[0] ? parseList(text) : parseList(`[null${text}`).slice(1);
    count += list.length;
    if (count > LIMITS.pushChanges) throw refuse('push_too_long', { most: LIMITS.pushChanges });
    return list;
  });
  return lists.flat();
}
