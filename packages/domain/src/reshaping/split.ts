import { booleanPointInPolygon } from '@turf/boolean-point-in-polygon';
import { outlineOf } from '../drawing/outline';
import { cutOut, largestFirst, ReshapeError, splitBoundary, type Cut } from '../drawing/reshape';
import { nearestOn } from '../drawing/snapping';
import { areaHa as hectaresOf, course } from '../geo/geodesy';
import {
  boundaryOfParts,
  boxesMeet,
  boxOf,
  pointsOf,
  withSurroundings,
  type Boundary,
  type Box,
  type LonLat,
} from '../geo/geometry';
import { trimmed } from '../geo/ground';
import { repairArea } from '../geo/repair';
import { sumOf } from '../lists';
import type { OperationType } from '../records/operation';
import { isSetAside, type GoalClass } from '../records/stand';
import { fieldsOf, type Held, type IdFor, type PlanReader, type Rework } from './rework';

export interface Split {
  standId: string;
  by: Cut;
  /** For the piece inside an area. */
  goalClass?: GoalClass;
}

const CUTTINGS: OperationType[] = ['finalFelling', 'thinning', 'preCommercialThinning'];

const isProposedCutting = ({ type, status }: Pick<Held<'operation'>, 'type' | 'status'>) =>
  status === 'proposed' && CUTTINGS.includes(type);

/** Leaves room for a suffix in the longest number that a stand may have. */
const LONGEST_STEM = 34;

/** 12.1, 12.2 and so on, also for a piece of 12.1. Another lot may have the same numbers. */
function nextPieceNumber(work: Rework, { number, lot }: Held<'stand'>): string {
  const stem = `${number.replace(/\.\d+$/, '').slice(0, LONGEST_STEM)}.`;
  const taken = new Set(
    work.numberedFrom(stem).flatMap((other) => (other.lot === lot ? other.number : [])),
  );
  let suffix = 1;
  while (taken.has(stem + suffix)) suffix += 1;
  return stem + suffix;
}

const inHundredths = (value: number) => Math.round(value * 100) / 100;

/** Returns the pieces' ids, the largest first. That one is the stand itself. */
export function split(work: Rework, { standId, by, goalClass }: Split, idFor: IdFor): string[] {
  const stand = work.stand(standId);
  const isLine = by.type === 'LineString';
  const cut = isLine ? splitBoundary(stand.geometry, by) : cutOut(stand.geometry, by);
  const pieces = largestFirst(cut).map(({ boundary, areaHa }, index) => ({
    id: index === 0 ? standId : idFor(`piece ${index}`),
    geometry: boundary,
    goalClass: (!isLine && boundary === cut[0] && goalClass) || stand.goalClass,
    areaHa,
  }));
  const wholeHa = sumOf(pieces, ({ areaHa }) => areaHa);

  function harvestOn(piece: (typeof pieces)[number], wholeM3: number): number {
    if (piece.id !== standId) return inHundredths((wholeM3 * piece.areaHa) / wholeHa);
    return inHundredths(wholeM3 - sumOf(pieces.slice(1), (other) => harvestOn(other, wholeM3)));
  }

  const operations = work.workOn('operation', standId);
  for (const piece of pieces) {
    const { id, areaHa: _, ...own } = piece;
    const number = id === standId ? stand.number : nextPieceNumber(work, stand);
    if (id === standId) work.update('stand', id, own);
    else work.create('stand', id, { ...fieldsOf('stand', stand), ...own, number });

    const isSpared = piece.goalClass !== stand.goalClass && isSetAside(piece);
    for (const operation of operations) {
      const volumeM3 = operation.volumeM3 && harvestOn(piece, operation.volumeM3);
      if (isSpared && isProposedCutting(operation)) {
        if (id === standId) work.remove('operation', operation.id);
      } else if (id === standId) work.update('operation', operation.id, { volumeM3 });
      else {
        const copy = { ...fieldsOf('operation', operation), standId: id, volumeM3 };
        work.create('operation', idFor(`${operation.id} on ${id}`), copy);
      }
    }
  }
  return pieces.map(({ id }) => id);
}

/** A thumb, or a phone's GPS under trees, misses the border by up to this. */
const SHORT_OF_BORDER_M = 15;

/** A line that stops just short of the stand's border is led on to it. */
export function ledToBorder(cut: Cut, boundary: Boundary): Cut {
  if (cut.type !== 'LineString') return cut;
  const outline = outlineOf(boundary);
  function beyond([end, ...rest]: LonLat[]): LonLat[] {
    const nearest = end && booleanPointInPolygon(end, boundary) && nearestOn(outline, end, 'edges');
    if (!nearest || nearest.distanceM > SHORT_OF_BORDER_M) return [];
    // Not back to the border that the line has only just come in by.
    const behind = rest.find((point) => course(point, end).distanceM > SHORT_OF_BORDER_M);
    const isAhead =
      behind && course(behind, nearest.point).distanceM > course(behind, end).distanceM;
    return isAhead ? [nearest.point] : [];
  }
  const points = cut.coordinates as LonLat[];
  return { ...cut, coordinates: [...beyond(points), ...points, ...beyond([...points].reverse())] };
}

/** One area to split by, from an authority's. A reserve can be vast, so far corners are left out. */
export function areaAround(polygons: LonLat[][][], standBox: Box): Boundary {
  const box = withSurroundings(standBox, 2);
  return repairArea(
    boundaryOfParts(polygons.map((rings) => rings.map((ring) => trimmed(ring, box)))),
  );
}

/** A long track passes hundreds of stands. Those that hold the most of its points are tried. */
const MOST_TRIED = 30;

/** The stands that a line or an area splits, with the one that it cuts the most off first. */
export function standsCutBy(plan: PlanReader, cut: Cut) {
  const [box, points] = [boxOf(cut), pointsOf(cut)];
  const sample = points.filter((_, index) => index % Math.ceil(points.length / 100) === 0);
  const tried = plan
    .list('stand')
    .filter((stand) => boxesMeet(stand.box, box))
    .map((stand) => ({
      stand,
      held: sample.filter((point) => boxesMeet(stand.box, [...point, ...point])).length,
    }))
    .sort((a, b) => b.held - a.held)
    .slice(0, MOST_TRIED);
  const split = tried.flatMap(({ stand }) => {
    try {
      const boundary = plan.boundary(stand.id) as Boundary;
      const [, ...cutOff] = splitBoundary(boundary, ledToBorder(cut, boundary));
      return { stand, cutOffHa: sumOf(cutOff, hectaresOf) };
    } catch (error) {
      if (error instanceof ReshapeError) return [];
      throw error;
    }
  });
  return split.sort((a, b) => b.cutOffHa - a.cutOffHa).map(({ stand }) => stand);
}
