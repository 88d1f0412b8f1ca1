import { gapTo, METRES_PER_DEGREE, squeezeAt, type LonLat, type Segment } from '../geo/geometry';
import { sumOf } from '../lists';
import type { Fix } from './fix';

// Tells walking from the scatter of a GPS, which would otherwise add to a track's length.

export interface HeardFix extends Fix {
  afterGap?: boolean;
}

/** Less than this from one fix to the next is standing still. */
export const LEAST_STEP_M = 0.5;
/** Fewer fixes than this say too little of their scatter. */
const LEAST_SAMPLE = 5;
/** A mean over more time than this, to each side, would cut corners. */
const STEADY_MS = { perMetreOfScatter: 500, most: 3_000 };

/** Metres east and north. Flat, which is enough to tell near from far. */
const offset = (from: LonLat, to: LonLat): [number, number] => [
  (to[0] - from[0]) * METRES_PER_DEGREE * squeezeAt(from[1]),
  (to[1] - from[1]) * METRES_PER_DEGREE,
];

const metresApart = (from: LonLat, to: LonLat) => Math.hypot(...offset(from, to));

/** How much a step usually differs from the one before. A walker's own hardly does. */
function scatterOf(fixes: readonly Fix[]): number {
  const changes = fixes.slice(1, -1).flatMap(({ point, accM }, i) => {
    const back = offset(point, (fixes[i] as Fix).point);
    const on = offset(point, (fixes[i + 2] as Fix).point);
    const mayBeScatter = Math.max(Math.hypot(...back), Math.hypot(...on)) < 4 * accM;
    return mayBeScatter ? Math.hypot(back[0] + on[0], back[1] + on[1]) : [];
  });
  const usual = changes.sort((a, b) => a - b)[changes.length >> 1] ?? 0;
  // A few fixes can lie close by chance.
  return usual * (1 + LEAST_SAMPLE / fixes.length);
}

/** The mean place of the fixes around this one, so that one wild fix makes no bend. */
function steadied(fix: HeardFix, others: readonly Fix[], withinMs: number): HeardFix {
  const near = others.filter(({ at }) => Math.abs(at - fix.at) <= withinMs);
  const mean = (axis: 0 | 1) => sumOf(near, ({ point }) => point[axis]) / near.length;
  return { ...fix, point: [mean(0), mean(1)] };
}

/** The last fix, and those where the way to it bends by more than the tolerance (Douglas–Peucker). */
function bendsOf(from: LonLat, way: readonly Fix[], toleranceM: number): Fix[] {
  const end = way.at(-1) as Fix;
  const straight: Segment = [[0, 0], offset(from, end.point)];
  const asides = way.map(({ point }) => gapTo(straight, offset(from, point)));
  const widest = Math.max(...asides);
  if (widest <= toleranceM) return [end];
  const at = asides.indexOf(widest);
  return [
    ...bendsOf(from, way.slice(0, at + 1), toleranceM),
    ...bendsOf((way[at] as Fix).point, way.slice(at + 1), toleranceM),
  ];
}

/**
 * Judges the last `count` of the recent fixes, which came after a track's last point. A steady GPS
 * proves a move in one step, and an unsteady one in some tens of metres.
 */
export function judgeMove(from: LonLat, recent: readonly HeardFix[], count: number) {
  const undecided = recent.slice(-count);
  const latest = undecided.at(-1) as Fix;
  const isMeasured = recent.length >= LEAST_SAMPLE;
  const scatterM = isMeasured ? scatterOf(recent) : 0;
  // The fixes of someone who stands still seldom drift this far apart.
  const driftM = 10 + 2.5 * latest.accM + scatterM;
  const goneM = metresApart(from, latest.point);
  const isClearStep = ({ point }: Fix, i: number) =>
    metresApart(undecided[i - 1]?.point ?? from, point) >= Math.max(LEAST_STEP_M, 3 * scatterM);

  return {
    isSure: goneM >= driftM || (isMeasured && isClearStep(latest, count - 1)),
    /** All that a track's first few fixes can tell. */
    isLikely: !isMeasured && goneM > latest.accM,
    /** The fixes that show the way that was taken. */
    way(): HeardFix[] {
      const toleranceM = Math.max(LEAST_STEP_M, Math.min(5 * scatterM, driftM / 3));
      const withinMs = Math.min(scatterM * STEADY_MS.perMetreOfScatter, STEADY_MS.most);
      const isClear = undecided.map(isClearStep);
      const steady = undecided.map((fix, i) =>
        isClear[i] ? fix : steadied(fix, undecided, withinMs),
      );
      const bends = bendsOf(from, steady, toleranceM);
      const kept: HeardFix[] = [];
      let afterGap: boolean | undefined;
      for (const [i, fix] of steady.entries()) {
        afterGap ||= fix.afterGap;
        if (!bends.includes(fix) && !isClear[i]) continue;
        kept.push({ ...fix, afterGap });
        afterGap = false;
      }
      return kept;
    },
  };
}
