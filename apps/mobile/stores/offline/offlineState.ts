import { useValue } from '@legendapp/state/react';
import { storableBasemaps } from '@tallmo/domain/maps/offlineArea';
import { sumOf } from '@tallmo/domain/lists';
import { useEffect, useState } from 'react';
import { formatCount } from '@/helpers/format';
import { basemaps$ } from '../map/basemaps';
import type { PlanEntry } from '../plans';
import { replica$ } from '../replica';
import { areas$ } from './areas';
import { troubles$ } from './downloads';
import { checkParts, PART_NAMES, PARTS, partStatuses$, sumOfParts } from './parts';
import { mapProgress, running$, type Progress } from './runDownload';

export type OfflineState =
  | { kind: 'unknown' | 'none' | 'queued' | 'ready' }
  | ({ kind: 'downloading'; label: string } & Progress)
  | ({ kind: 'paused' } & Progress)
  /** The download has stopped by itself. */
  | { kind: 'stuck'; missing: string[]; reason: string }
  /** The plan or the server's basemaps have outgrown the area, so it needs a new quote. */
  | { kind: 'outgrown'; missing: string[]; reason?: string };

function stateOf(plan: PlanEntry): OfflineState {
  const areas = areas$.get();
  const area = areas?.get(plan.id);
  if (!area) return { kind: areas ? 'none' : 'unknown' };
  if (area.paused) return { kind: 'paused', ...mapProgress(area.basemaps) };

  const parts = partStatuses$[plan.id]?.get();
  const unfinished = [
    ...(plan.records === 'here' ? [] : ['stands']),
    ...area.basemaps.filter(({ done }) => !done).map(({ id }) => `${id} map`),
    ...PART_NAMES.filter((name) => parts && !parts[name].ready).map((name) => PARTS[name].label),
  ];
  const beyond = [
    ...storableBasemaps(basemaps$.get() ?? [])
      .filter(({ id }) => area.basemaps.every((stored) => stored.id !== id))
      .map(({ id }) => `${id} map`),
    ...(area.standsOutside ? [`maps around ${formatCount(area.standsOutside, 'stand')}`] : []),
  ];
  const missing = [...unfinished, ...beyond];
  const reason = troubles$[plan.id]?.get()?.message;
  // A part that keeps failing, or is being tried again, must not stand in the way of new maps.
  const mapsAtRest = reason || area.basemaps.every(({ done }) => done);
  if (beyond.length > 0 && mapsAtRest) return { kind: 'outgrown', missing, reason };

  const running = running$.get();
  if (running?.planId === plan.id) return { kind: 'downloading', ...running };
  if (missing.length > 0) return reason ? { kind: 'stuck', missing, reason } : { kind: 'queued' };
  return { kind: parts ? 'ready' : 'unknown' };
}

export const useOfflineState = (plan: PlanEntry) => useValue(() => stateOf(plan));
export const useArea = (planId: string) => useValue(() => areas$.get()?.get(planId));
export const usePartStatuses = (planId: string) => useValue(() => partStatuses$[planId]?.get());

/** What a plan takes on this device, in bytes. */
export function useStorage(plan: PlanEntry): { records: number; total: number } {
  const [records, setRecords] = useState(0);
  const area = useArea(plan.id);
  const parts = usePartStatuses(plan.id);
  useEffect(() => {
    const reading = replica$.peek()?.storedBytes(plan.id).then(setRecords);
    // A figure that can't be read keeps its last value.
    void Promise.allSettled([reading, plan.records === 'here' && !area && checkParts(plan)]);
  }, [plan, area]);
  const maps = sumOf(area?.basemaps ?? [], ({ bytes }) => bytes);
  return { records, total: records + maps + sumOfParts(parts, 'storedBytes') };
}
