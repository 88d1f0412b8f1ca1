import type { Steps } from '@tallmo/domain/steps';
import { systemClock } from './timing';

const SLICE_MS = 16;

export const letScreenDraw = (ms = 0) =>
  new Promise<void>((resume) => systemClock.after(ms, resume));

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
