import { coalesce, type ConflictReading } from '@tallmo/replica';
import { useEffect, useState } from 'react';
import { errorMessage } from '@/services/httpClient';
import { replica } from './replica';
import { waiting$ } from './sync';

/** The place in the queue of each change that has met a conflict. */
export const conflictSeqs = () =>
  waiting$.get().flatMap(({ state, seq }) => (state === 'conflict' ? seq : []));

/** Runs `work` now and whenever a conflict may have changed, until it is stopped. */
export function followConflicts(work: (isWanted: () => boolean) => Promise<void>) {
  let wanted = true;
  const run = coalesce(async () => (wanted ? work(() => wanted) : undefined));
  const stops = [replica().on.queue(run), replica().on.pull(run)];
  void run();
  return {
    run,
    stop() {
      wanted = false;
      for (const stop of stops) stop();
    },
  };
}

interface Readings {
  /** Undefined until the first read has ended. */
  readings?: ConflictReading[];
  failure?: string;
}

/** One conflict, or all of them, against the newest copy of each record. */
export function useConflicts(seq?: number): Readings {
  const [read, setRead] = useState<Readings>({});
  useEffect(
    () =>
      followConflicts(async (isWanted) => {
        try {
          const readings = await replica().readConflicts(
            seq === undefined ? conflictSeqs() : [seq],
          );
          if (isWanted()) setRead({ readings });
        } catch (error) {
          setRead({ failure: errorMessage(error) });
        }
      }).stop,
    [seq],
  );
  return read;
}
