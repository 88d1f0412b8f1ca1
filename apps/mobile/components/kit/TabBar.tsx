import type { BottomTabBarProps } from '@react-navigation/bottom-tabs';
import { BlurView } from 'expo-blur';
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
  const slide = { ...SLIDING, transform: [{ translateX: state.index * size.tabItem }] };
  return (
    <View style={[styles.place, { bottom: useHomeBarSpace() }]}>
      {/* Centred in the window, so that it moves only if a side panel leaves it no room. */}
      <View style={[styles.spacer, { width: (width - state.routes.length * size.tabItem) / 2 }]} />
      <View style={styles.bar}>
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
                style={styles.tab}
              >
                {icon && <Icon icon={icon} size="lg" tone={selected ? 'accent' : 'muted'} />}
                <Text
                  variant="tab"
                  tone={selected ? 'text' : 'muted'}
                  numberOfLines={1}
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
    right: space.md,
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
    width: size.tabItem,
    height: size.tabBar,
    alignItems: 'center',
    justifyContent: 'center',
    gap: space.xxs,
    borderRadius: radius.pill,
  },
  marker: {
    position: 'absolute',
    width: size.tabItem,
    height: size.tabBar,
    borderRadius: radius.pill,
    backgroundColor: tint(colors.accent, 0.2),
  },
}));
