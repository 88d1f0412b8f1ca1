import { useValue } from '@legendapp/state/react';
import { useNavigation } from '@react-navigation/native';
import { numbersInView } from '@tallmo/domain/maps/numbersInView';
import { namerFor } from '@tallmo/domain/standOrder';
import type { PlanView } from '@tallmo/replica';
import type { Feature } from 'geojson';
import { useCallback, useDeferredValue, useEffect, useMemo } from 'react';
import { useOpenStandId, useTabShown } from '@/components/kit/navigation';
import { mapZoom } from '@/constants/map';
import { useTheme } from '@/constants/theme';
import { collected, featureOf, pointAt } from '@/helpers/mapLayers';
import { BOUNDARY_TOOL, relabelledIds$ } from '@/stores/boundary/editing';
import { camera, covered$, viewport$ } from '@/stores/map/camera';
import { choices$, useBasemap, useMapTheme } from '@/stores/map/choices';
import { useStandSources, type StandSource } from '@/stores/map/standSources';
import { useActiveTool } from '@/stores/map/tools';
import { standById, useFromPlan, useRecords } from '@/stores/plan';
import { MapShapes } from './MapShapes';
import { shownStandId$ } from './showOnMap';
import { areaLayers, leavingOut, numberLayers, useMarkLayers } from './standLayers';

export function StandShapes({ view }: { view: PlanView }) {
  const sources = useStandSources(view);
  if (!sources) return null;
  return (
    <>
      <Stands id="stands" source={sources.settled} without={sources.editedIds} />
      {sources.editedIds.length > 0 && <Stands id="edited-stands" source={sources.edited} />}
    </>
  );
}

function Stands({ id, source, without }: { id: string; source: StandSource; without?: string[] }) {
  const navigation = useNavigation();
  const theme = useTheme();
  const mapTheme = useMapTheme();
  const { ground } = useBasemap();
  const relabelled = useValue(relabelledIds$.get);
  const style = useMemo(() => ({ theme, mapTheme, ground }), [theme, mapTheme, ground]);
  const areas = useMemo(() => leavingOut(without ?? [], areaLayers(style)), [style, without]);
  const numbers = useMemo(
    () => leavingOut([...(without ?? []), ...relabelled], numberLayers(style)),
    [style, without, relabelled],
  );
  const open = useCallback(
    ([hit]: Feature[]) => navigation.navigate('Stand', { standId: String(hit?.properties?.id) }),
    [navigation],
  );
  return (
    <>
      <MapShapes id={id} level="stands" data={source.areas} layers={areas} />
      <MapShapes
        id={`${id}-numbers`}
        level="numbers"
        data={source.numbers}
        layers={numbers}
        onPress={open}
      />
    </>
  );
}

/** Close in, a stand's own number can be off the screen. It is then repeated where the map rests. */
export function NumbersInView({ view }: { view: PlanView }) {
  const stands = useDeferredValue(useRecords('stand'));
  const theme = useTheme();
  const { ground } = useBasemap();
  const rest = useValue(() => choices$.get()?.view);
  const width = useValue(() => viewport$.get().width);
  const covered = useValue(covered$.get);
  const data = useMemo(() => {
    const viewport = { ...viewport$.peek(), ...rest, width };
    const isClose = viewport.zoom >= mapZoom.repeatedNumbers;
    const places = isClose
      ? numbersInView(stands, (id) => view.boundary(id), viewport, covered)
      : [];
    return collected(
      places.map(({ stand, point }) =>
        featureOf(pointAt(point), { number: namerFor(stands)(stand), areaHa: stand.areaHa }),
      ),
    );
  }, [view, stands, rest, width, covered]);
  const layers = useMemo(() => numberLayers({ theme, ground, mapTheme: 'none' }), [theme, ground]);
  return (
    data.features[0] && (
      <MapShapes id="numbers-in-view" level="numbers" data={data} layers={layers} />
    )
  );
}

/** Outlines the open stand, and keeps it in view while its panel narrows the map. */
export function MarkedStand() {
  const layers = useMarkLayers();
  const tool = useActiveTool();
  const standId = useOpenStandId();
  // A map that is out of sight would still be drawn again for each stand that is opened.
  const openId = useTabShown() ? standId : null;
  const shownId = useValue(shownStandId$.get);
  const boundary = useFromPlan((view) => {
    const stand = view.get('stand', openId ?? shownId ?? '');
    return stand && view.boundaryText(stand.id);
  });
  const width = useValue(() => viewport$.get().width);

  useEffect(() => {
    const stand = openId && standById(openId);
    if (stand) camera.reveal(stand.box);
  }, [openId, width]);

  // Left outlined, an earlier stand would pass for the one that the user now works on.
  useEffect(() => {
    if (standId && standId !== shownStandId$.peek()) shownStandId$.set(null);
  }, [standId]);

  if (!boundary || tool === BOUNDARY_TOOL) return null;
  const data = `{"type":"Feature","properties":{},"geometry":${boundary}}`;
  return <MapShapes id="marked-stand" level="markedStand" data={data} layers={layers} />;
}
