import { faChevronLeft } from '@fortawesome/free-solid-svg-icons/faChevronLeft';
import { faChevronRight } from '@fortawesome/free-solid-svg-icons/faChevronRight';
import { SHEET } from '@tallmo/domain/reports/mapSheets';
import { useMemo } from 'react';
import { View } from 'react-native';
import Svg, { G, Path, Text as SvgText } from 'react-native-svg';
import { Card } from '@/components/kit/Card';
import { Swatch } from '@/components/kit/Icon';
import { RoundButton } from '@/components/kit/RoundButton';
import { Stack } from '@/components/kit/Stack';
import { Text } from '@/components/kit/Text';
import { font } from '@/constants/fonts';
import { mapStroke } from '@/constants/paper';
import { useTheme } from '@/constants/theme';
import { mapKey, sheetTitle, standPaint } from '@/helpers/reports/colors';
import type { Report } from '@/helpers/reports/html';

/** Up to this many stands, there is room for numbers larger than the printed ones. */
const FEW_STANDS = 40;

interface Props {
  report: Report;
  /** Counts on past either end. */
  turned: number;
  onTurn(turned: number): void;
}

export function ReportMap({ report: { mapSheets = [], drawSheet }, turned, onTurn }: Props) {
  const theme = useTheme();
  const count = mapSheets.length;
  const sheet = mapSheets.at(turned % count);
  const drawing = useMemo(() => sheet && drawSheet(sheet), [sheet, drawSheet]);
  if (!sheet || !drawing) return null;

  const { colors } = theme;
  const { fills, outlineWords } = mapKey(drawing, theme);
  const fontSize = drawing.stands.length > FEW_STANDS ? SHEET.numberSize : mapStroke.numberOnScreen;
  const pager = count > 1 && (
    <Stack row gap="sm">
      <RoundButton icon={faChevronLeft} label="Previous map" onPress={() => onTurn(turned - 1)} />
      <RoundButton icon={faChevronRight} label="Next map" onPress={() => onTurn(turned + 1)} />
    </Stack>
  );

  return (
    <Card title={sheetTitle(mapSheets.indexOf(sheet), count)} aside={pager}>
      <View
        accessible
        role="img"
        aria-label="The numbered stands"
        style={{ aspectRatio: SHEET.width / drawing.height }}
      >
        <Svg width="100%" height="100%" viewBox={`0 0 ${SHEET.width} ${drawing.height}`}>
          <G fillRule="evenodd" strokeLinejoin="round">
            {!!drawing.surroundings && (
              <Path
                d={drawing.surroundings}
                fill={colors.field}
                stroke={colors.track}
                strokeWidth={mapStroke.outline}
              />
            )}
            {drawing.stands.map((stand) => (
              <Path key={stand.id} d={stand.path} {...standPaint(stand, theme)} />
            ))}
          </G>
          {drawing.stands.map(({ id, x, y, number }) => (
            <SvgText
              key={id}
              x={x}
              y={y + fontSize / 3}
              fontSize={fontSize}
              {...font.bold}
              fill={colors.text}
              textAnchor="middle"
            >
              {number}
            </SvgText>
          ))}
        </Svg>
      </View>
      <Stack row wrap gap="sm">
        {fills.map(({ label, color }) => (
          <Stack key={label} row gap="xs">
            <Swatch color={color} />
            <Text variant="value">{label}</Text>
          </Stack>
        ))}
        {!!outlineWords && (
          <Text variant="value" tone="muted">
            {outlineWords}
          </Text>
        )}
      </Stack>
    </Card>
  );
}
