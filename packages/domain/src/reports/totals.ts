import { formatArea, formatCount, formatQuantity, formatVolume } from '../figures';
import { projected, seasonOf } from '../growth';
import { isForest, LAND_CLASS_LABELS, type PlainField, type Stand } from '../records/stand';
import { sumOf } from '../lists';
import { namerFor } from '../standOrder';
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

/** The stands with today's figures. */
export function standsToday(stands: readonly Stand[]): Stand[] {
  const season = seasonOf();
  return stands.map((stand) => projected(stand, season));
}

/** Today's stands, each with its whole name as its number. */
export function namedStandsToday(stands: readonly Stand[]): Stand[] {
  const nameOf = namerFor(stands);
  return standsToday(stands).map((stand) => {
    const number = nameOf(stand);
    return number === stand.number ? stand : { ...stand, number, lot: null };
  });
}

const quantity = (value: number | null, unit: string, decimals = 0) =>
  formatQuantity(value === null ? null : Number(value.toFixed(decimals)), unit);

/** The number and the area are of all land. The rest is of the productive forest, today. */
export function keyFigures(stands: readonly Stand[]) {
  const forest = standsToday(stands.filter(isForest));
  const growthM3 = sumOf(forest, ({ growthM3Ha, areaHa }) => (growthM3Ha ?? 0) * areaHa);
  return [
    { label: 'Stands', value: grouped(stands.length) },
    { label: 'Area', value: formatArea(totalArea(stands)) },
    forest.length < stands.length && {
      label: LAND_CLASS_LABELS.forest,
      value: formatArea(totalArea(forest)),
    },
    { label: 'Volume', value: formatVolume(totalVolume(forest)) },
    { label: 'Mean volume', value: quantity(meanOf(forest, 'volumeM3Ha'), 'm³/ha') },
    growthM3 > 0 && { label: 'Yearly growth', value: formatVolume(growthM3) },
    { label: 'Mean age', value: quantity(meanOf(forest, 'ageYears'), 'years') },
    { label: 'Mean height', value: quantity(meanOf(forest, 'heightM'), 'm', 1) },
  ].filter((figure) => !!figure);
}

/** Says that figures are projected, and what they were. Empty if none is. */
export function projectionNote(measured: readonly Stand[]): string {
  const forest = measured.filter(isForest);
  const season = seasonOf();
  if (!forest.some((stand) => projected(stand, season) !== stand)) return '';
  const [volume, mean] = [
    formatVolume(totalVolume(forest)),
    quantity(meanOf(forest, 'volumeM3Ha'), 'm³/ha'),
  ];
  const still = forest.filter(
    (stand) => stand.volumeM3Ha && (stand.growthM3Ha === null || stand.volumeSeason === null),
  );
  return [
    `Ages and volumes are projected to today. As measured, the volume was ${volume}, or ${mean}.`,
    still.length > 0 &&
      `The volume of ${formatCount(still.length, 'stand')} has no growth or no date, and stays as measured.`,
  ]
    .filter(Boolean)
    .join(' ');
}

export function keyFigureNotes(measured: readonly Stand[]): string[] {
  const forest = measured.filter(isForest);
  const unknowns = Object.entries(MEASURES).flatMap(([measure, name]) => {
    const unknown = forest.filter((stand) => stand[measure as PlainField] === null);
    const extent = `${formatCount(unknown.length, 'stand')} (${formatArea(totalArea(unknown))})`;
    return unknown.length > 0 ? `The ${name} of ${extent} is unknown, and is left out.` : [];
  });
  const scope =
    forest.length < measured.length
      ? [
          `Volumes, means and shares count productive forest only: ${formatCount(forest.length, 'stand')}.`,
        ]
      : [];
  const means = [...scope, 'Means are weighted by area.', ...unknowns].join(' ');
  return [projectionNote(measured), means].filter(Boolean);
}
