import type { IconDefinition } from '@fortawesome/free-solid-svg-icons';
import { memo } from 'react';
import { ActivityIndicator, StyleSheet, View } from 'react-native';
import Svg, { Path } from 'react-native-svg';
import { iconSize, radius, size, tint, useTheme, type ColorName } from '@/constants/theme';

export type { IconDefinition };

interface Props {
  /** Import each alone: `import { faTree } from '@fortawesome/free-solid-svg-icons/faTree'`. */
  icon: IconDefinition;
  size?: keyof typeof iconSize;
  tone?: ColorName;
  /** A species' or a layer's colour, in place of a tone. */
  color?: string;
}

export const Icon = memo(function Icon({ icon, size = 'md', tone = 'text', color }: Props) {
  const { colors } = useTheme();
  const [width, height, , , path] = icon.icon;
  return (
    <Svg
      aria-hidden
      width={iconSize[size]}
      height={iconSize[size]}
      viewBox={`0 0 ${width} ${height}`}
      style={styles.icon}
    >
      <Path d={String(path)} fill={color ?? colors[tone]} />
    </Svg>
  );
});

/** Only a picture: the words or the `aria-busy` beside it tell a screen reader. */
export function Spinner({ tone = 'accent', large }: { tone?: ColorName; large?: boolean }) {
  return (
    <ActivityIndicator
      aria-hidden
      color={useTheme().colors[tone]}
      size={large ? 'large' : 'small'}
    />
  );
}

/** The dot that ties a legend's word to a colour. */
export function Swatch({ color }: { color: string }) {
  return <View style={[styles.dot, { backgroundColor: color }]} />;
}

interface IconBadgeProps {
  icon: IconDefinition;
  tone?: ColorName;
  large?: boolean;
}

export function IconBadge({ icon, tone = 'accent', large }: IconBadgeProps) {
  const backgroundColor = tint(useTheme().colors[tone], 0.14);
  return (
    <View style={[styles.badge, large && styles.large, { backgroundColor }]}>
      <Icon icon={icon} size={large ? 'xl' : 'sm'} tone={tone} />
    </View>
  );
}

const styles = StyleSheet.create({
  icon: { flexShrink: 0 },
  dot: { width: size.dot, height: size.dot, borderRadius: radius.pill },
  badge: {
    width: size.badge,
    height: size.badge,
    borderRadius: radius.control,
    alignItems: 'center',
    justifyContent: 'center',
  },
  large: { width: size.thumbnail, height: size.thumbnail, borderRadius: radius.popup },
});
