import { EventEmitter } from 'node:events';
import type { Logger } from 'pino';
import type { Settings } from '../settings';
import { openRelay } from './signalRelay';

export type ChangeSignals = Awaited<ReturnType<typeof openChangeSignals>>;

/** Wakes waiting polls. A feed is named by its plan's id, or by its account's. */
export async function openChangeSignals(settings: Settings, log: Logger) {
  const polls = new EventEmitter().setMaxListeners(0);
  const wake = (feeds: (string | symbol)[]) => feeds.forEach((feed) => polls.emit(feed));
  const wakeAll = () => wake(polls.eventNames());
  // A database that allows one connection has no other server to hear from.
  const relay =
    settings.DATABASE_POOL_SIZE > 1
      ? await openRelay(settings.DATABASE_URL, log, { heard: wake, reconnected: wakeAll })
      : undefined;
  let closing = false;

  return {
    /** Call after the commit. */
    announce(feeds: string[]) {
      const distinct = [...new Set(feeds)];
      wake(distinct);
      relay?.tell(distinct);
    },
    /** Calls `listener` when the feed may have changed, until the returned function is called. */
    watch(feed: string, listener: () => void) {
      polls.on(feed, listener);
      return () => polls.off(feed, listener);
    },
    get closing() {
      return closing;
    },
    /** Answers every waiting poll. */
    async close() {
      closing = true;
      wakeAll();
      await relay?.close();
    },
  };
}
