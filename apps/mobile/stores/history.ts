import type { RecordRef } from '@tallmo/domain/records/kinds';
import type { HistoryEntry, HistoryReply } from '@tallmo/domain/sync/wire';
import pLimit from 'p-limit';
import { useCallback, useEffect, useMemo, useState } from 'react';
import { errorMessage } from '@/services/httpClient';
import { planView$ } from './plan';
import { replica } from './replica';
import { touches, useOffline, useWaiting } from './sync';

type Step = 'fetchNewer' | 'fetchOlder';

interface Progress {
  /** Undefined until some of it has been seen. */
  seen?: HistoryReply;
  loading?: boolean;
  failure?: string;
}

/** A plan's or a stand's history: at once what this device has seen, and then what the server adds. */
export function useHistory({ planId, entity, id }: RecordRef) {
  const history = useMemo(() => replica().history({ planId, entity, id }), [planId, entity, id]);
  const [progress, setProgress] = useState<Progress>({ loading: true });
  const waiting = useWaiting();
  const unsent = useMemo(
    () =>
      waiting.filter(
        (card) => card.state !== 'lost' && (card.ref.planId === id || touches(card, id)),
      ),
    [waiting, id],
  );
  const offline = useOffline();

  // Each step adds to what the last one kept, so they take turns.
  const [inTurn] = useState(() => pLimit(1));
  const take = useCallback(
    (step: Step) => {
      void inTurn(async () => {
        setProgress((held) => (held.loading ? held : { seen: held.seen, loading: true }));
        try {
          setProgress({ seen: await history[step]() });
        } catch (error) {
          setProgress(({ seen }) => ({ seen, failure: errorMessage(error) }));
        }
      });
    },
    [history, inTurn],
  );
  useEffect(() => {
    // A read that fails here fails the fetch too, which tells of it.
    history.kept().then(
      (kept) => setProgress((held) => (kept && !held.seen ? { ...held, seen: kept } : held)),
      () => {},
    );
  }, [history]);
  useEffect(() => take('fetchNewer'), [take, unsent.length, offline]);
  useEffect(
    () => replica().on.pull(() => inTurn.pendingCount || take('fetchNewer')),
    [take, inTurn],
  );

  return { ...progress, unsent, take };
}

/** A creation tells only the values that have changed since. The rest are the record's own. */
export function withFirstValues(entry: HistoryEntry): HistoryEntry {
  const { op, entity, entityId, values } = entry;
  if (op !== 'create' || entity === 'plan' || entity === 'stand') return entry;
  return { ...entry, values: { ...planView$.peek()?.get(entity, entityId), ...values } };
}
