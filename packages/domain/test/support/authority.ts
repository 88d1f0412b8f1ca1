import type { Geometry } from 'geojson';
import { readAreas, type RegisteredArea } from '../../src/authority/area';
import { wantedCells, type Patches } from '../../src/authority/patches';
import { protectionOf } from '../../src/authority/protection';
import type { Steps } from '../../src/steps';
import { NO_SURVEY, resurvey } from '../../src/authority/survey';
import { SWEDISH_CATALOGUE } from '../../src/authority/swedishLayers';
import { boundaryFigures } from '../../src/geo/boundaryFigures';
import type { Boundary } from '../../src/geo/geometry';
import type { Stand } from '../../src/records/stand';

export const { layers } = SWEDISH_CATALOGUE;
export const FETCHED_AT = '2027-01-05T09:00:00.000Z';

export function finish<Result>(steps: Steps<Result>): Result {
  for (;;) {
    const step = steps.next();
    if (step.done) return step.value;
  }
}

/** A point, in thousandths of a degree from a place in Dalarna. */
export const at = (x: number, y: number) =>
  [15.2 + x / 1_000, 60.6 + y / 1_000].map((degrees) => Number(degrees.toFixed(7)));

export const ring = (west: number, south: number, east: number, north: number) => [
  at(west, south),
  at(east, south),
  at(east, north),
  at(west, north),
  at(west, south),
];

export const polygon = (...coordinates: number[][][]): Boundary => ({
  type: 'Polygon',
  coordinates,
});

/** A plan in memory. A stand's number is also its id. */
export function planOf(boundaries: Record<string, Boundary>) {
  const held = new Map<string, { stand: Stand; text: string }>();
  const areas = new Map<string, RegisteredArea>();
  const plan = {
    patches: {} as Patches,
    survey: NO_SURVEY,
    list: () => Array.from(held.values(), ({ stand }) => stand),
    get: (_entity: 'stand', id: string) => held.get(id)?.stand,
    boundaryText: (id: string) => held.get(id)?.text,

    shape(id: string, boundary: Boundary, version = (held.get(id)?.stand.version ?? 0) + 1) {
      const stand = {
        id,
        number: id,
        version,
        updatedAt: FETCHED_AT,
        ...boundaryFigures(boundary),
      };
      held.set(id, { stand: stand as Stand, text: JSON.stringify(boundary) });
    },

    /** Holds every layer for the plan as it is now, with these geometries in them. */
    fetch(geometries: Record<string, Geometry[]> = {}) {
      plan.patches = {};
      areas.clear();
      for (const layer of layers) {
        const features = (geometries[layer.id] ?? []).map((geometry) => ({
          type: 'Feature' as const,
          geometry,
          properties: {},
        }));
        const read = finish(readAreas(layer, features));
        const content = { revision: read.map(({ id }) => id).join(), areaCount: read.length };
        for (const [cell, box] of Object.entries(finish(wantedCells(plan.list())))) {
          const patch = { box, fetchedAt: FETCHED_AT, confirmedAt: 0, ...content };
          (plan.patches[layer.id] ??= {})[cell] = patch;
        }
        if (layer.warns) for (const area of read) areas.set(area.id, area);
      }
      return plan;
    },

    check() {
      plan.survey = finish(resurvey(plan.survey, plan, { layers, patches: plan.patches, areas }));
      return plan;
    },

    protection: (id: string) => protectionOf(held.get(id)!.stand, plan, { ...plan, layers }),
  };
  for (const [id, boundary] of Object.entries(boundaries)) plan.shape(id, boundary);
  return plan;
}
