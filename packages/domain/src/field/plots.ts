import { seasonOf, withSeasons } from '../growth';
import type { SamplePlot } from '../records/samplePlot';
import type { StandFields } from '../records/stand';
import { mixFromAmounts, mixOf, mixTotal, type SpeciesMix } from '../species';
import { sumOf } from '../lists';

/** The first gives 100 m². */
export const PLOT_RADII_M = [5.64, 10] as const;

const FORM_FACTOR = 0.5;

export type PlotReadings = Pick<
  SamplePlot,
  'radiusM' | 'trees' | 'basalAreas' | 'meanHeightM' | 'ageYears'
>;

export interface PlotResult extends Pick<
  StandFields,
  'species' | 'volumeM3Ha' | 'heightM' | 'ageYears' | 'diameterCm' | 'stemsHa'
> {
  basalAreaM2Ha: number;
}

export const plotAreaM2 = (radiusM: number) => Math.PI * radiusM ** 2;

/** In m²/ha. A relascope reading is per hectare already, so the radius plays no part in it. */
function basalAreasOf({ radiusM, trees, basalAreas }: PlotReadings): SpeciesMix {
  const plotsPerHa = 10_000 / plotAreaM2(radiusM);
  const amounts = mixOf(() => 0);
  for (const { species, count, dbhCm } of trees) {
    amounts[species] += Math.PI * (dbhCm / 200) ** 2 * count * plotsPerHa;
  }
  for (const { species, m2Ha } of basalAreas) amounts[species] += m2Ha;
  return amounts;
}

/** Weighted by basal area, as a stand's height and age are: a gap makes its trees no shorter. */
function treeMean(plots: readonly PlotReadings[], field: 'meanHeightM' | 'ageYears') {
  const known = plots.filter((plot) => plot[field] !== null);
  const basalArea = (plot: PlotReadings) => mixTotal(basalAreasOf(plot));
  const weight = sumOf(plots, basalArea) > 0 ? basalArea : () => 1;
  const total = sumOf(known, weight);
  return total > 0 ? sumOf(known, (plot) => (plot[field] ?? 0) * weight(plot)) / total : null;
}

const rounded = (value: number | null, scale = 1) =>
  value === null ? null : Math.round(value * scale) / scale;

/** A relascope counts no stems, so these are known only where every plot is a tally of trees. */
function stemsOf(plots: readonly PlotReadings[]) {
  if (plots.some((plot) => plot.basalAreas.length > 0)) return { stemsHa: null, diameterCm: null };
  const rows = plots.flatMap(({ trees, radiusM }) =>
    trees.map(({ count, dbhCm }) => ({ dbhCm, perHa: (count * 10_000) / plotAreaM2(radiusM) })),
  );
  const weight = sumOf(rows, ({ dbhCm, perHa }) => perHa * dbhCm ** 2);
  return {
    stemsHa: rounded(sumOf(rows, ({ perHa }) => perHa) / plots.length),
    // Weighted by basal area, as the diameter of a Swedish plan is.
    diameterCm:
      weight > 0
        ? rounded(sumOf(rows, ({ dbhCm, perHa }) => perHa * dbhCm ** 3) / weight, 10)
        : null,
  };
}

/** The mean of one plot or more. An empty plot counts as zero. Trees of no known height have no volume. */
export function meanOfPlots(plots: readonly PlotReadings[]): PlotResult {
  const each = plots.map(basalAreasOf);
  const amounts = mixOf((species) => sumOf(each, (plot) => plot[species]) / plots.length);
  const basalAreaM2Ha = mixTotal(amounts);
  const heightM = treeMean(plots, 'meanHeightM');
  const volumeM3Ha = heightM === null ? null : basalAreaM2Ha * heightM * FORM_FACTOR;
  return {
    basalAreaM2Ha,
    species: mixFromAmounts(amounts),
    volumeM3Ha: basalAreaM2Ha === 0 ? 0 : rounded(volumeM3Ha),
    heightM: rounded(heightM, 10),
    ageYears: rounded(treeMean(plots, 'ageYears')),
    ...stemsOf(plots),
  };
}

export const plotResult = (plot: PlotReadings) => meanOfPlots([plot]);

/** What applying a result of that season sets in the stand. What was not measured stays as it is. */
export function standUpdateOf(
  { species, ...figures }: PlotResult,
  season: number,
): Partial<StandFields> {
  const measured = Object.entries(figures).filter(([, value]) => value !== null);
  const basalAreaM2Ha = rounded(figures.basalAreaM2Ha, 10);
  return withSeasons<Partial<StandFields>>(
    { species, ...Object.fromEntries(measured), basalAreaM2Ha },
    season,
  );
}

/** Plots of different seasons measure different forests, so a mean takes those of one. */
export const plotsOfSeason = (plots: readonly SamplePlot[], season: number) =>
  plots.filter(({ createdAt }) => seasonOf(createdAt) === season);

export const hasReadings = ({ trees, basalAreas }: PlotReadings) =>
  trees.length + basalAreas.length > 0;
