import { refuse } from '../../http/errors';

/** Where a plan's log stands. */
export interface Head {
  planId: string;
  epoch: string;
  counter: number;
}

/** Two readings of a plan's counter. */
export interface Position {
  /** Where this run of pages began. A page holds the fields that changed since then. */
  start: number;
  /** How far the run has come. */
  reached: number;
}

const tagOf = (idOrEpoch: string) => idOrEpoch.slice(-8);

/** It names its plan, so that it can't skip another's changes. With no position, it is caught up. */
export function writeCursor({ planId, epoch, counter }: Head, position?: Position) {
  const { start = counter, reached = counter } = position ?? {};
  return `${tagOf(planId)}.${start}.${reached}.${tagOf(epoch)}`;
}

// Devices still store cursors that name no epoch.
const CURSOR = /^(\w{8})\.(\d{1,15})\.(\d{1,15})(?:\.(\w{8}))?$/;

function parse({ planId, counter }: Head, cursor: string) {
  const [, plan, from, to, epoch] = CURSOR.exec(cursor) ?? [];
  const [start, reached] = [Number(from), Number(to)];
  const isSound = plan === tagOf(planId) && start <= reached && reached <= counter;
  return isSound ? { start, reached, epoch } : undefined;
}

export function readCursor(head: Head, cursor: string | undefined): Position {
  const position = cursor ? parse(head, cursor) : { start: 0, reached: 0 };
  if (!position) throw refuse('bad_cursor');
  return position;
}

/** The reading of the counter up to which this cursor's holder has seen every change. */
export function seenThrough(head: Head, cursor: string): number {
  const position = parse(head, cursor);
  // One that names no epoch is of the request's, which has been checked.
  const isOfThisEpoch = !position?.epoch || position.epoch === tagOf(head.epoch);
  return position && isOfThisEpoch ? position.start : 0;
}

/** The cursor of an account's list. `snapshot` is the text of a `pg_snapshot`. */
export const listCursor = (userId: string, epoch: string, snapshot: string) =>
  `${tagOf(userId)}.${tagOf(epoch)}.${snapshot.split(/\D/).filter(Boolean).join('-')}`;

const LIST_CURSOR = /^\w{8}\.\w{8}\.(\d{1,15}(?:-\d{1,15})+)$/;

/** Only what PostgreSQL accepts, since one bad cursor would fail the query that many polls share. */
export function snapshotIn(cursor = ''): string | undefined {
  const ids = LIST_CURSOR.exec(cursor)?.[1]?.split('-').map(Number) ?? [];
  const [oldest = 0, next = 0, ...unfinished] = ids;
  const isSound =
    [oldest, next].every((id) => id % 2 ** 32 > 0) &&
    oldest <= next &&
    unfinished.every((id, place) => id >= (unfinished[place - 1] ?? oldest) && id < next);
  return isSound ? `${oldest}:${next}:${unfinished.join()}` : undefined;
}
