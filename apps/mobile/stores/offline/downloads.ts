import { observable } from '@legendapp/state';
import { MAX_TILE_ZOOM } from '@tallmo/domain/maps/basemaps';
import { coalesce, retryDelayMs } from '@tallmo/replica';
import { files } from '@/services/files';
import { replica } from '../replica';
import { areaOf, areas$, changeArea, forgetArea, saveArea, tilePath } from './areas';
import type { OfflineArea } from './areas';
import { checkParts, PARTS, partStatuses$ } from './parts';
import { planOf } from './quote';
import { runDownload, running$, troubleOf, type Trouble } from './runDownload';
import { countStandsOutside, footprintOf } from './standsOutside';

/** A source that keeps failing is then left alone until the user asks again. */
const MAX_FAILURES = 3;

/** By plan id, why its download has stopped. */
export const troubles$ = observable<Record<string, Trouble | undefined>>({});

const setbacks = new Map<string, { failures: number; retry?: ReturnType<typeof setTimeout> }>();
/** Plans whose trouble stays on show while they get another try. */
const due = new Set<string>();
let current: { planId: string; stop(): Promise<unknown> } | undefined;

const troubleFor = (planId: string) => troubles$[planId]?.peek();

function clearTrouble(planId: string) {
  clearTimeout(setbacks.get(planId)?.retry);
  setbacks.delete(planId);
  due.delete(planId);
  troubles$[planId]?.delete();
}

function noteTrouble(planId: string, trouble: Trouble) {
  const failures = (setbacks.get(planId)?.failures ?? 0) + 1;
  const again =
    trouble.kind === 'offline' || (trouble.kind === 'failed' && failures < MAX_FAILURES);
  const tryAgain = () => {
    due.add(planId);
    void advanceDownloads();
  };
  setbacks.set(planId, {
    failures,
    retry: again ? setTimeout(tryAgain, retryDelayMs(failures)) : undefined,
  });
  troubles$[planId]?.set(trouble);
}

async function tend(planId: string, signal: AbortSignal) {
  const plan = planOf(planId);
  if (!plan) return erase(planId);
  const here = plan.records === 'here';
  const reshaped = areaOf(planId)?.footprint !== footprintOf(plan);
  if (here && reshaped) await countStandsOutside(plan);
  const known = reshaped ? undefined : partStatuses$[planId]?.peek();
  const parts = here && (known ?? (await checkParts(plan)));

  const area = areaOf(planId);
  if (!area || area.paused) return;
  const partsReady = parts && Object.values(parts).every(({ ready }) => ready);
  if (partsReady && area.basemaps.every(({ done }) => done)) return clearTrouble(planId);
  if (troubleFor(planId) && !due.delete(planId)) return;

  const storedNow = () =>
    areaOf(planId)
      ?.basemaps.map(({ progress }) => progress)
      .join();
  const storedBefore = storedNow();
  await runDownload(area, signal).finally(() => {
    running$.set(undefined);
    // A link that carried something is weak, not gone.
    if (storedNow() !== storedBefore) setbacks.delete(planId);
  });
  clearTrouble(planId);
}

/** Brings every offline area in line with its plan, one at a time. */
export const advanceDownloads = coalesce(async () => {
  for (const planId of areas$.peek()?.keys() ?? []) {
    if (!areaOf(planId)) continue;
    const work = new AbortController();
    const ended = tend(planId, work.signal).catch((error: unknown) => {
      if (!work.signal.aborted) noteTrouble(planId, troubleOf(error));
    });
    current = { planId, stop: () => (work.abort(), ended) };
    await ended;
    current = undefined;
  }
});

export const stopWorkOn = async (planId: string) => current?.planId === planId && current.stop();

/** For when the account closes. */
export function stopDownloads(): void {
  void current?.stop();
  Object.keys(troubles$.peek()).forEach(clearTrouble);
}

/** For when the server answers again. */
export function retryDownloads(): void {
  for (const [planId, trouble] of Object.entries(troubles$.peek())) {
    if (trouble?.kind !== 'full') clearTrouble(planId);
  }
  void advanceDownloads();
}

export async function pauseDownload(planId: string): Promise<void> {
  await Promise.all([changeArea(planId, { paused: true }), stopWorkOn(planId)]);
  clearTrouble(planId);
}

export async function resumeDownload(planId: string): Promise<void> {
  clearTrouble(planId);
  await changeArea(planId, { paused: false });
  void advanceDownloads();
}

/** Of an earlier area, the tiles that the new one has use for stay. */
export async function startDownload(area: OfflineArea): Promise<void> {
  const earlier = areaOf(area.planId)?.basemaps ?? [];
  await pauseDownload(area.planId);
  await saveArea({ ...area, paused: true });
  for (const { id, attribution } of earlier) {
    const kept = area.basemaps.find((map) => map.id === id && map.attribution === attribution);
    for (let zoom = MAX_TILE_ZOOM; zoom > (kept?.topZoom ?? -1); zoom--) {
      await files.remove(tilePath(area, id, zoom));
    }
  }
  await resumeDownload(area.planId);
}

async function erase(planId: string) {
  await files.remove(tilePath({ userId: replica().userId, planId }));
  for (const part of Object.values(PARTS)) await part.remove?.(planId);
  await forgetArea(planId);
  partStatuses$[planId]?.delete();
  clearTrouble(planId);
}

/** Removes the files that the download has stored. The plan's records stay. */
export async function cancelDownload(planId: string): Promise<void> {
  // Should the app be killed halfway, the area must not pass for whole. A full disk can refuse
  // these notes, and is all the more reason to go on.
  await Promise.allSettled([pauseDownload(planId)]);
  await Promise.allSettled([changeArea(planId, { basemaps: [] })]);
  await erase(planId);
}

/** Frees all the space that a plan takes, but for its unsent work. */
export async function removeDownload(planId: string): Promise<void> {
  await cancelDownload(planId);
  await replica().removeDownload(planId);
}
