import { useValue } from '@legendapp/state/react';
import { useNavigation } from '@react-navigation/native';
import type { Fix } from '@tallmo/domain/field/fix';
import { lineOf, livePieces, stretchesOf } from '@tallmo/domain/field/trackLine';
import { closeWalk } from '@tallmo/domain/geo/rings';
import { fromPixel, metresPerPixel } from '@tallmo/domain/maps/viewport';
import type { TrackPoint } from '@tallmo/domain/records/track';
import type { Feature, Polygon } from 'geojson';
import { useCallback, useMemo } from 'react';
import { MapShapes } from '@/components/map/MapShapes';
import { collected, collectionOf, featureOf, pointAt } from '@/helpers/mapLayers';
import { shownTracks$ } from '@/stores/field/mapState';
import { usePosition } from '@/stores/field/position';
import { useTrack } from '@/stores/field/track';
import { useRecords } from '@/stores/plan';
import { useFieldLayers } from './fieldLayers';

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

function PositionShapes() {
  const fix = usePosition();
  const { position, stalePosition } = useFieldLayers();
  const data = useMemo(() => fix && collectionOf(accuracyCircle(fix), pointAt(fix.point)), [fix]);
  if (!fix || !data) return null;
  const layers = fix.stale ? stalePosition : position;
  return <MapShapes id="position" level="position" data={data} layers={layers} />;
}

function PlotShapes() {
  const { navigate } = useNavigation();
  const plots = useRecords('samplePlot');
  const layers = useFieldLayers().plots;
  const data = useMemo(
    () =>
      collected(plots.map(({ id, lon, lat }) => featureOf(pointAt([lon, lat]), { plotId: id }))),
    [plots],
  );
  const open = useCallback(
    ([plot]: Feature[]) => navigate('SamplePlot', { plotId: String(plot?.properties?.plotId) }),
    [navigate],
  );
  if (plots.length === 0) return null;
  return <MapShapes id="plots" level="overNotes" data={data} layers={layers} onPress={open} />;
}

interface Props {
  id: string;
  points: readonly TrackPoint[];
  from?: number;
  to?: number;
  closed?: boolean;
}

function TrackLine({ id, points, from, to, closed }: Props) {
  const data = useMemo(() => {
    const area = closed ? closeWalk(lineOf(points).coordinates) : undefined;
    const { features } = stretchesOf(points.slice(from, to));
    return collected(area?.ok ? [featureOf(area.polygon), ...features] : features);
  }, [points, from, to, closed]);
  return <MapShapes id={`track ${id}`} level="tools" data={data} layers={useFieldLayers().track} />;
}

function LiveTrackShapes() {
  const track = useTrack();
  if (!track) return null;
  return livePieces(track.recording.pointCount).map((piece, i) => (
    <TrackLine key={i} id={`piece ${i}`} points={track.points} {...piece} />
  ));
}

function SavedTrackShapes() {
  const shown = useValue(shownTracks$.get);
  return useRecords('track').map(({ id, closedAreaHa }) => {
    const points = shown.get(id);
    return points && <TrackLine key={id} id={id} points={points} closed={closedAreaHa !== null} />;
  });
}
