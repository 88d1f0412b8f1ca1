import { basemapList, MAX_TILE_ZOOM, type Basemap } from '@tallmo/domain/maps/basemaps';
import {
  countOutside,
  fitExtracts,
  offlineCover,
  storableBasemaps,
} from '@tallmo/domain/maps/offlineArea';
import { dequal } from 'dequal';
import { ReplicaError } from '../errors';
import { isUnreachable, LONGEST_RETRY_MS, Requests, type MapDevice } from '../mapDevice';
import { Signal } from '../signal';
import { retryDelayMs } from '../sync/backoff';
import { coalesce } from '../sync/coalesce';
import type { PlanEntry } from '../view/planList';
import {
  footprintOf,
  matchesList,
  stateOf,
  tilePath,
  type Download,
  type OfflineArea,
} from './area';
import { fetchArea } from './fetchArea';
import type { Parts, PartStatuses } from './parts';
import { isFull, meanTileBytes, RESERVE_BYTES, storageFull } from './tiles';

const NO_DOWNLOAD: Download = {};

/** Keeps the account's offline areas whole, and goes on with downloads that were cut short. */
export class OfflineAreas {
  /** The basemaps that the server had when it was last asked. Undefined until it has answered. */
  basemaps: readonly Basemap[] | undefined;
  readonly changed = new Signal();

  private readonly downloads = new Map<string, Download>();
  /** A plan's trouble stays on show while it gets another try, which is once it `isDue`. */
  private readonly setbacks = new Map<string, { failures: number; isDue: boolean }>();
  /** Plans whose parts may have changed since they were last checked. */
  private readonly unchecked = new Set<string>();
  private current: { planId: string; stop(): Promise<void> } | undefined;
  // The account's shelf outlives a plan, so the files of a lost plan are still found and removed.
  private readonly areaShelf;
  private readonly basemapShelf;

  constructor(
    private readonly device: MapDevice,
    private readonly parts: Parts,
  ) {
    this.areaShelf = device.replica.shelf<OfflineArea>('offlineAreas');
    this.basemapShelf = device.replica.shelf<Basemap[]>('map');
  }

  async start(): Promise<void> {
    const { device } = this;
    this.basemaps = await this.basemapShelf.get('basemaps');
    for (const [planId, area] of await this.areaShelf.entries()) this.show(planId, { area });
    device.closing.listen(() => void this.current?.stop());
    device.plansChanged.listen(() => {
      if (this.current && !device.plans.has(this.current.planId)) void this.current.stop();
      void this.advance();
    });
    device.linkReturned.listen(() => {
      for (const [planId, { trouble }] of this.downloads)
        if (!isFull(trouble)) this.forgive(planId);
      this.askUntilAnswered();
      void this.advance();
    });
    for (const part of Object.values(this.parts)) {
      part.changed.listen((planId) => void (this.unchecked.add(planId), this.advance()));
    }
    if (device.replica.status().outcome === 'synced') this.askUntilAnswered();
    void this.advance();
  }

  of = (planId: string) => this.downloads.get(planId) ?? NO_DOWNLOAD;
  stateOf = (plan: PlanEntry) => stateOf(plan, this.of(plan.id), this.basemaps);

  async checkParts(planId: string): Promise<PartStatuses> {
    const { authority, photos } = this.parts;
    const parts = {
      authority: await authority.status(planId),
      photos: await photos.status(planId),
    };
    if (!dequal(parts, this.of(planId).parts)) this.show(planId, { parts });
    return parts;
  }

  /** What a download would hold. The stands say where the area lies, so they are fetched first. */
  async quote(planId: string): Promise<{ area: OfflineArea; room: number }> {
    const { ports, replica } = this.device;
    const requests = new Requests(ports);
    const basemaps = storableBasemaps(await this.learnBasemaps());
    const plan = await this.withRecords(planId);
    const boxes = (await this.standsOf(planId)).map(({ box }) => box);
    const cover = offlineCover(boxes, basemaps);
    const weighed = await Promise.all(
      basemaps.map(async (map) => ({
        ...map,
        tileBytes: await meanTileBytes(requests, map, cover),
      })),
    );
    await this.checkParts(planId);
    const unfetched = { progress: 0, bytes: 0, done: false };
    return {
      room: Math.max(0, (await ports.files.freeBytes()) - RESERVE_BYTES),
      area: {
        userId: replica.userId,
        planId,
        cover,
        basemaps: fitExtracts(cover, weighed).map((map) => ({ ...map, ...unfetched })),
        paused: false,
        standsOutside: 0,
        footprint: footprintOf(plan),
      },
    };
  }

  /** Of an earlier area, the tiles that the new one has use for stay. */
  async download(area: OfflineArea): Promise<void> {
    const earlier = this.of(area.planId).area?.basemaps ?? [];
    await this.pause(area.planId);
    await this.save({ ...area, paused: true });
    for (const { id, attribution } of earlier) {
      const kept = area.basemaps.find((map) => map.id === id && map.attribution === attribution);
      for (let zoom = MAX_TILE_ZOOM; zoom > (kept?.topZoom ?? -1); zoom--) {
        await this.device.ports.files.remove(tilePath(area, id, zoom));
      }
    }
    await this.resume(area.planId);
  }

  async pause(planId: string): Promise<void> {
    const stopped = this.current?.planId === planId && this.current.stop();
    await Promise.all([this.change(planId, { paused: true }), stopped]);
    this.forgive(planId);
  }

  async resume(planId: string): Promise<void> {
    this.forgive(planId);
    await this.change(planId, { paused: false });
    void this.advance();
  }

  /** Removes the files that the download has stored. The plan's records stay. */
  async cancel(planId: string): Promise<void> {
    // Should the app be killed halfway, the area must not pass for whole. A full disk can refuse
    // these notes, and is all the more reason to go on.
    await Promise.allSettled([this.pause(planId)]);
    await Promise.allSettled([this.change(planId, { basemaps: [] })]);
    await this.erase(planId);
  }

  /** Frees all the space that a plan takes, but for its unsent work. */
  async remove(planId: string): Promise<void> {
    await this.cancel(planId);
    await this.device.replica.removeDownload(planId);
  }

  /** For when the open plan's boundaries have changed. A failed count is made again at the next. */
  review(planId: string): void {
    const plan = this.of(planId).area && this.device.plans.get(planId);
    if (plan) this.countStandsOutside(plan).catch(() => {});
  }

  /** Brings every area in line with its plan, one at a time. */
  readonly advance = coalesce(async () => {
    for (const planId of this.downloads.keys()) {
      if (this.device.closed || !this.of(planId).area) continue;
      const requests = new Requests(this.device.ports);
      const ended = this.tend(planId, requests).catch((error: Error) => {
        if (!requests.stopped) this.noteTrouble(planId, error);
      });
      this.current = { planId, stop: () => (requests.stop(), ended) };
      await ended;
      this.current = undefined;
    }
  });

  private async tend(planId: string, requests: Requests): Promise<void> {
    const plan = this.device.plans.get(planId);
    if (!plan) return this.erase(planId);
    const isHere = plan.records === 'here';
    const reshaped = this.of(planId).area?.footprint !== footprintOf(plan);
    if (isHere && reshaped) await this.countStandsOutside(plan);
    const known = this.unchecked.delete(planId) || reshaped ? undefined : this.of(planId).parts;
    const parts = isHere && (known ?? (await this.checkParts(planId)));

    const { area } = this.of(planId);
    if (!area || area.paused) return;
    const partsReady = parts && Object.values(parts).every(({ ready }) => ready);
    if (partsReady && area.basemaps.every(({ done }) => done)) return this.forgive(planId);
    if (this.setbacks.get(planId)?.isDue === false) return;

    await this.withRecords(planId);
    await fetchArea({
      area,
      requests,
      files: this.device.ports.files,
      parts: this.parts,
      checkParts: () => this.checkParts(planId),
      onProgress: (running) => this.show(planId, { running }),
      onStored: (basemaps) => {
        // A link that carried something is weak, not gone.
        if (!dequal(basemaps, area.basemaps)) this.setbacks.delete(planId);
        return this.change(planId, { basemaps });
      },
    }).finally(() => this.show(planId, { running: undefined }));
    this.forgive(planId);
  }

  private noteTrouble(planId: string, trouble: Error): void {
    const setback = { failures: (this.setbacks.get(planId)?.failures ?? 0) + 1, isDue: false };
    this.setbacks.set(planId, setback);
    this.show(planId, { trouble });
    if (isFull(trouble)) return;
    const longestMs = isUnreachable(trouble) ? undefined : LONGEST_RETRY_MS;
    this.device.after(retryDelayMs(setback.failures, longestMs), () => {
      setback.isDue = true;
      void this.advance();
    });
  }

  private forgive(planId: string): void {
    this.setbacks.delete(planId);
    if (this.of(planId).trouble) this.show(planId, { trouble: undefined });
  }

  private async learnBasemaps(): Promise<Basemap[]> {
    const { basemaps } = await new Requests(this.device.ports).json('/tiles', basemapList);
    if (dequal(basemaps, this.basemaps)) return basemaps;
    this.basemaps = basemaps;
    this.changed.send();
    await this.basemapShelf.put('basemaps', basemaps);
    return basemaps;
  }

  private askUntilAnswered(failures = 1): void {
    const again = () => this.device.isOffline || this.askUntilAnswered(failures + 1);
    this.learnBasemaps().catch(() => this.device.after(retryDelayMs(failures), again));
  }

  private async withRecords(planId: string): Promise<PlanEntry> {
    const { device } = this;
    const outcome =
      device.plans.get(planId)?.records !== 'here' && (await device.replica.download(planId));
    const plan = device.plans.get(planId);
    if (plan?.records === 'here') return plan;
    if (outcome === 'storageFull') throw storageFull();
    throw new ReplicaError('unreachable', 'The plan could not be downloaded. Tallmo keeps trying.');
  }

  private readonly standsOf = (planId: string) =>
    this.device.withView(planId, (view) => view.list('stand'));

  private async countStandsOutside(plan: PlanEntry): Promise<void> {
    const stands = await this.standsOf(plan.id);
    const { area } = this.of(plan.id);
    const boxes = stands.map(({ box }) => box);
    await this.change(plan.id, {
      standsOutside: area?.basemaps[0] ? countOutside(area.cover, boxes) : 0,
      footprint: matchesList(stands, plan) ? footprintOf(plan) : '',
    });
  }

  private async erase(planId: string): Promise<void> {
    const { ports, replica } = this.device;
    await ports.files.remove(tilePath({ userId: replica.userId, planId }));
    for (const part of Object.values(this.parts)) await part.remove?.(planId);
    await this.areaShelf.remove(planId);
    this.setbacks.delete(planId);
    this.downloads.delete(planId);
    this.changed.send();
  }

  private show(planId: string, news: Download): void {
    this.downloads.set(planId, { ...this.of(planId), ...news });
    this.changed.send();
  }

  private save(area: OfflineArea): Promise<void> {
    this.show(area.planId, { area });
    return this.areaShelf.put(area.planId, area);
  }

  private async change(planId: string, change: Partial<OfflineArea>): Promise<void> {
    const { area } = this.of(planId);
    if (area) await this.save({ ...area, ...change });
  }
}
