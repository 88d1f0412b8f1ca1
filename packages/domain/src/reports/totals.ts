import { formatArea, formatCount, formatQuantity, formatVolume } from '../figures';
import type { PlainField, Stand } from '../records/stand';
import { sumOf } from '../lists';
import { grouped } from '../values';

export const volumeOf = ({ volumeM3Ha, areaHa }: Pick<Stand, 'volumeM3Ha' | 'areaHa'>) =>
  volumeM3Ha === null ? null : volumeM3Ha * areaHa;

export const totalArea = (stands: readonly Stand[]) => sumOf(stands, (stand) => stand.areaHa);

/** Null if no stand's volume is known. */
export const totalVolume = (stands: readonly Stand[]) =>
  stands.some((stand) => stand.volumeM3Ha !== null) ? sumOf(stands, volumeOf) : null;

const MEASURES = { volumeM3Ha: 'volume', ageYears: 'age', heightM: 'height' };

/** Weighted by area, over the stands where it is known. */
export function meanOf(stands: readonly Stand[], measure: PlainField): number | null {
  const known = stands.filter((stand) => stand[measure] !== null);
  const areaHa = totalArea(known);
  return areaHa > 0
    ? sumOf(known, (stand) => Number(stand[measure]) * stand.areaHa) / areaHa
    : null;
}

export function keyFigures(stands: readonly Stand[]) {
  const quantity = (value: number | null, unit: string, decimals = 0) =>
    formatQuantity(value === null ? null : Number(value.toFixed(decimals)), unit);
  return [
    { label: 'Stands', value: grouped(stands.length) },
    { label: 'Area', value: formatArea(totalArea(stands)) },
    { label: 'Volume', value: formatVolume(totalVolume(stands)) },
    { label: 'Mean volume', value: quantity(meanOf(stands, 'volumeM3Ha'), 'm³/ha') },
    { label: 'Mean age', value: quantity(meanOf(stands, 'ageYears'), 'years') },
    { label: 'Mean height', value: quantity(meanOf(stands, 'heightM'), 'm', 1) },
  ];
}

export function keyFigureNotes(stands: readonly Stand[]): string[] {
  const unknowns = Object.entries(MEASURES).flatMap(([measure, name]) => {
    const unknown = stands.filter((stand) => stand[measure as PlainField] === null);
    const extent = `${formatCount(unknown.length, 'stand')} (${formatArea(totalArea(unknown))})`;
    return unknown.length > 0 ? `The ${name} of ${extent} is unknown, and is left out.` : [];
  });
  return [['Means are weighted by area.', ...unknowns].join(' ')];
}
