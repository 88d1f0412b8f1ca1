import {
  area,
  EndType,
  getBoundsPaths,
  inflatePaths,
  JoinType,
  Rect64Utils,
  type Path64,
  type Paths64,
} from 'clipper2-ts';
import type { Position } from 'geojson';
import { ringAreaHa } from '../geo/geodesy';
import { polygonsOf, type Boundary, type Box, type LonLat } from '../geo/geometry';
import { common, trimmed, union, without, type Ground } from '../geo/ground';
import type { Parts } from './parts';

// Clipper works in whole numbers, which is why no ring upsets it. A unit is about a centimetre.
const UNITS_PER_DEGREE = 1e7;
const HAIR = 4;

/** Past this many, it is quicker to clip than to compare each with every other. */
const FEW = 50;

/** Grounds that lie apart need no clipping. */
export function united(grounds: Ground[]): Ground {
  const boxes = grounds.map(getBoundsPaths);
  const meet = boxes.some(
    (box, index) =>
      index > FEW || boxes.slice(0, index).some((other) => Rect64Utils.intersects(box, other)),
  );
  return meet ? union(grounds.flat()) : grounds.flat();
}

/** Cuts the authority's areas to one stand. `standBox` holds the whole boundary. */
export function standCutter(boundary: Boundary, standBox: Box) {
  const [west, south] = standBox;

  const toPath = (points: Position[], box: Box): Path64 =>
    (trimmed(points, box) as LonLat[]).map((point) => ({
      x: Math.round((point[0] - west) * UNITS_PER_DEGREE),
      y: Math.round((point[1] - south) * UNITS_PER_DEGREE),
    }));

  /** The stand's share of some paths, less their holes. All of them lie within `box`. */
  const shareOf = (paths: Paths64, holes: Position[][], box: Box): Ground[] =>
    polygonsOf(boundary).map(([outline = [], ...standHoles]) => {
      const shared = common([toPath(outline, box)], paths);
      // Apart, since two holes that run opposite ways would cancel where they meet.
      return less(less(shared, standHoles, box), holes, standBox);
    });

  const less = (ground: Ground, holes: Position[][], box: Box): Ground =>
    ground.length > 0
      ? without(
          ground,
          holes.map((hole) => toPath(hole, box)),
        )
      : ground;

  return {
    /** The ground that the area shares with the stand. */
    cut: ({ polygons }: Parts, box: Box): Ground =>
      united(
        polygons
          .flatMap(([outline = [], ...holes]) => shareOf([toPath(outline, standBox)], holes, box))
          .filter((ground) => ground.length > 0),
      ),

    /** Whether a line or a point of the area, given a hair's breadth, lies in the stand. */
    grazes({ lines, points }: Parts): boolean {
      if (lines.length + points.length === 0) return false;
      const paths = [...lines, ...points.map((point) => [point])].map((line) =>
        toPath(line, standBox),
      );
      const widened = inflatePaths(paths, HAIR, JoinType.Square, EndType.Square);
      return shareOf(widened, [], standBox).some((ground) => ground.length > 0);
    },

    /** On WGS84: each ring's share of its own box, whose area is geodesic. */
    areaHa: (ground: Ground) =>
      ground.reduce((sum, path) => {
        const box = Rect64Utils.asPath(getBoundsPaths([path]));
        const ring = box.map(({ x, y }) => [
          west + x / UNITS_PER_DEGREE,
          south + y / UNITS_PER_DEGREE,
        ]);
        return sum + (ringAreaHa(ring) * area(path)) / Math.abs(area(box));
      }, 0),
  };
}
