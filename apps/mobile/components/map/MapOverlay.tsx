import { t } from '@tallmo/domain/language';
import { memo } from 'react';
import { StyleSheet, View, type LayoutChangeEvent } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { BoundaryControls } from '@/components/boundary/BoundaryControls';
import { FieldControls } from '@/components/field/FieldControls';
import { NavigatePanel } from '@/components/field/NavigatePanel';
import { FloatingPanel } from '@/components/kit/Card';
import { MaxTextScale, useBottomSpace } from '@/components/kit/layout';
import { Text } from '@/components/kit/Text';
import { NoteControls } from '@/components/notes/NoteControls';
import { EmptyPlanActions } from '@/components/transfer/EmptyPlanActions';
import { size, space } from '@/constants/theme';
import { covered$ } from '@/stores/map/camera';
import { useActiveTool } from '@/stores/map/tools';
import { useMayWrite } from '@/stores/plan';
import { Legend } from './Legend';
import { MapFootnote } from './MapFootnote';
import { MapTopBar, ViewButtons } from './MapTopBar';
import { useMapStrip } from './standInSight';

/** Any larger, and the panels would hide a small phone's whole map. */
const MAX_TEXT_SCALE = 1.2;

export const useMapEdges = () => ({
  top: useSafeAreaInsets().top + space.md,
  bottom: useBottomSpace() - space.xs,
});

interface Props {
  hasStands: boolean;
}

/** All that floats over the map. It gives way to the strip above a stand's sheet. */
export function MapOverlay(props: Props) {
  const { left, right } = useSafeAreaInsets();
  const opacity = useMapStrip() > 0 ? 0 : 1;
  return (
    <View style={[styles.overlay, { marginLeft: left, marginRight: right, opacity }]}>
      <Controls {...props} />
    </View>
  );
}

const Controls = memo(function Controls({ hasStands }: Props) {
  const { top, bottom } = useMapEdges();
  const tool = useActiveTool();
  const measure =
    (edge: 'top' | 'bottom') =>
    ({ nativeEvent }: LayoutChangeEvent) =>
      covered$.set({ ...covered$.peek(), [edge]: nativeEvent.layout.height + space.sm });

  return (
    <MaxTextScale value={MAX_TEXT_SCALE}>
      <View style={[styles.edge, { paddingTop: top }]} onLayout={measure('top')}>
        <MapTopBar />
      </View>
      <ViewButtons top={top} />
      <View style={[styles.edge, { paddingBottom: bottom }]} onLayout={measure('bottom')}>
        {!hasStands && !tool && <NoStands />}
        {tool && (
          <View style={styles.overTool}>
            <NavigatePanel />
          </View>
        )}
        <View style={styles.controls}>
          <FieldControls />
          <BoundaryControls />
          <NoteControls />
        </View>
        <View style={styles.key}>
          {!tool && <Legend />}
          <MapFootnote />
        </View>
      </View>
    </MaxTextScale>
  );
});

function NoStands() {
  return (
    <FloatingPanel style={styles.noStands}>
      <Text role="heading" aria-level={2} variant="heading" centered>
        {t('No stands yet')}
      </Text>
      <Text tone="muted" centered>
        {useMayWrite('stand')
          ? t('Import the files of your plan, or draw the first stand on the map.')
          : t('The stands appear here once an editor has added them.')}
      </Text>
      <EmptyPlanActions />
    </FloatingPanel>
  );
}

const styles = StyleSheet.create({
  overlay: { flex: 1, justifyContent: 'space-between', pointerEvents: 'box-none' },
  edge: { gap: space.sm, paddingHorizontal: space.lg, pointerEvents: 'box-none' },
  controls: {
    flexDirection: 'row',
    alignItems: 'flex-end',
    gap: space.sm,
    pointerEvents: 'box-none',
  },
  overTool: { alignItems: 'center', pointerEvents: 'box-none' },
  key: { gap: space.xs, pointerEvents: 'none' },
  noStands: { alignSelf: 'center', width: '100%', maxWidth: size.panel, padding: space.lg },
});
