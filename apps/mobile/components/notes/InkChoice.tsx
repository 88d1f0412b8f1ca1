import { faCheck } from '@fortawesome/free-solid-svg-icons/faCheck';
import { t } from '@tallmo/domain/language';
import { INK_LABELS, type Ink } from '@tallmo/domain/notes/sketch';
import { Icon } from '@/components/kit/Icon';
import { optionsOf } from '@/components/kit/Select';
import { Stack } from '@/components/kit/Stack';
import { Touchable } from '@/components/kit/Touchable';
import { makeStyles, radius, size, space, themes } from '@/constants/theme';
import { INK_COLORS } from './Sketch';

export function InkChoice({ ink, onChange }: { ink: Ink; onChange(ink: Ink): void }) {
  const styles = useStyles();
  return (
    <Stack row grow gap="sm" role="radiogroup" aria-label={t('Colour')}>
      {optionsOf(INK_LABELS).map(({ value, label }) => (
        <Touchable
          key={value}
          role="radio"
          aria-label={label}
          aria-checked={value === ink}
          onPress={() => onChange(value)}
          style={[styles.well, { backgroundColor: INK_COLORS[value] }]}
        >
          {value === ink && <Icon icon={faCheck} color={themes.light.colors.card} />}
        </Touchable>
      ))}
    </Stack>
  );
}

const useStyles = makeStyles(({ colors, dark }) => ({
  well: {
    width: size.round,
    height: size.round,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: radius.pill,
    borderWidth: space.xs,
    borderColor: dark ? colors.track : colors.card,
  },
}));
