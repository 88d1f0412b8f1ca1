import { useValue } from '@legendapp/state/react';
import { useNavigation } from '@react-navigation/native';
import type { LonLat } from '@tallmo/domain/geo/geometry';
import type { Feature } from 'geojson';
import { useCallback, useMemo } from 'react';
import { useTheme } from '@/constants/theme';
import { relabelledIds$ } from '@/stores/boundary/editing';
import { useMapTheme } from '@/stores/map/choices';
import type { StandSource, StandSources } from '@/stores/map/standSources';
import { standOfPlanAt } from '@/stores/plan';
import { MapShapes } from './MapShapes';
import { areaLayers, leavingOut, numberLayers } from './standLayers';
import { useBasemap } from './useBasemap';

export function StandShapes({ sources }: { sources: StandSources }) {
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
    ([hit]: Feature[], point: LonLat) => {
      const standId = hit?.properties?.id ?? standOfPlanAt(point)?.id;
      if (standId) navigation.navigate('Stand', { standId });
    },
    [navigation],
  );
  return (
    <>
      <MapShapes id={id} level="stands" data={source.areas} layers={areas} onPress={open} />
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
