import express, { type RequestHandler } from 'express';
import { refuse, type HttpError } from './errors';

const refusing =
  (read: ReturnType<typeof express.json>, pastLimit: HttpError): RequestHandler =>
  (request, response, next) =>
    read(request, response, (error?: { type?: string }) =>
      next(error && (error.type === 'entity.too.large' ? pastLimit : refuse('malformed_json'))),
    );

/** Reads a JSON body, compressed or not, of at most `limit` bytes unpacked. */
export const jsonBody = (limit = 100_000) =>
  refusing(express.json({ limit }), refuse('request_too_large', { kb: limit / 1_000 }));

/** The same, left as bytes. */
export const jsonBytes = (limit: number, pastLimit: HttpError) =>
  refusing(express.raw({ limit, type: 'json' }), pastLimit);
