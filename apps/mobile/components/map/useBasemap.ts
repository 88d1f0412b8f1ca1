import { useValue } from '@legendapp/state/react';
import { failingBasemap$, openArea, useBasemapChoice } from '@/stores/map/choices';
import { basemaps$ } from '@/stores/maps';
import { useOffline } from '@/stores/sync';

/** The chosen basemap, and where its tiles can be had just now. */
export function useBasemap() {
  const choice = useBasemapChoice();
  const offline = useOffline();
  const stored = useValue(() =>
    openArea()?.basemaps.find(({ id, bytes }) => id === choice && bytes > 0),
  );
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
