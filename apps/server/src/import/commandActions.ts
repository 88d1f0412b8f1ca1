import { pipeline } from 'node:stream/promises';
import { formatArea, formatCount } from '@tallmo/domain/figures';
import { IMPORT_FIELDS } from '@tallmo/domain/transfer/importFields';
import { standProperties } from '@tallmo/domain/transfer/standProperties';
import type { ColumnChoice } from '@tallmo/domain/transfer/wire';
import { runJob } from '../files/jobs';
import { commandRefusal, withHint, withPlanFile, type PlanFileOptions } from './planFile';
import { matchName } from './reader/columnNames';
import { readChunk } from './spool';

type FileFlags = Omit<PlanFileOptions, 'map'> & { map?: string[] };
type PlanFlags = FileFlags & { owner: string; plan: string; municipality?: string };

function columnChoice(flag: string): ColumnChoice {
  const [, name = '', column = ''] = /^(.*?)=(.*)$/s.exec(flag) ?? [];
  const field = matchName(name)?.field;
  if (field) return { field, column: column.trim() || null };
  throw new Error(`--map ${flag} is not FIELD=COLUMN. The fields are ${IMPORT_FIELDS.join(', ')}.`);
}

const printWarnings = (warnings: string[]) =>
  warnings.forEach((warning) => console.error(`Warning: ${warning}`));

async function* featureCollection(chunks: string[]) {
  let before = '{"type":"FeatureCollection","features":[\n';
  for (const chunk of chunks) {
    const features = (await readChunk(chunk)).map((stand) => {
      const properties = JSON.stringify(standProperties(stand, stand.operations));
      return `{"type":"Feature","properties":${properties},"geometry":${stand.geometry}}`;
    });
    yield before + features.join(',\n');
    before = ',\n';
  }
  yield '\n]}\n';
}

export function inspect(path: string, { map, ...flags }: FileFlags): Promise<void> {
  return withPlanFile(path, { ...flags, map: map?.map(columnChoice) }, async (request) => {
    const chunks: string[] = [];
    const { errors, warnings } = await runJob('readPlan', request, {
      onChunk: (chunk) => chunks.push(chunk),
    });
    if (errors.length > 0) throw commandRefusal(errors);
    printWarnings(warnings.map(withHint));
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
  printWarnings(made.warnings);
  const stands = `${formatCount(made.stands, 'stand')} (${formatArea(made.areaHa)})`;
  console.log(`Imported ${stands} as "${plan}" for ${flags.owner}. Plan id: ${made.planId}`);
}
