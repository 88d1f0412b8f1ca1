import { catalogue, type Catalogue } from '@tallmo/domain/authority/layer';
import { SWEDISH_CATALOGUE } from '@tallmo/domain/authority/swedishLayers';
import { dequal } from 'dequal';
import pLimit from 'p-limit';
import { Requests, type MapDevice } from '../mapDevice';
import { Signal } from '../signal';
import { coalesce } from '../sync/coalesce';
import type { FetchMode } from './fetcher';
import { PlanLayers } from './planLayers';

const CATALOGUE_LASTS_MS = 60 * 60_000;
const LOOK_EVERY_MS = 15_000;

/** Keeps the authority's layers and overlaps current, for every plan on the device. */
export class Layers {
  /** The layers that this account's server has. */
  catalogue = SWEDISH_CATALOGUE;
  /** Anything that a screen shows of the layers. */
  readonly changed = new Signal();
  /** Gives the id of a plan that needs other boxes than before, or holds other patches. */
  readonly holdingsChanged = new Signal<string>();
  /** Gives the id of a plan that has fresh news. */
  readonly newsCame = new Signal<string>();
  // A browser has six connections to the server. A hanging authority must leave some for sync.
  readonly requestTurns = pLimit(3);

  private readonly kept = new Map<string, PlanLayers>();
  /** When the link comes back, each plan gets one try whatever has failed before. */
  private readonly triedOnThisLink = new Set<string>();
  private readonly shelf;
  private learnedAt = 0;

  constructor(readonly device: MapDevice) {
    this.shelf = device.replica.shelf<Catalogue>('authority');
  }

  async start(): Promise<void> {
    const { device } = this;
    this.catalogue = (await this.shelf.get('catalogue')) ?? this.catalogue;
    device.closing.listen(() => this.forget(() => true));
    device.plansChanged.listen(() =>
      this.forget((planId) => (device.plans.get(planId)?.records ?? 'absent') === 'absent'),
    );
    device.linkReturned.listen(() => {
      this.triedOnThisLink.clear();
      void this.refresh();
    });
    const look = () => {
      void this.refresh();
      device.after(LOOK_EVERY_MS, look);
    };
    look();
  }

  of(planId: string): PlanLayers {
    const plan = this.kept.get(planId) ?? new PlanLayers(this, planId);
    this.kept.set(planId, plan);
    return plan;
  }

  /** For when a plan has been opened, or its boundaries have changed. */
  review(planId: string): void {
    const mode = this.device.isOffline ? undefined : 'now';
    this.of(planId).update(mode).catch(this.reportFor(planId));
  }

  /** For when a plan has been closed. */
  release = (planId: string) => this.kept.get(planId)?.unload();

  readonly learnCatalogue = coalesce(async () => {
    const { clock, ports, openView } = this.device;
    if (Math.abs(clock.now() - this.learnedAt) < CATALOGUE_LASTS_MS) return;
    const learned = await new Requests(ports).json('/layers', catalogue);
    const isNew = !dequal(learned, this.catalogue);
    if (isNew) await this.shelf.put('catalogue', learned);
    this.learnedAt = clock.now();
    if (!isNew) return;
    this.catalogue = learned;
    this.changed.send();
    if (openView) this.review(openView.planId);
  });

  /** Fetches whatever is due, for the open plan first. */
  readonly refresh = coalesce(async () => {
    const { device } = this;
    const goesOn = () => !device.closed && !device.isOffline;
    if (goesOn()) await this.learnCatalogue().catch(() => {});
    for (const planId of new Set([device.openView?.planId ?? '', ...device.plans.keys()])) {
      if (!goesOn() || device.plans.get(planId)?.records !== 'here') continue;
      const mode = this.triedOnThisLink.has(planId) ? 'patient' : 'now';
      this.triedOnThisLink.add(planId);
      await this.refreshPlan(this.of(planId), mode).catch(this.reportFor(planId));
    }
  });

  private async refreshPlan(plan: PlanLayers, mode: FetchMode) {
    await plan.measureIfChanged();
    if (plan.fetcher.hasWork(mode)) await plan.update(mode);
  }

  /** Work that is cut short by signing out, or by removing the plan, is no fault. */
  private readonly reportFor = (planId: string) => (error: unknown) => {
    const { closed, plans, ports } = this.device;
    if (!closed && plans.get(planId)?.records === 'here') ports.onFault(error);
  };

  private forget(isGone: (planId: string) => boolean) {
    for (const [planId, plan] of this.kept) {
      if (!isGone(planId)) continue;
      plan.end();
      this.kept.delete(planId);
    }
  }
}
