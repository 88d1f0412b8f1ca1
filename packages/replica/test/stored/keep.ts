import { writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { execa } from 'execa';
import { postgresProgram } from '../../../../dev/programs';

/** Writes a device's database, its server's, and what a test must know of them. */
export async function keep(folder: string, sql, server, name: string, told: object) {
  writeFileSync(join(folder, name), JSON.stringify(told));
  await execa({ preferLocal: true })`prettier --write ${join(folder, name)}`;
  await sql.run('VACUUM INTO ?', [join(folder, 'device.db')]);
  await execa(postgresProgram('pg_dump'), [
    '--no-owner',
    `--file=${join(folder, 'server.sql')}`,
    server.context.settings.DATABASE_URL,
  ]);
}
