import { refuse } from '../../http/errors';

/** Two readings of a plan's counter. */
export interface Position {
  /** Where this run of pages began. A page holds the fields that changed since then. */
  start: number;
  /** How far the run has come. */
  reached: number;
}

// Part of the plan's id, so that one plan's cursor can't skip another's changes.
const tagOf = (planId: string) => planId.slice(-8);

export const writeCursor = (planId: string, { start, reached }: Position) =>
  `${tagOf(planId)}.${start}.${reached}`;

export function readCursor(planId: string, cursor: string | undefined, counter: number): Position {
  if (!cursor) return { start: 0, reached: 0 };
  const [, tag, ...readings] = /^(\w{8})\.(\d{1,15})\.(\d{1,15})$/.exec(cursor) ?? [];
  const [start = 0, reached = 0] = readings.map(Number);
  if (tag !== tagOf(planId) || start > reached || reached > counter) {
    throw refuse('bad_cursor');
  }
  return { start, reached };
}
