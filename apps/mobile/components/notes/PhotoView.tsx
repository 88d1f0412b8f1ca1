import { faClock } from '@fortawesome/free-solid-svg-icons/faClock';
import { faImage } from '@fortawesome/free-solid-svg-icons/faImage';
import { t } from '@tallmo/domain/language';
import { Image } from 'expo-image';
import { View } from 'react-native';
import { Icon } from '@/components/kit/Icon';
import { Text } from '@/components/kit/Text';
import { makeStyles, space } from '@/constants/theme';
import type { ShownPhoto } from '@/stores/photos/usePhoto';

export const ABSENCES = {
  awaited: {
    icon: faClock,
    title: t('Not uploaded yet'),
    message: t('It appears here when the phone that took it has coverage.'),
  },
  unreachable: {
    icon: faImage,
    title: t('Needs coverage'),
    message: t('Download the plan for offline use to take its photos along.'),
  },
};

interface Props {
  photo: ShownPhoto;
  label: string;
  fit?: 'cover' | 'contain';
  /** Too small for words. */
  small?: boolean;
}

/** Fills its parent with a picture, or with why there is none. */
export function PhotoView({ photo, label, fit = 'cover', small }: Props) {
  const styles = useStyles();
  if (photo === 'loading') return <View style={styles.placeholder} />;
  if (typeof photo === 'object') {
    return (
      <Image
        accessible
        accessibilityLabel={label}
        source={photo.uri}
        recyclingKey={photo.uri}
        contentFit={fit}
        // A copy in the disk cache would outlive the note and the account.
        cachePolicy="memory"
        style={styles.image}
      />
    );
  }
  const { icon, title } = ABSENCES[photo];
  return (
    <View accessible role="img" aria-label={`${label}: ${title}`} style={styles.placeholder}>
      <Icon icon={icon} tone="muted" />
      {!small && (
        <Text variant="caption" tone="muted" centered>
          {title}
        </Text>
      )}
    </View>
  );
}

const useStyles = makeStyles(({ colors }) => ({
  // A browser would otherwise drag the picture itself.
  image: { position: 'absolute', inset: 0, pointerEvents: 'none' },
  placeholder: {
    position: 'absolute',
    inset: 0,
    alignItems: 'center',
    justifyContent: 'center',
    gap: space.xs,
    padding: space.xs,
    backgroundColor: colors.field,
  },
}));
