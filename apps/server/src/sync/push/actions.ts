import { REFUSALS, refused, type Refused } from '@tallmo/domain/refusals';
import type { ChangeResult } from '@tallmo/domain/sync/wire';
import { mapGivingWay } from '../../giveWay';
import type { Rejection } from '../store/log';
import { applyChange, logConflict, wholeData } from './apply';
import { parentOf, snapshotOf, targetOf, type Batch } from './batch';
import { isChange, type Envelope, type OpenedChange } from './envelope';
import { judge, type Sound } from './judge';

const held = ({ id = '' }: Envelope): ChangeResult => ({ id, status: 'held' });

/** A conflict is no final result. */
function remembered(batch: Batch, { id = '' }: Envelope): ChangeResult | undefined {
  const earlier = batch.results.get(id);
  if (earlier?.status === 'rejected') return earlier;
  return earlier?.status === 'applied'
    ? { id, status: 'applied', version: earlier.version }
    : undefined;
}

function reject(batch: Batch, { id = '', planId }: Envelope, refusal: Refused): ChangeResult {
  const code = REFUSALS[refusal.reason].status as Rejection['code'];
  const result = { id, status: 'rejected', code, ...refusal } as const;
  if (id) {
    batch.log.push({ ...result, planId });
    batch.results.set(id, result);
  }
  return result;
}

function conflict(batch: Batch, sound: Sound): ChangeResult {
  const { change } = sound;
  const met = targetOf(batch, change);
  // It met a record that its own action would have made.
  if (!met) return reject(batch, change, refused('record_missing', { entity: change.entity }));
  const record = snapshotOf(met);
  logConflict(batch, sound, record);
  const server = {
    version: record.version,
    data: wholeData(record),
    deleted: record.deleted || undefined,
  };
  const result = { id: change.id, status: 'conflict' as const, server };
  batch.conflicts.push({ change, record, result });
  return result;
}

/** Gives the function that takes back whatever these changes go on to do to the batch. */
function savepoint(batch: Batch, changes: OpenedChange[]): () => void {
  function keep<Value>(map: Map<string, Value>, keys: string[], copy = (value: Value) => value) {
    const kept = keys.map((key) => [key, map.has(key) && copy(map.get(key) as Value)] as const);
    return () => kept.forEach(([key, value]) => (value ? map.set(key, value) : map.delete(key)));
  }
  const logged = batch.log.length;
  const undos = [
    keep(
      batch.records,
      changes.map(({ key }) => key),
      snapshotOf,
    ),
    keep(
      batch.results,
      changes.map(({ id }) => id),
    ),
    keep(
      batch.plans,
      changes.slice(0, 1).map(({ planId }) => planId),
      (plan) => ({ ...plan }),
    ),
    () => (batch.log.length = logged),
  ];
  return () => undos.forEach((undo) => undo());
}

/** Whether it builds on a change of another action that has not been applied. */
function waits(batch: Batch, changes: OpenedChange[]): boolean {
  if (!changes.some(({ after }) => after)) return false;
  const unmet = new Set(
    changes.flatMap((change) => (remembered(batch, change) ? [] : (change.after ?? []))),
  );
  for (const { id } of changes) unmet.delete(id);
  return [...unmet].some((id) => batch.results.get(id)?.status !== 'applied');
}

/** Applies all of an action's changes or none, and gives each its result. */
export async function answerAction(batch: Batch, action: Envelope[]): Promise<ChangeResult[]> {
  const changes = action.filter(isChange);
  if (waits(batch, changes)) return action.map((sent) => remembered(batch, sent) ?? held(sent));

  // A lone change that fails has done nothing.
  const takeBack = action.length > 1 ? savepoint(batch, changes) : undefined;
  // What needs a record that the action failed to make is not itself at fault.
  const unmade = new Set<string | undefined>();
  const needsUnmade = ({ planId, entityId, payload }: OpenedChange) =>
    unmade.size > 0 &&
    [planId, entityId, parentOf(planId, payload)?.id].some((id) => unmade.has(id));

  function attempt(sent: Envelope): ChangeResult | Sound | Refused {
    if (isChange(sent) && needsUnmade(sent)) return held(sent);
    const verdict = judge(batch, sent);
    return 'reason' in verdict || verdict.conflicts ? verdict : applyChange(batch, verdict);
  }

  let isWhole = true;
  const outcomes = await mapGivingWay(action, (sent) => {
    const outcome = remembered(batch, sent) ?? attempt(sent);
    if ('status' in outcome && outcome.status === 'applied') return outcome;
    isWhole = false;
    const isUnsound = 'reason' in outcome && REFUSALS[outcome.reason].status === 422;
    if (isUnsound && isChange(sent) && !targetOf(batch, sent)) unmade.add(sent.entityId);
    return outcome;
  });
  if (isWhole) return outcomes as ChangeResult[];

  takeBack?.();
  return action.map((sent, place) => {
    const outcome = outcomes[place] as (typeof outcomes)[number];
    const earlier = remembered(batch, sent);
    if (earlier) return earlier;
    if ('status' in outcome) return held(sent);
    return 'reason' in outcome ? reject(batch, sent, outcome) : conflict(batch, outcome);
  });
}
