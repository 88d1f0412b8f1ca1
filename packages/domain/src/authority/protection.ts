import { formatArea } from '../figures';
import type { Stand } from '../records/stand';
import type { AuthorityLayer } from './layer';
import { TOUCH_HA, type Overlap } from './overlap';
import { cutByGrid, lacks, type Patches } from './patches';
import { fitsBoundary, fitsLayer, type Stands, type Survey } from './survey';

/** `asOf` is when the authority gave the oldest of the data. */
export interface LayerOverlap extends Overlap {
  layer: AuthorityLayer;
  asOf: string;
}

export interface UncheckedLayer {
  layer: AuthorityLayer;
  /** The layer is not here for all of the stand; is being compared; or is another country's. */
  reason: 'missing' | 'pending' | 'abroad';
}

/** What the layers that warn say of one stand. */
export interface Protection {
  /** `clear` only when every layer is checked for the whole stand as it is now. */
  state: 'overlaps' | 'clear' | 'notChecked';
  overlaps: LayerOverlap[];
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

export const oldest = (dates: (string | undefined)[]) =>
  dates.reduce((found, date) => (date && (!found || date < found) ? date : found), undefined);

export function protectionOf(
  stand: Stand,
  stands: Stands,
  { layers, patches, survey }: Evidence,
): Protection {
  const pieces = cutByGrid(stand.box);
  const cells = pieces.map(([cell]) => cell);
  const finding = survey.findings[stand.id];
  const fits = fitsBoundary(finding, stand, stands);
  const result: Protection = { state: 'notChecked', overlaps: [], clear: [], unchecked: [] };

  for (const layer of layers) {
    if (!layer.warns) continue;
    const held = patches[layer.id] ?? {};
    const current = fits && fitsLayer(survey, patches, layer.id, cells);
    const dated = current ? held : survey.patches[layer.id];
    const asOf = oldest(cells.map((cell) => dated?.[cell]?.fetchedAt));
    // An outdated warning stands until it is disproved. An outdated "clear" never does.
    const overlap = finding?.overlaps?.[layer.id];
    if (overlap && asOf) result.overlaps.push({ ...overlap, layer, asOf });

    if (pieces.length === 0 || pieces.some(([cell, piece]) => lacks(held[cell], piece))) {
      result.unchecked.push({ layer, reason: 'missing' });
    } else if (!current) result.unchecked.push({ layer, reason: 'pending' });
    else if (overlap) continue;
    else if (cells.some((cell) => held[cell]?.abroad)) {
      result.unchecked.push({ layer, reason: 'abroad' });
    } else {
      result.clear.push(layer);
      result.clearAsOf = oldest([result.clearAsOf, asOf]);
    }
  }

  if (result.overlaps.length > 0) result.state = 'overlaps';
  else if (result.unchecked.length === 0 && result.clear.length > 0) result.state = 'clear';
  return result;
}

/** "Key habitat covers 1.16 ha", or "Key habitat touches the stand". */
export const overlapWords = ({ layer, areaHa }: Pick<LayerOverlap, 'layer' | 'areaHa'>) =>
  `${layer.singular} ${areaHa < TOUCH_HA ? 'touches the stand' : `covers ${formatArea(areaHa)}`}`;
