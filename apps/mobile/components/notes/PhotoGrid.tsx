import { faXmark } from '@fortawesome/free-solid-svg-icons/faXmark';
import { useNavigation } from '@react-navigation/native';
import { t } from '@tallmo/domain/language';
import { View } from 'react-native';
import { Icon } from '@/components/kit/Icon';
import { useTabShown } from '@/components/kit/navigation';
import { Touchable } from '@/components/kit/Touchable';
import { circle, makeStyles, radius, size, space } from '@/constants/theme';
import { usePhoto } from '@/stores/photos/usePhoto';
import { PhotoView } from './PhotoView';

export function Thumbnail(props: { photoKey: string; label: string; small?: boolean }) {
  return <PhotoView {...props} photo={usePhoto(props.photoKey, 'thumbnail', useTabShown())} />;
}

export function PhotoGrid({ keys, onRemove }: { keys: string[]; onRemove?(key: string): void }) {
  const styles = useStyles();
  const { navigate } = useNavigation();
  const unique = [...new Set(keys)];
  return (
    <View style={styles.grid}>
      {unique.map((key, index) => (
        <View key={key} style={styles.cell}>
          <Touchable
            aria-label={t('Open photo {{number}}', { number: index + 1 })}
            onPress={() => navigate('NotePhoto', { keys: unique, index })}
            style={styles.tile}
          >
            <Thumbnail photoKey={key} label={t('Photo {{number}}', { number: index + 1 })} />
          </Touchable>
          {onRemove && (
            <Touchable
              aria-label={t('Remove photo {{number}}', { number: index + 1 })}
              onPress={() => onRemove(key)}
              style={styles.remove}
            >
              <View style={styles.cross}>
                <Icon icon={faXmark} size="xs" />
              </View>
            </Touchable>
          )}
        </View>
      ))}
    </View>
  );
}

const useStyles = makeStyles(({ colors, shadow }) => ({
  grid: { flexDirection: 'row', flexWrap: 'wrap', margin: -space.xs },
  cell: { width: '33.33%', padding: space.xs },
  tile: { aspectRatio: 1, overflow: 'hidden', borderRadius: radius.control },
  remove: {
    position: 'absolute',
    top: 0,
    right: 0,
    ...circle(size.touch),
  },
  cross: {
    padding: space.xs + space.xxs,
    borderRadius: radius.pill,
    backgroundColor: colors.card,
    boxShadow: shadow,
  },
}));
