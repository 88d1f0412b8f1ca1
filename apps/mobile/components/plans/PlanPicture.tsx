import { faTree } from '@fortawesome/free-solid-svg-icons/faTree';
import { useIsFocused } from '@react-navigation/native';
import type { PlanEntry } from '@tallmo/replica';
import { View } from 'react-native';
import Svg, { Path } from 'react-native-svg';
import { Icon } from '@/components/kit/Icon';
import { makeStyles, radius, size, useTheme } from '@/constants/theme';
import { THUMBNAIL_SIDE, useThumbnail } from '@/stores/planThumbnails';

export function PlanPicture({ plan }: { plan: PlanEntry }) {
  const styles = useStyles();
  const { colors, palette, species: speciesColors } = useTheme();
  const thumbnail = useThumbnail(plan, useIsFocused());
  if (!thumbnail?.length) {
    return (
      <View style={styles.picture}>
        <Icon icon={faTree} size="lg" color={palette.overlay2} />
      </View>
    );
  }
  return (
    <View style={[styles.picture, styles.land]}>
      <Svg
        aria-hidden
        width="100%"
        height="100%"
        viewBox={`0 0 ${THUMBNAIL_SIDE} ${THUMBNAIL_SIDE}`}
      >
        {thumbnail.map(([species, path]) => (
          <Path
            key={String(species)}
            d={path}
            fill={species ? speciesColors[species] : palette.overlay0}
            fillOpacity={0.75}
            fillRule="evenodd"
            stroke={colors.onAccent}
            strokeOpacity={0.5}
            strokeWidth={0.6}
            strokeLinejoin="round"
          />
        ))}
      </Svg>
    </View>
  );
}

const useStyles = makeStyles(({ colors }) => ({
  picture: {
    width: size.thumbnail,
    height: size.thumbnail,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: radius.control,
    backgroundColor: colors.field,
  },
  land: { backgroundColor: colors.land },
}));
