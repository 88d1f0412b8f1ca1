import { View } from 'react-native';
import { makeStyles, radius, size, space, useTheme } from '@/constants/theme';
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
}

/** A short message that floats over the map or a page. */
export function Pill({ label, icon, tone = 'plain', busy, slim, onPress }: Props) {
  const styles = useStyles();
  const { fill, ink } = FILLS[tone];
  const style = [
    styles.pill,
    !slim && styles.touchable,
    { backgroundColor: useTheme().colors[fill] },
  ];
  const content = (
    <>
      {busy ? <Spinner tone={ink} /> : icon && <Icon icon={icon} tone={ink} />}
      <Text variant="pill" tone={ink} style={styles.label}>
        {label}
      </Text>
    </>
  );
  if (!onPress) return <View style={style}>{content}</View>;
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
    gap: space.xs + space.xxs,
    maxWidth: '100%',
    paddingHorizontal: space.md,
    paddingVertical: space.sm,
    borderRadius: radius.card,
    boxShadow: shadow,
  },
  touchable: { minHeight: size.touch },
  label: { flexShrink: 1 },
}));
