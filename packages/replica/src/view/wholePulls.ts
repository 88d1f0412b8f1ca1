import { systemClock } from '../timing';
import type { PlanView, ViewChange } from './planView';

/** After this long with no next page, the link may be gone. */
const NEXT_PAGE_MS = 5_000;

/**
 * Listens to a view, but hears the pages of a long pull together. Work over the whole plan would
 * otherwise be redone for each page. Gives a function to stop.
 */
export function onWholePulls(
  view: Pick<PlanView, 'changed'>,
  listener: (changes: ViewChange[]) => void,
): () => void {
  const held: ViewChange[] = [];
  const tell = () => listener(held.splice(0));
  let stopWaiting = () => {};
  const stop = view.changed.listen((change) => {
    held.push(change);
    stopWaiting();
    if (change.more) stopWaiting = systemClock.after(NEXT_PAGE_MS, tell);
    else tell();
  });
  return () => {
    stopWaiting();
    stop();
  };
}

/** For when stands have come, gone or got a new boundary. */
export const onReshaped = (view: PlanView, listener: () => void) =>
  onWholePulls(view, (changes) => changes.some(({ reshaped }) => reshaped[0]) && listener());
