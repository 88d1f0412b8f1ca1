import { Platform } from 'react-native';
import { circle, makeStyles, size, space } from '@/constants/theme';
import { Icon, Spinner, type IconDefinition } from './Icon';
import { useWide } from './layout';
import { Text } from './Text';
import { Touchable } from './Touchable';

export interface RoundButtonProps {
  icon: IconDefinition;
  /** Its name to a screen reader. */
  label: string;
  onPress: () => void;
  accent?: boolean;
  /** Casts a shadow, for use over the map. */
  floating?: boolean;
  /** The icon alone, for use inside a card. */
  bare?: boolean;
  busy?: boolean;
  disabled?: boolean;
  /** A letter that presses it. At a desk it is shown on the button. */
  shortcut?: string;
}

export function RoundButton({
  icon,
  label,
  onPress,
  accent,
  floating,
  bare,
  busy,
  disabled,
  shortcut,
}: RoundButtonProps) {
  const styles = useStyles();
  const tone = accent ? 'onAccent' : 'text';
  return (
    <Touchable
      aria-label={label}
      aria-busy={busy}
      disabled={disabled}
      shortcut={shortcut}
      onPress={() => busy || onPress()}
      style={[
        styles.button,
        accent && styles.accent,
        floating && styles.floating,
        bare && styles.bare,
      ]}
    >
      {busy ? <Spinner tone={tone} /> : <Icon icon={icon} tone={tone} />}
      {!!shortcut && Platform.OS === 'web' && <KeyCap letter={shortcut} />}
    </Touchable>
  );
}

function KeyCap({ letter }: { letter: string }) {
  const styles = useStyles();
  if (!useWide()) return null;
  return (
    <Text aria-hidden variant="fine" centered style={styles.keyCap}>
      {letter}
    </Text>
  );
}

const useStyles = makeStyles(({ colors, shadow }) => ({
  button: {
    ...circle(size.round),
    borderWidth: size.line,
    borderColor: colors.divider,
    backgroundColor: colors.card,
  },
  accent: { backgroundColor: colors.accent, borderColor: colors.accent },
  floating: { boxShadow: shadow },
  keyCap: {
    position: 'absolute',
    right: -space.xs,
    bottom: -space.xs,
    minWidth: space.lg,
    borderRadius: space.xs,
    borderWidth: size.line,
    borderColor: colors.outline,
    backgroundColor: colors.card,
  },
  bare: { borderWidth: 0, marginRight: -space.xs },
}));
