import { faBan } from '@fortawesome/free-solid-svg-icons/faBan';
import { faCodeCompare } from '@fortawesome/free-solid-svg-icons/faCodeCompare';
import { faCloudArrowUp } from '@fortawesome/free-solid-svg-icons/faCloudArrowUp';
import { faTriangleExclamation } from '@fortawesome/free-solid-svg-icons/faTriangleExclamation';
import { t } from '@tallmo/domain/language';
import type { StandFacts } from '@tallmo/domain/register/standQuery';
import { View } from 'react-native';
import { Icon } from '@/components/kit/Icon';
import { Tag } from '@/components/kit/Tag';

export const BADGES = {
  conflict: {
    label: t('Edit in conflict'),
    icon: faCodeCompare,
    tone: 'danger',
    tagTone: 'accent',
  },
  failed: { label: t('Edit refused'), icon: faBan, tone: 'danger', tagTone: 'danger' },
  waiting: { label: t('Unsent edits'), icon: faCloudArrowUp, tone: 'warning', tagTone: 'waiting' },
  overlapped: {
    label: t('Authority overlap'),
    icon: faTriangleExclamation,
    tone: 'danger',
    tagTone: 'danger',
  },
} as const;

export function badgesOf(standId: string, { unsent, overlapped }: StandFacts) {
  const state = unsent.get(standId);
  return [
    ...(state ? [BADGES[state]] : []),
    ...(overlapped?.has(standId) ? [BADGES.overlapped] : []),
  ];
}

interface Props {
  badges: ReturnType<typeof badgesOf>;
  /** Icons alone, for a table's cell. */
  compact?: boolean;
}

export function StandBadges({ badges, compact }: Props) {
  return badges.map(({ label, icon, tone, tagTone }) =>
    compact ? (
      <View key={label} role="img" aria-label={label}>
        <Icon icon={icon} size="sm" tone={tone} />
      </View>
    ) : (
      <Tag key={label} label={label} icon={icon} tone={tagTone} />
    ),
  );
}
