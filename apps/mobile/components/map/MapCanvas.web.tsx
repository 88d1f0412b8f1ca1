import 'maplibre-gl/dist/maplibre-gl.css';
import { useEffect, useState } from 'react';
import type { CanvasProps } from '@/helpers/mapStyle';

/** MapLibre is a fifth of the app's script, so sign-in does not wait for it. */
export async function loadMap() {
  const loaded = await import('./BrowserMap.web');
  // It starts while the plan is being read.
  loaded.startWorker();
  return loaded;
}

// Suspense would hold the map back for 300 ms after its fallback.
export function MapCanvas(props: CanvasProps) {
  const [loaded, setLoaded] = useState<Awaited<ReturnType<typeof loadMap>>>();
  useEffect(() => void loadMap().then(setLoaded), []);
  // The map starts sooner on a whole style than on one that then grows layer by layer.
  return loaded && props.mapStyle.sources.stands && <loaded.BrowserMap {...props} />;
}
