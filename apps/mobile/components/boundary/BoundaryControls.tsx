import { faDrawPolygon } from '@fortawesome/free-solid-svg-icons/faDrawPolygon';
import { useValue } from '@legendapp/state/react';
import { useEffect } from 'react';
import { StyleSheet, View } from 'react-native';
import { RoundButton } from '@/components/kit/RoundButton';
import { size, space } from '@/constants/theme';
import { boundaryTarget$, resumeBoundary, startBoundary } from '@/stores/boundary/editing';
import { useActiveTool } from '@/stores/map/tools';
import { useHasStands, useMayWrite, usePlanView } from '@/stores/plan';
import { BoundaryEditor } from './BoundaryEditor';

export function BoundaryControls() {
  const view = usePlanView();
  const mayDraw = useMayWrite('stand');
  const hasStands = useHasStands();
  const idle = useActiveTool() === undefined;
  const target = useValue(boundaryTarget$.get);

  useEffect(() => {
    if (view && mayDraw) resumeBoundary(view.planId);
  }, [view, mayDraw]);

  if (target) return <BoundaryEditor key={target.standId} {...target} />;
  // An empty plan offers Draw in a panel of its own.
  if (!idle || !mayDraw || !hasStands) return null;
  return (
    <View style={styles.overMainAction}>
      <RoundButton
        floating
        icon={faDrawPolygon}
        label="New stand"
        onPress={() => startBoundary({})}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  overMainAction: {
    position: 'absolute',
    right: (size.mainAction - size.round) / 2,
    bottom: size.mainAction + space.md,
  },
});
