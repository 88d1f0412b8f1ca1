import { useNavigation } from '@react-navigation/native';
import type { LonLat } from '@tallmo/domain/geo/geometry';
import { t } from '@tallmo/domain/language';
import { isArea, shapeFrom } from '@tallmo/domain/notes/place';
import type { Note } from '@tallmo/domain/records/note';
import type { Feature, FeatureCollection } from 'geojson';
import { useCallback, useMemo } from 'react';
import { choose } from '@/components/kit/dialog';
import { MapShapes } from '@/components/map/MapShapes';
import { perTheme } from '@/constants/theme';
import {
  byZoom,
  collected,
  collectionOf,
  dotLayer,
  featureOf,
  fillLayer,
  isA,
  lineLayer,
  pointAt,
} from '@/helpers/mapLayers';
import type { MapLayer } from '@/helpers/mapStyle';
import { planView$, standOfPlanAt, standTitle, useRecords } from '@/stores/plan';
import { useMapRequest, type MapRequest } from './mapRequest';
import { SketchFrame } from './SketchFrame';

const placesOf = (notes: readonly Note[]) =>
  collected(notes.flatMap(({ id, geometry }) => (geometry ? featureOf(geometry, { id }) : [])));

export function NoteShapes() {
  const notes = useRecords('note');
  const request = useMapRequest();
  const data = useMemo(() => placesOf(notes), [notes]);
  const layers = useSavedLayers();
  const open = useNotePress();
  return (
    <>
      {data.features[0] && (
        <MapShapes id="notes" level="notes" data={data} layers={layers} onPress={open} />
      )}
      {request && <RequestShapes request={request} />}
      {request?.wants === 'snapshot' && <SketchFrame />}
    </>
  );
}

function drawingOf(request: MapRequest): FeatureCollection {
  if (request.wants === 'snapshot') return collectionOf(request.place);
  const { kind, points } = request;
  const made = [kind, 'line' as const].map((as) => shapeFrom(as, points)).find(({ ok }) => ok);
  const corners = kind === 'point' ? [] : points;
  return collectionOf(made?.ok && made.value, ...corners.map(pointAt));
}

function RequestShapes({ request }: { request: MapRequest }) {
  const data = useMemo(() => drawingOf(request), [request]);
  return <MapShapes id="note request" level="tools" data={data} layers={useRequestLayers()} />;
}

/** Areas, lines and points, with a rim that sets them off from any ground. */
const noteLayers = (color: string, rim: string): MapLayer[] => [
  fillLayer(color, 0.14),
  lineLayer(rim, 5, ['!', isA('Point')]),
  lineLayer(color, 2.5, ['!', isA('Point')]),
  dotLayer(color, byZoom(10, 2, 14, 7), rim, 2),
];

const useSavedLayers = perTheme(({ colors }) => noteLayers(colors.accent, colors.card));
const useRequestLayers = perTheme(({ colors }) => noteLayers(colors.accent, colors.text));

const MAX_NOTES = 4;

/** Opens what is tapped on the map. Where that could be several things, the user says which. */
function useNotePress() {
  const { navigate } = useNavigation();
  return useCallback(
    async (features: Feature[], point: LonLat) => {
      const view = planView$.peek();
      if (!view) return;
      const ids = new Set(features.map(({ properties }) => String(properties?.id)));
      const notes = [...ids].flatMap((id) => view.get('note', id) ?? []).slice(0, MAX_NOTES);
      const choices = notes.map(({ id, title }) => ({
        label: title,
        value: () => navigate('Note', { noteId: id }),
      }));
      // An area can cover whole stands, and those must stay within reach.
      const stand = notes.every(({ geometry }) => isArea(geometry)) && standOfPlanAt(point);
      if (stand) {
        const value = () => navigate('Stand', { standId: stand.id });
        choices.push({ label: standTitle(stand), value });
      }
      if (choices.length < 2) return choices[0]?.value();
      (await choose({ title: t('Which one?'), choices }))?.();
    },
    [navigate],
  );
}
