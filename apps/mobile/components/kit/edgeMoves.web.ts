/** By pointer, while it is pressed. */
const wasInside = new Map<number, boolean>();

function follow(this: HTMLElement, event: PointerEvent) {
  const { pointerId, clientX: x, clientY: y } = event;
  if (!event.buttons) return void wasInside.delete(pointerId);
  const { left, right, top, bottom } = this.getBoundingClientRect();
  const isInside = x >= left && x <= right && y >= top && y <= bottom;
  const crosses = wasInside.get(pointerId) === !isInside;
  wasInside.set(pointerId, isInside);
  if (crosses) event.target?.dispatchEvent(new PointerEvent('pointermove', event));
}

/**
 * In a browser, Gesture Handler takes a move over a view's edge only as news of leaving or entering,
 * and drops its place. A quick drag can have no other move, so each of those is sent twice.
 */
export function keepEdgeMoves(view: HTMLElement | null): void {
  for (const type of ['pointerdown', 'pointermove', 'pointerup', 'pointercancel'] as const) {
    view?.addEventListener(type, follow, { capture: true });
  }
}
