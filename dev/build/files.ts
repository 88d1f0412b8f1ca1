import { createHash } from 'node:crypto';
import { readdirSync, readFileSync, statSync } from 'node:fs';
import { join, relative } from 'node:path';
import { inRoot, ROOT } from '../paths';

const NOT_SOURCE = /^(\..*|node_modules|dist(\.lock)?|test|android|ios|.*\.tsbuildinfo)$/;

/** Every file at or under a path, but for the names that `skip` matches. */
export function filesUnder(path: string, skip?: RegExp): string[] {
  if (!statSync(path).isDirectory()) return [path];
  return readdirSync(path)
    .filter((name) => !skip?.test(name))
    .sort()
    .flatMap((name) => filesUnder(join(path, name), skip));
}

/** By content, since a checkout or a rebase changes the times of files that are the same. */
export function fingerprint(files: string[]): string {
  const hash = createHash('sha256');
  for (const file of files) hash.update(relative(ROOT, file)).update(readFileSync(file));
  return hash.digest('hex');
}

/** Changes when a source file at or under one of these paths of the checkout does. */
export const stampOf = (paths: string[]) =>
  fingerprint(paths.flatMap((path) => filesUnder(inRoot(path), NOT_SOURCE)));
