import { authorsOf } from '@tallmo/domain/history';
import { coalesce, type Conflict, type ConflictReading } from '@tallmo/replica';
import { useEffect, useMemo, useState } from 'react';
import useSWR from 'swr';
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

const MOST_LOOKUPS = 10;

/**
 * The server names the authors when it refuses a change. Of what a device learns later, as a third edit or
 * the deletion of a stand that only my work was on, the history has them.
 */
export function useWithAuthors(conflict: Conflict): Conflict {
  const unnamed = conflict.disputes
    .filter(({ setBy }) => Object.keys(setBy).length === 0)
    .slice(0, MOST_LOOKUPS)
    .map(({ ref, theirs: { version } }) => ({ ref, version }));
  const lookUp = async ({ ref, version }: (typeof unnamed)[number]) => {
    const { entries } = await replica().history(ref).fetchNewer();
    return [ref.id, authorsOf(entries, ref.id, version)] as const;
  };
  const { data } = useSWR(
    unnamed.length > 0 && [unnamed, conflict.epoch],
    () => Promise.all(unnamed.map(lookUp)),
    { shouldRetryOnError: false },
  );
  return useMemo(() => {
    const found = new Map(data);
    const disputes = conflict.disputes.map((one) => ({
      ...one,
      setBy: found.get(one.ref.id) ?? one.setBy,
    }));
    return { ...conflict, ...disputes[0], disputes };
  }, [conflict, data]);
}
