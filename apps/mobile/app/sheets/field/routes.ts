import type { LonLat } from '@tallmo/domain/geo/geometry';
import type { SheetScreens } from '@/components/kit/navigation';
import { SamplePlotSheet } from './SamplePlotSheet';
import { SavedTrackSheet } from './SavedTrackSheet';
import { TrackSheet } from './TrackSheet';

declare module '@/components/kit/navigation' {
  interface Routes {
    Track: undefined;
    SavedTrack: { trackId: string };
    SamplePlot:
      | { plotId: string }
      | {
          plotId?: undefined;
          standId: string;
          /** Without it, the plot is where the user stands when they type it. */
          centre?: LonLat;
          byGps?: true;
          /** The plot before it, in a row. */
          after?: string;
        };
  }
}

export const sheets = {
  Track: TrackSheet,
  SavedTrack: SavedTrackSheet,
  SamplePlot: SamplePlotSheet,
} satisfies SheetScreens;
