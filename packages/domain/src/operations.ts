import { seasonOf, seasonOfYear, volumeIn, withSeasons } from './growth';
import type { Proposal } from './proposals';
import type { Operation, OperationType } from './records/operation';
import type { Stand, StandFields } from './records/stand';

// What work takes out of a stand, and what it leaves.

export type Work = Pick<Operation, 'type' | 'removalPercent'>;

export const isHarvest = (type: OperationType | '') =>
  type === 'thinning' || type === 'finalFelling';

const removalOf = ({ type, removalPercent }: Work) =>
  removalPercent ?? (type === 'finalFelling' ? 100 : null);

/** The cubic metres that the work takes from the stand as it is in that season. */
export function harvestOf(stand: Stand, work: Work, season: number): number | null {
  const [removal, volumeM3Ha] = [removalOf(work), volumeIn(stand, season)];
  return removal === null || volumeM3Ha === null
    ? null
    : (removal / 100) * volumeM3Ha * stand.areaHa;
}

export const proposalSeason = (plannedYear: number | null) =>
  plannedYear === null ? seasonOf() : seasonOfYear(plannedYear);

/** What was recorded of done work. A proposal's is its removal of the stand's volume in its year. */
export function operationVolume(
  operation: Work & Pick<Operation, 'status' | 'plannedYear' | 'volumeM3'>,
  stand: Stand,
): number | null {
  const { status, plannedYear, removalPercent, volumeM3 } = operation;
  if (status === 'done' || (removalPercent === null && volumeM3 !== null)) return volumeM3;
  return harvestOf(stand, operation, proposalSeason(plannedYear)) ?? volumeM3;
}

const SWEDISH_CLASS = /^[KRGSE]\d$/;

/** Another country's class for bare land is not known here. */
const bareLand = ({ devClass }: Stand) => ({
  species: null,
  ageYears: 0,
  heightM: 0,
  volumeM3Ha: 0,
  devClass: SWEDISH_CLASS.test(devClass ?? '') ? 'K1' : null,
  growthM3Ha: null,
  diameterCm: null,
  basalAreaM2Ha: null,
  stemsHa: null,
});

function thinned(stand: Stand, removalPercent: number, season: number) {
  const left = 1 - removalPercent / 100;
  const [volumeM3Ha, { basalAreaM2Ha }] = [volumeIn(stand, season), stand];
  return {
    ...(!!volumeM3Ha && { volumeM3Ha: Math.round(volumeM3Ha * left) }),
    ...(!!basalAreaM2Ha && { basalAreaM2Ha: Math.round(basalAreaM2Ha * left * 10) / 10 }),
  };
}

/** The stand's new figures after work done in that season. Empty if it changes none. */
export function standAfter(
  stand: Stand,
  { type, removalPercent }: Work,
  season: number,
): Partial<StandFields> {
  if (type === 'finalFelling') return withSeasons(bareLand(stand), season);
  if (type !== 'thinning' || !removalPercent) return {};
  // A volume that was measured later holds the growth up to then already.
  const asOf = Math.max(season, stand.volumeSeason ?? season);
  return withSeasons(thinned(stand, removalPercent, asOf), asOf);
}

const isBare = ({ volumeM3Ha, species }: Stand) => volumeM3Ha === 0 && !species;

/** The stand was measured after the work, or is bare already, so its figures tell of it. */
export const showsWork = (stand: Stand, season: number) =>
  (stand.volumeSeason ?? season) > season || isBare(stand);

/** What follows a final felling, and after how many years. The user adjusts them. */
const FOLLOW_UPS = [
  ['soilScarification', 1],
  ['planting', 2],
  ['preCommercialThinning', 10],
] as const;

/** What recording work that was done on that day has to offer. `proposals` come soonest first. */
export function offersFor<Held extends Proposal>(
  stand: Stand,
  work: Work,
  day: string,
  proposals: readonly Held[],
) {
  const season = seasonOf(day);
  const fells = work.type === 'finalFelling';
  const isShown = showsWork(stand, season);
  const harvestM3 = isShown ? null : harvestOf(stand, work, season);
  return {
    /** It is older than the stand's figures, so by default it changes nothing. */
    isHistory: isShown && !isBare(stand),
    harvestM3: harvestM3 && Math.round(harvestM3),
    update: isBare(stand) ? {} : standAfter(stand, work, season),
    /** There is nothing left for these to cut. */
    outdated: fells ? proposals.filter(({ type }) => isHarvest(type)) : [],
    followUps: (fells ? FOLLOW_UPS : [])
      .filter(([type]) => !proposals.some((proposal) => proposal.type === type))
      .map(([type, delay]) => ({ type, year: Number(day.slice(0, 4)) + delay })),
  };
}
