import { fork, type ChildProcess } from 'node:child_process';
import { extname } from 'node:path';

/**
 * Starts a `worker.ts` of src/, named as in "files/worker", as a process that knows none of the
 * server's settings. Each has a twin in the bundle.
 */
export function startWorker(name: string, cwd: string, nodeFlags: string[]): ChildProcess {
  const extension = extname(import.meta.url);
  const loader = extension === '.ts' ? ['--import', import.meta.resolve('tsx')] : [];
  return fork(new URL(name + extension, import.meta.url), {
    cwd,
    env: { TMPDIR: process.env.TMPDIR, TZ: process.env.TZ },
    execArgv: [...loader, ...nodeFlags],
    serialization: 'advanced',
    stdio: ['ignore', 'ignore', 'ignore', 'ipc'],
  });
}
