import { importPlanFile } from '@tallmo/server/import/importPlanFile';
import { loadLayer } from '@tallmo/server/layers/load';
import { saveMember } from '@tallmo/server/members/queries';
import type { Pool } from 'pg';
import { inRoot } from './paths';
import { accountFor, EDITOR, OWNER, VIEWER } from './testLogins';

export const NORTH_LOT = 'North lot';
const NORTH_LOT_FILE = inRoot('dev/data/north-lot/stands.geojson');

export interface SeededPlan {
  id: string;
  name: string;
}

/** North lot for the owner, shared with the editor and the viewer. */
export async function seedNorthLot({ pool }: { pool: Pool }): Promise<SeededPlan> {
  for (const email of [OWNER, EDITOR, VIEWER]) await accountFor(pool, email);
  const plan = { owner: OWNER, name: NORTH_LOT, municipality: 'Falun' };
  const { planId } = await importPlanFile(pool, NORTH_LOT_FILE, plan);
  await saveMember(pool, planId, { email: EDITOR, role: 'editor' });
  await saveMember(pool, planId, { email: VIEWER, role: 'viewer' });
  return { id: planId, name: NORTH_LOT };
}

const LAYER_FILES = {
  'nature-reserves': 'layer-nature-reserves.zip',
  'natura-2000': 'layer-natura-2000.geojson',
  'ancient-remains': 'layer-remains.gpkg',
};

/** The invented reserve, Natura 2000 site and remains, loaded as an operator loads the real ones. */
export async function loadDemoLayers(pool: Pool) {
  const inData = (name: string) => inRoot(`dev/data/north-lot/${name}`);
  const options = { covers: inData('surroundings.geojson') };
  for (const [id, name] of Object.entries(LAYER_FILES)) {
    await loadLayer(pool, { AUTHORITY_URL: 'http://127.0.0.1' }, id, [inData(name)], options);
  }
}

export async function ownerHasPlan(pool: Pool, name: string): Promise<boolean> {
  const { rowCount } = await pool.query(
    'SELECT FROM plans JOIN users ON users.id = owner_id WHERE email = $1 AND name = $2 AND NOT deleted',
    [OWNER, name],
  );
  return Boolean(rowCount);
}
