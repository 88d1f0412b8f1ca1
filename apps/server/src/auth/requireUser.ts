import type { Request, RequestHandler, Response } from 'express';
import type { Context } from '../context';
import { batched } from '../db/pool';
import { refuse } from '../http/errors';
import type { User } from './accounts';
import { usersForTokens } from './sessions';

export function bearerToken(request: Request): string {
  const token = /^Bearer (\S+)$/i.exec(request.get('Authorization') ?? '')?.[1];
  if (!token) throw refuse('signed_out');
  return token;
}

export function requireUser({ pool }: Context): RequestHandler {
  const userForToken = batched((tokens: readonly string[]) => usersForTokens(pool, tokens));
  return async (request, response, next) => {
    const user = await userForToken(bearerToken(request));
    if (!user) throw refuse('signed_out');
    response.locals.user = user;
    next();
  };
}

/** The caller of a route behind `requireUser`. */
export const userOf = (response: Response) => response.locals.user as User;
