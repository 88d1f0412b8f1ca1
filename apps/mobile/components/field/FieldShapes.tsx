import type { Fix } from '@tallmo/domain/field/fix';
import { fromPixel, metresPerPixel } from '@tallmo/domain/maps/viewport';
import type { Polygon } from 'geojson';
import { useMemo } from 'react';
import { MapShapes } from '@/components/map/MapShapes';
import { collectionOf } from '@/helpers/mapLayers';
import { usePosition } from '@/stores/field/position';
import { useFieldLayers } from './fieldLayers';
import { PlotShapes } from './PlotShapes';
import { LiveTrackShapes, SavedTrackShapes } from './TrackShapes';

export function FieldShapes() {
  return (
    <>
      <PlotShapes />
      <SavedTrackShapes />
      <LiveTrackShapes />
      <PositionShapes />
    </>
  );
}

const CORNERS = 48;

function accuracyCircle({ point, accM }: Fix): Polygon {
  const view = { center: point, zoom: 0, bearing: 0, width: 0, height: 0 };
  const radius = accM / metresPerPixel(view);
  const ring = Array.from({ length: CORNERS + 1 }, (_, corner) =>
    fromPixel({ ...view, bearing: ((corner % CORNERS) * 360) / CORNERS }, [radius, 0]),
  );
  return { type: 'Polygon', coordinates: [ring] };
}

export function PositionShapes() {
  const fix = usePosition();
  const { position, stalePosition } = useFieldLayers();
  const data = useMemo(
    () => fix && collectionOf(accuracyCircle(fix), { type: 'Point', coordinates: fix.point }),
    [fix],
  );
  if (!fix || !data) return null;
  const layers = fix.stale ? stalePosition : position;
  return <MapShapes id="position" level="position" data={data} layers={layers} />;
}
