import { formatMix, UNKNOWN } from './figures';
import { t } from './language';
import { recordOf } from './lists';
import { proposalsOf, type Proposal } from './proposals';
import { OPERATION_LABELS, type OperationType } from './records/operation';
import { GOAL_CLASS_MEANINGS, GOAL_CLASSES, isForest, type Stand } from './records/stand';
import { mainSpecies, SPECIES_LABELS } from './species';

// Each table of labels is in the order that a legend or a report lists its classes.

type Stocked = Partial<Pick<Stand, 'species' | 'volumeM3Ha' | 'devClass'>>;

export const isClassedBare = ({ devClass }: Stocked) => /^K[12]$/i.test(devClass ?? '');

/** Having no mix does not say that there are no trees: many registers leave the species out. */
export const hasNoTrees = (stand: Stocked) =>
  !stand.species && (stand.volumeM3Ha === 0 || isClassedBare(stand));

/** "70/20/10", "No trees" or "–" */
export const mixWords = (stand: Stocked) =>
  stand.species || hasNoTrees(stand) ? formatMix(stand.species ?? null) : UNKNOWN;

export const OTHER_LAND = { otherLand: t('Not forest') };

export const SPECIES_CLASS_LABELS = {
  ...SPECIES_LABELS,
  bare: t('No trees'),
  none: t('Unknown'),
  ...OTHER_LAND,
};
export type SpeciesClass = keyof typeof SPECIES_CLASS_LABELS;

export function speciesClassOf(stand: Stand): SpeciesClass {
  if (!isForest(stand)) return 'otherLand';
  if (stand.species) return mainSpecies(stand.species);
  return hasNoTrees(stand) ? 'bare' : 'none';
}

const years = (span: string) => t('{{span}} years', { span });

export const AGE_CLASS_LABELS = {
  from0: years('0–19'),
  from20: years('20–39'),
  from40: years('40–59'),
  from60: years('60–79'),
  from80: years('80–99'),
  from100: years('100–119'),
  from120: years('120+'),
  none: t('Unknown'),
};
export type AgeClass = keyof typeof AGE_CLASS_LABELS;

export const ageClassOf = (ageYears: number | null): AgeClass =>
  ageYears === null ? 'none' : (`from${Math.min(120, ageYears - (ageYears % 20))}` as AgeClass);

export const SITE_CLASS_LABELS = {
  from0: 'Under 16 m',
  from16: '16–19 m',
  from20: '20–23 m',
  from24: '24–27 m',
  from28: '28–31 m',
  from32: '32+ m',
  none: t('Unknown'),
};
export type SiteClass = keyof typeof SITE_CLASS_LABELS;

/** The height in a site index such as T24, whichever species it is for. */
export const siteHeightOf = (siteIndex: string | null) =>
  Number(/\d+/.exec(siteIndex ?? '')?.[0]) || null;

export function siteClassOf(siteIndex: string | null): SiteClass {
  const heightM = siteHeightOf(siteIndex);
  if (!heightM) return 'none';
  return heightM < 16 ? 'from0' : (`from${Math.min(32, heightM - (heightM % 4))}` as SiteClass);
}

export const GOAL_CLASS_LABELS = {
  ...recordOf(GOAL_CLASSES, (goal) => `${goal} – ${GOAL_CLASS_MEANINGS[goal]}`),
  none: t('Unknown'),
};

export const PROPOSAL_CLASS_LABELS = { ...OPERATION_LABELS, none: t('None proposed') };
export type ProposalClass = OperationType | 'none';

/** The kind of a stand's next proposed operation. One with no year comes last. */
export const proposalClassOf = (operations: readonly Proposal[]): ProposalClass =>
  proposalsOf(operations)[0]?.type ?? 'none';
