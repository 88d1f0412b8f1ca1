import type { Request, RequestHandler, Response } from 'express';
import type { Context } from '../context';
import { batched } from '../db/pool';
import { refuse } from '../http/errors';
import type { User } from './accounts';
import { isOrphaned, sessionsForTokens } from './sessions';

export function bearerToken(request: Request): string {
  const token = /^Bearer (\S+)$/i.exec(request.get('Authorization') ?? '')?.[1];
  if (!token) throw refuse('signed_out');
  return token;
}

export function requireUser({ pool }: Context): RequestHandler {
  const sessionFor = batched((tokens: readonly string[]) => sessionsForTokens(pool, tokens));
  return async (request, response, next) => {
    const token = bearerToken(request);
    const { id, user } = await sessionFor(token);
    if (!user) throw refuse((await isOrphaned(pool, token)) ? 'account_deleted' : 'signed_out');
    Object.assign(response.locals, { user, sessionId: id });
    next();
  };
}

/** The caller of a route behind `requireUser`. */
export const userOf = (response: Response) => response.locals.user as User;

export const senderOf = (response: Response) => ({
  userId: userOf(response).id,
  sessionId: response.locals.sessionId as string,
});
