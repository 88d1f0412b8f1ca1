import { faFilter } from '@fortawesome/free-solid-svg-icons/faFilter';
import { formatNumber } from '@tallmo/domain/figures';
import { t } from '@tallmo/domain/language';
import { Card } from '@/components/kit/Card';
import { SwitchRow } from '@/components/kit/SwitchRow';
import { followList, type useChosenStands } from '@/stores/register';

/** Offered while the list of stands is filtered or searched. */
export function FollowList({ chosen }: { chosen: ReturnType<typeof useChosenStands> }) {
  const { listed, total, isPart } = chosen;
  if (listed === 0 || listed === total) return null;
  return (
    <Card rows>
      <SwitchRow
        icon={faFilter}
        label={t('Only the stands in the list')}
        detail={t('The list shows {{some}} of {{all}} stands', {
          some: formatNumber(listed),
          all: formatNumber(total),
        })}
        value={isPart}
        onChange={followList}
      />
    </Card>
  );
}
