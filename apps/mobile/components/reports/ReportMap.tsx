import { faChevronLeft } from '@fortawesome/free-solid-svg-icons/faChevronLeft';
import { faChevronRight } from '@fortawesome/free-solid-svg-icons/faChevronRight';
import { t } from '@tallmo/domain/language';
import { SHEET } from '@tallmo/domain/reports/mapSheets';
import { useDeferredValue, useMemo } from 'react';
import { View } from 'react-native';
import Svg, { G, Path, Text as SvgText } from 'react-native-svg';
import { Card } from '@/components/kit/Card';
import { Swatch } from '@/components/kit/Icon';
import { RoundButton } from '@/components/kit/RoundButton';
import { Stack } from '@/components/kit/Stack';
import { Text } from '@/components/kit/Text';
import { font } from '@/constants/fonts';
import { mapStroke } from '@/constants/paper';
import { space, useTheme } from '@/constants/theme';
import { paintMap } from '@/helpers/reports/colors';
import type { Report } from '@/helpers/reports/html';

/** Up to this many stands, there is room for numbers larger than the printed ones. */
const FEW_STANDS = 40;

const LINE_SWATCH = { width: space.md, height: space.xs / 2 };

interface Props {
  report: Report;
  /** Counts on past either end. */
  turned: number;
  onTurn(turned: number): void;
}

export function ReportMap({ report: { maps }, turned, onTurn }: Props) {
  const theme = useTheme();
  const count = maps.length;
  const map = maps.at(turned % count);
  const framesOnly = useDeferredValue(false, count > 1);
  const painted = useMemo(
    () => map && paintMap(map.draw({ framesOnly }), theme),
    [map, framesOnly, theme],
  );
  if (!map || !painted) return null;

  const { colors } = theme;
  const { height, groups, texts, key } = painted;
  const fontSize = texts.length > FEW_STANDS ? SHEET.numberSize : mapStroke.numberOnScreen;
  const pager = count > 1 && (
    <Stack row gap="sm">
      <RoundButton
        icon={faChevronLeft}
        label={t('Previous map')}
        onPress={() => onTurn(turned - 1)}
      />
      <RoundButton icon={faChevronRight} label={t('Next map')} onPress={() => onTurn(turned + 1)} />
    </Stack>
  );

  return (
    <Card title={map.title} aside={pager}>
      <View
        accessible
        role="img"
        aria-label={t('The numbered stands')}
        style={{ aspectRatio: SHEET.width / height }}
      >
        <Svg width="100%" height="100%" viewBox={`0 0 ${SHEET.width} ${height}`}>
          <G fillRule="evenodd" strokeLinejoin="round">
            {groups.map(({ paths, ...ink }, group) => (
              <G key={group} {...ink}>
                {paths.map((d, index) => (
                  <Path key={index} d={d} />
                ))}
              </G>
            ))}
          </G>
          {texts.map(({ x, y, text }, index) => (
            <SvgText
              key={index}
              x={x}
              y={y + fontSize / 3}
              fontSize={fontSize}
              {...font.bold}
              fill={colors.text}
              textAnchor="middle"
            >
              {text}
            </SvgText>
          ))}
        </Svg>
      </View>
      <Stack row wrap gap="sm">
        {key.map(({ label, color, isLine }) => (
          <Stack key={label} row gap="xs">
            {isLine ? (
              <View style={[LINE_SWATCH, { backgroundColor: color }]} />
            ) : (
              <Swatch color={color} />
            )}
            <Text variant="value">{label}</Text>
          </Stack>
        ))}
      </Stack>
    </Card>
  );
}
