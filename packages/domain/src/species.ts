import * as z from 'zod';
import { t } from './language';
import { recordOf } from './lists';
import { rule } from './values';

export const SPECIES = ['pine', 'spruce', 'birch', 'otherBroadleaf', 'otherConifer'] as const;
export type Species = (typeof SPECIES)[number];
export type SpeciesMix = Record<Species, number>;

export const SPECIES_LABELS: Record<Species, string> = {
  pine: t('Pine'),
  spruce: t('Spruce'),
  birch: t('Birch'),
  otherBroadleaf: t('Other broadleaf'),
  otherConifer: t('Other conifer'),
};

const TOTAL_RULE = rule('must total 100 %');

export const mixOf = <Value>(valueOf: (species: Species) => Value) => recordOf(SPECIES, valueOf);

export const mixTotal = (mix: SpeciesMix) =>
  SPECIES.reduce((total, species) => total + mix[species], 0);

const share = z.int(TOTAL_RULE).min(0, TOTAL_RULE).max(100, TOTAL_RULE).default(0);

export const speciesMix = z
  .strictObject(
    mixOf(() => share),
    rule('must be shares of {{species}}', { species: SPECIES.join(', ') }),
  )
  .refine((mix) => mixTotal(mix) === 100, TOTAL_RULE);

/** The species with the largest share. A tie goes to the one listed first. */
export const mainSpecies = (mix: SpeciesMix): Species =>
  SPECIES.reduce((main, species) => (mix[species] > mix[main] ? species : main));

/** Whole percentages that total 100, by largest remainder. Null when there are no trees. */
export function mixFromAmounts(amounts: SpeciesMix): SpeciesMix | null {
  const total = mixTotal(amounts);
  if (total <= 0) return null;
  const exact = mixOf((species) => (amounts[species] / total) * 100);
  const mix = mixOf((species) => Math.floor(exact[species]));
  const byRemainder = [...SPECIES].sort((a, b) => exact[b] - mix[b] - (exact[a] - mix[a]));
  for (const species of byRemainder.slice(0, 100 - mixTotal(mix))) mix[species] += 1;
  return mix;
}
