import type { MapPorts, Requests } from '../mapDevice';
import { mapProgress, type OfflineArea, type Running, type StoredBasemap } from './area';
import { sumOfParts, type PartName, type Parts, type PartStatuses } from './parts';
import { isFull, storeTiles } from './tiles';

const PROGRESS_MS = 500;

interface Job {
  area: OfflineArea;
  requests: Requests;
  files: MapPorts['files'];
  parts: Parts;
  checkParts(): Promise<PartStatuses>;
  onProgress(running: Running): void;
  onStored(basemaps: StoredBasemap[]): Promise<void>;
}

const copyOf = (maps: StoredBasemap[]) => maps.map((map) => ({ ...map }));

/** Fetches all that an area lacks. One part that fails does not hold up the others. */
export async function fetchArea({ requests, files, parts, checkParts, ...job }: Job) {
  const area = { ...job.area, basemaps: copyOf(job.area.basemaps) };
  const statuses = await checkParts();
  const partsTotal = sumOfParts(statuses, 'missingBytes');
  let partsDone = 0;
  let shown = { part: '', at: 0 };

  function show(part: Running['part']) {
    if (part === shown.part && Math.abs(Date.now() - shown.at) < PROGRESS_MS) return;
    shown = { part, at: Date.now() };
    const maps = mapProgress(area.basemaps);
    const doneBytes = maps.doneBytes + Math.min(partsDone, partsTotal);
    job.onProgress({ part, doneBytes, totalBytes: maps.totalBytes + partsTotal });
  }

  const partStep = (name: PartName) => async () => {
    if (statuses[name].ready) return;
    const onBytes = (bytes: number) => {
      partsDone += bytes;
      show(name);
    };
    onBytes(0);
    const stopListening = requests.stopping.listen(() => parts[name].stop(area.planId));
    await parts[name].download(area.planId, onBytes).finally(stopListening).finally(checkParts);
  };

  const mapStep = (basemap: StoredBasemap) => async () => {
    if (basemap.done) return;
    const onProgress = () => show('maps');
    onProgress();
    await storeTiles({ area, basemap, requests, files, onProgress }).finally(() =>
      job.onStored(copyOf(area.basemaps)),
    );
  };

  const failures: unknown[] = [];
  for (const step of [partStep('authority'), ...area.basemaps.map(mapStep), partStep('photos')]) {
    if (requests.stopped) return;
    await step().catch((error: unknown) => {
      if (isFull(error)) throw error;
      failures.push(error);
    });
  }
  if (failures.length > 0) throw failures[0];
}
