import { on } from 'node:events';
import { HEAP_MB } from './memory';
import type { Jobs, Outcome } from './worker';
import { endWorker, keepWorker, takeWorker } from './workerPool';

interface Following {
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
  const worker = takeWorker();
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
    // Loaded late, since a command that only waits for its worker needs neither.
    const { inLanguage, t } = await import('@tallmo/domain/language');
    const { refuse } = await import('../http/errors');
    const limit = inLanguage(language, () =>
      timeLimit.aborted
        ? t('{{minutes}} minutes', { minutes })
        : t('{{mb}} MB of memory', { mb: HEAP_MB }),
    );
    throw refuse('import_too_heavy', { limit });
  } finally {
    worker.off('exit', onExit);
    if (outcome?.reusable) keepWorker(worker);
    else await endWorker(worker);
  }
  if (outcome?.fault) throw outcome.fault;
  return outcome?.result as Awaited<ReturnType<Jobs[Name]>>;
}
