import { areaAndBox } from '@tallmo/domain/geo/boundaryFigures';
import { roundDegrees, type Boundary } from '@tallmo/domain/geo/geometry';
import { operationKind, OPERATION_TYPES } from '@tallmo/domain/records/operation';
import { standKind } from '@tallmo/domain/records/stand';
import { mixFromAmounts, mixOf } from '@tallmo/domain/species';
import { ensureAccount } from '@tallmo/server/auth/accounts';
import { transaction } from '@tallmo/server/db/pool';
import { writtenOut, type NewStand } from '@tallmo/server/import/spool';
import { createPlan, fillPlan } from '@tallmo/server/plans/newPlans';
import type { Feature, Position } from 'geojson';
import type { Pool } from 'pg';
import seedrandom from 'seedrandom';

// About 160 m each way at 61° N, so a stand is some 2.6 ha.
const CELL = [0.003, 0.00145] as const;
const ORIGIN = [14.2, 61.1] as const;

/** Bends the grid, the same way for neighbours, so that they share their edges. */
function bent(x: number, y: number): Position {
  const dx = 0.16 * Math.sin(y * 2.3 + x * 0.7) + 0.03 * Math.sin(y * 13.1 + x * 5.3);
  const dy = 0.16 * Math.sin(x * 1.9 + y * 0.9) + 0.03 * Math.sin(x * 11.7 + y * 4.1);
  return [ORIGIN[0] + (x + dx) * CELL[0], ORIGIN[1] + (y + dy) * CELL[1]].map(roundDegrees);
}

function outline(column: number, row: number, vertices: number): Boundary {
  const perSide = Math.ceil(vertices / 4);
  const steps = Array.from({ length: perSide }, (_, step) => step / perSide);
  const ring = [
    ...steps.map((along) => bent(column + along, row)),
    ...steps.map((along) => bent(column + 1, row + along)),
    ...steps.map((along) => bent(column + 1 - along, row + 1)),
    ...steps.map((along) => bent(column, row + 1 - along)),
  ];
  return { type: 'Polygon', coordinates: [[...ring, bent(column, row)]] };
}

/** An invented estate, as the features of a file that `tallmo import` reads. */
export function generateStands(count: number, { vertices = 40, seed = 1, operations = true } = {}) {
  const random = seedrandom(String(seed));
  const upTo = (limit: number) => Math.floor(random() * limit);
  const pick = <Item>(items: readonly Item[]) => items[upTo(items.length)];
  const columns = Math.ceil(Math.sqrt(count));

  return Array.from({ length: count }, (_, index): Feature<Boundary> => {
    const ageYears = upTo(130);
    const proposal = {
      type: pick(OPERATION_TYPES),
      status: 'proposed',
      plannedYear: 2027 + upTo(10),
    };
    return {
      type: 'Feature',
      geometry: outline(index % columns, Math.floor(index / columns), vertices),
      properties: {
        number: String(index + 1),
        ageYears,
        heightM: Math.round(ageYears * (1.6 + random())) / 10,
        volumeM3Ha: Math.round(ageYears * (1.5 + 2 * random())),
        species: ageYears === 0 ? null : mixFromAmounts(mixOf(() => random() ** 4)),
        siteIndex: `${pick(['T', 'G', 'B'])}${16 + 2 * upTo(8)}`,
        devClass: pick(['K1', 'R1', 'R2', 'G1', 'G2', 'S1', 'S2']),
        goalClass: pick(['PG', 'PG', 'PG', 'PG', 'PF', 'K', 'NS', 'NO']),
        comment: pick(['', '', '', 'Blött i söder', 'Spara hänsynsträd längs bäcken']),
        operations: operations && random() < 0.5 ? [proposal] : [],
      },
    };
  });
}

function* inChunks(features: Feature<Boundary>[]) {
  const SIZE = 500;
  for (let start = 0; start < features.length; start += SIZE) {
    yield features.slice(start, start + SIZE).map(({ geometry, properties }) => {
      const operations = (properties?.operations as object[]).map((operation) => ({
        ...operationKind.defaults,
        ...operation,
      }));
      const figures = areaAndBox(geometry);
      const stand = { ...standKind.defaults, ...properties, ...figures, geometry, operations };
      return writtenOut(stand as NewStand);
    });
  }
}

/** Stores the stands as a new plan of that address, and returns the plan's id. */
export function storePlan(pool: Pool, email: string, name: string, stands: Feature<Boundary>[]) {
  return transaction(pool, async (db) => {
    const owner = await ensureAccount(db, email);
    const planId = await createPlan(db, owner.id, { name });
    await fillPlan(db, planId, owner.id, inChunks(stands));
    return planId;
  });
}
