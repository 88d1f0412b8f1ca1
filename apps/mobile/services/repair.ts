import { rescue } from '@tallmo/replica';
import { deleteDatabase, openDatabase } from './database';
import { tokenVault } from './keyValue';

// A browser can't rename a database, so the work goes to a spare one and back. The mark says that
// the spare holds all of it, so that a repair which is cut short loses nothing.
const spareOf = (storageId: string) => `${storageId}-rescued`;
const markOf = (storageId: string) => `tallmo.repair.${storageId}`;

async function copyWork(from: string, to: string): Promise<boolean> {
  // Only a database that is there can be deleted.
  await (await openDatabase(to)).close();
  await deleteDatabase(to);
  const [source, target] = [await openDatabase(from), await openDatabase(to)];
  return rescue(source, target).finally(() => Promise.all([source.close(), target.close()]));
}

/** Sets aside a damaged database's unsent work. Gives whether all of it could be read. */
export async function beginRepair(storageId: string): Promise<boolean> {
  await finishRepair(storageId);
  const isWhole = await copyWork(storageId, spareOf(storageId));
  await tokenVault.write(markOf(storageId), 'begun');
  return isWhole;
}

/** Replaces the database with the work that was set aside, if there is any. */
export async function finishRepair(storageId: string): Promise<void> {
  if (!(await tokenVault.read(markOf(storageId)))) return;
  await copyWork(spareOf(storageId), storageId);
  await tokenVault.remove(markOf(storageId));
  await deleteDatabase(spareOf(storageId));
}
