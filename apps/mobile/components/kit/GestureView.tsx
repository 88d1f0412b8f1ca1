import { View, type ViewProps } from 'react-native';
import {
  GestureDetector,
  type ComposedGesture,
  type GestureType,
} from 'react-native-gesture-handler';
import { keepEdgeMoves } from './edgeMoves';

interface Props extends ViewProps {
  gesture: GestureType | ComposedGesture;
}

/** A view whose gesture follows the finger, also over the view's edge. */
export function GestureView({ gesture, ...props }: Props) {
  return (
    <GestureDetector gesture={gesture}>
      <View {...props} ref={keepEdgeMoves} collapsable={false} />
    </GestureDetector>
  );
}
