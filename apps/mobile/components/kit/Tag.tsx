import { StyleSheet, View } from 'react-native';
import { radius, space, useTheme, type ColorName } from '@/constants/theme';
import { Icon, type IconDefinition } from './Icon';
import { Text } from './Text';

export const FILLS = {
  neutral: { fill: 'field', ink: 'muted' },
  plain: { fill: 'card', ink: 'text' },
  accent: { fill: 'accent', ink: 'onAccent' },
  waiting: { fill: 'waiting', ink: 'onAccent' },
  success: { fill: 'success', ink: 'onDanger' },
  danger: { fill: 'danger', ink: 'onDanger' },
} as const satisfies Record<string, { fill: ColorName; ink: ColorName }>;

export type TagTone = keyof typeof FILLS;

export interface TagProps {
  label: string;
  tone?: TagTone;
  icon?: IconDefinition;
}

export function Tag({ label, tone = 'neutral', icon }: TagProps) {
  const { colors } = useTheme();
  const { fill, ink } = FILLS[tone];
  return (
    <View style={[styles.tag, { backgroundColor: colors[fill] }]}>
      {icon && <Icon icon={icon} size="xs" tone={ink} />}
      <Text variant="caption" tone={ink} style={styles.label}>
        {label}
      </Text>
    </View>
  );
}

const styles = StyleSheet.create({
  tag: {
    flexDirection: 'row',
    alignItems: 'center',
    flexShrink: 1,
    gap: space.xs,
    paddingHorizontal: space.sm + space.xxs,
    paddingVertical: space.xs,
    borderRadius: radius.control,
  },
  label: { flexShrink: 1 },
});
