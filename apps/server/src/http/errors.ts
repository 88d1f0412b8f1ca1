import { STATUS_CODES } from 'node:http';
import type { Duplex } from 'node:stream';
import {
  REFUSALS,
  refused,
  type Reason,
  type Refused,
  type ValuesFor,
} from '@tallmo/domain/refusals';
import type { ErrorReply } from '@tallmo/domain/sync/wire';
import type { ErrorRequestHandler, Response } from 'express';
import type { z } from 'zod';
import { isOutage } from '../db/pool';

/** A refusal from the domain's catalogue, which gives its status and its sentence. */
export class HttpError extends Error {
  readonly status: number;
  readonly reply: ErrorReply;

  constructor(refusal: Refused) {
    super(refusal.message);
    const { status, code } = REFUSALS[refusal.reason];
    this.status = status;
    this.reply = { error: { code, ...refusal } };
  }
}

export const refuse = <R extends Reason>(reason: R, ...values: ValuesFor<R>) =>
  new HttpError(refused(reason, ...values) as Refused);

/** Part of a request in its checked form, or a 400 with the schema's first message. */
export function parseRequest<Schema extends z.ZodType>(schema: Schema, input: unknown) {
  const parsed = schema.safeParse(input);
  if (parsed.success) return parsed.data;
  throw refuse('invalid_request', { fault: parsed.error.issues[0]?.message ?? '' });
}

/** What the caller is told of any error. The cause of an unplanned one goes only to the log. */
export function refusalFor(error: unknown, response: Response): HttpError {
  if (error instanceof HttpError) return error;
  // Express and its parsers put a status on what the caller got wrong.
  const { status = 500 } = Object(error) as { status?: number };
  if (status >= 400 && status < 500) return Object.assign(refuse('malformed_request'), { status });
  response.locals.error = error;
  return refuse(isOutage(error) ? 'database_away' : 'internal');
}

export const replyWithError: ErrorRequestHandler = (error: unknown, _request, response, _next) => {
  const { status, reply } = refusalFor(error, response);
  if (response.headersSent) return void response.destroy();
  // The route may have described the reply that it meant to send.
  response.removeHeader('Content-Encoding');
  response.status(status).type('json').set('Cache-Control', 'no-store');
  response.json(reply);
};

/** Answers what is too malformed to reach Express. Node's own reply has no body. */
export function answerClientError(error: NodeJS.ErrnoException, socket: Duplex): void {
  // Anything but a parser's error is a fault of the link, such as an upload that timed out. A 4xx
  // would tell the device that its changes are at fault.
  if (!socket.writable || !error.code?.startsWith('HPE_')) return void socket.destroy();

  const { status, reply } = refuse(
    error.code === 'HPE_HEADER_OVERFLOW' ? 'headers_too_large' : 'malformed_request',
  );
  const body = JSON.stringify(reply);
  const head = [
    `HTTP/1.1 ${status} ${STATUS_CODES[status]}`,
    'Connection: close',
    'Content-Type: application/json',
    `Content-Length: ${body.length}`,
  ];
  socket.end(`${head.join('\r\n')}\r\n\r\n${body}`, () => socket.destroy());
}
