import { totalEstimate } from '@tallmo/domain/maps/offlineArea';
import { sumOf } from '@tallmo/domain/lists';
import { ReplicaError } from '@tallmo/replica';
import { errorMessage } from '@/services/httpClient';
import { gotNoAnswer } from '@/services/tiles';
import { snapshot } from '../snapshot';
import { isOffline } from '../sync';
import { changeArea, type OfflineArea, type StoredBasemap } from './areas';
import { checkParts, PARTS, sumOfParts, type PartName } from './parts';
import { withRecords } from './quote';
import { storeTiles } from './storeTiles';

const PROGRESS_MS = 500;

export interface Progress {
  doneBytes: number;
  totalBytes: number;
}

/** The one download that is under way. */
export const running$ = snapshot<(Progress & { planId: string; label: string }) | undefined>(
  undefined,
);

export interface Trouble {
  kind: 'offline' | 'full' | 'failed';
  message: string;
}

export function troubleOf(error: unknown): Trouble {
  const code = error instanceof ReplicaError && error.code;
  const offline = code === 'unreachable' || gotNoAnswer(error) || isOffline();
  return {
    kind: code === 'storageFull' ? 'full' : offline ? 'offline' : 'failed',
    message: errorMessage(error),
  };
}

/** In terms of the estimate, so that the bar ends exactly when the tiles do. */
export const mapProgress = (basemaps: readonly StoredBasemap[]): Progress => ({
  doneBytes: sumOf(basemaps, (map) => map.progress * map.estimatedBytes),
  totalBytes: totalEstimate(basemaps),
});

/** Fetches all that an area lacks. One part that fails does not hold up the others. */
export async function runDownload(saved: OfflineArea, signal: AbortSignal): Promise<void> {
  const { planId } = saved;
  const copyOf = (maps: StoredBasemap[]) => maps.map((map) => ({ ...map }));
  const area = { ...saved, basemaps: copyOf(saved.basemaps) };
  const plan = await withRecords(planId);
  const statuses = await checkParts(plan);
  const partsTotal = sumOfParts(statuses, 'missingBytes');
  let partsDone = 0;
  let shownAt = 0;

  function show(label: string) {
    if (label === running$.peek()?.label && performance.now() - shownAt < PROGRESS_MS) return;
    shownAt = performance.now();
    const maps = mapProgress(area.basemaps);
    const doneBytes = maps.doneBytes + Math.min(partsDone, partsTotal);
    running$.set({ planId, label, doneBytes, totalBytes: maps.totalBytes + partsTotal });
  }

  const partStep = (name: PartName) => async () => {
    if (statuses[name].ready) return;
    const onBytes = (bytes: number) => {
      partsDone += bytes;
      show(PARTS[name].label);
    };
    onBytes(0);
    await PARTS[name].download(plan, { signal, onBytes }).finally(() => checkParts(plan));
  };

  const mapStep = (basemap: StoredBasemap) => async () => {
    if (basemap.done) return;
    const onProgress = () => show('maps');
    onProgress();
    await storeTiles({ area, basemap, signal, onProgress }).finally(() =>
      changeArea(planId, { basemaps: copyOf(area.basemaps) }),
    );
  };

  const failures: unknown[] = [];
  for (const step of [partStep('authority'), ...area.basemaps.map(mapStep), partStep('photos')]) {
    if (signal.aborted) return;
    await step().catch((error: unknown) => {
      if (troubleOf(error).kind === 'full') throw error;
      failures.push(error);
    });
  }
  if (failures.length > 0) throw failures[0];
}
