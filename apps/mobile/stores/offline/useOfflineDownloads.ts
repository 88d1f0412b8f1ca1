import { observe } from '@legendapp/state';
import { useValue } from '@legendapp/state/react';
import { coalesce, type Replica } from '@tallmo/replica';
import { useEffect } from 'react';
import { files } from '@/services/files';
import { loadBasemaps, refreshBasemaps } from '../map/basemaps';
import { planView$ } from '../plan';
import { plans$ } from '../plans';
import { replica$ } from '../replica';
import type { Store } from '../scope';
import { syncStatus$ } from '../sync';
import { onReshaped } from '../wholePulls';
import { areaOf, areas$, loadAreas, tilesFolder } from './areas';
import { advanceDownloads, retryDownloads, stopDownloads, stopWorkOn } from './downloads';
import { checkParts, PARTS, partStatuses$ } from './parts';
import { planOf } from './quote';
import { running$ } from './runDownload';
import { countStandsOutside } from './standsOutside';

export const offlineStore: Store = { erase: (userId) => files.remove(tilesFolder(userId)) };

// Each of these checks is made again at the next occasion.
const ignore = () => undefined;

function followPlans() {
  return observe(plans$.get, () => {
    const planId = running$.peek()?.planId;
    if (planId && !planOf(planId)) void stopWorkOn(planId);
    void advanceDownloads();
  });
}

function followLink(open: Replica) {
  let wasSynced = false;
  let asked = false;
  return observe(() => {
    const { outcome, busy } = syncStatus$.get();
    const synced = outcome === 'synced';
    if (synced && !wasSynced) retryDownloads();
    if (synced && (!wasSynced || (!asked && !busy))) {
      asked = true;
      refreshBasemaps(open).catch(() => (asked = false));
    }
    wasSynced = synced;
  });
}

function followOpenPlan() {
  return observe((watch) => {
    const view = planView$.get();
    watch.onCleanup =
      view &&
      onReshaped(view, () => {
        const plan = areaOf(view.planId) && planOf(view.planId);
        if (plan) countStandsOutside(plan).catch(ignore);
      });
  });
}

function followParts() {
  const changed = new Set<string>();
  const recheck = coalesce(async () => {
    for (const planId of changed) {
      changed.delete(planId);
      const plan = areaOf(planId) && planOf(planId);
      if (plan?.records === 'here') await checkParts(plan);
    }
    void advanceDownloads();
  });
  return Object.values(PARTS).map((part) =>
    part.onChange?.((planId) => {
      changed.add(planId);
      recheck().catch(ignore);
    }),
  );
}

/** Keeps the account's offline areas whole, and goes on with downloads that were cut short. */
export function useOfflineDownloads(): void {
  const open = useValue(replica$.get);
  useEffect(() => {
    if (!open) return;
    loadBasemaps(open)
      .then(() => loadAreas(open))
      .then(advanceDownloads, () => areas$.set(new Map()));
    const stops = [followPlans(), followLink(open), followOpenPlan(), ...followParts()];
    return () => {
      for (const stop of stops) stop?.();
      stopDownloads();
    };
  }, [open]);
}

// At once, as the plan list empties too, and its plans must not be taken for lost.
observe(replica$.get, () => {
  stopDownloads();
  areas$.set(undefined);
  partStatuses$.set({});
});
