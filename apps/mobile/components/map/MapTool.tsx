import { useIsFocused } from '@react-navigation/native';
import { course } from '@tallmo/domain/geo/geodesy';
import type { LonLat } from '@tallmo/domain/geo/geometry';
import { useEffectEvent, useLayoutEffect, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { useAndroidBack } from '@/components/kit/hooks';
import { fieldSize } from '@/constants/map';
import { size, space } from '@/constants/theme';
import { camera } from '@/stores/map/camera';
import { stopTool, toolTapped, useActiveTool } from '@/stores/map/tools';

interface Props {
  name: string;
  onTap: (point: LonLat) => void;
  /** Android's Back button. Without this, it stops the tool. */
  onBack?: () => void;
  children?: ReactNode;
}

/** Between `startTool(name)` and `stopTool(name)`, takes the map's taps and shows its children. */
export function MapTool(props: Props) {
  return useActiveTool() === props.name ? <ActiveTool {...props} /> : null;
}

function ActiveTool({ name, onTap, onBack = () => stopTool(name), children }: Props) {
  const tap = useEffectEvent(onTap);
  useLayoutEffect(() => toolTapped.listen(tap), []);
  useAndroidBack(onBack, useIsFocused());

  return <View style={styles.tool}>{children}</View>;
}

/** Controls at the bottom of the map, which give way while a tool is active. */
export function IdleControls({ side, children }: { side: 'left' | 'right'; children: ReactNode }) {
  return useActiveTool() ? null : <View style={[styles.idle, styles[side]]}>{children}</View>;
}

const styles = StyleSheet.create({
  tool: {
    flex: 1,
    gap: space.sm,
    maxWidth: size.popup,
    marginHorizontal: 'auto',
    pointerEvents: 'box-none',
  },
  idle: { gap: space.sm, pointerEvents: 'box-none' },
  left: { flex: 1, alignItems: 'flex-start' },
  right: { marginLeft: 'auto', alignItems: 'flex-end' },
});

/** A tap on the first point's mark closes the shape exactly. A near miss would cross the outline. */
export function withTap(points: readonly LonLat[], tap: LonLat): LonLat[] {
  const [first = tap] = points;
  const reachM = (fieldSize.mark + fieldSize.rim) * camera.metresPerPixel();
  const closes = points.length >= 3 && course(first, tap).distanceM <= reachM;
  return [...points, closes ? first : tap];
}
