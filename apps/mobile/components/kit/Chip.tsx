import { faCheck } from '@fortawesome/free-solid-svg-icons/faCheck';
import { makeStyles, radius, size, space } from '@/constants/theme';
import { Icon, type IconDefinition } from './Icon';
import type { Option } from './Select';
import { Stack } from './Stack';
import { Text } from './Text';
import { Touchable } from './Touchable';

interface Props {
  label: string;
  icon?: IconDefinition;
  /** Leave it out for a chip that is a plain button. */
  selected?: boolean;
  role?: 'radio' | 'checkbox' | 'button';
  onPress: () => void;
  'aria-label'?: string;
}

export function Chip({
  label,
  selected,
  icon = selected ? faCheck : undefined,
  role = selected === undefined ? 'button' : 'checkbox',
  ...props
}: Props) {
  const styles = useStyles();
  const tone = selected ? 'onAccent' : 'text';
  return (
    <Touchable
      {...props}
      role={role}
      aria-checked={selected}
      style={[styles.chip, selected && styles.selected]}
    >
      {icon && <Icon icon={icon} size="xs" tone={tone} />}
      <Text variant="value" tone={tone} style={styles.label}>
        {label}
      </Text>
    </Touchable>
  );
}

interface ChoiceChipsProps<Value> {
  /** Names the group to a screen reader. */
  label: string;
  options: readonly Option<Value>[];
  value: Value | null | undefined;
  onChange: (value: Value) => void;
}

/** One choice of several short ones. */
export function ChoiceChips<Value>({ label, options, value, onChange }: ChoiceChipsProps<Value>) {
  return (
    <Stack row wrap gap="sm" role="radiogroup" aria-label={label}>
      {options.map((option) => (
        <Chip
          key={String(option.value)}
          role="radio"
          label={option.label}
          selected={option.value === value}
          onPress={() => onChange(option.value)}
        />
      ))}
    </Stack>
  );
}

const useStyles = makeStyles(({ colors }) => ({
  chip: {
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: space.xs + space.xxs,
    minHeight: size.touch,
    minWidth: size.touch,
    maxWidth: '100%',
    paddingHorizontal: space.lg,
    borderRadius: radius.pill,
    backgroundColor: colors.field,
  },
  selected: { backgroundColor: colors.accent },
  label: { flexShrink: 1 },
}));
