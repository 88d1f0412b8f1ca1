import { phrase, t } from '@tallmo/domain/language';
import { groupBy, sumOf } from '@tallmo/domain/lists';
import {
  mixFromAmounts,
  mixOf,
  mixTotal,
  SPECIES,
  type Species,
  type SpeciesMix,
} from '@tallmo/domain/species';
import { formatMix } from '@tallmo/domain/figures';
import type { Row } from '../table';
import {
  badCell,
  BadValue,
  isUnknown,
  numberIn,
  structureIn,
  tolerated,
  type DecimalMark,
} from './cells';
import { matchName, unitsOf } from './columnNames';
import type { MatchedTable } from './matchColumns';

const SHARE_UNITS = unitsOf('pine');
/** What a whole mix adds up to: per cent, tenths, or shares of one. */
const WHOLES = [100, 10, 1];
/** Five whole percentages, each rounded, can miss 100 by this much. */
const ROUNDING_SHARE = 0.020_001;

export function shareIn(cell: unknown, mark: DecimalMark): number {
  const share = numberIn(cell, mark, SHARE_UNITS) ?? 0;
  if (share < 0) throw badCell(cell, phrase('{{value}} is less than nothing'));
  return share;
}

/** A whole mix in one cell: an object of shares, or "70/20/10" in the order of the species. */
export function sharesIn(cell: unknown, mark: DecimalMark): SpeciesMix {
  const shares = mixOf(() => 0);
  if (isUnknown(cell)) return shares;
  const mix = structureIn(cell);
  const fieldNamed = (name: string) =>
    Object.hasOwn(shares, name) ? (name as Species) : matchName(name)?.field;
  const parts =
    typeof mix === 'string'
      ? mix.split('/', SPECIES.length + 1).map((share, index) => [SPECIES[index], share] as const)
      : Object.entries(Object(mix)).map(([name, share]) => [fieldNamed(name), share] as const);
  const isMix = typeof mix === 'string' || typeof mix === 'object';
  if (!isMix || parts.some(([species]) => !species || !(species in shares))) {
    const species = SPECIES.join(', ');
    throw badCell(cell, phrase('{{value}} is not a mix of {{species}}'), { species });
  }
  for (const [species, share] of parts) shares[species as Species] += shareIn(share, mark);
  return shares;
}

function addsUpTo(shares: SpeciesMix, whole: number): boolean {
  if (Math.abs(mixTotal(shares) / whole - 1) <= ROUNDING_SHARE) return true;
  // Three thirds in tenths miss by more, but can mean only one thing.
  const present = Object.values(shares).filter((share) => share > 0);
  return whole < 100 && present.length === 3 && present.every((share) => share / whole === 0.3);
}

/** One scale holds for a file, so that a stray "10" among percentages is not read as all. */
export function scaleOf(mixes: SpeciesMix[]): number {
  const votes = groupBy(mixes, (shares) => WHOLES.find((whole) => addsUpTo(shares, whole)));
  const count = (whole: number) => votes.get(whole)?.length ?? 0;
  return WHOLES.reduce((best, whole) => (count(whole) > count(best) ? whole : best));
}

/** "Ek" may stand beside "Löv", or be counted in it already. Whichever makes more rows add up holds. */
export function dropSubtotals(
  { columns, match, chosen }: MatchedTable,
  rows: Row[],
  mark: DecimalMark,
) {
  const sample = rows.slice(0, 2_000);
  function fitting(indexesOf: (species: Species) => number[]) {
    const share = (cell: unknown) => tolerated(() => shareIn(cell, mark)) ?? 0;
    const mixes = sample.map(({ cells }) =>
      mixOf((s) => sumOf(indexesOf(s), (at) => share(cells[at]))),
    );
    const whole = scaleOf(mixes);
    return mixes.filter((mix) => addsUpTo(mix, whole)).length;
  }
  const without = (dropped: Species[]) => (species: Species) =>
    (match.get(species) ?? []).filter(
      (at) => !dropped.includes(species) || !matchName(columns[at] ?? '')?.isPart,
    );
  const summed = SPECIES.filter(
    (s) => !chosen.has(s) && without([s])(s).length !== (match.get(s)?.length ?? 0),
  );
  if (summed.length === 0) return;
  const ways = [[], ...summed.map((species) => [species]), summed].map((dropped) => ({
    dropped,
    fits: fitting(without(dropped)),
  }));
  const best = ways.reduce((held, way) => (way.fits > held.fits ? way : held));
  // Where nothing adds up, a column called "Al" is no tree.
  const isAlone = SPECIES.every((species) => without(summed)(species).length === 0);
  const dropped = best.fits === 0 && isAlone ? summed : best.dropped;
  for (const [species, left] of dropped.map((s) => [s, without(dropped)(s)] as const)) {
    if (left.length > 0) match.set(species, left);
    else match.delete(species);
  }
}

export function toPercentages(shares: SpeciesMix, whole: number) {
  const total = Number(mixTotal(shares).toFixed(6));
  if (total !== 0 && !addsUpTo(shares, whole)) {
    const sum = { mix: formatMix(shares), total, whole };
    throw new BadValue(
      whole === 100
        ? t('{{mix}} adds up to {{total}}. Species must total 100 %', sum)
        : t(
            '{{mix}} adds up to {{total}}. Species must total 100 %, which this file writes as {{whole}}',
            sum,
          ),
    );
  }
  return {
    mix: total === 0 ? null : mixFromAmounts(shares),
    adjusted: ![0, whole].includes(total),
  };
}
