import Flatbush from 'flatbush';
import { polygonsOf, type Boundary } from '../geo/geometry';
import type { Stand } from '../records/stand';
import { speciesClassOf, type SpeciesClass } from '../standClasses';
import type { MapSheet } from './mapSheets';
import type { ReportSource } from './report';

/** Fine enough for print. */
const STEPS_A_UNIT = 5;

export interface MapDrawing {
  height: number;
  /** The stands of other sheets that reach into this one, as one SVG path. */
  surroundings: string;
  stands: {
    id: string;
    number: string;
    x: number;
    y: number;
    path: string;
    species: SpeciesClass;
    overlaps: boolean;
  }[];
}

/** Gives the function that draws a sheet. Only then are its boundaries parsed. */
export function sheetDrawer(
  { stands, protections }: ReportSource,
  boundaryOf: (standId: string) => Boundary | undefined,
): (sheet: MapSheet) => MapDrawing {
  let index: Flatbush | undefined;
  function standsWithin({ covered }: MapSheet): Stand[] {
    if (!index) {
      index = new Flatbush(stands.length);
      for (const stand of stands) index.add(...stand.box);
      index.finish();
    }
    return index.search(...covered).flatMap((position) => stands[position] ?? []);
  }

  return (sheet) => {
    function pathOf({ id }: Stand): string {
      const boundary = boundaryOf(id);
      return sheet.pathOf(boundary ? polygonsOf(boundary).flat() : [], STEPS_A_UNIT);
    }
    const own = new Set(sheet.stands.map(({ id }) => id));
    const drawn = sheet.stands.map((stand) => {
      const [x, y] = sheet.place(stand.labelPoint);
      const { id, number } = stand;
      const overlaps = protections.get(id)?.state === 'overlaps';
      return {
        id,
        number,
        x,
        y,
        path: pathOf(stand),
        species: speciesClassOf(stand),
        overlaps,
      };
    });
    return {
      height: sheet.height,
      surroundings: standsWithin(sheet)
        .filter((stand) => !own.has(stand.id))
        .map(pathOf)
        .join(''),
      // Their outlines are drawn last, over their neighbours'.
      stands: drawn.sort((a, b) => Number(a.overlaps) - Number(b.overlaps)),
    };
  };
}
