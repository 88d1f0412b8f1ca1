import { useValue } from '@legendapp/state/react';
import { lineOf, livePieces, stretchesOf } from '@tallmo/domain/field/trackLine';
import { closeWalk } from '@tallmo/domain/geo/rings';
import type { TrackPoint } from '@tallmo/domain/records/track';
import { useMemo } from 'react';
import { MapShapes } from '@/components/map/MapShapes';
import { collectionOf } from '@/helpers/mapLayers';
import { shownTracks$ } from '@/stores/field/mapState';
import { useTrack } from '@/stores/field/track';
import { useRecords } from '@/stores/plan';
import { useFieldLayers } from './fieldLayers';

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
    const shapes = collectionOf(area?.ok && area.polygon);
    const features = shapes.features.concat(stretchesOf(points.slice(from, to)).features);
    return { ...shapes, features };
  }, [points, from, to, closed]);
  return <MapShapes id={`track ${id}`} level="tools" data={data} layers={useFieldLayers().track} />;
}

export function LiveTrackShapes() {
  const track = useTrack();
  if (!track) return null;
  return livePieces(track.recording.pointCount).map((piece, i) => (
    <TrackLine key={i} id={`piece ${i}`} points={track.points} {...piece} />
  ));
}

export function SavedTrackShapes() {
  const shown = useValue(shownTracks$.get);
  return useRecords('track').map(({ id, closedAreaHa }) => {
    const points = shown.get(id);
    return points && <TrackLine key={id} id={id} points={points} closed={closedAreaHa !== null} />;
  });
}
