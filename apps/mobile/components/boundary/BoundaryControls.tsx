import { faDrawPolygon } from '@fortawesome/free-solid-svg-icons/faDrawPolygon';
import { useValue } from '@legendapp/state/react';
import { t } from '@tallmo/domain/language';
import { useEffect } from 'react';
import { StyleSheet, View } from 'react-native';
import { ToolButton } from '@/components/map/ToolButton';
import { size, space } from '@/constants/theme';
import { resumeShapeTool, shapeTool$, startShapeTool } from '@/stores/boundary/editing';
import { useActiveTool } from '@/stores/map/tools';
import { useHasStands, useMayWrite, usePlanView } from '@/stores/plan';
import { BoundaryEditor } from './BoundaryEditor';
import { MergeTool } from './MergeTool';
import { SplitTool } from './SplitTool';

export function BoundaryControls() {
  const view = usePlanView();
  const mayDraw = useMayWrite('stand');
  const hasStands = useHasStands();
  const idle = useActiveTool() === undefined;
  const tool = useValue(shapeTool$.get);

  useEffect(() => {
    if (view && mayDraw) resumeShapeTool(view.planId);
  }, [view, mayDraw]);

  if (tool?.name === 'Boundary')
    return <BoundaryEditor key={tool.params.standId} {...tool.params} />;
  if (tool?.name === 'Merge')
    return <MergeTool key={tool.params.standIds.join()} {...tool.params} />;
  if (tool)
    return <SplitTool key={`${tool.params.standId} ${!!tool.params.felling}`} {...tool.params} />;
  // An empty plan offers Draw in a panel of its own.
  if (!idle || !mayDraw || !hasStands) return null;
  return (
    <View style={styles.overMainAction}>
      <ToolButton
        adds
        short={t('New stand', { context: 'tool' })}
        icon={faDrawPolygon}
        label={t('New stand')}
        onPress={() => startShapeTool({ name: 'Boundary', params: {} })}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  overMainAction: {
    position: 'absolute',
    right: 0,
    bottom: size.round + space.sm,
  },
});
