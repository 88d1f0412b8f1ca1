import { parentPort } from 'node:worker_threads';
import { TextDecoder } from '@exodus/bytes/encoding-lite.js';
import { readPlan, type ReadRequest } from './reader/readPlan';

// Node 20's own decoder reads Windows-1252 as Latin-1, and so loses dashes and quotation marks.
Object.assign(globalThis, { TextDecoder });

const send = (message: unknown) => parentPort?.postMessage(message);

parentPort?.on('message', async (request: ReadRequest) => send(await readPlan(request, send)));
