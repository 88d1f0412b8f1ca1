import { View } from 'react-native';
import { makeStyles, radius, size, space, tint, useTheme } from '@/constants/theme';
import { Icon, Spinner, type IconDefinition } from './Icon';
import { FILLS, type TagTone } from './Tag';
import { Text } from './Text';
import { Touchable } from './Touchable';

interface Props {
  label: string;
  icon?: IconDefinition;
  tone?: TagTone;
  busy?: boolean;
  /** Lower than a finger needs, for one that can't be pressed. */
  slim?: boolean;
  onPress?: () => void;
  /** A button at its end, for one that can't be pressed as a whole. */
  action?: { label: string; onPress(): void };
}

/** A short message that floats over the map or a page. */
export function Pill({ label, icon, tone = 'plain', busy, slim, onPress, action }: Props) {
  const styles = useStyles();
  const { fill, ink } = FILLS[tone];
  const { colors } = useTheme();
  const style = [styles.pill, !slim && styles.touchable, { backgroundColor: colors[fill] }];
  const content = (
    <View style={styles.words}>
      {busy ? <Spinner tone={ink} /> : icon && <Icon icon={icon} tone={ink} />}
      <Text variant="pill" tone={ink} style={styles.label}>
        {label}
      </Text>
    </View>
  );
  if (!onPress) {
    return (
      <View style={[style, styles.passive]}>
        {content}
        {action && (
          <Touchable
            onPress={action.onPress}
            style={[styles.action, { borderColor: tint(colors[ink], 0.35) }]}
          >
            <Text variant="strong" tone={ink}>
              {action.label}
            </Text>
          </Touchable>
        )}
      </View>
    );
  }
  return (
    <Touchable onPress={() => onPress()} style={style}>
      {content}
    </Touchable>
  );
}

const useStyles = makeStyles(({ shadow }) => ({
  pill: {
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    flexShrink: 1,
    maxWidth: '100%',
    borderRadius: radius.card,
    boxShadow: shadow,
  },
  words: {
    flexDirection: 'row',
    alignItems: 'center',
    flexShrink: 1,
    gap: space.xs + space.xxs,
    paddingHorizontal: space.md,
    paddingVertical: space.sm,
    pointerEvents: 'none',
  },
  passive: { pointerEvents: 'box-none' },
  action: {
    alignSelf: 'stretch',
    justifyContent: 'center',
    minHeight: size.touch,
    paddingHorizontal: space.lg,
    borderLeftWidth: size.line,
  },
  touchable: { minHeight: size.touch },
  label: { flexShrink: 1 },
}));
