import type { Request } from 'express';
import ipaddr from 'ipaddr.js';
import type { Pool } from 'pg';
import { RateLimiterPostgres, RateLimiterRes } from 'rate-limiter-flexible';
import { hash } from '../auth/sessions';
import { refuse } from './errors';

interface Rule {
  name: string;
  times: number;
  minutes: number;
  reason:
    | 'codes_for_network'
    | 'codes_for_address'
    | 'wrong_codes'
    | 'invitations_by_sender'
    | 'invitations_to_address';
}

/** Counts in the database, so that it holds across servers. Use it outside a transaction. */
export function rateLimit(pool: Pool, { name, times, minutes, reason }: Rule) {
  const limiter = new RateLimiterPostgres({
    storeClient: pool,
    storeType: 'pool',
    tableName: 'rate_limits',
    tableCreated: true,
    clearExpiredByTimeout: false,
    keyPrefix: name,
    points: times,
    duration: minutes * 60,
  });
  const keyOf = (subject: string) => hash(subject).toString('base64url');
  return {
    /** Counts one use, or refuses it with a 429. */
    async take(subject: string) {
      await limiter.consume(keyOf(subject)).catch((outcome: unknown) => {
        if (!(outcome instanceof RateLimiterRes)) throw outcome;
        const waitMinutes = Math.max(1, Math.ceil(outcome.msBeforeNext / 60_000));
        throw refuse(reason, { most: times, waitMinutes });
      });
    },
    /** For a use that came to nothing. */
    giveBack: (subject: string) => limiter.reward(keyOf(subject)),
    reset: (subject: string) => limiter.delete(keyOf(subject)),
  };
}

/** The caller's network, for rate limits. One IPv6 subscriber has a whole /64 to choose from. */
export function networkOf({ ip = '' }: Request): string {
  if (!ipaddr.isValid(ip)) return 'unknown';
  return ipaddr.process(ip).toByteArray().slice(0, 8).join('.');
}
