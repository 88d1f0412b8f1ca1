import { act, render, screen } from '@testing-library/react-native';
import { Keyboard, StyleSheet } from 'react-native';
import { GestureDetector, GestureHandlerRootView, State } from 'react-native-gesture-handler';
import { fireGestureHandler } from 'react-native-gesture-handler/jest-utils';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { MapHandle } from '@/components/map/MapHandle';
import { viewport$ } from '@/stores/map/camera';
import { toPixel } from '@tallmo/domain/maps/viewport';
import { press, renderPlan, type } from './support/app';

// What only a phone has: a keyboard on the screen, the system's own gestures, and bars and cut-outs.

test('the keyboard of the stand search goes when a stand is opened', async () => {
  await renderPlan('Stands');
  await type('Search stands', '12');
  const dismiss = jest.spyOn(Keyboard, 'dismiss');
  await press(/^Stand 12\b/);
  await screen.findByRole('heading', { name: 'Stand 12' });
  expect(dismiss).toHaveBeenCalled();
});

// eventReceiver.ts 61–76 ends a drag in the same way whether it was let go or taken over.
test.each([
  ['follows the finger without jumping to it', State.END, [230, 440]],
  ['goes back when the system takes the touch', State.CANCELLED, [200, 400]],
])('a dragged corner %s', (_, end, pixel) => {
  const viewport = { center: [15, 60], zoom: 16, bearing: 0, width: 400, height: 800 } as any;
  viewport$.set(viewport);
  const onDrop = jest.fn();
  render(<MapHandle point={[15, 60]} label="Corner 1" onDrop={onDrop} />, {
    wrapper: GestureHandlerRootView,
  });
  const [drag] = screen.UNSAFE_getByType(GestureDetector).props.gesture.toGestureArray();
  // GestureHandler.kt 849–850 and RNPanHandler.m 465 measure from the window, not from the map.
  const moved = { absoluteX: 240, absoluteY: 490 };
  act(() =>
    fireGestureHandler(drag, [
      { state: State.BEGAN, absoluteX: 210, absoluteY: 450 },
      { state: State.ACTIVE, ...moved },
      { state: end, ...moved },
    ]),
  );
  expect(toPixel(viewport, onDrop.mock.lastCall[0]).map(Math.round)).toEqual(pixel);
});

/** How far the views round an element hold it from one edge of the screen. */
function clearance(element: any, edge: 'Top' | 'Right' | 'Bottom' | 'Left'): number {
  if (!element) return 0;
  const style = (typeof element.type === 'string' && StyleSheet.flatten(element.props.style)) || {};
  const own = [`padding${edge}`, `margin${edge}`, edge.toLowerCase()].map((key) => style[key] ?? 0);
  return own.reduce((sum, part) => sum + part, clearance(element.parent, edge));
}

// Android draws the app from edge to edge, and from version 16 turns it with a tablet or a foldable.
test("the map's controls and a sheet stay clear of bars and cut-outs on all four sides", async () => {
  jest.mocked(useSafeAreaInsets).mockReturnValue({ top: 60, right: 60, bottom: 60, left: 60 });
  const expectClear = async (name: string, ...edges: Parameters<typeof clearance>[1][]) => {
    const control = await screen.findByRole('button', { name });
    for (const edge of edges) expect(clearance(control, edge)).toBeGreaterThanOrEqual(60);
  };
  await renderPlan('Map');
  await expectClear('Map layers', 'Top', 'Right');
  await expectClear('Track', 'Bottom', 'Left');
  await press('Track');
  await expectClear('Close', 'Top', 'Left');
  await expectClear('Start', 'Bottom', 'Right');
});
