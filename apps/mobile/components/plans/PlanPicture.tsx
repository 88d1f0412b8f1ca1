import { faTree } from '@fortawesome/free-solid-svg-icons/faTree';
import { useIsFocused } from '@react-navigation/native';
import type { PlanEntry } from '@tallmo/replica';
import { View } from 'react-native';
import { Path } from 'react-native-svg';
import { Icon } from '@/components/kit/Icon';
import { StillPicture } from '@/components/kit/StillPicture';
import { makeStyles, radius, size, useTheme } from '@/constants/theme';
import { THUMBNAIL_FRAME, useThumbnail } from '@/stores/planThumbnails';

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
      <StillPicture frame={THUMBNAIL_FRAME}>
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
      </StillPicture>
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
