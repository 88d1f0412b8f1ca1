import { course, lengthM } from '../geo/geodesy';
import { roundDegrees, type LonLat } from '../geo/geometry';
import { LIMITS } from '../limits';
import type { TrackPoint } from '../records/track';
import { isStale, isWeak, type Fix } from './fix';
import { judgeMove, LEAST_STEP_M, type HeardFix } from './scatter';

/** A track that is being made. It holds only its latest fixes, so each step costs the same. */
export interface Recording {
  /** The id that the saved track gets. */
  id: string;
  planId: string;
  name: string;
  status: 'recording' | 'paused' | 'stopped';
  /** When it last started or resumed, and how long it had run before that. */
  resumedAt: number;
  earlierMs: number;
  /** The time of the latest fix, kept or not. */
  heardAt: number;
  pointCount: number;
  lengthM: number;
  last?: TrackPoint;
  /** The latest fixes. The last `undecided` of them may yet prove to be steps, or mere scatter. */
  recent?: HeardFix[];
  undecided?: number;
  /** How much of the length runs through those. */
  undecidedM?: number;
  /** Whether the walker has surely moved since the start or the last pause. */
  hasSetOff?: boolean;
  /** Why the way from the last point is not being recorded. */
  gap?: 'signal' | 'pause';
  /** Identifies the shape that was handed to a note's or a stand's form. */
  handedOver?: string;
}

/** Leaves room for the point that closes an area. */
export const MAX_TRACK_POINTS = LIMITS.geometryPoints - 1;

/** The GPS answers every second, so a silence this long means that the way is unknown. */
const SILENCE_MS = 30_000;
const RECENT_FIXES = 60;

export const newRecording = (
  naming: Pick<Recording, 'id' | 'planId' | 'name'>,
  now: number,
): Recording => ({
  ...naming,
  status: 'recording',
  resumedAt: now,
  earlierMs: 0,
  heardAt: 0,
  pointCount: 0,
  lengthM: 0,
});

export const isFull = ({ pointCount }: Recording) => pointCount >= MAX_TRACK_POINTS;

export const hasSignal = ({ gap, heardAt }: Recording, now: number) =>
  !gap && now - heardAt <= SILENCE_MS;

/** Pauses do not count. */
export const elapsedMs = ({ status, earlierMs, resumedAt }: Recording, now: number) =>
  earlierMs + (status === 'recording' ? Math.max(0, now - resumedAt) : 0);

export function withStatus(held: Recording, status: Recording['status'], now: number): Recording {
  if (status === held.status || (status === 'recording' && isFull(held))) return held;
  // A note of the track as it was must not take the place of what it grows into.
  const { handedOver, ...kept } = held;
  return { ...kept, status, earlierMs: elapsedMs(held, now), resumedAt: now, gap: 'pause' };
}

const placeOf = ({ lon, lat }: TrackPoint): LonLat => [lon, lat];

const pointOf = ({ point, at, accM, afterGap }: HeardFix): TrackPoint => ({
  lon: roundDegrees(point[0]),
  lat: roundDegrees(point[1]),
  t: new Date(at).toISOString(),
  accM: Math.round(accM * 10) / 10,
  ...(afterGap && { afterGap }),
});

/** The way beyond the last point, if the walker were to stop now. */
function lastStretch({ last, recent = [], undecided, hasSetOff }: Recording): HeardFix[] {
  const move = last && undecided ? judgeMove(placeOf(last), recent, undecided) : undefined;
  return move && (hasSetOff || move.isLikely) ? move.way() : [];
}

/**
 * The recording after these fixes, and the points that they add to it. One that has just been paused
 * or stopped takes no fixes, but gets the points of its last stretch.
 */
export function takeFixes(held: Recording, fixes: readonly Fix[]) {
  const added: TrackPoint[] = [];
  const isRecording = held.status === 'recording';
  if (isRecording ? fixes.length === 0 : !held.undecided) return { recording: held, added };
  const next = { ...held, lengthM: held.lengthM - (held.undecidedM ?? 0) };

  function extend(way: HeardFix[], { isWalked = true } = {}) {
    next.undecided = 0;
    next.hasSetOff = isWalked;
    for (const fix of way) {
      const stepM = next.last ? course(placeOf(next.last), fix.point).distanceM : 0;
      if (isFull(next) || (next.last && stepM < LEAST_STEP_M)) continue;
      added.push((next.last = pointOf(fix)));
      next.pointCount += 1;
      if (isWalked) next.lengthM += stepM;
    }
  }

  function take(fix: Fix) {
    if (fix.at < next.heardAt || isStale(fix, next.resumedAt)) return;
    const gap = next.gap ?? (isWeak(fix) || !hasSignal(next, fix.at) ? 'signal' : undefined);
    next.heardAt = fix.at;
    next.gap = isWeak(fix) ? gap : undefined;
    if (isWeak(fix)) return;

    if (gap === 'pause') extend(lastStretch(next));
    const heard = gap && next.last ? { ...fix, afterGap: true } : fix;
    next.recent = [...(next.recent ?? []), heard].slice(-RECENT_FIXES);
    // A lost signal hides a way that was walked. A pause leaves one out on purpose.
    if (!next.last || gap === 'pause') return extend([heard], { isWalked: false });
    next.undecided = Math.min((next.undecided ?? 0) + 1, RECENT_FIXES);
    const move = judgeMove(placeOf(next.last), next.recent, next.undecided);
    if (move.isSure) extend(move.way());
  }

  if (isRecording) [...fixes].sort((a, b) => a.at - b.at).forEach(take);
  else extend(lastStretch(next));
  const beyond = lastStretch(next).map(({ point }) => point);
  next.undecidedM = next.last && lengthM([placeOf(next.last), ...beyond]);
  next.lengthM += next.undecidedM ?? 0;
  return { recording: isFull(next) ? withStatus(next, 'stopped', next.heardAt) : next, added };
}

/** "4:07" or "1:04:07" */
export function formatElapsed(ms: number): string {
  const seconds = Math.floor(ms / 1_000);
  const parts = [Math.floor(seconds / 3_600), Math.floor(seconds / 60) % 60, seconds % 60];
  if (parts[0] === 0) parts.shift();
  return parts.map((part, i) => String(part).padStart(i ? 2 : 1, '0')).join(':');
}
