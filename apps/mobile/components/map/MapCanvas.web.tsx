import 'maplibre-gl/dist/maplibre-gl.css';
import { useEffect, useState } from 'react';
import type { CanvasProps } from '@/helpers/mapStyle';

// MapLibre is a fifth of the app's script. It loads beside the first screen, not before it.
const loading = import('./BrowserMap.web');

// Suspense would hold the map back for 300 ms after its fallback.
export function MapCanvas(props: CanvasProps) {
  const [loaded, setLoaded] = useState<Awaited<typeof loading>>();
  useEffect(() => void loading.then(setLoaded), []);
  return loaded && <loaded.BrowserMap {...props} />;
}
