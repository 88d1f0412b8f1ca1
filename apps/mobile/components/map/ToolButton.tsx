import { Icon, type IconDefinition } from '@/components/kit/Icon';
import { Text } from '@/components/kit/Text';
import { Touchable } from '@/components/kit/Touchable';
import { makeStyles, radius, size, space } from '@/constants/theme';

interface Props {
  icon: IconDefinition;
  label: string;
  /** The part of a long label that is shown. A screen reader gets all of it. */
  short?: string;
  onPress: () => void;
  accent?: boolean;
  /** Makes it a switch, in the accent colour while on. */
  on?: boolean;
  /** It stands in the column of buttons that add to the map. */
  adds?: boolean;
  disabled?: boolean;
}

/** A tool over the map, with its name under its icon. */
export function ToolButton({
  icon,
  label,
  short = label,
  onPress,
  on,
  accent = on,
  adds,
  disabled,
}: Props) {
  const styles = useStyles();
  const tone = accent ? 'onAccent' : 'text';
  return (
    <Touchable
      role={on === undefined ? 'button' : 'switch'}
      aria-label={label}
      aria-checked={on}
      disabled={disabled}
      onPress={() => onPress()}
      style={[styles.button, accent && styles.accent, adds && styles.adds]}
    >
      <Icon icon={icon} tone={tone} />
      <Text variant="tight" tone={tone} numberOfLines={1} adjustsFontSizeToFit>
        {short}
      </Text>
    </Touchable>
  );
}

const useStyles = makeStyles(({ colors, shadow }) => ({
  button: {
    minWidth: size.button,
    height: size.round,
    alignItems: 'center',
    justifyContent: 'center',
    gap: space.xxs,
    paddingTop: space.xxs,
    paddingHorizontal: space.xs + size.line,
    borderRadius: radius.control,
    backgroundColor: colors.card,
    boxShadow: shadow,
  },
  accent: { backgroundColor: colors.accent },
  adds: { width: size.addTool, paddingHorizontal: 0 },
}));
