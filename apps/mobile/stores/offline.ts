import { useValue } from '@legendapp/state/react';
import { sumOf } from '@tallmo/domain/lists';
import { sumOfParts, type OfflineState, type PlanEntry } from '@tallmo/replica';
import { useEffect, useState } from 'react';
import { offline$ } from './maps';
import { replica$ } from './replica';

export const useOfflineState = (plan: PlanEntry): OfflineState =>
  useValue(() => offline$.get()?.stateOf(plan)) ?? { kind: 'unknown' };
export const useArea = (planId: string) => useValue(() => offline$.get()?.of(planId).area);
export const usePartStatuses = (planId: string) => useValue(() => offline$.get()?.of(planId).parts);

/** What a plan takes on this device, in bytes. */
export function useStorage(plan: PlanEntry): { records: number; total: number } {
  const [records, setRecords] = useState(0);
  const area = useArea(plan.id);
  const parts = usePartStatuses(plan.id);
  useEffect(() => {
    const reading = replica$.peek()?.storedBytes(plan.id).then(setRecords);
    const checking = plan.records === 'here' && !area && offline$.get()?.checkParts(plan.id);
    // A figure that can't be read keeps its last value.
    void Promise.allSettled([reading, checking]);
  }, [plan, area]);
  const maps = sumOf(area?.basemaps ?? [], ({ bytes }) => bytes);
  return { records, total: records + maps + sumOfParts(parts, 'storedBytes') };
}
