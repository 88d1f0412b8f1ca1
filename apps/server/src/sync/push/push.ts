import { LIMITS } from '@tallmo/domain/limits';
import type { ChangeResult, PushReply } from '@tallmo/domain/sync/wire';
import pg from 'pg';
import type { Context } from '../../context';
import { transaction } from '../../db/pool';
import { refuse } from '../../http/errors';
import { requireEpoch } from '../epoch';
import { carryOut } from './apply';
import { loadBatch, type Batch } from './batch';
import { commitBatch } from './commit';
import { idAsSent, openEnvelope, type Envelope } from './envelope';
import { judge } from './judge';

function answer(batch: Batch, envelope: Envelope): ChangeResult {
  const id = envelope.id ?? '';
  const earlier = batch.results.get(id);
  if (earlier && earlier.status !== 'conflict') return earlier as ChangeResult;

  const verdict = judge(batch, envelope);
  const result =
    verdict.status === 'rejected' ? ({ id, ...verdict } as ChangeResult) : carryOut(batch, verdict);
  if (!id || result.status === 'held') return result;
  if (result.status === 'rejected') batch.log.push(result);
  batch.results.set(id, result);
  return result;
}

/** Each conflict repeats its whole record, so a small push could ask for a reply of gigabytes. */
function requireSendable(results: ChangeResult[]): void {
  let bytes = 0;
  for (const result of results) {
    if (result.status === 'conflict') bytes += JSON.stringify(result).length;
    if (bytes > LIMITS.pushBytes) {
      throw refuse('conflicts_too_large', { mb: LIMITS.pushBytes / 1e6 });
    }
  }
}

const UNIQUE_VIOLATION = '23505';
const DEADLOCK = '40P01';

/** A plan that does not exist yet has no row to lock, so a doubled request can race its twin. */
const lostRace = (error: unknown) =>
  error instanceof pg.DatabaseError && (error.code === UNIQUE_VIOLATION || error.code === DEADLOCK);

export async function pushChanges(
  { pool, signals }: Context,
  userId: string,
  sent: unknown[],
  seenEpoch: string | undefined,
): Promise<{ epoch: string; reply: PushReply }> {
  const envelopes = sent.map(openEnvelope);
  const attempt = () =>
    transaction(pool, async (db) => {
      const epoch = await requireEpoch(db, seenEpoch);
      const batch = await loadBatch(db, userId, envelopes);
      const results = envelopes.map((envelope, index) => {
        const result = answer(batch, envelope);
        const id = idAsSent(sent[index]);
        return result.id === id ? result : { ...result, id };
      });
      requireSendable(results);
      return { epoch, reply: { results, at: batch.at }, feeds: await commitBatch(db, batch) };
    });

  const { feeds, ...outcome } = await attempt().catch((error: unknown) => {
    if (lostRace(error)) return attempt();
    throw error;
  });
  signals.announce(feeds);
  return outcome;
}
