import { BlurView } from 'expo-blur';
import { Platform, Pressable, StyleSheet, View, type ViewProps } from 'react-native';
import { useTheme } from '@/constants/theme';
import { FADE_IN, FADE_OUT, MovingView } from './motion';

/** The blur behind a sheet or a pop-up. A tap on it dismisses them, also while it is `clear`. */
export function Scrim({ clear, onPress }: { clear?: boolean; onPress: () => void }) {
  const { colors, dark } = useTheme();
  return (
    <>
      {!clear && (
        <MovingView aria-hidden exiting={FADE_OUT} style={[styles.shade, FADE_IN]}>
          <BlurView
            intensity={20}
            tint={dark ? 'dark' : 'default'}
            style={StyleSheet.absoluteFill}
          />
          <View style={[StyleSheet.absoluteFill, { backgroundColor: colors.scrim }]} />
        </MovingView>
      )}
      <Pressable
        aria-hidden
        accessible={false}
        tabIndex={-1}
        onPress={onPress}
        style={StyleSheet.absoluteFill}
      />
    </>
  );
}

/** While covered, its content is out of reach of touch, the keyboard and screen readers. */
export function Coverable({ covered, style, ...props }: ViewProps & { covered: boolean }) {
  // React Native's types lack `inert`, which react-native-web passes on to the page.
  const reach = { 'aria-hidden': covered, inert: covered };
  return (
    <View {...props} {...reach} collapsable={false} style={[style, covered && styles.covered]} />
  );
}

/** A page or a tab. In a browser the others keep their layout, where the Tab key could reach them. */
export function Scene({ shown, ...props }: ViewProps & { shown: boolean }) {
  return <Coverable {...props} covered={!shown} style={[styles.scene, !shown && styles.hidden]} />;
}

/** A browser then keeps a view's size and scrolling, but no longer styles or lays out what is in it. */
export const SKIPPED = Platform.select<object>({ web: { contentVisibility: 'hidden' } });

const styles = StyleSheet.create({
  scene: { flex: 1 },
  hidden: Platform.select<object>({ web: { visibility: 'hidden', ...SKIPPED }, default: {} }),
  // On a phone it stays while it fades out, and would take a tap that is meant for the page.
  shade: { position: 'absolute', inset: 0, pointerEvents: 'none' },
  covered: { pointerEvents: 'none' },
});
