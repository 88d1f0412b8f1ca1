import type { BottomTabBarProps } from '@react-navigation/bottom-tabs';
import { sumOf } from '@tallmo/domain/lists';
import { BlurView } from 'expo-blur';
import { useState } from 'react';
import { StyleSheet, useWindowDimensions, View } from 'react-native';
import { makeStyles, radius, size, space, tint, useTheme } from '@/constants/theme';
import { Icon, type IconDefinition } from './Icon';
import { useHomeBarSpace } from './layout';
import { MovingView, SLIDING } from './motion';
import { Text } from './Text';
import { Touchable } from './Touchable';

interface Props extends BottomTabBarProps {
  icons: Record<string, IconDefinition>;
}

export function TabBar({ state, descriptors, navigation, icons }: Props) {
  const styles = useStyles();
  const { dark } = useTheme();
  const { width } = useWindowDimensions();
  // Each tab takes the room of its name, since five of the longest would not fit a phone.
  const [widths, setWidths] = useState<Record<string, number>>({});
  const widthOf = (from: number, to: number) =>
    sumOf(state.routes.slice(from, to), ({ name }) => widths[name] ?? 0);
  const slide = {
    ...SLIDING,
    width: widthOf(state.index, state.index + 1),
    transform: [{ translateX: widthOf(0, state.index) }],
  };
  const barWidth = Math.min(size.tabs, width - 2 * space.sm);
  return (
    <View style={[styles.place, { bottom: useHomeBarSpace() }]}>
      {/* Centred in the window, so that it moves only if a side panel leaves it no room. */}
      <View style={[styles.spacer, { width: (width - barWidth) / 2 }]} />
      <View style={[styles.bar, { width: barWidth }]}>
        <BlurView intensity={35} tint={dark ? 'dark' : 'light'} style={StyleSheet.absoluteFill} />
        <View role="tablist" style={styles.tabs}>
          <MovingView style={[styles.marker, slide]} />
          {state.routes.map(({ key, name }, index) => {
            const selected = index === state.index;
            const icon = icons[name];
            return (
              <Touchable
                key={key}
                role="tab"
                aria-selected={selected}
                onPress={() => navigation.navigate(name)}
                onLayout={({ nativeEvent: { layout } }) =>
                  setWidths((held) => ({ ...held, [name]: layout.width }))
                }
                style={styles.tab}
              >
                {icon && <Icon icon={icon} size="lg" tone={selected ? 'accent' : 'muted'} />}
                <Text
                  variant="tight"
                  tone={selected ? 'text' : 'muted'}
                  numberOfLines={1}
                  adjustsFontSizeToFit
                  maxFontSizeMultiplier={1.2}
                >
                  {descriptors[key]?.options.title}
                </Text>
              </Touchable>
            );
          })}
        </View>
      </View>
    </View>
  );
}

const useStyles = makeStyles(({ colors, shadow }) => ({
  place: {
    position: 'absolute',
    left: 0,
    right: space.sm,
    flexDirection: 'row',
    pointerEvents: 'box-none',
  },
  spacer: { flexShrink: 1, height: 0 },
  bar: {
    overflow: 'hidden',
    borderRadius: radius.pill,
    borderWidth: size.line,
    borderColor: colors.outline,
    boxShadow: shadow,
  },
  tabs: { flexDirection: 'row', backgroundColor: tint(colors.card, 0.88) },
  tab: {
    flexGrow: 1,
    flexShrink: 1,
    minWidth: size.touch,
    height: size.tabBar,
    alignItems: 'center',
    justifyContent: 'center',
    gap: space.xxs,
    borderRadius: radius.pill,
  },
  marker: {
    position: 'absolute',
    height: size.tabBar,
    borderRadius: radius.pill,
    backgroundColor: tint(colors.accent, 0.2),
  },
}));
