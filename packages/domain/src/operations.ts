import { seasonOf, seasonOfYear, volumeIn, withSeasons } from './growth';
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

/** What was recorded of done work. A proposal's is its removal of the stand's volume in its year. */
export function operationVolume(
  operation: Work & Pick<Operation, 'status' | 'plannedYear' | 'volumeM3'>,
  stand: Stand,
): number | null {
  const { status, plannedYear, removalPercent, volumeM3 } = operation;
  if (status === 'done' || (removalPercent === null && volumeM3 !== null)) return volumeM3;
  const season = plannedYear === null ? seasonOf() : seasonOfYear(plannedYear);
  return harvestOf(stand, operation, season) ?? volumeM3;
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
  return withSeasons(thinned(stand, removalPercent, season), season);
}

/** The stand was measured after the work, or is bare already, so its figures tell of it. */
export const showsWork = (stand: Stand, season: number) =>
  (stand.volumeSeason ?? season) > season || (stand.volumeM3Ha === 0 && !stand.species);

/** What follows a final felling, and after how many years. The user adjusts them. */
export const FOLLOW_UP_DELAYS = { soilScarification: 1, planting: 2, preCommercialThinning: 10 };
export type FollowUp = keyof typeof FOLLOW_UP_DELAYS;
export const FOLLOW_UPS = Object.keys(FOLLOW_UP_DELAYS) as FollowUp[];
