import { useValue } from '@legendapp/state/react';
import { useNavigation } from '@react-navigation/native';
import type { PlanView } from '@tallmo/replica';
import type { Feature } from 'geojson';
import { useCallback, useMemo } from 'react';
import { useTheme } from '@/constants/theme';
import { relabelledIds$ } from '@/stores/boundary/editing';
import { useMapTheme } from '@/stores/map/choices';
import { useStandSources, type StandSource } from '@/stores/map/standSources';
import { MapShapes } from './MapShapes';
import { areaLayers, leavingOut, numberLayers } from './standLayers';
import { useBasemap } from './useBasemap';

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
