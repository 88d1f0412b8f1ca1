import { faTrashCan } from '@fortawesome/free-solid-svg-icons/faTrashCan';
import { formatDate } from '@tallmo/domain/figures';
import { t } from '@tallmo/domain/language';
import type { DeletedPlan } from '@tallmo/domain/sync/wire';
import { Button } from '@/components/kit/Button';
import { Card, Section } from '@/components/kit/Card';
import { Row } from '@/components/kit/Row';
import { toast } from '@/components/kit/toast';
import { useAction } from '@/components/kit/useAction';
import { replica } from '@/stores/replica';

function DeletedPlanRow({ plan }: { plan: DeletedPlan }) {
  const { run, busy } = useAction(async () => {
    await replica().restorePlan(plan.id);
    toast(t('{{plan}} is back. Share it again if others need it.', { plan: plan.name }), 'info');
  });
  return (
    <Row
      role="group"
      aria-label={t('{{plan}}, deleted', { plan: plan.name })}
      icon={faTrashCan}
      tone="muted"
      label={plan.name}
      detail={t('Kept until {{date}}', { date: formatDate(plan.keptUntil) })}
      trailing={<Button small kind="secondary" label={t('Restore')} busy={busy} onPress={run} />}
    />
  );
}

export function DeletedPlans({ plans }: { plans: DeletedPlan[] }) {
  if (plans.length === 0) return null;
  return (
    <Section title={t('Recently deleted')}>
      <Card rows>
        {plans.map((plan) => (
          <DeletedPlanRow key={plan.id} plan={plan} />
        ))}
      </Card>
    </Section>
  );
}
