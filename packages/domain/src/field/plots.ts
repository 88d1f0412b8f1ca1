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

export type StandUpdate = Pick<StandFields, 'species' | 'volumeM3Ha' | 'heightM' | 'ageYears'>;

export interface PlotResult extends StandUpdate {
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
  };
}

export const plotResult = (plot: PlotReadings) => meanOfPlots([plot]);

/** What applying a result sets in the stand. What was not measured stays as it is. */
export const standUpdateOf = (result: PlotResult): Partial<StandUpdate> => ({
  species: result.species,
  ...(result.volumeM3Ha !== null && { volumeM3Ha: result.volumeM3Ha }),
  ...(result.heightM !== null && { heightM: result.heightM }),
  ...(result.ageYears !== null && { ageYears: result.ageYears }),
});
