import { refused } from '@tallmo/domain/refusals';
import { EPOCH_HEADER } from '@tallmo/domain/sync/wire';
import type { ErrorRequestHandler, Request, Response } from 'express';
import { prepared, type Queryable } from '../db/pool';
import { HttpError } from '../http/errors';

/** The device last synced with a past that this database no longer has. */
class EpochChanged extends HttpError {
  constructor(readonly epoch: string) {
    super(refused('epoch_changed'));
  }
}

export function checkEpoch(epoch: string, seen: string | undefined): void {
  if (seen && seen !== epoch) throw new EpochChanged(epoch);
}

/** The database's epoch, if the device saw that one or none. */
export async function requireEpoch(db: Queryable, seen: string | undefined): Promise<string> {
  const { rows } = await db.query<{ epoch: string }>(prepared('SELECT sync_epoch() AS epoch'));
  const { epoch } = rows[0] as { epoch: string };
  checkEpoch(epoch, seen);
  return epoch;
}

export async function answerInEpoch(db: Queryable, request: Request, response: Response) {
  response.set(EPOCH_HEADER, await requireEpoch(db, request.get(EPOCH_HEADER)));
}

export const tellNewEpoch: ErrorRequestHandler = (error, _request, response, next) => {
  if (error instanceof EpochChanged) response.set(EPOCH_HEADER, error.epoch);
  next(error);
};

/** Makes every device resend its recent work and pull afresh, as after a disk snapshot. */
export async function renewEpoch(db: Queryable): Promise<void> {
  await db.query('UPDATE epoch_salt SET salt = gen_random_uuid()');
}
