import { readFile, writeFile } from 'node:fs/promises';
import { pipeline } from 'node:stream/promises';
import { formatArea, formatCount } from '@tallmo/domain/figures';
import { featureText } from '@tallmo/domain/geo/geometry';
import { woundForGeoJson } from '@tallmo/domain/geo/grid';
import { IMPORT_FIELDS } from '@tallmo/domain/transfer/importFields';
import { standProperties, type StandValues } from '@tallmo/domain/transfer/standProperties';
import type { ColumnChoice } from '@tallmo/domain/transfer/wire';
import pLimit from 'p-limit';
import { runJob } from '../files/jobs';
import {
  commandNotes,
  commandRefusal,
  withHint,
  withPlanFile,
  type PlanFileOptions,
} from './planFile';
import { matchName } from './reader/columnNames';
import { readChunk } from './spool';

type FileFlags = Omit<PlanFileOptions, 'map'> & { map?: string[] };
type PlanFlags = FileFlags & {
  owner: string;
  plan: string;
  municipality?: string;
  organisation?: string;
};

function columnChoice(flag: string): ColumnChoice {
  const [, name = '', column = ''] = /^(.*?)=(.*)$/s.exec(flag) ?? [];
  const field = matchName(name)?.field;
  if (field) return { field, column: column.trim() || null };
  throw new Error(`--map ${flag} is not FIELD=COLUMN. The fields are ${IMPORT_FIELDS.join(', ')}.`);
}

function printRemarks(warnings: string[], notes: string[]) {
  for (const line of [...warnings.map((warning) => `Warning: ${warning}`), ...notes])
    console.error(line);
}

/** Rewrites a chunk in place, as GeoJSON's features. */
async function asFeatures(chunk: string) {
  const features = (await readChunk(chunk)).map(([values, operations, { json }]) =>
    featureText(standProperties(values as StandValues, operations), woundForGeoJson(json)),
  );
  await writeFile(chunk, features.join(',\n'));
  return chunk;
}

async function* featureCollection(chunks: Promise<string>[]) {
  let before = '{"type":"FeatureCollection","features":[\n';
  for (const chunk of chunks) {
    yield before;
    yield await readFile(await chunk);
    before = ',\n';
  }
  yield '\n]}\n';
}

export function inspect(path: string, { map, ...flags }: FileFlags): Promise<void> {
  return withPlanFile(path, { ...flags, map: map?.map(columnChoice) }, async (request) => {
    // Nothing is printed before the files are known to be sound, but it is made ready meanwhile.
    const chunks: Promise<string>[] = [];
    const inTurn = pLimit(1);
    const preview = await runJob('readPlan', request, {
      onChunk: (chunk) => chunks.push(inTurn(asFeatures, chunk)),
    }).finally(() => Promise.all(chunks));
    if (preview.errors.length > 0) throw commandRefusal(preview.errors);
    printRemarks(preview.warnings.map(withHint), commandNotes(preview, request));
    await pipeline(featureCollection(chunks), process.stdout).catch((error) => {
      // As after `| head`: the reader has had enough.
      if (error.code !== 'EPIPE') throw error;
    });
  });
}

export async function importAsPlan(path: string, { map, plan, ...flags }: PlanFlags) {
  const options = { ...flags, name: plan, map: map?.map(columnChoice) };
  const { withDatabase } = await import('../cli/withDatabase');
  const { importPlanFile } = await import('./importPlanFile');
  const made = await withDatabase((pool) => importPlanFile(pool, path, options));
  printRemarks(made.warnings, made.notes);
  const stands = `${formatCount(made.stands, 'stand')} (${formatArea(made.areaHa)})`;
  console.log(`Imported ${stands} as "${plan}" for ${flags.owner}. Plan id: ${made.planId}`);
}
