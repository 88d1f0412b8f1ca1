import { t } from '@tallmo/domain/language';
import { storableBasemaps, withoutStrays } from '@tallmo/domain/maps/offlineArea';
import { dequal } from 'dequal';
import { isFull, isUnreachable, ReplicaError, storageFull } from '../errors';
import type { Layers } from '../layers/layers';
import { LONGEST_RETRY_MS, Requests, type MapDevice } from '../mapDevice';
import { Signal } from '../signal';
import { coalesce, retryDelayMs } from '../timing';
import type { PlanEntry } from '../view/planList';
import {
  footprintOf,
  isRecheckDue,
  matchesList,
  stateOf,
  storedBytes,
  tilePath,
  type AreaStatus,
  type Extracts,
  type OfflineArea,
  type PartStatuses,
} from './area';
import type { AreaPhotos } from './areaPhotos';
import { fetchArea } from './fetchArea';
import { grownFrom, leftOutOf, quoteArea, type Quote } from './layout';
import type { ServedBasemaps } from './servedBasemaps';
import { keepOnly } from './tiles';

const NO_AREA: AreaStatus = {};
// A patch's size is not known until it is here. This is that of some twenty areas.
const USUAL_PATCH_BYTES = 30_000;

/** Keeps the account's offline areas whole, and goes on with downloads that were cut short. */
export class OfflineAreas {
  readonly changed = new Signal();

  private readonly statuses = new Map<string, AreaStatus>();
  /** A plan's trouble stays on show while it gets another try, which is once it `isDue`. */
  private readonly setbacks = new Map<string, { failures: number; isDue: boolean }>();
  /** Plans whose parts may have changed since they were last checked. */
  private readonly unchecked = new Set<string>();
  private current: { planId: string; stop(): Promise<void> } | undefined;
  // The account's shelf outlives a plan, so the files of a lost plan are still found and removed.
  private readonly areaShelf;

  constructor(
    private readonly device: MapDevice,
    private readonly basemaps: ServedBasemaps,
    private readonly layers: Layers,
    private readonly photos: AreaPhotos,
  ) {
    this.areaShelf = device.replica.shelf<OfflineArea>('offlineAreas');
  }

  async start(): Promise<void> {
    const { device } = this;
    for (const [planId, area] of await this.areaShelf.entries()) this.show(planId, { area });
    device.closing.listen(() => void this.current?.stop());
    device.plansChanged.listen(() => {
      if (this.current && !device.plans.has(this.current.planId)) void this.current.stop();
      void this.advance();
    });
    device.linkReturned.listen(() => {
      for (const [planId, { trouble }] of this.statuses) if (!isFull(trouble)) this.forgive(planId);
      void this.advance();
    });
    this.layers.changed.listen(() => this.statuses.size > 0 && this.changed.send());
    for (const partChanged of [this.layers.holdingsChanged, this.photos.changed]) {
      partChanged.listen(
        (planId) => this.of(planId).area && (this.unchecked.add(planId), this.recheckParts()),
      );
    }
    void this.advance();
  }

  of = (planId: string) => this.statuses.get(planId) ?? NO_AREA;

  stateOf(plan: PlanEntry) {
    const status = this.of(plan.id);
    const layers =
      status.parts?.authority.ready === false ? this.layers.of(plan.id).fetcher.states() : [];
    const lackingLayers = layers.filter(({ gap }) => gap);
    return stateOf(plan, status, lackingLayers, this.basemaps.known);
  }

  /** Reads only what is on the device. */
  async checkParts(planId: string): Promise<PartStatuses> {
    const plan = this.layers.of(planId);
    await plan.measureIfChanged();
    const photos = await this.photos.status(planId);
    const lacking = this.layers.catalogue.layers.flatMap((layer) =>
      plan.fetcher.cellsToFetch(layer, 'missing'),
    );
    const missingBytes = lacking.length * USUAL_PATCH_BYTES;
    const parts = {
      authority: { ready: missingBytes === 0, missingBytes, storedBytes: 0 },
      photos,
    };
    if (!dequal(parts, this.of(planId).parts)) this.show(planId, { parts });
    return parts;
  }

  /** What a download would hold. The stands say where the area lies, so they are fetched first. */
  async quote(planId: string): Promise<Quote> {
    const basemaps = storableBasemaps(await this.basemaps.ask());
    const plan = await this.withRecords(planId);
    const stands = await this.standsOf(planId);
    const [quote] = await Promise.all([
      quoteArea(this.device, plan, stands, basemaps),
      this.checkParts(planId),
    ]);
    return quote;
  }

  /** Starts on a quoted area. What is stored of an earlier one stays until this one is whole. */
  async download(quoted: OfflineArea): Promise<void> {
    const { planId } = quoted;
    await this.pause(planId);
    const last = this.of(planId).area;
    const area = last ? await grownFrom(this.device.ports.files, last, quoted) : quoted;
    await this.save({ ...area, paused: true });
    await this.resume(planId);
  }

  async pause(planId: string): Promise<void> {
    const stopped = this.current?.planId === planId && this.current.stop();
    await Promise.all([this.change(planId, { paused: true }), stopped]);
    this.forgive(planId);
  }

  async resume(planId: string): Promise<void> {
    this.forgive(planId);
    await this.change(planId, { paused: false });
    // The layers come by themselves, so that a slow authority holds up no map.
    if (this.device.hasRecords(planId)) this.layers.review(planId);
    void this.advance();
  }

  /** Removes the maps that this download has added. The records and any earlier maps stay. */
  async cancel(planId: string): Promise<void> {
    // A full disk can refuse the note of the pause, and is all the more reason to go on.
    await Promise.allSettled([this.pause(planId)]);
    const { area } = this.of(planId);
    if (!area?.earlier) return this.erase(planId);
    await this.shrink(area, area.earlier);
    await this.resume(planId);
  }

  /** Frees all the space that a plan takes, but for its unsent work. */
  async remove(planId: string): Promise<void> {
    await Promise.allSettled([this.pause(planId)]);
    await this.erase(planId);
    await this.device.replica.removeDownload(planId);
  }

  /** For when the open plan's boundaries have changed. A failed count is made again at the next. */
  review(planId: string): void {
    const plan = this.of(planId).area && this.device.plans.get(planId);
    if (plan) this.countStandsOutside(plan).catch(() => {});
  }

  /** Brings every area in line with its plan, one at a time. */
  readonly advance = coalesce(async () => {
    for (const planId of this.statuses.keys()) {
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
    const { footprint, strays } = this.of(planId).area ?? {};
    const reshaped = footprint !== footprintOf(plan) || !strays;
    if (isHere && reshaped) await this.countStandsOutside(plan);
    const known = reshaped ? undefined : this.of(planId).parts;
    const parts = isHere && (known ?? (await this.checkParts(planId)));

    const { area } = this.of(planId);
    if (!area || area.paused) return;
    const { clock, ports, replica } = this.device;
    const isOnline = replica.status().outcome === 'synced';
    const hasTilesToFetch = area.basemaps.some(
      (map) => !map.done || (isOnline && isRecheckDue(map, clock.now())),
    );
    if (parts && parts.photos.ready && !hasTilesToFetch) return this.forgive(planId);
    if (this.setbacks.get(planId)?.isDue === false) return;

    await this.withRecords(planId);
    try {
      await fetchArea({
        area,
        requests,
        clock,
        files: ports.files,
        spots: withoutStrays(await this.standsOf(planId)).sound.map((stand) => stand.labelPoint),
        photos: this.photos,
        onProgress: (running) => this.show(planId, { running }),
        onStored: (basemaps) => {
          // A link that carried something is weak, not gone.
          if (storedBytes(basemaps) > storedBytes(area.basemaps)) this.setbacks.delete(planId);
          const hasGrown = area.earlier && basemaps.every(({ done }) => done);
          return hasGrown
            ? this.shrink(area, { cover: area.cover, basemaps })
            : this.change(planId, { basemaps });
        },
      });
    } finally {
      await this.checkParts(planId).finally(() => this.show(planId, { running: undefined }));
    }
    this.forgive(planId);
  }

  /** Makes the area hold just these maps. The note comes first, so a kill leaves none with holes. */
  private async shrink(area: OfflineArea, kept: Extracts) {
    await Promise.allSettled([this.change(area.planId, { ...kept, earlier: undefined })]);
    const stored = await keepOnly(this.device.ports.files, area, [kept]);
    const basemaps = kept.basemaps.map((map) => ({ ...map, bytes: stored[map.id] ?? 0 }));
    await this.change(area.planId, { basemaps, footprint: '' });
  }

  /** A failed check is made again at the next occasion. */
  private readonly recheckParts = coalesce(async () => {
    for (const planId of this.unchecked) {
      this.unchecked.delete(planId);
      if (this.device.hasRecords(planId)) await this.checkParts(planId).catch(() => {});
    }
    void this.advance();
  });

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

  private async withRecords(planId: string): Promise<PlanEntry> {
    const { device } = this;
    const outcome = !device.hasRecords(planId) && (await device.replica.download(planId));
    const plan = device.plans.get(planId);
    if (plan?.records === 'here') return plan;
    if (outcome === 'storageFull') throw storageFull();
    throw new ReplicaError(
      'unreachable',
      t('The plan could not be downloaded. Tallmo keeps trying.'),
    );
  }

  private readonly standsOf = (planId: string) =>
    this.device.withView(planId, (view) => view.list('stand'));

  private async countStandsOutside(plan: PlanEntry): Promise<void> {
    const stands = await this.standsOf(plan.id);
    const { area } = this.of(plan.id);
    const footprint = matchesList(stands, plan) ? footprintOf(plan) : '';
    if (area) await this.change(plan.id, { ...leftOutOf(area, stands), footprint });
  }

  private async erase(planId: string): Promise<void> {
    const { ports, replica } = this.device;
    // Should the app be killed halfway, the area must not pass for whole.
    await Promise.allSettled([this.change(planId, { basemaps: [], earlier: undefined })]);
    await ports.files.remove(tilePath({ userId: replica.storageId, planId }));
    await this.photos.remove(planId);
    await this.areaShelf.remove(planId);
    this.setbacks.delete(planId);
    this.statuses.delete(planId);
    this.changed.send();
  }

  private show(planId: string, news: AreaStatus): void {
    this.statuses.set(planId, { ...this.of(planId), ...news });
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
