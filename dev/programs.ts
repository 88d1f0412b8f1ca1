import { existsSync, readdirSync, realpathSync } from 'node:fs';
import { dirname, join } from 'node:path';
import { execaSync } from 'execa';
import which from 'which';

export const isRoot = process.getuid?.() === 0;

interface Program {
  title: string;
  /** Names on the PATH, or whole paths. */
  candidates(): string[];
  debian: string;
  elsewhere: string;
}

const find = ({ candidates }: Program) =>
  candidates()
    .map((name) => which.sync(name, { nothrow: true }))
    .find(Boolean);

/** Installs only as root, as on a build machine. Anyone else is told what to run. */
function findOrInstall(program: Program): string {
  const hasApt = which.sync('apt-get', { nothrow: true });
  if (!find(program) && hasApt && isRoot) {
    const apt = execaSync({ stdio: 'inherit', env: { DEBIAN_FRONTEND: 'noninteractive' } });
    apt('apt-get', ['update', '-qq']);
    apt('apt-get', ['install', '-qq', '--no-install-recommends', program.debian]);
  }
  const path = find(program);
  if (path) return path;
  const command = hasApt ? `sudo apt-get install ${program.debian}` : program.elsewhere;
  throw new Error(`${program.title} is not installed. Run: ${command}`);
}

// Debian keeps PostgreSQL's server programs off the PATH, in a folder for each version.
function debianPostgres(versions = '/usr/lib/postgresql') {
  if (!existsSync(versions)) return [];
  return readdirSync(versions)
    .sort((a, b) => Number(b) - Number(a))
    .map((version) => join(versions, version, 'bin/initdb'));
}

/** The path of one of PostgreSQL's programs, such as pg_dump. */
export function postgresProgram(name: string): string {
  const initdb = findOrInstall({
    title: 'PostgreSQL',
    candidates: () => ['initdb', ...debianPostgres()],
    debian: 'postgresql',
    elsewhere: 'brew install postgresql@17 && brew link postgresql@17',
  });
  return join(dirname(realpathSync(initdb)), name);
}

// The headless shell is the same engine without the browser's own windows, at two thirds the cost.
const CHROMIUM_NAMES = [
  'chromium-headless-shell',
  'chrome-headless-shell',
  'chromium',
  'chromium-browser',
  'google-chrome',
  '/Applications/Chromium.app/Contents/MacOS/Chromium',
  '/Applications/Google Chrome.app/Contents/MacOS/Google Chrome',
];

export const chromiumProgram = () =>
  process.env.CHROMIUM_PATH ??
  findOrInstall({
    title: 'Chromium',
    candidates: () => CHROMIUM_NAMES,
    debian: 'chromium-headless-shell',
    elsewhere: 'brew install --cask google-chrome',
  });
