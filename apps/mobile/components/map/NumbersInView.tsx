import { useValue } from '@legendapp/state/react';
import { numbersInView } from '@tallmo/domain/maps/numbersInView';
import { namerFor } from '@tallmo/domain/standOrder';
import type { PlanView } from '@tallmo/replica';
import { useDeferredValue, useMemo } from 'react';
import { mapZoom } from '@/constants/map';
import { useTheme } from '@/constants/theme';
import { collected, featureOf, pointAt } from '@/helpers/mapLayers';
import { covered$, viewport$ } from '@/stores/map/camera';
import { choices$ } from '@/stores/map/choices';
import { useRecords } from '@/stores/plan';
import { MapShapes } from './MapShapes';
import { numberLayers } from './standLayers';
import { useBasemap } from './useBasemap';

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
