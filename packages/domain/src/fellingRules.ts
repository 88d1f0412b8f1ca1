import type { Protection } from './authority/protection';
import { ageIn } from './growth';
import type { Stand } from './records/stand';
import { siteHeightOf } from './standClasses';
import { plainName } from './transfer/importFields';

// Swedish law, as public summaries give it. docs/forestry.md has the sources.

const NORTHERN_COUNTIES = ['Jämtland', 'Norrbotten', 'Västerbotten', 'Västernorrland'];
const SOUTHERN_COUNTIES =
  'Blekinge,Dalarna,Gotland,Gävleborg,Halland,Jönköping,Kalmar,Kronoberg,Skåne,Stockholm,Södermanland,Uppsala,Värmland,Västmanland,Västra Götaland,Örebro,Östergötland'.split(
    ',',
  );
const SOUTHERN = new RegExp(`^(${SOUTHERN_COUNTIES.map(plainName).join('|')})`);
export const COUNTIES = [...NORTHERN_COUNTIES, ...SOUTHERN_COUNTIES].sort();

/** A site between two rows takes the higher age. */
const LOWEST_AGES = [
  { fromSiteM: 36, north: 65, south: 45 },
  { fromSiteM: 32, north: 65, south: 50 },
  { fromSiteM: 28, north: 65, south: 60 },
  { fromSiteM: 24, north: 70, south: 65 },
  { fromSiteM: 20, north: 80, south: 70 },
  { fromSiteM: 16, north: 90, south: 80 },
  { fromSiteM: 0, north: 100, south: 90 },
];
const HIGHEST_LOWEST_AGE = 100;

export const NOTIFY_FROM_HA = 0.5;

/** Null with no site index. With no county, or one that is not known, it is the north's. */
export function lowestAge(siteIndex: string | null, county: string | null): number | null {
  const siteM = siteHeightOf(siteIndex);
  const row = siteM && LOWEST_AGES.find(({ fromSiteM }) => siteM >= fromSiteM);
  return row ? row[SOUTHERN.test(plainName(county ?? '')) ? 'south' : 'north'] : null;
}

/** The authority's layers know the border. Until they are here, Sweden's box has to do. */
function mayBeSwedish({ labelPoint: [lon, lat] }: Stand, { unchecked }: Protection) {
  const inBox = lon > 10.9 && lon < 24.2 && lat > 55.3 && lat < 69.1;
  return inBox && !unchecked.some(({ reason }) => reason === 'abroad');
}

export interface FellingRules {
  tooYoung?: { ageYears: number; lowestAge: number; countyKnown: boolean };
  /** Its age or site index is missing, so silence would pass for "old enough". */
  ageUnchecked?: boolean;
  notify?: boolean;
}

/** What the law may have to say of a final felling of the stand in that season. */
export function fellingRules(
  stand: Stand,
  season: number,
  county: string | null,
  protection: Protection,
): FellingRules {
  if (!mayBeSwedish(stand, protection)) return {};
  const notify = Math.round(stand.areaHa * 100) / 100 >= NOTIFY_FROM_HA;
  const { species } = stand;
  const ageYears = ageIn(stand, season);
  const exempt = species && species.pine + species.spruce < 50;
  if (exempt || (ageYears ?? 0) >= HIGHEST_LOWEST_AGE) return { notify };
  const lowest = lowestAge(stand.siteIndex, county);
  if (ageYears === null || lowest === null) return { notify, ageUnchecked: true };
  if (ageYears >= lowest) return { notify };
  return { notify, tooYoung: { ageYears, lowestAge: lowest, countyKnown: !!county } };
}
