import express, { type RequestHandler } from 'express';
import { Bracket, bracketFinder } from '../jsonBrackets';
import { HttpError, refuse } from './errors';

/** Twice the points that fit in a push. 20 MB of nothing but brackets parse to over 600 MB. */
const MAX_CONTAINERS = 2_000_000;

function limitContainers(body: Buffer) {
  if (body.length <= MAX_CONTAINERS) return;
  let count = 0;
  bracketFinder((bracket) => {
    if (bracket === Bracket.openList || bracket === Bracket.openObject) count++;
  })(body);
  if (count > MAX_CONTAINERS) {
    throw refuse('request_too_nested', { most: MAX_CONTAINERS });
  }
}

/** Reads a JSON body, compressed or not, of at most `limit` bytes unpacked. */
export function jsonBody(
  limit = 100_000,
  pastLimit = refuse('request_too_large', { kb: limit / 1_000 }),
): RequestHandler {
  const parse = express.json({
    limit,
    verify: (_request, _response, body) => limitContainers(body),
  });
  return (request, response, next) =>
    parse(request, response, (error?: { type?: string }) => {
      if (!error || error instanceof HttpError) return next(error);
      next(error.type === 'entity.too.large' ? pastLimit : refuse('malformed_json'));
    });
}
