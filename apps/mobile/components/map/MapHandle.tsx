import type { LonLat } from '@tallmo/domain/geo/geometry';
import { fromPixel, toPixel, type Pixel } from '@tallmo/domain/maps/viewport';
import { useMemo } from 'react';
import { View } from 'react-native';
import { Gesture } from 'react-native-gesture-handler';
import { GestureView } from '@/components/kit/GestureView';
import { useLatest } from '@/components/kit/hooks';
import { mapSize } from '@/constants/map';
import { circle, makeStyles, radius, size, space } from '@/constants/theme';
import { useViewport, viewport$ } from '@/stores/map/camera';

interface Props {
  point: LonLat;
  /** Its name to a screen reader. */
  label: string;
  selected?: boolean;
  /** Smaller, as for the middle of an edge. */
  minor?: boolean;
  onDrag: (point: LonLat) => void;
  onDrop: (point: LonLat) => void;
  onPress: () => void;
}

/** A corner that is dragged by touch or mouse. It stands at `point`, so move that in `onDrag`. */
export function MapHandle(props: Props) {
  const viewport = useViewport();
  const [x, y] = toPixel(viewport, props.point);
  const beyondEdge = Math.max(-x, -y, x - viewport.width, y - viewport.height);
  return beyondEdge > size.touch ? null : <Knob {...props} x={x} y={y} />;
}

function Knob({ x, y, ...props }: Props & { x: number; y: number }) {
  const styles = useStyles();
  const latest = useLatest(props);
  const gesture = useMemo(() => {
    // From the finger to the corner, so that the corner does not jump to the finger.
    // Babel gives each gesture callback a copy of its variables, so these are changed in place.
    const grip: Pixel = [0, 0];
    const start: LonLat = [0, 0];
    const pointAt = ({ absoluteX, absoluteY }: { absoluteX: number; absoluteY: number }) => {
      const viewport = viewport$.peek();
      return fromPixel(viewport, [
        Math.max(0, Math.min(viewport.width, absoluteX + grip[0])),
        Math.max(0, Math.min(viewport.height, absoluteY + grip[1])),
      ]);
    };
    const drag = Gesture.Pan()
      .runOnJS(true)
      .minDistance(space.xs)
      .onBegin(({ absoluteX, absoluteY }) => {
        const corner = toPixel(viewport$.peek(), Object.assign(start, latest.current.point));
        grip[0] = corner[0] - absoluteX;
        grip[1] = corner[1] - absoluteY;
      })
      .onUpdate((event) => latest.current.onDrag(pointAt(event)))
      // The system can take a drag over, as Android does with a swipe from the screen's edge.
      .onEnd((event, isLetGo) => latest.current.onDrop(isLetGo ? pointAt(event) : [...start]));
    const tap = Gesture.Tap()
      .runOnJS(true)
      .onStart(() => latest.current.onPress());
    return Gesture.Race(drag, tap);
  }, [latest]);

  return (
    <GestureView
      gesture={gesture}
      accessible
      role="button"
      aria-label={props.label}
      onAccessibilityTap={props.onPress}
      style={[styles.target, { transform: [{ translateX: x }, { translateY: y }] }]}
    >
      <View style={[styles.knob, props.minor && styles.minor, props.selected && styles.chosen]} />
    </GestureView>
  );
}

const useStyles = makeStyles(({ colors, shadow }) => ({
  target: {
    position: 'absolute',
    top: -size.touch / 2,
    left: -size.touch / 2,
    ...circle(size.touch),
    cursor: 'pointer',
  },
  knob: {
    width: mapSize.handle,
    height: mapSize.handle,
    borderRadius: radius.pill,
    borderWidth: space.xs,
    borderColor: colors.accent,
    backgroundColor: colors.card,
    boxShadow: shadow,
  },
  minor: { width: mapSize.minorHandle, height: mapSize.minorHandle, borderWidth: size.border },
  chosen: { borderColor: colors.text, backgroundColor: colors.accent },
}));
