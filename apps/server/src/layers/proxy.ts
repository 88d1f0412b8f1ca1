import type { LayerReply } from '@tallmo/domain/authority/layer';
import type { Box } from '@tallmo/domain/geo/geometry';
import { MaxBufferError } from 'get-stream';
import { LRUCache } from 'lru-cache';
import pLimit from 'p-limit';
import type { Context } from '../context';
import { refuse } from '../http/errors';
import { fetchFeatures, MAX_ANSWER_MB } from './arcgis';
import type { openCopies } from './copies';
import type { Source } from './sources';

// For each layer, so that one that hangs holds up no other.
const QUERIES_AT_ONCE = 4;
// Callers share a query that has only just begun. A retry must not join the one that hangs.
const SHARE_MS = 3_000;
const LOGGED_CHARACTERS = 300;

function refusalOf(error: unknown, deadline: AbortSignal) {
  if (deadline.aborted) return refuse('authority_slow');
  return error instanceof MaxBufferError
    ? refuse('authority_too_large', { mb: MAX_ANSWER_MB })
    : refuse('authority_failed');
}

/** Gives one layer's whole answer for a box: a new one, or else the last good one. */
export function layerProxy(
  { settings, log }: Context,
  copies: ReturnType<typeof openCopies>,
  id: string,
  source: Source,
) {
  const inTurn = pLimit(QUERIES_AT_ONCE);
  const underWay = new LRUCache<string, Promise<LayerReply>>({ max: 1_000, ttl: SHARE_MS });

  const warn = ({ message, cause }: Error, what: string) =>
    log.warn({ layer: id, reason: String(cause ?? message).slice(0, LOGGED_CHARACTERS) }, what);

  async function answer(key: string, box: Box): Promise<LayerReply> {
    const deadline = AbortSignal.timeout(Math.round(settings.AUTHORITY_TIMEOUT_SECONDS * 1_000));
    const copy = await copies.read(key);
    const ageMs = copy && Math.abs(Date.now() - Date.parse(copy.fetchedAt));
    if (copy && Number(ageMs) < settings.AUTHORITY_CACHE_SECONDS * 1_000) return copy;

    try {
      const fetchedAt = new Date().toISOString();
      const features = await inTurn(fetchFeatures, source, box, deadline);
      const reply: LayerReply = { type: 'FeatureCollection', fetchedAt, features };
      await copies.write(key, reply).catch((error) => warn(error, 'could not keep a layer'));
      return reply;
    } catch (error) {
      warn(error as Error, 'the authority failed');
      if (copy) return { ...copy, stale: true };
      throw refusalOf(error, deadline);
    }
  }

  return (box: Box): Promise<LayerReply> => {
    const key = `${source.url} ${box}`;
    const reply = underWay.get(key) ?? answer(key, box).finally(() => underWay.delete(key));
    underWay.set(key, reply);
    return reply;
  };
}
