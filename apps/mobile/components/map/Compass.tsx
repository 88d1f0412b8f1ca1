import { useValue } from '@legendapp/state/react';
import { t } from '@tallmo/domain/language';
import { View } from 'react-native';
import Svg, { Path } from 'react-native-svg';
import { Touchable } from '@/components/kit/Touchable';
import { iconSize, makeStyles, radius, size, useTheme } from '@/constants/theme';
import { camera, viewport$ } from '@/stores/map/camera';

export function Compass() {
  const styles = useStyles();
  const { colors } = useTheme();
  const bearing = useValue(() => Math.round(viewport$.get().bearing));
  return (
    <Touchable
      aria-label={t('Compass: turn north up')}
      onPress={camera.faceNorth}
      style={styles.dial}
    >
      <View style={{ transform: [{ rotate: `${-bearing}deg` }] }}>
        <Svg aria-hidden width={iconSize.xl} height={iconSize.xl} viewBox="-15 -15 30 30">
          <Path d="M0 12 4.5 0h-9z" fill="none" stroke={colors.muted} strokeWidth={1.5} />
          <Path d="M0-14 5.6 1H-5.6z" fill={colors.danger} />
        </Svg>
      </View>
    </Touchable>
  );
}

const useStyles = makeStyles(({ colors, shadow }) => ({
  dial: {
    padding: (size.round - iconSize.xl) / 2,
    borderRadius: radius.pill,
    backgroundColor: colors.card,
    boxShadow: shadow,
  },
}));
