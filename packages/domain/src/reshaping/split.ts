import { cutOut, largestFirst, splitBoundary, type Cut } from '../drawing/reshape';
import { sumOf } from '../lists';
import type { OperationType } from '../records/operation';
import { isSetAside, type GoalClass } from '../records/stand';
import { fieldsOf, type Held, type Rework } from './rework';

export interface Split {
  standId: string;
  by: Cut;
  /** For the piece inside an area. */
  goalClass?: GoalClass;
}

/** Gives the id of a new record. The same key gets the same id when an action is made again. */
export type IdFor = (key: string) => string;

const CUTTINGS: OperationType[] = ['finalFelling', 'thinning', 'preCommercialThinning'];

export const isProposedCutting = ({ type, status }: Pick<Held<'operation'>, 'type' | 'status'>) =>
  status === 'proposed' && CUTTINGS.includes(type);

/** Leaves room for a suffix in the longest number that a stand may have. */
const LONGEST_STEM = 34;

/** 12.1, 12.2 and so on, also for a piece of 12.1. Another lot may have the same numbers. */
function nextPieceNumber(work: Rework, { number, lot }: Held<'stand'>): string {
  const stem = `${number.replace(/\.\d+$/, '').slice(0, LONGEST_STEM)}.`;
  const taken = new Set(
    work.numberedFrom(stem).flatMap((other) => (other.lot === lot ? other.number : [])),
  );
  let suffix = 1;
  while (taken.has(stem + suffix)) suffix += 1;
  return stem + suffix;
}

const inHundredths = (value: number) => Math.round(value * 100) / 100;

/** Returns the pieces' ids, the largest first. That one is the stand itself. */
export function split(work: Rework, { standId, by, goalClass }: Split, idFor: IdFor): string[] {
  const stand = work.stand(standId);
  const isLine = by.type === 'LineString';
  const cut = isLine ? splitBoundary(stand.geometry, by) : cutOut(stand.geometry, by);
  const pieces = largestFirst(cut).map(({ boundary, areaHa }, index) => ({
    id: index === 0 ? standId : idFor(`piece ${index}`),
    geometry: boundary,
    goalClass: (!isLine && boundary === cut[0] && goalClass) || stand.goalClass,
    areaHa,
  }));
  const wholeHa = sumOf(pieces, ({ areaHa }) => areaHa);

  function harvestOn(piece: (typeof pieces)[number], wholeM3: number): number {
    if (piece.id !== standId) return inHundredths((wholeM3 * piece.areaHa) / wholeHa);
    return inHundredths(wholeM3 - sumOf(pieces.slice(1), (other) => harvestOn(other, wholeM3)));
  }

  const operations = work.workOn('operation', standId);
  for (const piece of pieces) {
    const { id, areaHa: _, ...own } = piece;
    const number = id === standId ? stand.number : nextPieceNumber(work, stand);
    if (id === standId) work.update('stand', id, own);
    else work.create('stand', id, { ...fieldsOf('stand', stand), ...own, number });

    const isSpared = piece.goalClass !== stand.goalClass && isSetAside(piece);
    for (const operation of operations) {
      const volumeM3 = operation.volumeM3 && harvestOn(piece, operation.volumeM3);
      if (isSpared && isProposedCutting(operation)) {
        if (id === standId) work.remove('operation', operation.id);
      } else if (id === standId) work.update('operation', operation.id, { volumeM3 });
      else {
        const copy = { ...fieldsOf('operation', operation), standId: id, volumeM3 };
        work.create('operation', idFor(`${operation.id} on ${id}`), copy);
      }
    }
  }
  return pieces.map(({ id }) => id);
}
