import { createWriteStream } from 'node:fs';
import { copyFile } from 'node:fs/promises';
import { join } from 'node:path';
import type { ExportRequest } from '@tallmo/domain/transfer/wire';
import { withDatabase } from '../cli/withDatabase';
import { withScratch } from '../import/spool';
import { prepareExport } from './exportPlan';

export const exportToFile = (plan: string, path: string, request: ExportRequest) =>
  withDatabase(async (pool) => {
    const { rows } = await pool.query<{ id: string; name: string; email: string }>(
      `SELECT plans.id, name, email FROM plans JOIN users ON users.id = owner_id
       WHERE NOT deleted AND (plans.id::text = lower($1) OR lower(name) = lower($1))`,
      [plan],
    );
    const [found, another] = rows;
    if (!found) throw new Error(`No plan has the id or the name "${plan}".`);
    if (another) {
      const choices = rows.map(({ id, email }) => `\n  ${id}  ${email}`).join('');
      throw new Error(`Several plans are called "${plan}". Give the id of one:${choices}`);
    }
    await withScratch(async (scratch) => {
      // An export that fails leaves the last one in place.
      const draft = join(scratch, 'draft.zip');
      const sendTo = await prepareExport(pool, found.id, request, scratch);
      await sendTo(createWriteStream(draft));
      await copyFile(draft, path).catch(({ code }) => {
        throw new Error(`${path} can't be written (${code}).`);
      });
    });
    console.log(`Exported "${found.name}" to ${path}`);
  });
