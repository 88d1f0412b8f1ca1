import dayjs, { type ConfigType as Moment } from 'dayjs';
import type { StandFields } from './records/stand';

/** The figures that time changes, each with the field that says when it was measured. */
export const SEASON_FIELDS = { ageYears: 'ageSeason', volumeM3Ha: 'volumeSeason' } as const;
export type DatedFigure = keyof typeof SEASON_FIELDS;
export const DATED_FIGURES = Object.keys(SEASON_FIELDS) as DatedFigure[];

export type Growing = Pick<StandFields, DatedFigure | 'ageSeason' | 'volumeSeason' | 'growthM3Ha'>;

const SEPTEMBER = 8;

/** The last growing season that was over at that time, by default now. It counts from 1 September. */
export function seasonOf(moment?: Moment): number {
  const date = dayjs(moment);
  return date.year() - (date.month() < SEPTEMBER ? 1 : 0);
}

/** A year with no date counts as 1 June. */
export const seasonOfYear = (year: number) => year - 1;

/** "2017/18": a figure of that season was measured from September 2017 to August 2018. */
export const formatSeason = (season: number) => `${season}/${String(season + 1).slice(2)}`;

const seasonsSince = (measured: number | null, season: number) =>
  Math.max(0, season - (measured ?? season));

export const ageIn = ({ ageYears, ageSeason }: Growing, season: number) =>
  ageYears === null ? null : ageYears + seasonsSince(ageSeason, season);

export function volumeIn({ volumeM3Ha, volumeSeason, growthM3Ha }: Growing, season: number) {
  const grown = (growthM3Ha ?? 0) * seasonsSince(volumeSeason, season);
  return volumeM3Ha === null || grown === 0
    ? volumeM3Ha
    : Math.round((volumeM3Ha + grown) * 100) / 100;
}

/**
 * The stand as it is in that season, by default today. A figure that moves takes its season along,
 * so growth is never counted twice. If none moves, this is the same object.
 */
export function projected<Stand extends Growing>(stand: Stand, season = seasonOf()): Stand {
  const ageYears = ageIn(stand, season);
  const volumeM3Ha = volumeIn(stand, season);
  if (ageYears === stand.ageYears && volumeM3Ha === stand.volumeM3Ha) return stand;
  return {
    ...stand,
    ageYears,
    ageSeason: ageYears === stand.ageYears ? stand.ageSeason : season,
    volumeM3Ha,
    volumeSeason: volumeM3Ha === stand.volumeM3Ha ? stand.volumeSeason : season,
  };
}

/** As `projected`, for a screen: a projected volume does not deserve its decimals. */
export function asShown<Stand extends Growing>(stand: Stand, season?: number): Stand {
  const today = projected(stand, season);
  const { volumeM3Ha } = today;
  return volumeM3Ha && volumeM3Ha !== stand.volumeM3Ha
    ? { ...today, volumeM3Ha: Math.round(volumeM3Ha) }
    : today;
}

/** Gives this season to each figure that is set without one. An unknown figure has none. */
export function withSeasons<Fields extends Partial<Record<keyof Growing, unknown>>>(
  fields: Fields,
  season = seasonOf(),
): Fields {
  let dated = fields;
  for (const figure of DATED_FIGURES) {
    if (fields[figure] === undefined || fields[SEASON_FIELDS[figure]] !== undefined) continue;
    dated = { ...dated, [SEASON_FIELDS[figure]]: fields[figure] === null ? null : season };
  }
  return dated;
}

/** Says when the stand's stored figures were measured. Null is "not known". */
export const measuredIn = ({ ageYears, volumeM3Ha }: Growing, season: number | null) => ({
  ...(ageYears !== null && { ageYears, ageSeason: season }),
  ...(volumeM3Ha !== null && { volumeM3Ha, volumeSeason: season }),
});
