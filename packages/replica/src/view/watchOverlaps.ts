import { t } from '@tallmo/domain/language';
import {
  findOverlaps,
  UNCHECKED,
  type StandOverlap,
  type Tiling,
} from '@tallmo/domain/reshaping/overlaps';
import { inSlices, letScreenDraw } from '../slices';
import type { Shelf } from '../storage/shelf';
import { coalesce } from '../timing';
import type { PlanView } from './planView';
import { onReshaped } from './wholePulls';

const KEY = 'tiling';
/** Nobody waits for the search, so it leaves most of the time to the screen. */
const REST_MS = 32;

export interface PlanOverlaps {
  overlaps: readonly StandOverlap[];
  /** Every stand has been looked at, or as many as it takes to fill the list. */
  done: boolean;
}

/** Tells of an open plan's overlaps as they change, until the returned function is called. */
export function watchOverlaps(
  view: PlanView,
  shelf: Shelf<Tiling>,
  tell: (found: PlanOverlaps) => void,
): () => void {
  let tiling: Tiling | undefined;
  let stopped = false;

  async function pause() {
    await letScreenDraw(REST_MS);
    if (stopped) throw new Error(t('The plan has been closed.'));
  }

  const search = coalesce(async () => {
    await pause();
    for (let done = false; !done;) {
      const earlier = (tiling ??= (await shelf.get(KEY)) ?? UNCHECKED);
      tiling = await inSlices(findOverlaps(earlier, view), pause);
      done = !tiling.more;
      // Told before it is stored: a full disk must not hide an overlap.
      tell({ overlaps: tiling.overlaps, done });
      if (tiling !== earlier) await shelf.put(KEY, tiling).catch(() => {});
    }
  });
  // It fails only once the plan or the replica has closed.
  const start = () => void search().catch(() => {});

  start();
  const stopListening = onReshaped(view, start);
  return () => {
    stopped = true;
    stopListening();
  };
}
