import { observe } from '@legendapp/state';
import { useValue } from '@legendapp/state/react';
import { Signal, type PlanView } from '@tallmo/replica';
import { planView$ } from '../plan';
import { plans$, type PlanEntry } from '../plans';
import { replica, replica$ } from '../replica';
import type { FetchOptions } from './layerFetcher';
import { PlanLayers } from './planLayers';

const SAME_AREA_HA = 0.01;

const kept = new Map<string, PlanLayers>();
// An entry's figures leave out unsent stands, so measuring again would not make them fit.
const measuredFor = new WeakSet<PlanEntry>();

/** What a plan needs of the layers, or holds of them, has changed. */
export const holdingsChanged = new Signal<string>();

export function layersOf(planId: string): PlanLayers {
  const layers = kept.get(planId) ?? new PlanLayers(replica(), planId);
  kept.set(planId, layers);
  return layers;
}

function forget(isGone: (planId: string) => boolean) {
  for (const [planId, layers] of kept) {
    if (!isGone(planId)) continue;
    layers.end();
    kept.delete(planId);
  }
}

observe(replica$.get, () => forget(() => true));
observe(plans$.get, ({ value: plans }) =>
  forget((planId) => !plans?.some(({ id, records }) => id === planId && records !== 'absent')),
);

/** Reads from the open plan's layers, and draws again when what `select` has read changes. */
export function useFromLayers<Value>(select: (layers: PlanLayers) => Value): Value | undefined {
  return useValue(() => {
    const view = replica$.get() && planView$.get();
    return view && select(layersOf(view.planId));
  });
}

/** The unread news of any plan that is on the device. */
export const useNewsOf = ({ id, records }: PlanEntry) =>
  useValue(() => (replica$.get() && records === 'here' ? layersOf(id).news$.get() : undefined));

const openView = (planId: string) =>
  planView$.peek()?.planId === planId ? planView$.peek() : undefined;

/** Lends the plan's stands to `work`, reading them from the disk unless the plan is open. */
async function withStands(layers: PlanLayers, work: (view: PlanView) => Promise<void>) {
  const lent = openView(layers.planId);
  const view = lent ?? (await replica().openPlan(layers.planId));
  try {
    await work(view);
  } finally {
    if (!lent) view.close();
    if (!openView(layers.planId)) layers.unload();
  }
}

/** A plan's layers, with their reach measured again if its stands have changed since. */
export async function measuredLayers(plan: PlanEntry): Promise<PlanLayers> {
  const layers = layersOf(plan.id);
  await layers.restored;
  const reach = layers.reach$.peek();
  const fits =
    reach?.standCount === plan.standCount && Math.abs(reach.areaHa - plan.areaHa) < SAME_AREA_HA;
  if (!reach || (!fits && !measuredFor.has(plan))) {
    await withStands(layers, (view) => layers.measure(view));
    measuredFor.add(plan);
  }
  return layers;
}

/** Follows the plan's boundaries and then, given `options`, fetches whatever is due. */
export function updateLayers(
  planId: string,
  options?: FetchOptions & { signal?: AbortSignal },
): Promise<void> {
  const layers = layersOf(planId);
  const { reach$, patches$, fetcher } = layers;
  return withStands(layers, async (view) => {
    const [reach, patches] = [reach$.peek(), patches$.peek()];
    // The plan may have been closed and opened again during a slow fetch.
    const check = () => layers.check(openView(planId) ?? view);
    // The last check meets any fault of the earlier ones again, and reports it.
    const checkMeanwhile = () => void check().catch(() => {});
    checkMeanwhile();
    await layers.measure(view);
    if (reach !== reach$.peek()) holdingsChanged.send(planId);
    if (options && !options.signal?.aborted) await fetcher.fetch(options, checkMeanwhile);
    await check();
    if (patches !== patches$.peek()) holdingsChanged.send(planId);
  });
}
