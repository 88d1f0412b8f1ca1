import { observe } from '@legendapp/state';
import { coalesce } from '@tallmo/replica';
import { useEffect } from 'react';
import { AppState } from 'react-native';
import { navigationRef } from '@/components/kit/navigation';
import { toast } from '@/components/kit/toast';
import { newsWords } from '@/helpers/authorityWords';
import { planView$, usePlanView } from '../plan';
import { plans$, type PlanEntry } from '../plans';
import { replica$ } from '../replica';
import { isOffline, useOffline } from '../sync';
import { onReshaped } from '../wholePulls';
import { catalogue$, learnCatalogue } from './catalogue';
import { layersOf, measuredLayers, updateLayers } from './keptLayers';
import { newlyAffected } from './planLayers';

const LOOK_EVERY_MS = 15_000;

/** Work that is cut short by signing out, or by removing the plan, is no fault. */
const logFault = (planId: string) => (error: unknown) => {
  const isHere = plans$.peek().some(({ id, records }) => id === planId && records === 'here');
  if (isHere) console.warn("Could not update the authority's layers", error);
};

/** Keeps every downloaded plan's layers and overlaps current, and tells of new overlaps. */
export function useAuthorityChecks(): void {
  const view = usePlanView();
  const offline = useOffline();

  useEffect(() => {
    if (!view || view !== planView$.peek()) return;
    const { planId } = view;
    const layers = layersOf(planId);
    const update = () =>
      updateLayers(planId, isOffline() ? undefined : { mode: 'now' }).catch(logFault(planId));
    const stops = [
      observe(catalogue$.get, () => void update()),
      onReshaped(view, () => void update()),
    ];
    return () => {
      for (const stop of stops) stop();
      layers.unload();
    };
  }, [view]);

  useEffect(() => (offline ? undefined : refreshWhileOnline()), [offline]);

  useEffect(
    () =>
      newlyAffected.listen(({ planId, news }) => {
        const plan = plans$.peek().find(({ id }) => id === planId);
        // The plan's own map has a pill for it, just where a toast would be.
        const onItsMap =
          planId === planView$.peek()?.planId &&
          navigationRef.getCurrentRoute()?.name === ('Map' as string);
        if (!plan || onItsMap) return;
        toast(`${plan.name}: ${newsWords(news)} by an authority layer`, 'danger');
      }),
    [],
  );
}

/** Gives a function to stop. */
function refreshWhileOnline(): () => void {
  // The link has just come back, so each plan gets one try whatever has failed before.
  const tried = new Set<string>();
  let stopped = false;

  async function refresh(plan: PlanEntry) {
    const mode = tried.has(plan.id) ? 'patient' : 'now';
    tried.add(plan.id);
    const { fetcher } = await measuredLayers(plan);
    if (fetcher.hasWork(mode)) await updateLayers(plan.id, { mode });
  }

  const look = coalesce(async () => {
    if (stopped || !replica$.peek()) return;
    await learnCatalogue().catch(() => {});
    const isOpen = ({ id }: PlanEntry) => Number(id === planView$.peek()?.planId);
    for (const { id } of [...plans$.peek()].sort((a, b) => isOpen(b) - isOpen(a))) {
      const plan = plans$.peek().find((entry) => entry.id === id);
      if (!stopped && plan?.records === 'here') await refresh(plan).catch(logFault(id));
    }
  });

  void look();
  const timer = setInterval(look, LOOK_EVERY_MS);
  const appState = AppState.addEventListener('change', (state) => state === 'active' && look());
  return () => {
    stopped = true;
    clearInterval(timer);
    appState.remove();
  };
}
