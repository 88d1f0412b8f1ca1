import { STATUS_CODES } from 'node:http';
import type { Duplex } from 'node:stream';
import { refuse } from './errors';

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
