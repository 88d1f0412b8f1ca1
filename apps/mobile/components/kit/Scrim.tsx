import { BlurView } from 'expo-blur';
import { Pressable, StyleSheet } from 'react-native';
import { useTheme } from '@/constants/theme';
import { FADE_IN, FADE_OUT, MovingView } from './motion';

/** The blur behind a sheet or a pop-up. A tap on it dismisses them. */
export function Scrim({ onPress }: { onPress: () => void }) {
  const { colors, dark } = useTheme();
  return (
    <MovingView aria-hidden exiting={FADE_OUT} style={[StyleSheet.absoluteFill, FADE_IN]}>
      <BlurView intensity={20} tint={dark ? 'dark' : 'default'} style={StyleSheet.absoluteFill} />
      <Pressable
        accessible={false}
        tabIndex={-1}
        onPress={onPress}
        style={[StyleSheet.absoluteFill, { backgroundColor: colors.scrim }]}
      />
    </MovingView>
  );
}
