import { useMemo, type ReactNode } from 'react';
import { Animated, StyleSheet } from 'react-native';
import { Gesture } from 'react-native-gesture-handler';
import { GestureView } from '@/components/kit/GestureView';
import { useLatest } from '@/components/kit/hooks';
import { size } from '@/constants/theme';

const MAX_SCALE = 5;
const TAP_SCALE = 2.5;
const AT_REST = { scale: 1, x: 0, y: 0 };

const within = (value: number, least: number, most: number) =>
  Math.min(most, Math.max(least, value));

/** A pinch or a double tap enlarges. A drag moves what is enlarged, and otherwise swipes. */
export function Zoomable({
  onSwipe,
  children,
}: {
  onSwipe(step: number): void;
  children: ReactNode;
}) {
  const swiped = useLatest(onSwipe);

  const { gesture, frame, moved } = useMemo(() => {
    const frame = { width: 0, height: 0 };
    const now = { ...AT_REST };
    const shown = { scale: new Animated.Value(now.scale), shift: new Animated.ValueXY() };
    const moved = { transform: [...shown.shift.getTranslateTransform(), { scale: shown.scale }] };
    function show(wanted: number, x: number, y: number) {
      const scale = within(wanted, 1, MAX_SCALE);
      const shift = (value: number, side: number) =>
        within(value, (side * (1 - scale)) / 2, (side * (scale - 1)) / 2);
      Object.assign(now, { scale, x: shift(x, frame.width), y: shift(y, frame.height) });
      shown.scale.setValue(scale);
      shown.shift.setValue(now);
    }
    function zoom(factor: number, atX: number, atY: number) {
      const by = within(now.scale * factor, 1, MAX_SCALE) / now.scale;
      const [x, y] = [atX - frame.width / 2, atY - frame.height / 2];
      show(now.scale * factor, x + (now.x - x) * by, y + (now.y - y) * by);
    }
    const gesture = Gesture.Simultaneous(
      Gesture.Pinch()
        .runOnJS(true)
        .onChange(({ scaleChange, focalX, focalY }) => zoom(scaleChange, focalX, focalY)),
      Gesture.Tap()
        .runOnJS(true)
        .numberOfTaps(2)
        .maxDistance(size.touch)
        .onStart(({ x, y }) => zoom(now.scale > 1 ? 0 : TAP_SCALE, x, y)),
      Gesture.Pan()
        .runOnJS(true)
        .maxPointers(1)
        .onChange(({ changeX, changeY }) => show(now.scale, now.x + changeX, now.y + changeY))
        .onEnd(({ translationX }, finished) => {
          const isSwipe = finished && now.scale === 1 && Math.abs(translationX) > size.touch;
          if (isSwipe) swiped.current(-Math.sign(translationX));
        }),
    );
    return { gesture, frame, moved };
  }, [swiped]);

  return (
    <GestureView
      gesture={gesture}
      style={styles.frame}
      onLayout={({ nativeEvent }) => Object.assign(frame, nativeEvent.layout)}
    >
      <Animated.View style={[StyleSheet.absoluteFill, moved]}>{children}</Animated.View>
    </GestureView>
  );
}

const styles = StyleSheet.create({ frame: { flex: 1, overflow: 'hidden' } });
