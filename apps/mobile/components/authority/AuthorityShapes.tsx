import type { ExpressionSpecification } from '@maplibre/maplibre-gl-style-spec';
import { useNavigation } from '@react-navigation/native';
import { areaFeatures } from '@tallmo/domain/authority/area';
import type { AuthorityLayer, Pattern } from '@tallmo/domain/authority/layer';
import { edgesOf } from '@tallmo/domain/authority/patches';
import type { LonLat } from '@tallmo/domain/geo/geometry';
import { t } from '@tallmo/domain/language';
import { Asset } from 'expo-asset';
import type { Feature } from 'geojson';
import { useCallback, useMemo } from 'react';
import { MapShapes } from '@/components/map/MapShapes';
import { HATCH, HATCHES } from '@/constants/authority';
import { MAP_FONT, mapZoom } from '@/constants/map';
import { attributions } from '@/helpers/authorityWords';
import { collectionOf, dotLayer, isA, lineLayer } from '@/helpers/mapLayers';
import type { MapImages, MapLayer } from '@/helpers/mapStyle';
import { useAreas, useCatalogue, useLayerCells } from '@/stores/authority';

export function AuthorityShapes() {
  const navigation = useNavigation();
  const { layers } = useCatalogue();
  const areas = useAreas('shown');
  const content = useMemo(() => {
    const drawn = [...(areas?.values() ?? [])];
    const onMap = layers.filter(({ id }) => drawn.some(({ layerId }) => layerId === id));
    return {
      data: areaFeatures(drawn),
      attribution: attributions(onMap),
      // The first layer of the list lies on top. Even an empty one would cost each frame its time.
      layers: [...onMap].reverse().flatMap(hatchLayers),
    };
  }, [areas, layers]);
  const images = useMemo(() => hatchImages(layers), [layers]);
  const open = useCallback(
    (features: Feature[], point: LonLat) => {
      const areaIds = [...new Set(features.map(({ properties }) => String(properties?.areaId)))];
      navigation.navigate('AuthorityArea', { areaIds, point });
    },
    [navigation],
  );
  return <MapShapes id="authority" level="authority" {...content} images={images} onPress={open} />;
}

const PICTURES: Record<Pattern, number> = {
  rising: require('@/assets/patterns/rising.png'),
  falling: require('@/assets/patterns/falling.png'),
  level: require('@/assets/patterns/level.png'),
  crossed: require('@/assets/patterns/crossed.png'),
  dots: require('@/assets/patterns/dots.png'),
  upright: require('@/assets/patterns/upright.png'),
  grid: require('@/assets/patterns/grid.png'),
  waves: require('@/assets/patterns/waves.png'),
  dashes: require('@/assets/patterns/dashes.png'),
  rings: require('@/assets/patterns/rings.png'),
  peaks: require('@/assets/patterns/peaks.png'),
  pluses: require('@/assets/patterns/pluses.png'),
  squares: require('@/assets/patterns/squares.png'),
};

const imageName = (pattern: Pattern) => `hatch-${pattern}`;

const hatchImages = (layers: AuthorityLayer[]): MapImages =>
  Object.fromEntries(
    layers.map(({ pattern }) => [
      imageName(pattern),
      { uri: Asset.fromModule(PICTURES[pattern]).uri, scale: HATCH.scale },
    ]),
  );

function hatchLayers({ id, pattern }: AuthorityLayer): MapLayer[] {
  const { color } = HATCHES[pattern];
  const ofType = (...types: Parameters<typeof isA>): ExpressionSpecification => [
    'all',
    ['==', ['get', 'layerId'], id],
    isA(...types),
  ];
  const line = (ink: string, width: number) =>
    lineLayer(ink, width, ofType('Polygon', 'LineString'));
  return [
    { type: 'fill', filter: ofType('Polygon'), paint: { 'fill-pattern': imageName(pattern) } },
    line(HATCH.haloColor, HATCH.outlineHalo),
    line(color, HATCH.outline),
    {
      ...dotLayer(color, HATCH.pointRadius, HATCH.haloColor, HATCH.outline),
      filter: ofType('Point'),
    },
  ];
}

/** Past this line the map has no hatching, whatever is registered there. */
export function LayersEdge() {
  const cells = useLayerCells();
  // As text it costs the map nothing until the zoom shows it.
  const data = useMemo(
    () =>
      JSON.stringify(
        collectionOf(cells && { type: 'MultiLineString', coordinates: edgesOf(cells) }),
      ),
    [cells],
  );
  return cells && <MapShapes id="layers-edge" level="authority" data={data} layers={EDGE_LAYERS} />;
}

const EDGE_LAYERS: MapLayer[] = [
  lineLayer(HATCH.haloColor, HATCH.outlineHalo),
  {
    type: 'line',
    paint: { 'line-color': HATCH.edgeColor, 'line-width': HATCH.outline, 'line-dasharray': [3, 2] },
  },
  {
    type: 'symbol',
    layout: {
      'symbol-placement': 'line',
      'text-field': t('Authority layers end here'),
      'text-font': MAP_FONT,
      'text-size': HATCH.edgeText,
      'text-offset': [0, 1],
    },
    paint: {
      'text-color': HATCH.edgeColor,
      'text-halo-color': HATCH.haloColor,
      'text-halo-width': HATCH.ink,
    },
  },
].map((layer) => ({ ...layer, minzoom: mapZoom.outlines }) as MapLayer);
