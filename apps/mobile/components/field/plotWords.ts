import type { PlotResult } from '@tallmo/domain/field/plots';
import { formatMix, formatNumber, formatQuantity } from '@tallmo/domain/figures';
import { t } from '@tallmo/domain/language';
import { dotted } from '@/helpers/format';

export const resultFigures = ({ basalAreaM2Ha, volumeM3Ha }: PlotResult) => [
  { label: t('Basal area'), value: `${formatNumber(basalAreaM2Ha, 1)} m²/ha` },
  { label: t('Volume'), value: formatQuantity(volumeM3Ha, t('m³/ha')) },
];

/** "31.4 m²/ha · 283 m³/ha · 0/100/0" */
export const resultWords = (result: PlotResult) =>
  dotted(...resultFigures(result).map(({ value }) => value), formatMix(result.species));
