import { useValue } from '@legendapp/state/react';
import { View } from 'react-native';
import { makeStyles, size, space } from '@/constants/theme';
import { covered$, useViewport } from '@/stores/map/camera';

/** The largest square of the map that no control covers. */
export function frameIn(
  { width, height }: { width: number; height: number },
  { top, bottom } = covered$.peek(),
) {
  const free = height - top - bottom;
  const side = Math.min(width - 2 * space.lg, Math.max(free, height / 3));
  return { left: (width - side) / 2, top: Math.max(0, top + (free - side) / 2), side };
}

export function SketchFrame() {
  const styles = useStyles();
  const viewport = useViewport();
  const { left, top, side } = frameIn(viewport, useValue(covered$.get));
  // Its border is the shade over the rest of the map.
  const reach = Math.max(viewport.width, viewport.height) - side;
  const outer = side + 2 * reach;
  const shade = {
    left: left - reach,
    top: top - reach,
    width: outer,
    height: outer,
    borderWidth: reach,
  };
  return (
    <>
      <View style={[styles.shade, shade]} />
      <View style={[styles.frame, { left, top, width: side, height: side }]} />
    </>
  );
}

const useStyles = makeStyles(({ colors }) => ({
  shade: { position: 'absolute', pointerEvents: 'none', borderColor: colors.scrim },
  frame: {
    position: 'absolute',
    pointerEvents: 'none',
    borderWidth: size.border,
    borderColor: colors.accent,
  },
}));
