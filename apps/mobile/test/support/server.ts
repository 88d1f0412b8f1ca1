import type { Change, ChangeResult, FeedEntry } from '@tallmo/domain/sync/wire';
import type { Transport, TransportRequest } from '@tallmo/replica';
import { USERS } from './northLot';

export const blankServer = () => ({
  offline: false,
  /** Another one tells of a restore from backup. */
  epoch: 'first',
  /** The account's list. */
  plans: [] as FeedEntry[],
  /** The plan's feed. Add to it and sync, for a colleague's edit. */
  feed: [] as FeedEntry[],
  /** Judges each pushed change. With none, a push gets no answer and its changes stay queued. */
  judge: undefined as ((change: Change) => ChangeResult) | undefined,
});

/** Canned replies in place of the sync routes. The real ones are tested in the browser. */
export const server = blankServer();

/** Gives the body for a path under /layers or /tiles. With none, the answer is a 502. */
export const mapRoutes = { answer: (_path: string): unknown => undefined };

function answer({ path, body }: TransportRequest) {
  const { offline, plans, feed, judge } = server;
  if (offline || (body && !judge)) throw new Error('No answer');
  if (body) return { results: JSON.parse(body).map(judge), at: new Date().toISOString() };
  const query = new URLSearchParams(path.split('?')[1]);
  if (!query.has('plan')) return { cursor: JSON.stringify(plans), more: false, changes: plans };
  const changes = feed.slice(Number(query.get('since')));
  return { cursor: String(feed.length), more: false, changes, members: Object.values(USERS) };
}

export const transportFor = (): Transport => (request) => ({
  reply: new Promise((resolve) => {
    if (/^\/(layers|tiles)/.test(request.path) && !server.offline) {
      const body = mapRoutes.answer(request.path);
      return resolve({ status: body ? 200 : 502, epoch: server.epoch, body: JSON.stringify(body) });
    }
    // A waiting poll is held for good.
    if (request.path.includes('wait=') && !server.offline) return;
    resolve({ status: 200, epoch: server.epoch, body: JSON.stringify(answer(request)) });
  }),
  abort() {},
});
