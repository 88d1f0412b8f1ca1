import type { Request, RequestHandler, Response } from 'express';
import type { Context } from '../context';
import { batched } from '../db/pool';
import { refuse } from '../http/errors';
import type { User } from './accounts';
import { sessionsForTokens } from './sessions';

export function bearerToken(request: Request): string {
  const token = /^Bearer (\S+)$/i.exec(request.get('Authorization') ?? '')?.[1];
  if (!token) throw refuse('signed_out');
  return token;
}

export function requireUser({ pool }: Context): RequestHandler {
  const sessionFor = batched((tokens: readonly string[]) => sessionsForTokens(pool, tokens));
  return async (request, response, next) => {
    const { id, user } = await sessionFor(bearerToken(request));
    if (!user) throw refuse('signed_out');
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
