import { useValue } from '@legendapp/state/react';
import type { BasemapChoice, BasemapId } from '@tallmo/domain/maps/basemaps';
import type { CameraView } from '@tallmo/domain/maps/viewport';
import type { MapTheme } from '@/constants/mapThemes';
import { signTileRequests } from '@/services/mapResources';
import { planView$ } from '../plan';
import { replica } from '../replica';
import { planState, type Store } from '../scope';
import { basemaps$, offline$ } from '../maps';
import { useOffline } from '../sync';

interface MapChoices {
  theme?: MapTheme;
  basemap?: BasemapChoice;
  view?: CameraView;
}

const KEY = 'map/choices';
const shelfOf = (planId: string) => replica().planShelf<MapChoices>(planId);

// The map works without its memory, so a failing store is no reason to disturb the user.
const ignore = () => undefined;

/** How the open plan's map was left. Undefined until that has been read. */
export const choices$ = planState<MapChoices | undefined>(undefined);

export const mapChoicesStore: Store = {
  account({ session, own }) {
    signTileRequests(session.token);
    own(() => signTileRequests(undefined));
  },
  async plan({ view, hasEnded }) {
    const stored = await shelfOf(view.planId).get(KEY).catch(ignore);
    if (!hasEnded()) choices$.set(stored ?? {});
  },
};

export function rememberForMap(change: MapChoices): void {
  const [view, earlier] = [planView$.peek(), choices$.peek()];
  if (!view || !earlier) return;
  const choices = { ...earlier, ...change };
  choices$.set(choices);
  shelfOf(view.planId).put(KEY, choices).catch(ignore);
}

export const mapTheme = () => choices$.get()?.theme ?? 'species';

export const useMapTheme = () => useValue(mapTheme);

export const openArea = () => offline$.get()?.of(planView$.get()?.planId ?? '').area;

export const storedBasemap = (choice: BasemapChoice) =>
  openArea()?.basemaps.find(({ id, bytes }) => id === choice && bytes > 0);

/** Whether the server has said that it lacks this basemap, and no copy of it is here. */
export const hasNoSource = (choice: BasemapChoice) =>
  choice !== 'plain' &&
  basemaps$.get()?.every(({ id }) => id !== choice) === true &&
  !openArea()?.basemaps.some(({ id }) => id === choice);

export const useBasemapChoice = () =>
  useValue((): BasemapChoice => {
    const chosen = choices$.get()?.basemap ?? basemaps$.get()?.[0]?.id;
    return !chosen || hasNoSource(chosen) ? 'plain' : chosen;
  });

/** The basemap on the screen, while its source fails. */
export const failingBasemap$ = planState<BasemapId | undefined>(undefined);

/** The chosen basemap, and where its tiles can be had just now. */
export function useBasemap() {
  const choice = useBasemapChoice();
  const offline = useOffline();
  const stored = useValue(() => storedBasemap(choice));
  const served = useValue(() => basemaps$.get()?.find(({ id }) => id === choice));
  const online = offline ? undefined : served;
  const shown = (useValue(failingBasemap$.get) === choice ? undefined : online) ?? stored;
  return {
    stored,
    online,
    ground: shown?.id ?? ('plain' as const),
    attribution: shown?.attribution,
    unavailable: offline && choice !== 'plain' && !stored,
  };
}
