import { isFull } from '../errors';
import { isRecheckDue, mapProgress, type Running, type StoredBasemap } from './area';
import type { AreaPhotos } from './areaPhotos';
import { storeTiles, type TileJob } from './tiles';

const PROGRESS_MS = 500;

interface Job extends TileJob {
  photos: AreaPhotos;
  onProgress(running: Running): void;
  onStored(basemaps: StoredBasemap[]): Promise<void>;
}

const copyOf = (maps: StoredBasemap[]) => maps.map((map) => ({ ...map }));

/** Fetches the maps and photos that an area lacks. One that fails does not hold up the others. */
export async function fetchArea(job: Job): Promise<void> {
  const { requests, photos, clock } = job;
  const area = { ...job.area, basemaps: copyOf(job.area.basemaps) };
  const photosTotal = (await photos.status(area.planId)).missingBytes;
  let photosDone = 0;
  let shown = { part: '', at: 0 };

  function show(part: Running['part']) {
    if (part === shown.part && Math.abs(clock.now() - shown.at) < PROGRESS_MS) return;
    shown = { part, at: clock.now() };
    const maps = mapProgress(area.basemaps);
    const doneBytes = maps.doneBytes + Math.min(photosDone, photosTotal);
    job.onProgress({ part, doneBytes, totalBytes: maps.totalBytes + photosTotal });
  }

  async function fetchPhotos() {
    if (photosTotal === 0) return;
    show('photos');
    requests.stopping.listen(() => photos.stop(area.planId));
    await photos.download(area.planId, (bytes) => {
      photosDone += bytes;
      show('photos');
    });
  }

  const fetchMap = (basemap: StoredBasemap) => async () => {
    if (basemap.done && !isRecheckDue(basemap, clock.now())) return;
    // A whole map stays "ready" while its gaps are asked for again.
    const onProgress = () => basemap.done || show('maps');
    onProgress();
    await storeTiles({ ...job, area }, basemap, onProgress).finally(() =>
      job.onStored(copyOf(area.basemaps)),
    );
  };

  const failures: unknown[] = [];
  for (const step of [...area.basemaps.map(fetchMap), fetchPhotos]) {
    if (requests.stopped) return;
    await step().catch((error: unknown) => {
      if (isFull(error)) throw error;
      failures.push(error);
    });
  }
  if (failures.length > 0) throw failures[0];
}
