import { formatArea } from '@tallmo/domain/figures';
import type { Boundary, LonLat } from '@tallmo/domain/geo/geometry';
import { t } from '@tallmo/domain/language';
import { useMemo } from 'react';
import { Swatch } from '@/components/kit/Icon';
import { Stack } from '@/components/kit/Stack';
import { Text } from '@/components/kit/Text';
import { MapShapes } from '@/components/map/MapShapes';
import { fieldOpacity, MAP_FONT } from '@/constants/map';
import { perTheme, size, space, typography, useTheme, type Theme } from '@/constants/theme';
import { collected, featureOf, fillLayer, isA, lineLayer, pointAt } from '@/helpers/mapLayers';
import type { MapLayer } from '@/helpers/mapStyle';

/** A stand as a tool would leave it. */
export interface Piece {
  name: string;
  areaHa: number;
  geometry: Boundary;
  labelPoint: LonLat;
}

const HUES = ['peach', 'blue', 'mauve', 'green', 'maroon', 'sky'] as const;

export const pieceColor = ({ palette }: Theme, index: number) =>
  palette[HUES[index % HUES.length] ?? 'peach'];

const MOST_LISTED = 6;

export function PieceAreas({ pieces }: { pieces: readonly Pick<Piece, 'name' | 'areaHa'>[] }) {
  const theme = useTheme();
  return (
    <Stack row wrap aria-live="polite" style={{ rowGap: space.xxs }}>
      {pieces.slice(0, MOST_LISTED).map(({ name, areaHa }, index) => (
        <Stack key={index} row gap="xs">
          <Swatch color={pieceColor(theme, index)} />
          <Text variant="label">{`${name}: ${formatArea(areaHa)}`}</Text>
        </Stack>
      ))}
      {pieces.length > MOST_LISTED && (
        <Text variant="label">{t('{{more}} more', { more: pieces.length - MOST_LISTED })}</Text>
      )}
    </Stack>
  );
}

const usePieceLayers = perTheme(({ colors }): MapLayer[] => {
  const [filter, color] = [isA('Polygon'), ['get', 'color'] as ['get', string]];
  return [
    fillLayer(color, fieldOpacity.area),
    lineLayer(colors.card, space.xs + size.border, filter),
    lineLayer(color, size.border + size.line, filter),
    {
      type: 'symbol',
      filter: isA('Point'),
      layout: {
        'text-field': ['get', 'label'],
        'text-font': MAP_FONT,
        'text-size': typography.strong.fontSize,
        'text-allow-overlap': true,
      },
      paint: {
        'text-color': colors.text,
        'text-halo-color': colors.card,
        'text-halo-width': size.border,
      },
    },
  ];
});

/** Each in the colour of its swatch. Those with a name are labelled. The first lies on top. */
export function PiecesOnMap({ pieces }: { pieces: readonly (Piece | Pick<Piece, 'geometry'>)[] }) {
  const theme = useTheme();
  const data = useMemo(() => {
    const features = pieces.flatMap((piece, index) => {
      const area = featureOf(piece.geometry, { color: pieceColor(theme, index) });
      if (!('name' in piece)) return area;
      const label = `${piece.name}\n${formatArea(piece.areaHa)}`;
      return [area, featureOf(pointAt(piece.labelPoint), { label })];
    });
    return collected(features.reverse());
  }, [pieces, theme]);
  return <MapShapes id="pieces" level="overNotes" data={data} layers={usePieceLayers()} />;
}
