import { catalogue, type Catalogue } from '@tallmo/domain/authority/layer';
import { workAtRisk } from '@tallmo/domain/authority/news';
import { NO_SURVEY } from '@tallmo/domain/authority/survey';
import { inUserLanguage, SWEDISH_CATALOGUE } from '@tallmo/domain/authority/swedishLayers';
import { dequal } from 'dequal';
import pLimit from 'p-limit';
import { Requests, type MapDevice } from '../mapDevice';
import { Signal } from '../signal';
import { coalesce } from '../timing';
import type { PlanView, ViewChange } from '../view/planView';
import { onWholePulls } from '../view/wholePulls';
import type { FetchMode } from './fetcher';
import { PlanLayers } from './planLayers';

const CATALOGUE_LASTS_MS = 60 * 60_000;
const LOOK_EVERY_MS = 15_000;

/** Keeps the authority's layers and overlaps current, for every plan on the device. */
export class Layers {
  /** The layers that this account's server has. */
  catalogue = inUserLanguage(SWEDISH_CATALOGUE);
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
    this.catalogue = inUserLanguage((await this.shelf.get('catalogue')) ?? SWEDISH_CATALOGUE);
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

  /** Checks a plan, and fetches what it lacks whatever has failed before. */
  review(planId: string): void {
    const mode = this.device.isOffline ? undefined : 'now';
    this.of(planId).update(mode).catch(this.reportFor(planId));
  }

  /** Follows the open plan's boundaries and proposals. Gives a function to stop. */
  follow(view: PlanView): () => void {
    const { planId } = view;
    const workIn = ({ ids }: ViewChange) =>
      workAtRisk(
        (ids.operation ?? []).flatMap((id) => view.get('operation', id) ?? []),
        this.of(planId).surveyor.survey ?? NO_SURVEY,
      );
    const stops = [
      view.changed.listen((change) => {
        if (workIn(change).length === 0) return;
        for (const { ref } of this.device.replica.waiting())
          this.of(planId).surveyor.editedHere.add(ref.id);
      }),
      onWholePulls(view, (changes) => {
        if (changes.some((change) => change.reshaped[0] ?? workIn(change)[0])) this.review(planId);
      }),
      () => this.kept.get(planId)?.unload(),
    ];
    this.review(planId);
    return () => stops.forEach((stop) => stop());
  }

  learnCatalogue(atOnce = false): Promise<void> {
    if (atOnce) this.learnedAt = 0;
    return this.learnIfOld();
  }

  private readonly learnIfOld = coalesce(async () => {
    const { clock, ports, openView } = this.device;
    if (Math.abs(clock.now() - this.learnedAt) < CATALOGUE_LASTS_MS) return;
    const learned = await new Requests(ports).json('/layers', catalogue);
    const worded = inUserLanguage(learned);
    const isNew = !dequal(worded, this.catalogue);
    if (isNew) await this.shelf.put('catalogue', learned);
    this.learnedAt = clock.now();
    if (!isNew) return;
    this.catalogue = worded;
    this.changed.send();
    if (openView) this.review(openView.planId);
  });

  /** Fetches whatever is due, for the open plan first. */
  readonly refresh = coalesce(async () => {
    const { device } = this;
    const goesOn = () => !device.closed && !device.isOffline;
    if (goesOn()) await this.learnCatalogue().catch(() => {});
    for (const planId of new Set([device.openView?.planId ?? '', ...device.plans.keys()])) {
      if (!goesOn() || !device.hasRecords(planId)) continue;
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
    const { device } = this;
    if (!device.closed && device.hasRecords(planId)) device.ports.onFault(error);
  };

  private forget(isGone: (planId: string) => boolean) {
    for (const [planId, plan] of this.kept) {
      if (!isGone(planId)) continue;
      plan.end();
      this.kept.delete(planId);
    }
  }
}
