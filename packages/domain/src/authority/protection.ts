import { formatArea, formatDate } from '../figures';
import { t } from '../language';
import type { Stand } from '../records/stand';
import type { AuthorityLayer } from './layer';
import { TOUCH_HA, type Overlap } from './overlap';
import { lacks, oldest, piecesAround, type Patches } from './patches';
import {
  fitsBoundary,
  fitsLayer,
  type Finding,
  type Stands,
  type Survey,
  type Withdrawal,
} from './survey';

/** `asOf` is when the authority gave the oldest of the data. */
export interface LayerOverlap extends Overlap {
  layer: AuthorityLayer;
  asOf: string;
}

export interface LayerWithdrawal extends Withdrawal {
  layer: AuthorityLayer;
}

export interface UncheckedLayer {
  layer: AuthorityLayer;
  /** It is not here for all of the stand; is being compared; is another country's; or ends short of it. */
  reason: 'missing' | 'pending' | 'abroad' | 'uncovered';
}

/** What the layers that warn say of one stand. */
export interface Protection {
  /** `clear` only when every layer is checked for the whole stand as it is now. */
  state: 'overlaps' | 'withdrawn' | 'clear' | 'notChecked';
  overlaps: LayerOverlap[];
  /** No longer registered, which warns until the user has acknowledged it. */
  withdrawn: LayerWithdrawal[];
  clear: AuthorityLayer[];
  /** A layer that is known for only part of the stand can be here and among the overlaps. */
  unchecked: UncheckedLayer[];
  /** The date of the oldest data behind `clear`. */
  clearAsOf?: string;
}

export interface Evidence {
  layers: readonly AuthorityLayer[];
  patches: Patches;
  survey: Survey;
}

export function protectionOf(
  stand: Stand,
  stands: Stands,
  { layers, patches, survey }: Evidence,
): Protection {
  const pieces = piecesAround(stand.box);
  const cells = pieces.map(([cell]) => cell);
  const finding = survey.findings[stand.id];
  const fits = fitsBoundary(finding, stand, stands);
  const result: Protection = {
    state: 'notChecked',
    overlaps: [],
    withdrawn: [],
    clear: [],
    unchecked: [],
  };

  for (const layer of layers) {
    if (!layer.warns) continue;
    const held = patches[layer.id] ?? {};
    const current = fits && fitsLayer(survey, patches, layer.id, cells);
    const dated = current ? held : survey.patches[layer.id];
    const asOf = oldest(cells.map((cell) => dated?.[cell]?.fetchedAt));
    // An outdated warning stands until it is disproved. An outdated "clear" never does.
    const overlap = finding?.overlaps?.[layer.id];
    if (overlap && asOf) result.overlaps.push({ ...overlap, layer, asOf });
    const withdrawal = finding?.withdrawn?.[layer.id];
    if (withdrawal) result.withdrawn.push({ ...withdrawal, layer });

    if (pieces.length === 0 || pieces.some(([cell, piece]) => lacks(held[cell], piece))) {
      result.unchecked.push({ layer, reason: 'missing' });
    } else if (!current) result.unchecked.push({ layer, reason: 'pending' });
    else if (!overlap && cells.some((cell) => held[cell]?.abroad)) {
      result.unchecked.push({ layer, reason: 'abroad' });
    } else if (finding?.uncovered?.includes(layer.id)) {
      result.unchecked.push({ layer, reason: 'uncovered' });
    } else if (!overlap && !withdrawal) {
      result.clear.push(layer);
      result.clearAsOf = oldest([result.clearAsOf, asOf]);
    }
  }

  if (result.overlaps.length > 0) result.state = 'overlaps';
  else if (result.withdrawn.length > 0) result.state = 'withdrawn';
  else if (result.unchecked.length === 0 && result.clear.length > 0) result.state = 'clear';
  return result;
}

/** By stand id. */
export interface Protections {
  get(id: string): Protection | undefined;
  /** Far quicker than `get`. True if nothing has been found in the stand, checked or not. */
  isQuiet?(id: string): boolean;
}

export const warns = (finding?: Finding) => !!(finding?.overlaps ?? finding?.withdrawn);

export function protectionsOf(
  list: readonly Stand[],
  stands: Stands,
  evidence: Evidence,
): Protections {
  const known = new Map<string, Protection>();
  let byId: Map<string, Stand> | undefined;

  // Most stands lie well inside one cell and have nothing found in them. Those share one answer.
  const usualIn: Record<string, Protection> = {};
  const layers = Object.values(evidence.patches);
  function workOut(stand: Stand): Protection {
    const finding = evidence.survey.findings[stand.id];
    const { 0: only, length } = piecesAround(stand.box);
    const isUsual =
      only &&
      length === 1 &&
      !(warns(finding) || finding?.uncovered) &&
      layers.every((held) => !held[only[0]] || !lacks(held[only[0]], only[1]));
    if (!isUsual) return protectionOf(stand, stands, evidence);
    const kind = `${only[0]} ${fitsBoundary(finding, stand, stands)}`;
    return (usualIn[kind] ??= protectionOf(stand, stands, evidence));
  }

  return {
    isQuiet: (id) => !warns(evidence.survey.findings[id]),
    get(id) {
      const stand = (byId ??= new Map(list.map((each) => [each.id, each]))).get(id);
      if (stand && !known.has(id)) known.set(id, workOut(stand));
      return known.get(id);
    },
  };
}

/** "Key habitat covers 1.16 ha", or "Ancient remain lies 12 m from the stand". */
export function overlapWords({ layer, areaHa, distanceM }: Omit<LayerOverlap, 'asOf' | 'areaIds'>) {
  const values = { layer: layer.singular };
  if (distanceM)
    return t('{{layer}} lies {{distanceM}} m from the stand', { ...values, distanceM });
  if (areaHa >= TOUCH_HA)
    return t('{{layer}} covers {{area}}', { ...values, area: formatArea(areaHa) });
  // The layers that have a margin are those of small things: points, lines and pits.
  return layer.marginM
    ? t('{{layer}} lies in the stand', values)
    : t('{{layer}} touches the stand', values);
}

/** It warns, but only touches the stand or lies near it. */
export const liesOutside = ({ layer, areaHa, distanceM }: LayerOverlap) =>
  !!distanceM || (areaHa < TOUCH_HA && !layer.marginM);

export const withdrawalWords = ({ layer, since }: LayerWithdrawal) =>
  t('{{layer}}: No longer registered since {{date}}', {
    layer: layer.singular,
    date: formatDate(since),
  });

/** A line for each thing that warns in a stand. */
export const warningsOf = ({ overlaps, withdrawn }: Pick<Protection, 'overlaps' | 'withdrawn'>) => [
  ...overlaps.map(overlapWords),
  ...withdrawn.map(withdrawalWords),
];
