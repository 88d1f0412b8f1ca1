import { faCheck } from '@fortawesome/free-solid-svg-icons/faCheck';
import { t } from '@tallmo/domain/language';
import { extendStroke, INK_LABELS, type Ink, type Stroke } from '@tallmo/domain/notes/sketch';
import { useMemo, useRef, useState, type ComponentProps } from 'react';
import { Gesture } from 'react-native-gesture-handler';
import { GestureView } from '@/components/kit/GestureView';
import { useLatest } from '@/components/kit/hooks';
import { Icon } from '@/components/kit/Icon';
import { optionsOf } from '@/components/kit/Select';
import { Stack } from '@/components/kit/Stack';
import { Touchable } from '@/components/kit/Touchable';
import { circle, makeStyles, size, space, themes } from '@/constants/theme';
import { INK_COLORS, Sketch, Strokes } from './Sketch';

interface Props extends Pick<ComponentProps<typeof Sketch>, 'of'> {
  ink: Ink;
  onStroke(stroke: Stroke): void;
}

/** Only the stroke under the finger is drawn again as it moves. */
export function SketchPad({ of, ink, onStroke }: Props) {
  const latest = useLatest({ ink, onStroke });
  const side = useRef(1);
  const [live, setLive] = useState<Stroke>();

  // Gesture callbacks are compiled as worklets, which copy the variables that they capture.
  const stroke = useRef<Stroke>(undefined);

  const gesture = useMemo(() => {
    function drawTo({ x, y }: { x: number; y: number }) {
      const soFar = stroke.current ?? { ink: latest.current.ink, points: [] };
      stroke.current = extendStroke(soFar, [x / side.current, y / side.current]);
      setLive(stroke.current);
    }
    return Gesture.Pan()
      .runOnJS(true)
      .minDistance(0)
      .maxPointers(1)
      .onBegin(drawTo)
      .onUpdate(drawTo)
      .onFinalize(() => {
        if (stroke.current) latest.current.onStroke(stroke.current);
        stroke.current = undefined;
        setLive(undefined);
      });
  }, [latest]);

  return (
    <GestureView
      gesture={gesture}
      onLayout={({ nativeEvent }) => void (side.current = nativeEvent.layout.width)}
    >
      <Sketch of={of}>{live && <Strokes strokes={[live]} />}</Sketch>
    </GestureView>
  );
}

export function InkChoice({ ink, onChange }: { ink: Ink; onChange(ink: Ink): void }) {
  const styles = useStyles();
  return (
    <Stack row grow gap="sm" role="radiogroup" aria-label={t('Colour')}>
      {optionsOf(INK_LABELS).map(({ value, label }) => (
        <Touchable
          key={value}
          role="radio"
          aria-label={label}
          aria-checked={value === ink}
          onPress={() => onChange(value)}
          style={[styles.well, { backgroundColor: INK_COLORS[value] }]}
        >
          {value === ink && <Icon icon={faCheck} color={themes.light.colors.card} />}
        </Touchable>
      ))}
    </Stack>
  );
}

const useStyles = makeStyles(({ colors, dark }) => ({
  well: {
    ...circle(size.round),
    borderWidth: space.xs,
    borderColor: dark ? colors.track : colors.card,
  },
}));
