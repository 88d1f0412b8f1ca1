import { t } from '@tallmo/domain/language';
import { Card, Section } from '@/components/kit/Card';
import { formatBytes } from '@/helpers/format';
import { useStorage } from '@/stores/offline';
import { usePlan } from '@/stores/plan';
import { usePlans, type PlanEntry } from '@/stores/plans';
import { OfflineRow } from './OfflineRow';

/** The open plan first, then every other plan that takes room on this device. */
export function OfflineSettings() {
  const open = usePlan();
  const others = usePlans()
    .filter(({ id, records }) => id !== open?.id && records !== 'absent')
    .sort((a, b) => a.name.localeCompare(b.name));
  const plans = open ? [open, ...others] : others;
  if (plans.length === 0) return null;
  return (
    <Section title={t('Offline areas')}>
      <Card rows>
        {plans.map((plan) => (
          <StorageRow key={plan.id} plan={plan} />
        ))}
      </Card>
    </Section>
  );
}

function StorageRow({ plan }: { plan: PlanEntry }) {
  return <OfflineRow named plan={plan} value={formatBytes(useStorage(plan).total)} />;
}
