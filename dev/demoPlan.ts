import { Readable } from 'node:stream';
import { transaction } from '@tallmo/server/db/pool';
import { commandRefusal, withPlanFile } from '@tallmo/server/import/planFile';
import type { WrittenStand } from '@tallmo/server/import/spool';
import { storeWhileReading, type Reading } from '@tallmo/server/import/storeWhileReading';
import { loadLayer } from '@tallmo/server/layers/load';
import { saveMember } from '@tallmo/server/members/queries';
import { createPlan, fillPlan } from '@tallmo/server/plans/newPlans';
import type { Pool } from 'pg';
import { inRoot } from './paths';
import { accountFor, EDITOR, OWNER, VIEWER } from './testLogins';

export const NORTH_LOT = 'North lot';
const NORTH_LOT_FILE = inRoot('dev/data/north-lot/stands.geojson');

export interface SeededPlan {
  id: string;
  name: string;
}

let northLotStands: Promise<{ stored: WrittenStand[][] }> | undefined;

// Read once, since starting the reader takes longer than most tests.
function readNorthLot() {
  const store = ({ chunks }: Reading) => Readable.from(chunks).toArray();
  return (northLotStands ??= withPlanFile(NORTH_LOT_FILE, {}, (request) =>
    storeWhileReading(request, { refusal: commandRefusal, store }),
  ));
}

/** North lot for the owner, shared with the editor and the viewer. */
export async function seedNorthLot({ pool }: { pool: Pool }): Promise<SeededPlan> {
  const owner = await accountFor(pool, OWNER);
  for (const email of [EDITOR, VIEWER]) await accountFor(pool, email);
  const stands = structuredClone((await readNorthLot()).stored);
  const planId = await transaction(pool, async (db) => {
    const id = await createPlan(db, owner.id, { name: NORTH_LOT, municipality: 'Falun' });
    await fillPlan(db, id, owner.id, stands);
    return id;
  });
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
