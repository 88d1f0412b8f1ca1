import { observe } from '@legendapp/state';
import { joinBoxes, type LonLat } from '@tallmo/domain/geo/geometry';
import type { TrackPoint } from '@tallmo/domain/records/track';
import { mapZoom } from '@/constants/map';
import { showClear } from '@/stores/map/showClear';
import { camera, userMoved, viewport$ } from '../map/camera';
import { activeTool } from '../map/tools';
import { planView$, standById } from '../plan';
import { replica } from '../replica';
import { planState, type Store } from '../scope';
import { freshFix, position } from './position';

/** The map keeps the position in its middle. */
export const following$ = planState(false);

/** The stand that Navigate leads to. */
export const destinationId$ = planState<string | undefined>(undefined);

export const arrivalTold$ = planState(false);

/** The points of the saved tracks that are on the map, by track. */
export const shownTracks$ = planState<ReadonlyMap<string, readonly TrackPoint[]>>(new Map());

export const showTrack = (trackId: string, points: readonly TrackPoint[]) =>
  shownTracks$.set(new Map(shownTracks$.peek()).set(trackId, points));

export const hideTrack = (trackId: string) =>
  shownTracks$.set(new Map([...shownTracks$.peek()].filter(([id]) => id !== trackId)));

const awaitsOverview$ = planState(false);

const DESTINATION = 'map/destination';
const shelf = () => replica().planShelf<string>(planView$.peek()?.planId ?? '');

// On a full device Navigate still works, until the app is closed.
const ignore = () => undefined;

function setDestination(standId: string | undefined) {
  destinationId$.set(standId);
  (standId ? shelf().put(DESTINATION, standId) : shelf().remove(DESTINATION)).catch(ignore);
}

export function navigateTo(standId: string): void {
  following$.set(false);
  setDestination(standId);
  arrivalTold$.set(false);
  awaitsOverview$.set(true);
}

export const stopNavigating = () => setDestination(undefined);

/** The whole way is shown once, as soon as there is a fix. */
function showWholeWay(here: LonLat) {
  awaitsOverview$.set(false);
  const stand = standById(destinationId$.peek());
  if (stand) showClear(joinBoxes(stand.box, [...here, ...here]));
}

/** Fitted, not centred: on a small phone the panels reach the middle of the map. */
const keepInView = (here: LonLat) =>
  camera.fitBox([...here, ...here], { maxZoom: Math.max(viewport$.peek().zoom, mapZoom.place) });

export const wayfindingStore: Store = {
  async plan({ own, hasEnded }) {
    own(
      observe(
        () => awaitsOverview$.get() && freshFix()?.point,
        ({ value }) => value && showWholeWay(value),
      ),
      observe(
        // The map holds still while a tool waits for taps.
        () => following$.get() && !activeTool() && position()?.point,
        ({ value }) => value && keepInView(value),
      ),
      userMoved.listen(() => following$.set(false)),
    );
    const kept = await shelf().get(DESTINATION).catch(ignore);
    if (!hasEnded()) destinationId$.set(destinationId$.peek() ?? kept);
  },
};
