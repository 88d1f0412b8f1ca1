import { observable, observe } from '@legendapp/state';
import { joinBoxes } from '@tallmo/domain/geo/geometry';
import type { TrackPoint } from '@tallmo/domain/records/track';
import { mapZoom } from '@/constants/map';
import { camera, viewport$ } from '../map/camera';
import { activeTool } from '../map/tools';
import { planView$ } from '../plan';
import { snapshot } from '../snapshot';
import { freshFix, position } from './position';
import { showClear } from './showClear';

/** The map keeps the position in its middle. */
export const following$ = observable(false);

/** The stand that Navigate leads to. */
export const destinationId$ = observable<string | undefined>(undefined);

/** The points of the saved tracks that are on the map, by track. */
export const shownTracks$ = snapshot<ReadonlyMap<string, readonly TrackPoint[]>>(new Map());

export const showTrack = (trackId: string, points: readonly TrackPoint[]) =>
  shownTracks$.set(new Map(shownTracks$.peek()).set(trackId, points));

export const hideTrack = (trackId: string) =>
  shownTracks$.set(new Map([...shownTracks$.peek()].filter(([id]) => id !== trackId)));

observe(planView$.get, () => {
  following$.set(false);
  destinationId$.set(undefined);
  shownTracks$.set(new Map());
});

const awaitsOverview$ = observable(false);

export function navigateTo(standId: string): void {
  following$.set(false);
  destinationId$.set(standId);
  awaitsOverview$.set(true);
}

// The whole way is shown once, as soon as there is a fix.
observe(
  () => awaitsOverview$.get() && freshFix()?.point,
  ({ value: here }) => {
    if (!here) return;
    awaitsOverview$.set(false);
    const stand = planView$.peek()?.get('stand', destinationId$.peek() ?? '');
    if (stand) showClear(joinBoxes(stand.box, [...here, ...here]));
  },
);

// The map holds still while a tool waits for taps.
observe(
  () => following$.get() && !activeTool() && position()?.point,
  ({ value: here }) => {
    // Fitted, not centred: on a small phone the panels reach the middle of the map.
    const maxZoom = Math.max(viewport$.peek().zoom, mapZoom.place);
    if (here) camera.fitBox([...here, ...here], { maxZoom });
  },
);

camera.onUserMove(() => following$.set(false));
