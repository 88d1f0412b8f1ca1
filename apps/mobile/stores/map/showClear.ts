import { observe } from '@legendapp/state';
import type { Box } from '@tallmo/domain/geo/geometry';
import { size, space } from '@/constants/theme';
import type { Store } from '@/stores/scope';
import { camera, covered$, userMoved } from './camera';
import { toolTapped } from './tools';

/** Long enough for a slow phone to draw and measure a panel. */
const SETTLES_MS = 2_000;

let held: { fit(): void; until: number } | undefined;

/** With room for a handle or the position's dot, and for the buttons at the right. */
function padding() {
  const { top, right, bottom, left } = covered$.peek();
  return { top, right: right + size.round, bottom: bottom + space.md, left: left + space.md };
}

/** Shows the whole box, clear also of a panel that is only about to appear. */
export function showClear(box: Box, maxZoom?: number): void {
  const fit = () => camera.fitBox(box, { maxZoom, padding });
  held = { fit, until: Date.now() + SETTLES_MS };
  fit();
}

// Once the user is at work, the map must not move under the finger.
const letGo = () => void (held = undefined);

export const showClearStore: Store = {
  plan: ({ own }) =>
    own(
      observe(covered$.get, () => held && Date.now() < held.until && held.fit()),
      userMoved.listen(letGo),
      toolTapped.listen(letGo),
      letGo,
    ),
};
