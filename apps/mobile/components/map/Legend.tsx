import { t } from '@tallmo/domain/language';
import { dequal } from 'dequal';
import { memo } from 'react';
import { View } from 'react-native';
import { useMapCrowded } from '@/components/field/StatusPanel';
import { Stack } from '@/components/kit/Stack';
import { Text } from '@/components/kit/Text';
import { FOREST_FROM_ABOVE } from '@/constants/map';
import { CLASS_LABELS, classColors, MAP_THEME_LABELS, type MapTheme } from '@/constants/mapThemes';
import { iconSize, makeStyles, radius, size, space, useTheme } from '@/constants/theme';
import { useBasemap, useMapTheme } from '@/stores/map/choices';
import { useStandClasses } from '@/stores/map/standSources';
import { FILL_OPACITY } from './standLayers';

const TITLES = { ...MAP_THEME_LABELS, site: t('Site index, as top height') };

/** The chosen theme's classes, leaving out those that no stand is in. */
export function Legend() {
  const mapTheme = useMapTheme();
  const classes = useStandClasses(mapTheme);
  if (useMapCrowded() || mapTheme === 'none') return null;
  return <Keys mapTheme={mapTheme} classes={classes} />;
}

interface KeysProps {
  mapTheme: Exclude<MapTheme, 'none'>;
  classes: ReadonlySet<string>;
}

const Keys = memo(function Keys({ mapTheme, classes }: KeysProps) {
  const styles = useStyles();
  const theme = useTheme();
  const { ground } = useBasemap();
  // Each sample is mixed as its fill is on the map: thinly, over the ground.
  const land = ground === 'aerial' ? FOREST_FROM_ABOVE : theme.colors.land;
  const opacity = FILL_OPACITY[ground];
  const colors: Record<string, string> = classColors(theme)[mapTheme];
  const used = Object.entries(CLASS_LABELS[mapTheme]).filter(([key]) => classes.has(key));
  if (used.length === 0) return null;
  return (
    <View
      role="list"
      aria-label={t('Legend: {{theme}}', { theme: MAP_THEME_LABELS[mapTheme] })}
      style={styles.legend}
    >
      <Text role="listitem" variant="tight" tone="muted">
        {TITLES[mapTheme]}
      </Text>
      {used.map(([key, label]) => (
        <Stack key={key} role="listitem" row gap="xs">
          <View style={[styles.sample, { backgroundColor: land }]}>
            <View style={[styles.fill, { backgroundColor: colors[key], opacity }]} />
          </View>
          <Text variant="tight">{label}</Text>
        </Stack>
      ))}
    </View>
  );
}, dequal);

const useStyles = makeStyles(({ colors, shadow }) => ({
  legend: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignSelf: 'flex-start',
    columnGap: space.sm,
    rowGap: space.xxs,
    maxWidth: '100%',
    paddingHorizontal: space.sm,
    paddingVertical: space.xs,
    borderRadius: radius.control,
    backgroundColor: colors.card,
    boxShadow: shadow,
  },
  sample: {
    width: iconSize.sm,
    height: iconSize.sm,
    overflow: 'hidden',
    borderRadius: radius.pill,
    borderWidth: size.line,
    borderColor: colors.muted,
  },
  fill: { flex: 1 },
}));
