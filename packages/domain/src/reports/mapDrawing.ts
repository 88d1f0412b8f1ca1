import Flatbush from 'flatbush';
import { parseParts, type RegisteredArea } from '../authority/area';
import type { AuthorityLayer } from '../authority/layer';
import { formatLength } from '../figures';
import { boxesMeet, METRES_PER_DEGREE, polygonsOf, type Boundary, type Box } from '../geo/geometry';
import { t } from '../language';
import type { Stand } from '../records/stand';
import { speciesClassOf, type SpeciesClass } from '../standClasses';
import { frame, SHEET, type MapSheet } from './mapSheets';
import type { ReportSource } from './report';

/** Fine enough for print. */
const STEPS_A_UNIT = 5;
/** On an overview of more, a stand would be a speck. */
const MOST_OVERVIEW_STANDS = 3_000;

/** Every path is SVG path data. */
export interface MapDrawing {
  height: number;
  /** The stands that are not this sheet's own, but reach into it. */
  surroundings: string;
  stands: { path: string; species: SpeciesClass; overlaps: boolean }[];
  areas: { layer: AuthorityLayer; path: string }[];
  /** On an overview, where each sheet lies. */
  frames: string;
  numbers: { x: number; y: number; text: string }[];
  scaleBar: { length: number; label: string };
}

export interface MapSource extends Pick<ReportSource, 'stands' | 'protections'> {
  boundaryOf(standId: string): Boundary | undefined;
  layers: readonly AuthorityLayer[];
  areas: readonly RegisteredArea[];
}

/** A round distance that takes up to a quarter of the width. */
function scaleBarOf({ scale }: MapSheet) {
  const most = (SHEET.width / 4 / scale) * METRES_PER_DEGREE;
  const power = 10 ** Math.floor(Math.log10(most));
  const metres = power * ([5, 2].find((step) => step * power <= most) ?? 1);
  return { length: (metres / METRES_PER_DEGREE) * scale, label: formatLength(metres) };
}

function finderOf<Item extends { box: Box }>(items: readonly Item[]) {
  let index: Flatbush | undefined;
  return (box: Box): Item[] => {
    if (items.length < 50) return items.filter((item) => boxesMeet(item.box, box));
    if (!index) {
      index = new Flatbush(items.length);
      for (const item of items) index.add(...item.box);
      index.finish();
    }
    return index.search(...box).flatMap((position) => items[position] ?? []);
  };
}

/** A report's maps: an overview if there are several, then each sheet. Each is drawn when asked for. */
export function reportMaps(sheets: readonly MapSheet[], source: MapSource) {
  const [standsIn, areasIn] = [finderOf(source.stands), finderOf(source.areas)];

  function pathOn(sheet: MapSheet, { id }: Stand): string {
    const boundary = source.boundaryOf(id);
    return sheet.pathOf(boundary ? polygonsOf(boundary).flat() : [], STEPS_A_UNIT);
  }

  function areasOn(sheet: MapSheet): MapDrawing['areas'] {
    const near = areasIn(sheet.covered);
    function pathOf(area: RegisteredArea) {
      const { polygons, lines, points } = parseParts(area);
      const diamonds = points.map(
        (point) => `M${sheet.place(point).map((at) => at.toFixed(1))}m0-2l2 2-2 2-2-2Z`,
      );
      return sheet.pathOf([...polygons.flat(), ...lines], STEPS_A_UNIT) + diamonds.join('');
    }
    return source.layers
      .filter(({ warns }) => warns)
      .map((layer) => ({
        layer,
        path: near
          .filter(({ layerId }) => layerId === layer.id)
          .map(pathOf)
          .join(''),
      }))
      .filter(({ path }) => path);
  }

  function drawSheet(sheet: MapSheet): MapDrawing {
    const own = new Set(sheet.stands.map(({ id }) => id));
    const stands = sheet.stands.map((stand) => ({
      path: pathOn(sheet, stand),
      species: speciesClassOf(stand),
      overlaps: source.protections.get(stand.id)?.state === 'overlaps',
    }));
    return {
      height: sheet.height,
      surroundings: standsIn(sheet.covered)
        .map((stand) => (own.has(stand.id) ? '' : pathOn(sheet, stand)))
        .join(''),
      stands,
      areas: areasOn(sheet),
      frames: '',
      numbers: sheet.stands.map(({ labelPoint, number }) => {
        const [x, y] = sheet.place(labelPoint);
        return { x, y, text: number };
      }),
      scaleBar: scaleBarOf(sheet),
    };
  }

  /** Its stands take most of the time, so a screen shows the rest first. */
  function drawOverview({ framesOnly = false } = {}): MapDrawing {
    const whole = frame(sheets.flatMap(({ stands }) => stands));
    const shown = standsIn(whole.covered);
    const corners = sheets.map(
      ({ box: [west, south, east, north] }) =>
        [...whole.place([west, north]), ...whole.place([east, south])] as const,
    );
    return {
      height: whole.height,
      surroundings:
        framesOnly || shown.length > MOST_OVERVIEW_STANDS
          ? ''
          : shown.map((stand) => pathOn(whole, stand)).join(''),
      stands: [],
      areas: [],
      frames: corners
        .map(([left, top, right, bottom]) => `M${left} ${top}H${right}V${bottom}H${left}Z`)
        .join(''),
      numbers: corners.map(([left, top, right, bottom], index) => ({
        x: (left + right) / 2,
        y: (top + bottom) / 2,
        text: `${index + 1}`,
      })),
      scaleBar: scaleBarOf(whole),
    };
  }

  const maps = sheets.map((sheet, index) => ({
    title:
      sheets.length > 1
        ? t('Map {{number}} of {{all}}', { number: index + 1, all: sheets.length })
        : t('Map'),
    draw: (() => drawSheet(sheet)) as typeof drawOverview,
  }));
  return sheets.length > 1
    ? [{ title: t('Overview of the maps'), draw: drawOverview }, ...maps]
    : maps;
}
