import { useValue } from '@legendapp/state/react';
import { TILE_PIXELS, type BasemapId } from '@tallmo/domain/maps/basemaps';
import { zoomLevels } from '@tallmo/domain/maps/offlineArea';
import { holdsBox } from '@tallmo/domain/maps/tileCover';
import { boxInView } from '@tallmo/domain/maps/viewport';
import { tilePath } from '@tallmo/replica';
import { useMemo } from 'react';
import { useTheme } from '@/constants/theme';
import type { Drawing, Level } from '@/helpers/mapStyle';
import { storedUrl } from '@/services/mapResources';
import { viewport$ } from '@/stores/map/camera';
import { openArea } from '@/stores/map/choices';
import { useDrawing } from '@/stores/map/drawings';
import { serverUrl } from '@/services/serverUrl';
import { useBasemap } from './useBasemap';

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
    // A map at zoom 14 shows 256-pixel tiles of zoom 15.
    const zoom = Math.min(Math.round(viewport.zoom + 1), online?.maxZoom ?? 0);
    return holdsAt.get(zoom)?.(boxInView(viewport));
  });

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
        />
      )}
    </>
  );
}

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
