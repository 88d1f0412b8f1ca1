import type { ChildProcess } from 'node:child_process';
import { on, once } from 'node:events';
import { mkdtempSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { inLanguage, t } from '@tallmo/domain/language';
import { refuse } from '../http/errors';
import { startWorker } from '../workers';
import { GDAL_PAGES, HEAP_MB } from './memory';
import type { Jobs, Outcome } from './worker';

const KEEP_IDLE_MS = 60_000;

/** A process that waits, since a preview is soon followed by a correction or by the import. */
let idle: { worker: ChildProcess; timer: NodeJS.Timeout } | undefined;

function takeIdle(): ChildProcess | undefined {
  const taken = idle;
  idle = undefined;
  clearTimeout(taken?.timer);
  return taken?.worker;
}

function newWorker(): ChildProcess {
  const folder = mkdtempSync(join(tmpdir(), 'tallmo-files-'));
  // Nearly all that a job makes is soon dropped, which a large young heap makes cheap.
  const flags = [
    `--max-old-space-size=${HEAP_MB}`,
    '--min-semi-space-size=16',
    `--wasm-max-mem-pages=${GDAL_PAGES}`,
  ];
  const worker = startWorker('files/worker', folder, flags);
  function forget() {
    if (idle?.worker === worker) takeIdle();
    rmSync(folder, { recursive: true, force: true });
  }
  return worker.on('exit', forget).on('error', forget);
}

function keep(worker: ChildProcess) {
  takeIdle()?.kill('SIGKILL');
  for (const handle of [worker, worker.channel]) handle?.unref();
  idle = { worker, timer: setTimeout(() => takeIdle()?.kill('SIGKILL'), KEEP_IDLE_MS).unref() };
}

async function end(worker: ChildProcess) {
  if (worker.kill('SIGKILL')) await once(worker, 'exit');
}

/** Lets a worker load while a file is arriving, or a command is loading its own parts. */
export const warmWorker = () => keep(takeIdle() ?? newWorker());

export interface Following {
  cancel?: AbortSignal;
  minutes?: number;
  /** Gets the path of each chunk that the job has written. They count only if it ends well. */
  onChunk?(path: string): void;
}

/** Reads or writes files in another process, where none can stall the server or use up its memory. */
export async function runJob<Name extends keyof Jobs>(
  name: Name,
  request: Parameters<Jobs[Name]>[0],
  { cancel, minutes = 3, onChunk }: Following = {},
): Promise<Awaited<ReturnType<Jobs[Name]>>> {
  cancel?.throwIfAborted();
  const worker = takeIdle() ?? newWorker();
  for (const handle of [worker, worker.channel]) handle?.ref();
  const timeLimit = AbortSignal.timeout(minutes * 60_000);
  const died = new AbortController();
  const onExit = () => died.abort();
  const signal = AbortSignal.any([timeLimit, died.signal, cancel ?? []].flat());
  const language = ('language' in request && request.language) || 'en';
  worker.once('exit', onExit).send({ name, request, language });

  let outcome: Outcome | undefined;
  try {
    for await (const [message] of on(worker, 'message', { signal })) {
      if (typeof message === 'string') onChunk?.(message);
      else if ((outcome = message as Outcome)) break;
    }
  } catch (error) {
    if (!timeLimit.aborted && !died.signal.aborted) throw error;
    // Running out of memory ends a process by a signal, Node's own or the system's.
    const ending = worker.signalCode ?? worker.exitCode;
    if (/^(\d+|SIGINT|SIGTERM)$/.test(`${ending}`))
      throw new Error(`The file worker ended with ${ending}.`);
    const limit = inLanguage(language, () =>
      timeLimit.aborted
        ? t('{{minutes}} minutes', { minutes })
        : t('{{mb}} MB of memory', { mb: HEAP_MB }),
    );
    throw refuse('import_too_heavy', { limit });
  } finally {
    worker.off('exit', onExit);
    if (outcome?.reusable) keep(worker);
    else await end(worker);
  }
  if (outcome?.fault) throw outcome.fault;
  return outcome?.result as Awaited<ReturnType<Jobs[Name]>>;
}
