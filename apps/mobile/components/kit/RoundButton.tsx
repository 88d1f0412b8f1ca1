import { makeStyles, radius, size, space } from '@/constants/theme';
import { Icon, Spinner, type IconDefinition } from './Icon';
import { Touchable } from './Touchable';

export interface RoundButtonProps {
  icon: IconDefinition;
  /** Its name to a screen reader. */
  label: string;
  onPress: () => void;
  accent?: boolean;
  /** Makes it a switch, in the accent colour while on. */
  on?: boolean;
  /** Casts a shadow, for use over the map. */
  floating?: boolean;
  /** The icon alone, for use inside a card. */
  bare?: boolean;
  busy?: boolean;
  disabled?: boolean;
}

export function RoundButton({
  icon,
  label,
  onPress,
  on,
  accent = on,
  floating,
  bare,
  busy,
  disabled,
}: RoundButtonProps) {
  const styles = useStyles();
  const tone = accent ? 'onAccent' : 'text';
  return (
    <Touchable
      role={on === undefined ? 'button' : 'switch'}
      aria-label={label}
      aria-checked={on}
      aria-busy={busy}
      disabled={disabled}
      onPress={() => busy || onPress()}
      style={[
        styles.button,
        accent && styles.accent,
        floating && styles.floating,
        bare && styles.bare,
      ]}
    >
      {busy ? <Spinner tone={tone} /> : <Icon icon={icon} tone={tone} />}
    </Touchable>
  );
}

const useStyles = makeStyles(({ colors, shadow }) => ({
  button: {
    width: size.round,
    height: size.round,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: radius.pill,
    borderWidth: size.line,
    borderColor: colors.divider,
    backgroundColor: colors.card,
  },
  accent: { backgroundColor: colors.accent, borderColor: colors.accent },
  floating: { boxShadow: shadow },
  bare: { borderWidth: 0, marginRight: -space.xs },
}));
