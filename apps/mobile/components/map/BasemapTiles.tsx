import { useValue } from '@legendapp/state/react';
import { TILE_PIXELS, type Basemap, type BasemapId } from '@tallmo/domain/maps/basemaps';
import { zoomLevels } from '@tallmo/domain/maps/offlineArea';
import { holdsBox, tileUnder } from '@tallmo/domain/maps/tileCover';
import { boxInView } from '@tallmo/domain/maps/viewport';
import { tilePath } from '@tallmo/replica';
import { useEffect, useMemo, useState } from 'react';
import useSWR from 'swr';
import { useTheme } from '@/constants/theme';
import type { Drawing, Level } from '@/helpers/mapStyle';
import { storedUrl } from '@/services/mapResources';
import { serverUrl } from '@/services/serverUrl';
import { viewport$ } from '@/stores/map/camera';
import { choices$, failingBasemap$, openArea, useBasemap } from '@/stores/map/choices';
import { useDrawing } from '@/stores/map/drawings';
import { maps } from '@/stores/maps';

// At night the topographic map is turned from light to dark, with its hues kept.
const DARK_PAINT = {
  topographic: {
    'raster-brightness-min': 0.92,
    'raster-brightness-max': 0.04,
    'raster-hue-rotate': 180,
    'raster-saturation': -0.3,
  },
  aerial: { 'raster-brightness-max': 0.85 },
};

/**
 * The server's tiles lie over the stored ones, since MapLibre fills a gap in a source with an
 * enlarged tile from a lower zoom. They are asked for only where the stored ones fall short.
 */
export function BasemapTiles() {
  const { stored, online } = useBasemap();
  const area = useValue(openArea);
  const levels = useMemo(
    () => (area && stored?.done ? zoomLevels(area.cover, stored.minZoom, stored.topZoom) : []),
    [area, stored],
  );
  const holdsAt = useMemo(
    () => new Map(levels.map((level) => [level.zoom, holdsBox(level)])),
    [levels],
  );
  const allStored = useValue(() => {
    const viewport = viewport$.get();
    return holdsAt.get(tileZoom(viewport.zoom, online))?.(boxInView(viewport));
  });
  const recoveries = useSourceWatch(allStored ? undefined : online);

  return (
    <>
      {area && stored && (
        <Tiles
          level="storedBasemap"
          basemap={stored.id}
          address={storedUrl(tilePath(area, stored.id, '{z}', '{y}', '{x}'))}
          minzoom={stored.minZoom}
          maxzoom={stored.topZoom}
          edition={stored.bytes}
        />
      )}
      {online && !allStored && (
        <Tiles
          level="onlineBasemap"
          basemap={online.id}
          address={`${serverUrl}/tiles/${online.id}/{z}/{x}/{y}`}
          minzoom={online.minZoom}
          maxzoom={online.maxZoom}
          edition={recoveries}
        />
      )}
    </>
  );
}

const ASK_AGAIN_MS = 15_000;

/**
 * A phone's map tells of no failed tile, so the one in the middle is asked for where the map rests.
 * Gives the number of times that the source has come back.
 */
function useSourceWatch(online: Basemap | undefined): number {
  const [recoveries, setRecoveries] = useState(0);
  const isLaidOut = useValue(() => viewport$.get().width > 0);
  const { center, zoom } = useValue(() => choices$.get()?.view) ?? viewport$.peek();
  const tile = online && isLaidOut && tileUnder(center, tileZoom(zoom, online));
  const { data: fails } = useSWR(
    tile && ([online.id, tile] as const),
    (key) => maps().basemaps.isFailing(...key),
    {
      keepPreviousData: true,
      refreshInterval: useValue(failingBasemap$.get) ? ASK_AGAIN_MS : 0,
      onSuccess: (still) => !still && failingBasemap$.peek() && setRecoveries((count) => count + 1),
    },
  );
  const failing = fails ? online?.id : undefined;
  useEffect(() => failingBasemap$.set(failing), [failing]);
  return recoveries;
}

/** A map at zoom 14 shows 256-pixel tiles of zoom 15. */
const tileZoom = (zoom: number, basemap?: Basemap) =>
  Math.min(Math.round(zoom + 1), basemap?.maxZoom ?? 0);

interface TilesProps {
  level: Level;
  basemap: BasemapId;
  address: string;
  minzoom: number;
  maxzoom: number;
  /** A source remembers the tiles that it missed, so more tiles need a new one. */
  edition?: number;
}

function Tiles({ level, basemap, address, minzoom, maxzoom, edition = 0 }: TilesProps) {
  const { dark } = useTheme();
  useDrawing(
    useMemo(
      (): Drawing => ({
        id: [level, basemap, maxzoom, edition, dark].join('-'),
        level,
        source: { type: 'raster', tiles: [address], tileSize: TILE_PIXELS, minzoom, maxzoom },
        layers: [
          {
            type: 'raster',
            paint: { 'raster-fade-duration': 0, ...(dark && DARK_PAINT[basemap]) },
          },
        ],
      }),
      [level, basemap, address, minzoom, maxzoom, edition, dark],
    ),
  );
  return null;
}
