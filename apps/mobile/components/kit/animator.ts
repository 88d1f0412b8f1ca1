import Animated, { FadeOut, SlideOutDown } from 'react-native-reanimated';
import { duration } from '@/constants/theme';

export const MovingView = Animated.View;

export const FADE_OUT = FadeOut.duration(duration.slide);
export const SINK_OUT = SlideOutDown.duration(duration.slide);

export const animation = <Keyframes, Timing>(animationName: Keyframes, timing: Timing) => ({
  animationName,
  ...timing,
});
