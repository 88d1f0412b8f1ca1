import type { SheetScreens } from '@/components/kit/navigation';
import { MapLayersSheet } from './MapLayersSheet';

declare module '@/components/kit/navigation' {
  interface Routes {
    MapLayers: undefined;
  }
}

export const sheets = { MapLayers: MapLayersSheet } satisfies SheetScreens;
