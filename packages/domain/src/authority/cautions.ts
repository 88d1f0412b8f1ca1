import { t } from '../language';
import type { OperationType } from '../records/operation';
import { isSetAside, type GoalClass } from '../records/stand';
import type { Protection } from './protection';

const DISTURBING: readonly OperationType[] = [
  'finalFelling',
  'thinning',
  'preCommercialThinning',
  'soilScarification',
];

export const isDisturbing = (type: OperationType) => DISTURBING.includes(type);

/** Why an operation needs a second thought. */
export interface Cautions extends Pick<Protection, 'overlaps' | 'withdrawn'> {
  /** The plan itself sets the stand aside for conservation. */
  setAside?: GoalClass;
  /** Some layer could not be checked, so silence would pass for an all-clear. */
  unchecked: boolean;
}

export function cautionsFor(
  type: OperationType,
  goalClass: GoalClass | null,
  protection: Protection,
): Cautions | undefined {
  if (!isDisturbing(type)) return undefined;
  const isFinal = type === 'finalFelling';
  const { overlaps, withdrawn } = protection;
  const setAside = isFinal && goalClass && isSetAside({ goalClass }) ? goalClass : undefined;
  const unchecked = protection.unchecked.some(({ reason }) => reason !== 'abroad');
  const warns = overlaps.length + withdrawn.length > 0 || setAside || unchecked;
  return warns ? { overlaps, withdrawn, setAside, unchecked } : undefined;
}

/** A short name for each kind of protected ground, for lists of stands. */
export const groundsOf = ({ overlaps, withdrawn, setAside }: Cautions): string[] => [
  ...overlaps.map(({ layer }) => layer.singular),
  ...withdrawn.map(({ layer }) => t('{{layer}}, no longer registered', { layer: layer.singular })),
  ...(setAside ? [t('Goal class {{code}}', { code: setAside })] : []),
];
