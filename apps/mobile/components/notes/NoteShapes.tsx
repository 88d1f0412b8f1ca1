import { shapeFrom } from '@tallmo/domain/notes/place';
import type { Note } from '@tallmo/domain/records/note';
import type { FeatureCollection } from 'geojson';
import { useMemo } from 'react';
import { MapShapes } from '@/components/map/MapShapes';
import { useTheme } from '@/constants/theme';
import { collectionOf } from '@/helpers/mapLayers';
import { useRecords } from '@/stores/plan';
import { useMapRequest, type MapRequest } from './mapRequest';
import { noteLayers } from './noteLayers';
import { SketchFrame } from './SketchFrame';
import { useNotePress } from './useNotePress';

const placesOf = (notes: readonly Note[]): FeatureCollection => ({
  type: 'FeatureCollection',
  features: notes.flatMap(({ id, geometry }) =>
    geometry ? { type: 'Feature', properties: { id }, geometry } : [],
  ),
});

export function NoteShapes() {
  const { colors } = useTheme();
  const notes = useRecords('note');
  const request = useMapRequest();
  const data = useMemo(() => placesOf(notes), [notes]);
  const layers = useMemo(() => noteLayers(colors.accent, colors.card), [colors]);
  return (
    <>
      <MapShapes id="notes" level="notes" data={data} layers={layers} onPress={useNotePress()} />
      {request && <RequestShapes request={request} />}
      {request?.wants === 'snapshot' && <SketchFrame />}
    </>
  );
}

function drawingOf(request: MapRequest): FeatureCollection {
  if (request.wants === 'snapshot') return collectionOf(request.place ?? undefined);
  const { kind, points } = request;
  const made = [kind, 'line' as const].map((as) => shapeFrom(as, points)).find(({ ok }) => ok);
  const corners = kind === 'point' ? [] : points;
  return collectionOf(
    made?.ok && made.value,
    ...corners.map((coordinates) => ({ type: 'Point' as const, coordinates })),
  );
}

function RequestShapes({ request }: { request: MapRequest }) {
  const { colors } = useTheme();
  const data = useMemo(() => drawingOf(request), [request]);
  const layers = useMemo(() => noteLayers(colors.accent, colors.text), [colors]);
  return <MapShapes id="note request" level="tools" data={data} layers={layers} />;
}
