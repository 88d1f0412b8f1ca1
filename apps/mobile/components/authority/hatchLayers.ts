import type { ExpressionSpecification } from '@maplibre/maplibre-gl-style-spec';
import type { AuthorityLayer, Pattern } from '@tallmo/domain/authority/layer';
import { Asset } from 'expo-asset';
import { HATCH, HATCHES } from '@/constants/authority';
import { isA, lineLayer } from '@/helpers/mapLayers';
import type { MapImages, MapLayer } from '@/helpers/mapStyle';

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

export const hatchImages = (layers: AuthorityLayer[]): MapImages =>
  Object.fromEntries(
    layers.map(({ pattern }) => [
      imageName(pattern),
      { uri: Asset.fromModule(PICTURES[pattern]).uri, scale: HATCH.scale },
    ]),
  );

export function hatchLayers({ id, pattern }: AuthorityLayer): MapLayer[] {
  const { color } = HATCHES[pattern];
  const ofType = (...types: Parameters<typeof isA>): ExpressionSpecification => [
    'all',
    ['==', ['get', 'layerId'], id],
    isA(...types),
  ];
  const line = (lineColor: string, width: number): MapLayer => ({
    ...lineLayer(lineColor, width),
    filter: ofType('Polygon', 'LineString'),
  });
  return [
    { type: 'fill', filter: ofType('Polygon'), paint: { 'fill-pattern': imageName(pattern) } },
    line(HATCH.haloColor, HATCH.outlineHalo),
    line(color, HATCH.outline),
    {
      type: 'circle',
      filter: ofType('Point'),
      paint: {
        'circle-color': color,
        'circle-radius': HATCH.pointRadius,
        'circle-stroke-color': HATCH.haloColor,
        'circle-stroke-width': HATCH.outline,
      },
    },
  ];
}
