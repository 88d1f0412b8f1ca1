import type { Steps } from '@tallmo/domain/steps';
import { systemClock } from './timing';

const SLICE_MS = 16;

let held: Promise<void> | undefined;

/** Gives the screen all the time, until the returned function is called or `atMostMs` has passed. */
export function holdLongWork(atMostMs: number): () => void {
  let release = () => {};
  held = new Promise((resume) => (release = resume));
  const cancel = systemClock.after(atMostMs, release);
  return () => (cancel(), release());
}

export const untilReleased = () => held;

export const letScreenDraw = (ms = 0) =>
  new Promise<void>((resume) => systemClock.after(ms, resume)).then(untilReleased);

/** Runs long work a frame's worth at a time. A `pause` that throws ends it. */
export async function inSlices<Result>(
  steps: Steps<Result>,
  pause: () => Promise<void> = letScreenDraw,
): Promise<Result> {
  for (;;) {
    await pause();
    for (const start = Date.now(); Math.abs(Date.now() - start) < SLICE_MS;) {
      const step = steps.next();
      if (step.done) return pause().then(() => step.value);
    }
  }
}
