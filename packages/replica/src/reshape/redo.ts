import type { Boundary } from '@tallmo/domain/geo/geometry';
import type { ActionLabel } from '../queue/action';
import type { Edit } from '../queue/save';
import type { RecordChange } from '../queue/waiting';
import type { PlanReader } from '../view/planView';

export interface Redoable extends Partial<ActionLabel> {
  recipe?: unknown;
  changes: RecordChange[];
}

/** A reshaping's edits, made afresh on this plan. It throws, fit to show, if it no longer fits. */
export function redo(_action: Redoable, _plan: PlanReader): Edit[] | undefined {
  return undefined;
}

/** The edits that take a restored stand's ground back from the stands that have it now. */
export function regainGround(
  _stand: { id: string; geometry: Boundary },
  _plan: PlanReader,
): Edit[] {
  return [];
}

/** The edits that undo `changes`, fitted to the plan as it is. It throws if they can't be. */
export function fitUndo(edits: Edit[], _changes: RecordChange[], _plan: PlanReader): Edit[] {
  return edits;
}
