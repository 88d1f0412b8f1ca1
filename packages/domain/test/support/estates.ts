import { readFileSync } from 'node:fs';
import { join } from 'node:path';
import { expect } from 'vitest';
import { isSliver, sizeOf } from '../../src/drawing/patches';
import { areaHa } from '../../src/geo/geodesy';
import { polygonsOf, type Boundary } from '../../src/geo/geometry';
import { common, Plane, union, without } from '../../src/geo/ground';
import { repairArea } from '../../src/geo/repair';
import { boundary } from '../../src/geo/schemas';
import { sumOf } from '../../src/lists';

export const northLotFile = (name: string) =>
  JSON.parse(
    readFileSync(new URL(`../../../../dev/data/north-lot/${name}`, import.meta.url), 'utf8'),
  );

const standsOf = ({ features }: any): { geometry: Boundary; properties: any }[] =>
  features.map((stand: any) => ({
    ...stand,
    geometry: boundary.parse(repairArea(stand.geometry)),
  }));

export const NORTH_LOT = standsOf(northLotFile('stands.geojson'));

/** North lot, and the real plans where they are at hand. */
export async function estates() {
  const { SAMPLES_DIR } = process.env;
  if (!SAMPLES_DIR) return { 'North lot': NORTH_LOT };
  const { read } = await import('../../../../apps/server/test/import/files');
  const sample = (name: string) => readFileSync(join(SAMPLES_DIR, name));
  return {
    'North lot': NORTH_LOT,
    Finland: standsOf(JSON.parse(String(sample('finland-282.geojson')))),
    Canada: (await read(['canada.zip', sample('canada-190.zip')])).stands.map(
      ({ geometry, ...properties }) => ({ geometry, properties }),
    ),
  };
}

export const totalHa = (boundaries: readonly Boundary[]) => sumOf(boundaries, areaHa);

/** The parts and holes that are under 50 m², or under half a metre wide. */
export const sliversIn = (...boundaries: Boundary[]) =>
  boundaries.flatMap((each) => {
    const plane = new Plane(each);
    return plane.groundOf(each).filter((ring) => isSliver(sizeOf([ring], plane)));
  }).length;

/** As the server would judge it. No ring passes a corner twice, which other programs refuse. */
export function expectSound(made: Boundary) {
  expect(boundary.parse(made)).toEqual(made);
  for (const ring of polygonsOf(made).flat())
    expect(new Set(ring.map(String)).size).toBe(ring.length - 1);
}

/** In hectares: ground that only one of the two sets covers, and ground that `after` covers twice. */
export function compareCover(before: readonly Boundary[], after: readonly Boundary[]) {
  const plane = new Plane(before[0]!);
  const [was, is] = [before, after].map((set) => set.flatMap((each) => plane.groundOf(each)));
  const hectares = (ground: any) => plane.areaM2(ground) / 10_000;
  const twice = (ground: any) => hectares(ground) - hectares(union(ground));
  return {
    lost: hectares(without(was!, is!)),
    gained: hectares(union(is!)) - hectares(common(is!, was!)),
    doubled: twice(is) - twice(was),
  };
}
