import { basename, resolve } from 'node:path';
import type { ImportOptions, ImportPreview, Problem } from '@tallmo/domain/transfer/wire';
import type { ReadRequest } from './reader/readPlan';
import { withScratch } from './spool';

export interface PlanFileOptions extends ImportOptions {
  /** The path of a register. */
  register?: string;
}

const HINTS = {
  crs: 'Name it with --crs, such as --crs EPSG:3006 for SWEREF 99 TM.',
  axes: 'Say so with --axes swapped or --axes as-written.',
  measured: 'Give it as --measured 2018-06-01.',
  layer: 'Name it with --layer.',
  map: 'Name a column with --map, such as --map number=COLUMN.',
};

const withHint = ({ message, settledBy }: Problem) =>
  settledBy ? `${message} ${HINTS[settledBy]}` : message;

/** In words fit for a command to print. */
export const commandRefusal = (errors: Problem[]) => new Error(errors.map(withHint).join('\n'));

/** What the preview shows in the app, in words fit for a command to print. */
export function commandRemarks(preview: ImportPreview, { measured }: ImportOptions) {
  const notes = [`The plan lies ${preview.countryName ? `in ${preview.countryName}` : 'at sea'}.`];
  if (preview.undated && !measured) {
    notes.push(
      `The files do not say when the forest was measured, so its figures will not grow with time. ${HINTS.measured}`,
    );
  }
  return { warnings: preview.warnings.map(withHint), notes };
}

export const sourceFile = (path: string) => ({ path: resolve(path), name: basename(path) });

/** Lends the request that reads files on this machine. */
export function withPlanFile<Result>(
  path: string,
  { register, ...options }: PlanFileOptions,
  use: (request: ReadRequest) => Promise<Result>,
): Promise<Result> {
  const files = {
    boundaries: sourceFile(path),
    register: register ? sourceFile(register) : undefined,
  };
  return withScratch((scratch) => use({ ...options, ...files, scratch }));
}
