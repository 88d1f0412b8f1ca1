import { useValue } from '@legendapp/state/react';
import type { Cut } from '@tallmo/domain/drawing/reshape';
import { polygonsOf, type LonLat } from '@tallmo/domain/geo/geometry';
import { t } from '@tallmo/domain/language';
import { useLayoutEffect, useMemo, useState } from 'react';
import { useFieldLayers } from '@/components/field/fieldLayers';
import { MapHandle } from '@/components/map/MapHandle';
import { MapShapes } from '@/components/map/MapShapes';
import { collectionOf } from '@/helpers/mapLayers';
import { lineOnMap$ } from '@/stores/boundary/editing';

/** Gives each point a handle on the map, and returns them with the one that is being dragged. */
export function useDraggedPoints(
  points: LonLat[],
  onChange: (points: LonLat[]) => void,
  onPress: (index: number) => void = () => {},
): LonLat[] {
  const [dragging, setDragging] = useState<LonLat[]>();
  const shown = dragging ?? points;
  const moved = (index: number, to: LonLat) =>
    points.map((point, at) => (at === index ? to : point));
  useLayoutEffect(() => {
    lineOnMap$.set({
      points: shown,
      drag: (index, to) => setDragging(moved(index, to)),
      drop(index, to) {
        setDragging(undefined);
        onChange(moved(index, to));
      },
      press: onPress,
    });
  });
  useLayoutEffect(() => () => lineOnMap$.set(undefined), []);
  return shown;
}

export function LineHandles() {
  const line = useValue(lineOnMap$.get);
  return line?.points.map((point, index) => (
    <MapHandle
      key={index}
      point={point}
      label={t('Point {{number}}', { number: index + 1 })}
      onDrag={(to) => line.drag(index, to)}
      onDrop={(to) => line.drop(index, to)}
      onPress={() => line.press(index)}
    />
  ));
}

export function CutOnMap({ cut }: { cut: Cut | undefined }) {
  const data = useMemo(() => {
    if (!cut || cut.type === 'LineString') return collectionOf(cut);
    return collectionOf({ type: 'MultiLineString', coordinates: polygonsOf(cut).flat() });
  }, [cut]);
  return <MapShapes id="cut" level="tools" data={data} layers={useFieldLayers().way} />;
}
