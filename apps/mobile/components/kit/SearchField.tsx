import { faCircleXmark } from '@fortawesome/free-solid-svg-icons/faCircleXmark';
import { faMagnifyingGlass } from '@fortawesome/free-solid-svg-icons/faMagnifyingGlass';
import { t } from '@tallmo/domain/language';
import { Platform } from 'react-native';
import { circle, makeStyles, radius, size, space } from '@/constants/theme';
import { Icon } from './Icon';
import { Input } from './Input';
import { Touchable } from './Touchable';

interface Props {
  /** Its name and its placeholder, as "Search stands". */
  label: string;
  value: string;
  onChange: (text: string) => void;
  onSubmit?: () => void;
}

export function SearchField({ label, value, onChange, onSubmit }: Props) {
  const styles = useStyles();
  return (
    <Input
      role="searchbox"
      aria-label={label}
      placeholder={label}
      autoCapitalize="none"
      autoCorrect={false}
      enterKeyHint="search"
      // Android would select the first letter as the Clear button appears, and lose it to the next.
      selectTextOnFocus={Platform.OS === 'web'}
      value={value}
      onChangeText={onChange}
      onSubmitEditing={onSubmit}
      boxStyle={styles.box}
      before={<Icon icon={faMagnifyingGlass} size="sm" tone="muted" />}
      after={
        !!value && (
          <Touchable
            aria-label={t('Clear search')}
            onPress={() => onChange('')}
            style={styles.clear}
          >
            <Icon icon={faCircleXmark} tone="muted" />
          </Touchable>
        )
      }
    />
  );
}

const useStyles = makeStyles(({ colors }) => ({
  box: {
    gap: space.sm,
    minHeight: size.touch + 2 * size.border,
    paddingLeft: space.lg,
    paddingRight: 0,
    borderRadius: radius.pill,
    backgroundColor: colors.card,
  },
  clear: circle(size.touch),
}));
