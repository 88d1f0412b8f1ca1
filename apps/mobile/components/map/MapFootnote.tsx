import { useValue } from '@legendapp/state/react';
import { t } from '@tallmo/domain/language';
import { metresPerPixel } from '@tallmo/domain/maps/viewport';
import { View } from 'react-native';
import { Text } from '@/components/kit/Text';
import { mapSize } from '@/constants/map';
import { makeStyles, radius, size, space } from '@/constants/theme';
import { dotted } from '@/helpers/format';
import { viewport$ } from '@/stores/map/camera';
import { useBasemap } from '@/stores/map/choices';
import { drawings$ } from '@/stores/map/drawings';

/** The scale bar, and whose maps are shown. */
export function MapFootnote() {
  const styles = useStyles();
  const ofLayers = useValue(() =>
    dotted(...new Set(drawings$.get().map(({ attribution }) => attribution))),
  );
  const credits = dotted(useBasemap().attribution, ofLayers);
  return (
    <View style={styles.footnote}>
      <ScaleBar />
      {!!credits && (
        <Text
          variant="fine"
          tone="muted"
          allowFontScaling={false}
          style={[styles.plate, styles.credits]}
        >
          {credits}
        </Text>
      )}
    </View>
  );
}

/** The longest of 1, 2, 5, 10, 20… that is no more than `limit`. */
function roundLength(limit: number) {
  const power = 10 ** Math.floor(Math.log10(limit));
  return power * ([5, 2].find((step) => step * power <= limit) ?? 1);
}

function ScaleBar() {
  const styles = useStyles();
  const scale = useValue(() => Number(metresPerPixel(viewport$.get()).toPrecision(3)));
  const metres = Math.max(1, roundLength(scale * mapSize.scaleBar));
  const label = metres < 1_000 ? `${metres} m` : `${metres / 1_000} km`;
  return (
    <View
      accessible
      role="img"
      aria-label={t('Scale: {{length}}', { length: label })}
      style={[styles.plate, styles.scale]}
    >
      <View style={[styles.bar, { width: metres / scale }]} />
      <Text variant="caption">{label}</Text>
    </View>
  );
}

const useStyles = makeStyles(({ colors }) => ({
  footnote: {
    flexDirection: 'row',
    alignItems: 'flex-end',
    justifyContent: 'space-between',
    gap: space.sm,
    pointerEvents: 'none',
  },
  plate: {
    paddingHorizontal: space.sm,
    paddingVertical: space.xxs,
    borderRadius: radius.control,
    backgroundColor: colors.card,
  },
  credits: { flexShrink: 1 },
  scale: { flexDirection: 'row', alignItems: 'center', gap: space.xs },
  bar: {
    height: space.xs + size.border,
    borderWidth: size.border,
    borderTopWidth: 0,
    borderColor: colors.text,
  },
}));
