/** A command starts its worker first of all, so this file loads no library. */
import { fork, type ChildProcess } from 'node:child_process';
import { once } from 'node:events';
import { mkdtempSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { FILE_WORKER } from '../paths';
import { GDAL_PAGES, HEAP_MB } from './memory';

const KEEP_IDLE_MS = 60_000;

/** A process that waits, since a preview is soon followed by a correction or by the import. */
let idle: { worker: ChildProcess; timer: NodeJS.Timeout } | undefined;

function takeIdle(): ChildProcess | undefined {
  const taken = idle;
  idle = undefined;
  clearTimeout(taken?.timer);
  return taken?.worker;
}

/** A process that knows none of the server's settings. */
function newWorker(): ChildProcess {
  const folder = mkdtempSync(join(tmpdir(), 'tallmo-files-'));
  // Nearly all that a job makes is soon dropped, which a large young heap makes cheap.
  const flags = [
    `--max-old-space-size=${HEAP_MB}`,
    '--min-semi-space-size=16',
    `--wasm-max-mem-pages=${GDAL_PAGES}`,
    // A job uses little of GDAL, and only a long one regains the cost of optimising it.
    '--wasm-lazy-validation',
    '--wasm-tiering-budget=300000000',
  ];
  const loader = FILE_WORKER.endsWith('.ts') ? ['--import', import.meta.resolve('tsx')] : [];
  const worker = fork(FILE_WORKER, {
    cwd: folder,
    env: { TMPDIR: process.env.TMPDIR, TZ: process.env.TZ },
    execArgv: [...loader, ...flags],
    serialization: 'advanced',
    stdio: ['ignore', 'ignore', 'ignore', 'ipc'],
  });
  function forget() {
    if (idle?.worker === worker) takeIdle();
    rmSync(folder, { recursive: true, force: true });
  }
  return worker.on('exit', forget).on('error', forget);
}

export const takeWorker = () => takeIdle() ?? newWorker();

export function keepWorker(worker: ChildProcess) {
  takeIdle()?.kill('SIGKILL');
  for (const handle of [worker, worker.channel]) handle?.unref();
  idle = { worker, timer: setTimeout(() => takeIdle()?.kill('SIGKILL'), KEEP_IDLE_MS).unref() };
}

export async function endWorker(worker: ChildProcess) {
  if (worker.kill('SIGKILL')) await once(worker, 'exit');
}

/** Lets a worker load while a file is arriving, or a command is loading its own parts. */
export const warmWorker = () => keepWorker(takeWorker());
