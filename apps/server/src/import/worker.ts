import { parentPort } from 'node:worker_threads';
import { readPlan, type ReadRequest } from './reader/readPlan';

const send = (message: unknown) => parentPort?.postMessage(message);

parentPort?.on('message', async (request: ReadRequest) => send(await readPlan(request, send)));
