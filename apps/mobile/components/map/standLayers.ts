import type { ExpressionSpecification as Expression } from '@maplibre/maplibre-gl-style-spec';
import type { BasemapChoice } from '@tallmo/domain/maps/basemaps';
import { MAP_FONT, mapZoom } from '@/constants/map';
import { classColors, COLORED_THEMES, type MapTheme } from '@/constants/mapThemes';
import { perTheme, themes, type Theme } from '@/constants/theme';
import { byZoom, lineLayer } from '@/helpers/mapLayers';
import type { MapLayer } from '@/helpers/mapStyle';

interface StandStyle {
  theme: Theme;
  mapTheme: MapTheme;
  /** What is really drawn under the stands. */
  ground: BasemapChoice;
}

/** A photograph varies so much that a thinner fill would pass for another class's. */
export const FILL_OPACITY = { plain: 0.56, topographic: 0.46, aerial: 0.64 };

/** A photograph of a forest is dark in either mode. */
function inksOf({ theme, ground }: StandStyle) {
  const { colors, dark } = ground === 'aerial' ? themes.dark : theme;
  return { ink: colors.text, halo: dark ? colors.page : colors.card };
}

/** Close in, a speck must not pass for a boundary in the moment before the true one comes. */
const NO_NEAR_SPECKS: Expression = ['any', ['has', 'id'], ['<', ['zoom'], mapZoom.outlines]];

export const leavingOut = (ids: readonly string[], layers: MapLayer[]): MapLayer[] =>
  layers.map((layer) => ({
    ...layer,
    filter: ['all', ['match', ['get', 'id'], ['', ...new Set(ids)], false, true], NO_NEAR_SPECKS],
  }));

/**
 * Every theme has its own fill, and all but one are clear. A change of theme is then a change of
 * opacity, for which the map builds nothing anew.
 */
export function areaLayers(style: StandStyle): MapLayer[] {
  const colors = classColors(style.theme);
  const fills = COLORED_THEMES.map((name): MapLayer => {
    const { none, ...classes } = colors[name];
    const color = ['match', ['get', name], ...Object.entries(classes).flat(), none];
    return {
      type: 'fill',
      paint: {
        'fill-color': color as Expression,
        'fill-opacity': name === style.mapTheme ? FILL_OPACITY[style.ground] : 0,
        'fill-antialias': false,
      },
    };
  });
  const { ink } = inksOf(style);
  // From afar, outlines would be most of each stand and of each frame's time. A shade stands in.
  const shade: MapLayer = {
    type: 'fill',
    paint: {
      'fill-color': ink,
      'fill-opacity': ['step', ['zoom'], style.mapTheme === 'none' ? 0.3 : 0, mapZoom.outlines, 0],
      'fill-antialias': false,
    },
  };
  const outline: MapLayer = {
    type: 'line',
    level: 'outlines',
    minzoom: mapZoom.outlines,
    paint: {
      'line-color': ink,
      'line-opacity': 0.78,
      'line-width': byZoom(mapZoom.outlines, 0.4, 14, 1.2, 18, 2.4),
    },
  };
  return [...fills, shade, outline];
}

export function numberLayers(style: StandStyle): MapLayer[] {
  const { ink, halo } = inksOf(style);
  return [
    {
      type: 'symbol',
      minzoom: mapZoom.numbers,
      layout: {
        'text-field': ['get', 'number'],
        'text-font': MAP_FONT,
        'text-size': byZoom(12, 13, 14, 14, 17, 18),
        // Where numbers crowd, the larger stand keeps its own.
        'symbol-sort-key': ['-', 0, ['get', 'areaHa']],
      },
      paint: { 'text-color': ink, 'text-halo-color': halo, 'text-halo-width': 1.6 },
    },
  ];
}

export const useMarkLayers = perTheme(({ colors }) => [
  lineLayer(colors.card, 7.5),
  lineLayer(colors.accent, 4),
]);
