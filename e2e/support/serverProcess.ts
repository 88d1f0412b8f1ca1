import { spawn } from 'node:child_process';
import { once } from 'node:events';
import { createInterface } from 'node:readline';
import { execa } from 'execa';
import { buildServer, BUILT_TALLMO } from '../../dev/build/server';

let built: Promise<void> | undefined;

/** Runs a `tallmo` command to its end, with these settings and no others. */
export async function runTallmo(settings: Record<string, string>, ...args: string[]) {
  await (built ??= buildServer());
  return execa({ env: settings, extendEnv: false, reject: false })`${BUILT_TALLMO} ${args}`;
}

/** Runs `tallmo serve` with these settings and no others, until it listens. */
export async function spawnServer(
  settings: Record<string, string>,
  log: string[] = [],
  command = BUILT_TALLMO,
) {
  if (command === BUILT_TALLMO) await (built ??= buildServer());
  const [program, ...args] = command;
  const child = spawn(program!, [...args, 'serve'], {
    env: { PATH: process.env.PATH, ...settings },
    stdio: ['ignore', 'pipe', 'pipe'],
  });
  const kill = () => child.kill('SIGKILL');
  process.once('exit', kill);
  const exited = once(child, 'close').finally(() => process.off('exit', kill));

  createInterface(child.stderr).on('line', (line) => log.push(line));
  const url = await new Promise<string>((resolve, reject) => {
    createInterface(child.stdout).on('line', (line) => {
      log.push(line);
      if (line.includes('"msg":"listening"')) resolve(JSON.parse(line).url);
    });
    exited.then(() => reject(new Error(`The server did not start:\n${log.join('\n')}`)), reject);
  });

  return {
    url,
    pid: child.pid!,
    /** Gives the exit status. */
    async end(signal: NodeJS.Signals): Promise<number | null> {
      child.kill(signal);
      return (await exited)[0];
    },
  };
}
