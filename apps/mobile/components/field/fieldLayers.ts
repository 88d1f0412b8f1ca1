import { DASHES, fieldOpacity, fieldSize, mapZoom } from '@/constants/map';
import { perTheme, themes } from '@/constants/theme';
import { dotLayer, fillLayer, isA } from '@/helpers/mapLayers';
import type { MapLayer } from '@/helpers/mapStyle';

type Filter = MapLayer['filter'];

const whereGap = (gap: boolean): Filter => ['==', ['get', 'gap'], gap];

export const useFieldLayers = perTheme(({ colors, palette }) => {
  const dot = (color: string, radius: number, rim: string) =>
    dotLayer(color, radius, rim, fieldSize.rim);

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
    fillLayer(color, fieldOpacity.accuracy),
    { type: 'line', filter: isA('Polygon'), paint: { 'line-color': color } },
    dot(color, fieldSize.positionDot, themes.light.colors.card),
  ];

  return {
    position: position(themes.light.palette.blue),
    stalePosition: position(palette.overlay1),
    way: line(colors.text, isA('LineString'), true),
    track: [
      fillLayer(palette.blue, fieldOpacity.area),
      ...line(palette.overlay1, whereGap(true), true),
      ...line(palette.blue, whereGap(false)),
    ],
    measure: [
      fillLayer(colors.accent, fieldOpacity.area),
      ...line(colors.accent, isA('LineString')),
      dot(colors.card, fieldSize.mark, colors.accent),
    ],
    // From further out, they would hide the stands.
    plots: [{ ...dot(colors.card, fieldSize.rim, colors.text), minzoom: mapZoom.place - 1 }],
  };
});
