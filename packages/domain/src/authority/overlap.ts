import booleanPointInPolygon from '@turf/boolean-point-in-polygon';
import Flatbush from 'flatbush';
import {
  gapTo,
  METRES_PER_DEGREE,
  ringOfBox,
  squeezeAt,
  widened,
  type Box,
  type LonLat,
  type Segment,
} from '../geo/geometry';
import { trimmed } from '../geo/ground';
import { parseParts, type RegisteredArea } from './area';
import type { Surface } from './crossedRings';
import type { Parts } from './parts';
import { sharedGround } from './sharedGround';

/** An overlap under this size is shown as "touches". */
export const TOUCH_HA = 0.005;
/** Areas that only share a border share less than this. */
const NO_GROUND_HA = 1e-6;
/** A line or a point this near is on the boundary, which is stored to a centimetre. */
const HAIR_M = 0.05;

/** What one layer covers of one stand. */
export interface Overlap {
  /** Ground that lies under two of the layer's areas counts once. */
  areaHa: number;
  areaIds: string[];
  /** Where all of them lie outside the stand, within the layer's margin: how near the nearest is. */
  distanceM?: number;
}

export interface Candidate extends Parts, Pick<RegisteredArea, 'id' | 'layerId' | 'box'> {}

/** Gives the areas whose boxes meet a box. Each is parsed when it is first found. */
export function areaFinder(
  areas: readonly RegisteredArea[],
  marginOf: (layerId: string) => number,
) {
  if (areas.length === 0) return (): Candidate[] => [];
  const index = new Flatbush(areas.length);
  for (const { box, layerId } of areas) index.add(...widened(box, marginOf(layerId) + HAIR_M));
  index.finish();
  const parsed: Candidate[] = [];
  return (box: Box) =>
    index.search(...box).map((position) => {
      const area = areas[position] as RegisteredArea;
      return (parsed[position] ??= {
        id: area.id,
        layerId: area.layerId,
        box: area.box,
        ...parseParts(area),
      });
    });
}

const sideOf = ([from, to]: Segment, point: LonLat) =>
  (to[0] - from[0]) * (point[1] - from[1]) - (to[1] - from[1]) * (point[0] - from[0]);

const straddles = (a: Segment, b: Segment) => sideOf(b, a[0]) * sideOf(b, a[1]) < 0;

/** Metres from the stand to an area that shares no ground with it, or Infinity past the margin. */
function distanceM(stand: Surface, area: Candidate, marginM: number): number {
  // With no margin, an area that only shares a border with the stand is no overlap.
  const outlines = marginM > 0 ? area.polygons.flat() : [];
  const paths = outlines.concat(
    area.lines,
    area.points.map((point) => [point]),
  );
  if (paths.length === 0) return Infinity;
  const reachM = marginM + HAIR_M;
  const inStand = (point?: LonLat) =>
    point && booleanPointInPolygon(point, { type: 'MultiPolygon', coordinates: stand.polygons });
  if (paths.some((path) => inStand(path[0]))) return 0;

  const metresEast = METRES_PER_DEGREE * squeezeAt(stand.box[1]);
  function segmentsNear(lines: LonLat[][], box: Box): Segment[] {
    return lines.flatMap((line) => {
      const points = trimmed(line, widened(box, reachM)).map((point): LonLat => [
        point[0] * metresEast,
        point[1] * METRES_PER_DEGREE,
      ]);
      // The last segment has no length, so that every point starts one.
      return points.map((from, i): Segment => [from, points[i + 1] ?? from]);
    });
  }
  let nearest = Infinity;
  const edges = segmentsNear(stand.polygons.flat(), area.box);
  for (const a of segmentsNear(paths, stand.box)) {
    const south = Math.min(a[0][1], a[1][1]) - reachM;
    const north = Math.max(a[0][1], a[1][1]) + reachM;
    const west = Math.min(a[0][0], a[1][0]) - reachM;
    const east = Math.max(a[0][0], a[1][0]) + reachM;
    for (let i = 0; i < edges.length; i++) {
      const b = edges[i] as Segment;
      const { 0: from, 1: to } = b;
      if ((from[1] < south && to[1] < south) || (from[1] > north && to[1] > north)) continue;
      if ((from[0] < west && to[0] < west) || (from[0] > east && to[0] > east)) continue;
      if (straddles(a, b) && straddles(b, a)) return 0;
      nearest = Math.min(nearest, gapTo(a, b[0]), gapTo(b, a[0]));
    }
  }
  return nearest <= reachM ? nearest : Infinity;
}

/** By layer id. All layers are measured together, so that the stand is walked once. */
export function overlapsOf(
  stand: Surface,
  areas: Candidate[],
  marginOf: (layerId: string) => number,
) {
  const hasGround = areas.some(({ polygons }) => polygons.length > 0);
  const shared = hasGround ? sharedGround(stand, areas) : undefined;
  const overlaps: Record<string, Overlap> = {};
  areas.forEach((area, index) => {
    const { layerId } = area;
    const gap =
      (shared?.eachHa[index] ?? 0) < NO_GROUND_HA ? distanceM(stand, area, marginOf(layerId)) : 0;
    if (gap === Infinity) return;
    const metres = gap > HAIR_M ? Math.max(1, Math.round(gap)) : 0;
    const areaHa = Math.abs(Math.round((shared?.layerHa[layerId] ?? 0) * 1e4) / 1e4);
    const overlap = (overlaps[layerId] ??= { areaHa, areaIds: [], distanceM: metres });
    overlap.areaIds.push(area.id);
    overlap.distanceM = Math.min(overlap.distanceM ?? 0, metres) || undefined;
  });
  return overlaps;
}

/** Whether all of the stand lies on that ground, but for a sliver. */
export function liesOn(stand: Surface, polygons: LonLat[][][]): boolean {
  const box = widened(stand.box, 1);
  const [onHa = 0, wholeHa = 0] = sharedGround(stand, [
    { layerId: '', box, polygons },
    { layerId: '', box, polygons: [[ringOfBox(box)]] },
  ]).eachHa;
  return wholeHa - onHa < Math.min(TOUCH_HA, wholeHa / 2);
}
