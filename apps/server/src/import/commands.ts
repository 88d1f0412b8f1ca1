import { readFile } from 'node:fs/promises';
import { pipeline } from 'node:stream/promises';
import type { ColumnChoice } from '@tallmo/domain/transfer/wire';
import { runJob } from '../files/jobs';
import type { NewPlanOptions } from './importPlanFile';
import { commandRefusal, commandRemarks, withPlanFile, type PlanFileOptions } from './planFile';
import { BETWEEN } from './spool';

type FileFlags = Omit<PlanFileOptions, 'map'> & { map?: string[] };
type PlanFlags = Omit<NewPlanOptions, 'name' | 'map'> & { plan: string; map?: string[] };

async function columnChoices(flags?: string[]): Promise<ColumnChoice[] | undefined> {
  if (!flags) return undefined;
  // Most commands leave the records' schemas to the worker.
  const { IMPORT_FIELDS } = await import('@tallmo/domain/transfer/importFields');
  const { matchName } = await import('./reader/columnNames');
  return flags.map((flag) => {
    const [, name = '', column = ''] = /^(.*?)=(.*)$/s.exec(flag) ?? [];
    const field = matchName(name)?.field;
    if (field) return { field, column: column.trim() || null };
    throw new Error(
      `--map ${flag} is not FIELD=COLUMN. The fields are ${IMPORT_FIELDS.join(', ')}.`,
    );
  });
}

function printRemarks({ warnings, notes }: ReturnType<typeof commandRemarks>) {
  for (const warning of warnings) console.error(`Warning: ${warning}`);
  for (const note of notes) console.error(note);
}

async function* featureCollection(chunks: string[]) {
  let before = '{"type":"FeatureCollection","features":[\n';
  for (const chunk of chunks) {
    yield before;
    yield await readFile(chunk);
    before = BETWEEN;
  }
  yield '\n]}\n';
}

export async function inspect(path: string, { map, ...flags }: FileFlags): Promise<void> {
  return withPlanFile(path, { ...flags, map: await columnChoices(map) }, async (request) => {
    // Nothing is printed before the files are known to be sound.
    const chunks: string[] = [];
    const onChunk = (chunk: string) => chunks.push(chunk);
    const preview = await runJob('readPlan', { ...request, spoolAs: 'features' }, { onChunk });
    if (preview.errors.length > 0) throw commandRefusal(preview.errors);
    printRemarks(commandRemarks(preview, request));
    await pipeline(featureCollection(chunks), process.stdout).catch((error) => {
      // As after `| head`: the reader has had enough.
      if (error.code !== 'EPIPE') throw error;
    });
  });
}

export async function importAsPlan(path: string, { map, plan, ...flags }: PlanFlags) {
  const options = { ...flags, name: plan, map: await columnChoices(map) };
  const { withDatabase } = await import('../cli/withDatabase');
  const { importPlanFile } = await import('./importPlanFile');
  const made = await withDatabase((pool) => importPlanFile(pool, path, options));
  printRemarks(made);
  const { formatArea, formatCount } = await import('@tallmo/domain/figures');
  const stands = `${formatCount(made.stands, 'stand')} (${formatArea(made.areaHa)})`;
  console.log(`Imported ${stands} as "${plan}" for ${flags.owner}. Plan id: ${made.planId}`);
}
