import type { Worker } from 'node:worker_threads';
import { startWorker } from '../workers';
import { READER_MB } from './memory';

const KEEP_IDLE_MS = 60_000;

/** A thread that waits, since a preview is soon followed by a correction or by the import. */
let idle: { worker: Worker; timer: NodeJS.Timeout } | undefined;

function takeIdle(): Worker | undefined {
  const taken = idle;
  idle = undefined;
  clearTimeout(taken?.timer);
  return taken?.worker;
}

function newWorker(): Worker {
  const resourceLimits = { maxOldGenerationSizeMb: READER_MB };
  const worker = startWorker('import/worker', { resourceLimits });
  return worker.on('error', () => idle?.worker === worker && takeIdle());
}

export function takeThread(): Worker {
  const worker = takeIdle() ?? newWorker();
  worker.ref();
  return worker;
}

export function keepThread(worker: Worker) {
  void takeIdle()?.terminate();
  worker.unref();
  idle = { worker, timer: setTimeout(() => takeIdle()?.terminate(), KEEP_IDLE_MS).unref() };
}

/** Lets a reader load while a file is arriving, or a command is loading its own parts. */
export const warmThread = () => keepThread(takeThread());
