import { DASHES, fieldOpacity, fieldSize } from '@/constants/map';
import { themes, useTheme, type Theme } from '@/constants/theme';
import { isA } from '@/helpers/mapLayers';
import type { MapLayer } from '@/helpers/mapStyle';

type Filter = MapLayer['filter'];

const whereGap = (gap: boolean): Filter => ['==', ['get', 'gap'], gap];

function layersOf({ colors, palette }: Theme) {
  const area = (color: string, opacity: number): MapLayer => ({
    type: 'fill',
    filter: isA('Polygon'),
    paint: { 'fill-color': color, 'fill-opacity': opacity },
  });

  const dot = (color: string, radius: number, rim: string = colors.card): MapLayer => ({
    type: 'circle',
    filter: isA('Point'),
    paint: {
      'circle-color': color,
      'circle-radius': radius,
      'circle-stroke-color': rim,
      'circle-stroke-width': fieldSize.rim,
    },
  });

  /** The casing keeps it readable on any basemap and theme. */
  const line = (color: string, filter: Filter, dashed = false): MapLayer[] => [
    {
      type: 'line',
      filter,
      layout: { 'line-join': 'round' },
      paint: { 'line-color': colors.card, 'line-width': fieldSize.casing },
    },
    {
      type: 'line',
      filter,
      layout: { 'line-join': 'round', 'line-cap': dashed ? 'butt' : 'round' },
      paint: {
        'line-color': color,
        'line-width': fieldSize.line,
        ...(dashed && { 'line-dasharray': DASHES }),
      },
    },
  ];

  const position = (color: string): MapLayer[] => [
    area(color, fieldOpacity.accuracy),
    { type: 'line', filter: isA('Polygon'), paint: { 'line-color': color } },
    dot(color, fieldSize.positionDot, themes.light.colors.card),
  ];

  return {
    position: position(themes.light.palette.blue),
    stalePosition: position(palette.overlay1),
    way: line(colors.text, isA('LineString'), true),
    track: [
      area(palette.blue, fieldOpacity.area),
      ...line(palette.overlay1, whereGap(true), true),
      ...line(palette.blue, whereGap(false)),
    ],
    measure: [
      area(colors.accent, fieldOpacity.area),
      ...line(colors.accent, isA('LineString')),
      dot(colors.card, fieldSize.mark, colors.accent),
    ],
    plots: [dot(colors.card, fieldSize.rim, colors.text)],
  };
}

const LAYERS = { light: layersOf(themes.light), dark: layersOf(themes.dark) };

export const useFieldLayers = () => LAYERS[useTheme().dark ? 'dark' : 'light'];
