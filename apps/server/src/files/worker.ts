import { readdirSync, rmSync } from 'node:fs';
import { setLanguage, type Language } from '@tallmo/domain/language';
import { readPlan } from '../import/reader/readPlan';
import { releaseGdal } from './gdal';

/** To keep a small import quick. */
const onDemand =
  <Given extends unknown[], Result>(load: () => Promise<(...given: Given) => Result>) =>
  async (...given: Given) =>
    (await load())(...given);

const JOBS = {
  readPlan,
  readLayerFiles: onDemand(async () => (await import('../layers/readFiles')).readLayerFiles),
  cutShapes: onDemand(async () => (await import('../layers/cut')).cutShapes),
  writeExport: onDemand(async () => (await import('../export/writeFiles')).writeExport),
};
export type Jobs = typeof JOBS;

/** A process that holds more is ended, which is the sure way to get its memory back. */
const KEPT_BYTES = 400e6;

/** The last message of a job. Each before it is the path of a chunk. */
export interface Outcome {
  result?: unknown;
  fault?: unknown;
  reusable: boolean;
}

const send = (message: string | Outcome) => void process.send?.(message);
const remove = (path: string) => rmSync(path, { recursive: true, force: true });

type Order = { name: keyof Jobs; request: never; language: Language };

process.on('message', async ({ name, request, language }: Order) => {
  // It does one job at a time. A module that a job loads must word nothing as it loads.
  setLanguage(language);
  const ending = await JOBS[name](request, send).then(
    (result) => ({ result }),
    (fault: unknown) => ({ fault }),
  );
  const isSound = (await releaseGdal()) && 'result' in ending;
  readdirSync('.').forEach(remove);
  send({ ...ending, reusable: isSound && process.memoryUsage.rss() < KEPT_BYTES });
});

// The working folder is this process's own.
const folder = process.cwd();
process.on('exit', () => remove(folder));
for (const event of ['disconnect', 'SIGINT', 'SIGTERM']) process.on(event, () => process.exit());
