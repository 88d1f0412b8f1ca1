import { observable, observe } from '@legendapp/state';
import { useValue } from '@legendapp/state/react';
import { isStale, isWeak, STALE_AFTER_MS, type Fix } from '@tallmo/domain/field/fix';
import type { LonLat } from '@tallmo/domain/geo/geometry';
import { useEffect } from 'react';
import { watchFixes } from '@/services/location/sensors';
import type { Store } from '../scope';
import { snapshot } from '../snapshot';
import { access$, useInForeground } from './locationAccess';

interface Position extends Fix {
  stale: boolean;
}

/** The latest fix, however old. */
const latest$ = snapshot<Position | undefined>(undefined);

/** The device has said that it can give no position, as when its location is switched off. */
export const noSignal$ = observable(false);

const users$ = observable(0);
/** Whether the GPS is on for the screen's sake. */
export const watching$ = observable(() => users$.get() > 0 && access$.get() === 'granted');

let ageing: ReturnType<typeof setTimeout> | undefined;

function show(fix: Fix) {
  const now = Date.now();
  const stale = isStale(fix, now);
  latest$.set({ ...fix, stale });
  clearTimeout(ageing);
  if (!stale) ageing = setTimeout(() => show(fix), fix.at + STALE_AFTER_MS - now);
}

function take(fix: Fix) {
  noSignal$.set(false);
  if (fix.accM >= 0) show(fix);
}

function startGps() {
  const held = latest$.peek();
  if (held) show(held);
  const stop = watchFixes(take, () => noSignal$.set(true));
  return () => {
    stop();
    clearTimeout(ageing);
  };
}

export const positionStore: Store = {
  account: ({ own }) =>
    own(observe((effect) => void (effect.onCleanup = watching$.get() ? startGps() : undefined))),
};

/** The GPS runs only while something on screen calls this with true. A track has its own. */
export function useGps(needed: boolean): void {
  const running = useInForeground() && needed;
  useEffect(() => {
    if (!running) return;
    users$.set((count) => count + 1);
    return () => users$.set((count) => count - 1);
  }, [running]);
}

export const position = () => (access$.get() === 'granted' ? latest$.get() : undefined);
export const usePosition = () => useValue(position);

export function freshFix(): Fix | undefined {
  const fix = position();
  return fix && !isStale(fix, Date.now()) ? fix : undefined;
}

/** Where the user is, by a fix that is neither stale nor weak. */
export function surePosition(): LonLat | undefined {
  const fix = freshFix();
  return fix && !isWeak(fix) ? fix.point : undefined;
}
