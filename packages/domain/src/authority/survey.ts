import { polygonsOf, type Boundary, type LonLat } from '../geo/geometry';
import type { Stand } from '../records/stand';
import type { Steps } from '../steps';
import { checksumOf, type RegisteredArea } from './area';
import type { Surface } from './crossedRings';
import type { AuthorityLayer } from './layer';
import { areaFinder, liesOn, overlapsOf, TOUCH_HA, type Overlap } from './overlap';
import { groundOf, oldest, piecesAround, type Patches } from './patches';

/** An overlap that a later answer of the authority has left out, in whole or in part. */
export interface Withdrawal extends Overlap {
  since: string;
}

/** What was found for one stand, and for which boundary. */
export interface Finding {
  /** While the stand has this stamp, its boundary need not be looked at. */
  stamp: string;
  /** The checksum of its boundary. */
  shape: string;
  /** By layer id. */
  overlaps?: Record<string, Overlap>;
  /** By layer id. It stays until the user has acknowledged it, or the overlap is back. */
  withdrawn?: Record<string, Withdrawal>;
  /** The ids of the layers whose data ends short of some of the stand. */
  uncovered?: string[];
}

/** A plan's overlaps. It names all that it was made from, so an outdated one is never believed. */
export interface Survey {
  patches: Patches;
  findings: Record<string, Finding>;
  /** Without it, as 0.2.0 stored them, the findings' shapes have yet to become checksums. */
  hasChecksums?: true;
}

export const NO_SURVEY: Survey = { patches: {}, findings: {}, hasChecksums: true };

export interface Stands {
  list(entity: 'stand'): readonly Stand[];
  get(entity: 'stand', id: string): Stand | undefined;
  boundaryText(standId: string): string | undefined;
}

const stampOf = ({ version, updatedAt, areaHa }: Stand) => `${version} ${updatedAt} ${areaHa}`;

// A stand that the server has not seen can change and keep its stamp.
const hasStamp = (stand: Stand, stamp?: string) => stand.version > 0 && stamp === stampOf(stand);

const polygonsIn = (text: string) => polygonsOf(JSON.parse(text) as Boundary) as LonLat[][][];

/** Whether the finding was made for the boundary that the stand has now. */
export function fitsBoundary(finding: Finding | undefined, stand: Stand, stands: Stands): boolean {
  if (!finding || hasStamp(stand, finding.stamp)) return !!finding;
  const text = stands.boundaryText(stand.id);
  return !!text && finding.shape === checksumOf(polygonsIn(text));
}

/** Whether the survey saw the areas that a layer has now in these cells. */
export const fitsLayer = (
  survey: Pick<Survey, 'patches'>,
  patches: Patches,
  layerId: string,
  cells: string[],
) =>
  cells.every(
    (cell) => survey.patches[layerId]?.[cell]?.revision === patches[layerId]?.[cell]?.revision,
  );

const fitsLayers = (survey: Pick<Survey, 'patches'>, patches: Patches) =>
  Object.entries(patches).every(([id, cells]) =>
    fitsLayer(survey, patches, id, Object.keys(cells)),
  );

export function isUpToDate(survey: Survey, stands: Stands, patches: Patches): boolean {
  return (
    !!survey.hasChecksums &&
    Object.keys(survey.findings).length === stands.list('stand').length &&
    Object.keys(survey.patches).join() === Object.keys(patches).join() &&
    fitsLayers(survey, patches) &&
    stands.list('stand').every((stand) => fitsBoundary(survey.findings[stand.id], stand, stands))
  );
}

/** An area is gone, and not only redrawn or joined to another. */
const hasLostArea = (was: Overlap, now: Overlap | undefined) =>
  !now ||
  (now.areaIds.length < was.areaIds.length &&
    (was.areaHa < TOUCH_HA || now.areaHa <= was.areaHa - TOUCH_HA));

/** Brings a survey up to date, measuring only where a boundary or a layer has changed. */
export function* resurvey(
  earlier: Survey,
  stands: Stands,
  held: {
    layers: readonly AuthorityLayer[];
    patches: Patches;
    areas: ReadonlyMap<string, RegisteredArea>;
  },
): Steps<Survey> {
  const { patches, areas } = held;
  const margins = new Map(held.layers.map(({ id, marginM }) => [id, marginM]));
  const marginOf = (layerId: string) => margins.get(layerId) ?? 0;
  const findAreas = areaFinder([...areas.values()], marginOf);

  /** How each layer stands in some cells, which thousands of stands can have in common. */
  const layersIn = (cells: string[]) =>
    Object.keys(patches).map((id) => {
      const here = cells.flatMap((cell) => patches[id]?.[cell] ?? []);
      return {
        id,
        isSame: fitsLayer(earlier, patches, id, cells),
        hasSameBoxes: cells.every(
          (cell) => String(patches[id]?.[cell]?.box) === String(earlier.patches[id]?.[cell]?.box),
        ),
        asOf: oldest(here.map(({ fetchedAt }) => fetchedAt)),
        ground: here.some(({ covers }) => covers) ? here.flatMap(groundOf) : undefined,
      };
    });
  const hasSameLayers = Object.keys(earlier.patches).join() === Object.keys(patches).join();
  const layersByCells: Record<string, ReturnType<typeof layersIn>> = {};

  const isAllSame =
    hasSameLayers && fitsLayers(earlier, patches) && fitsLayers({ patches }, earlier.patches);

  function survey(stand: Stand, text: string): Finding {
    const before = earlier.findings[stand.id];
    const isUntouched = before && hasStamp(stand, before.stamp);
    const knownShape = isUntouched && earlier.hasChecksums && before.shape;
    if (knownShape && isAllSame) return before;
    const { box } = stand;
    let parsed: Surface | undefined;
    const surface = () => (parsed ??= { box, polygons: polygonsIn(text) });
    const shape = knownShape || checksumOf(surface().polygons);
    const isKept = before && (isUntouched || shape === before.shape);
    const finding: Finding = { stamp: stampOf(stand), shape };
    const cells = piecesAround(box).map((piece) => piece[0]);
    const layers = (layersByCells[cells.join()] ??= layersIn(cells));
    if (isKept && layers.every(({ isSame }) => isSame) && hasSameLayers)
      return { ...before, ...finding };
    const near = (cells[0] ? findAreas(box) : []).filter(
      ({ layerId }) => !isKept || !layers.find(({ id }) => id === layerId)?.isSame,
    );
    const measured = near[0] && overlapsOf(surface(), near, marginOf);

    for (const layer of layers) {
      const { id, ground, asOf } = layer;
      const isKnown = isKept && layer.isSame;
      const was = before?.overlaps?.[id];
      const overlap = isKnown ? was : measured?.[id];
      if (overlap) (finding.overlaps ??= {})[id] = overlap;
      if (
        ground &&
        (isKnown ? before.uncovered?.includes(id) : !ground[0] || !liesOn(surface(), ground))
      ) {
        (finding.uncovered ??= []).push(id);
      }

      let withdrawal = before?.withdrawn?.[id];
      if (was && asOf && !layer.isSame) {
        // A stand that has moved may just have left the area. One that is cut to another box has a new id.
        const isTheirDoing =
          isKept || (layer.hasSameBoxes && was.areaIds.some((area) => !areas.has(area)));
        if (isTheirDoing) withdrawal ??= { ...was, since: asOf };
      }
      if (withdrawal && hasLostArea(withdrawal, overlap))
        (finding.withdrawn ??= {})[id] = withdrawal;
    }
    return finding;
  }

  const findings: Survey['findings'] = {};
  for (const { id } of stands.list('stand')) {
    yield;
    // The plan may have changed during the pause, and the stamp must be that of this boundary.
    const stand = stands.get('stand', id);
    const text = stands.boundaryText(id);
    if (stand && text) findings[id] = survey(stand, text);
  }
  return { patches, findings, hasChecksums: true };
}

/** The survey once the user has acknowledged what is no longer registered in these stands. */
export function acknowledged(survey: Survey, standIds: string[]): Survey {
  const rest = { ...survey.findings };
  for (const id of standIds) if (rest[id]) rest[id] = { ...rest[id], withdrawn: undefined };
  return { ...survey, findings: rest };
}
