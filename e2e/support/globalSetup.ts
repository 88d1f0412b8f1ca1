import { buildServer } from '../../dev/build/server';
import { buildWeb } from '../../dev/build/web';
import { providePostgres } from '../../dev/postgres';
import { chromiumProgram } from '../../dev/programs';

/** Readies all that a server and its devices need, and gives the function that clears it away. */
export default async function prepare() {
  chromiumProgram();
  await Promise.all([buildWeb(), buildServer()]);
  return providePostgres({ fsync: 'off' });
}
