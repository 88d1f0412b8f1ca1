import { makeStyles, radius, size, space } from '@/constants/theme';
import { Icon, Spinner, type IconDefinition } from './Icon';
import { Text } from './Text';
import { Touchable } from './Touchable';

const INKS = {
  primary: 'onAccent',
  secondary: 'text',
  destructive: 'onDanger',
  plain: 'link',
} as const;

export type ButtonKind = keyof typeof INKS;

interface Props {
  label: string;
  onPress: () => void;
  kind?: ButtonKind;
  icon?: IconDefinition;
  /** Shows a spinner and ignores presses. */
  busy?: boolean;
  disabled?: boolean;
  /** Shares a row equally with its neighbours. */
  grow?: boolean;
  /** 44 high, for use inside a card. */
  small?: boolean;
  /** Enter in one of the dialog's fields presses it. */
  shortcut?: 'Enter';
  'aria-label'?: string;
}

export function Button({
  label,
  onPress,
  kind = 'primary',
  icon,
  busy,
  grow,
  small,
  ...props
}: Props) {
  const styles = useStyles();
  const tone = INKS[kind];
  return (
    <Touchable
      {...props}
      aria-busy={busy}
      onPress={() => busy || onPress()}
      style={[styles.button, styles[kind], grow && styles.grow, small && styles.small]}
    >
      {busy ? <Spinner tone={tone} /> : icon && <Icon icon={icon} size="sm" tone={tone} />}
      <Text variant="strong" tone={tone} centered style={styles.label}>
        {label}
      </Text>
    </Touchable>
  );
}

const useStyles = makeStyles(({ colors }) => ({
  button: {
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: space.sm,
    minHeight: size.button,
    paddingHorizontal: space.lg,
    paddingVertical: space.xs,
    borderRadius: radius.control,
  },
  primary: { backgroundColor: colors.accent },
  secondary: { backgroundColor: colors.card, borderWidth: size.line, borderColor: colors.outline },
  destructive: { backgroundColor: colors.danger },
  plain: { minHeight: size.touch, paddingHorizontal: space.sm },
  grow: { flex: 1, alignSelf: 'stretch', paddingHorizontal: space.sm },
  small: { minHeight: size.touch },
  label: { flexShrink: 1 },
}));
