import { t } from '@tallmo/domain/language';
import type { CameraView } from '@tallmo/domain/maps/viewport';
import { useEffect, useLayoutEffect, useRef } from 'react';
import { useLatest } from '@/components/kit/hooks';
import { mapZoom } from '@/constants/map';
import type { Canvas, CanvasProps } from '@/helpers/mapStyle';
import { readGlyphs, readStored, transformRequest } from '@/services/mapResources.web';
import { stylePainter } from './stylePainter.web';
import { readShapes } from './tiledSources.web';
import * as maplibre from 'maplibre-gl';

maplibre.addProtocol('stored', readStored);
maplibre.addProtocol('glyphs', readGlyphs);
maplibre.addProtocol('shapes', readShapes);
maplibre.setWorkerUrl('/maplibre/maplibre-gl-worker.mjs');

export const startWorker = maplibre.prewarm;

const viewOf = (map: maplibre.Map): CameraView => ({
  center: map.getCenter().toArray(),
  zoom: map.getZoom(),
  bearing: map.getBearing(),
});

const canvasOf = (map: maplibre.Map): Canvas => ({
  move: (view, duration) => void map.easeTo({ ...view, duration }),
  featuresAt: async (place, layers) => map.queryRenderedFeatures(place, { layers }),
  async snapshot() {
    // WebGL keeps a frame only until the browser has shown it.
    map.redraw();
    return map.getCanvas().toDataURL();
  },
});

export function BrowserMap(props: CanvasProps) {
  const container = useRef<HTMLDivElement>(null);
  const latest = useLatest(props);
  const update = useRef<() => void>(undefined);

  useEffect(() => {
    const map = new maplibre.Map({
      container: container.current as HTMLDivElement,
      ...latest.current.initialView,
      // The address bar holds the view, so a place can be copied from it or typed into it.
      hash: 'map',
      transformRequest,
      minZoom: mapZoom.min,
      maxZoom: mapZoom.max,
      maxPitch: 0,
      touchPitch: false,
      renderWorldCopies: false,
      attributionControl: false,
      locale: { 'Map.Title': t('Map') },
      fadeDuration: 0,
    });
    const setBusy = (busy: boolean) => void (map.getCanvas().ariaBusy = String(busy));
    setBusy(true);

    const paint = stylePainter(map, latest.current.mapStyle);
    map.once('style.load', () => {
      update.current = () => {
        const { mapStyle, images, doubleTapZooms } = latest.current;
        setBusy(true);
        paint(mapStyle, images);
        map.doubleClickZoom[doubleTapZooms ? 'enable' : 'disable']();
        map.getCanvas().style.cursor = doubleTapZooms ? '' : 'crosshair';
        map.triggerRepaint();
      };
      update.current();
      latest.current.onReady(canvasOf(map));
    });
    map.on('movestart', () => setBusy(true));
    map.on('idle', () => {
      setBusy(false);
      latest.current.onDrawn();
    });
    map.on('move', ({ originalEvent }) => latest.current.onMove(viewOf(map), !!originalEvent));
    map.on('moveend', () => latest.current.onRest(viewOf(map)));
    map.on('click', ({ lngLat }) => latest.current.onTap(lngLat.toArray()));
    latest.current.onMove(viewOf(map), false);

    return () => {
      update.current = undefined;
      map.remove();
    };
  }, [latest]);

  useLayoutEffect(() => update.current?.(), [props.mapStyle, props.images, props.doubleTapZooms]);

  return <div ref={container} style={{ position: 'absolute', inset: 0 }} />;
}
