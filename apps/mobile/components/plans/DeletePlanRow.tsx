import { faTrashCan } from '@fortawesome/free-solid-svg-icons/faTrashCan';
import { t } from '@tallmo/domain/language';
import type { Plan } from '@tallmo/domain/records/plan';
import { confirm } from '@/components/kit/dialog';
import { DangerRow, Row } from '@/components/kit/Row';
import { toast } from '@/components/kit/toast';
import { useAction } from '@/components/kit/useAction';
import { needsAdmin } from '@/components/sharing/movePlan';
import { deletePlan } from '@/stores/plans';
import { useOrganisations } from '@/stores/serverList';

interface Props {
  plan: Plan;
  /** Closes whatever shows the plan, before it goes. */
  onConfirmed: () => unknown;
}

export function DeletePlanRow({ plan, onConfirmed }: Props) {
  const { run } = useAction(async () => {
    const confirmed = await confirm({
      title: t('Delete {{plan}}?', { plan: plan.name }),
      message: t(
        'Its stands, notes and photos go for everyone it is shared with. For 30 days, you can restore it from the plan list.',
      ),
      confirmLabel: t('Delete plan'),
      destructive: true,
    });
    if (!confirmed) return;
    await onConfirmed();
    await deletePlan(plan.id);
    toast(t('Plan deleted'));
  });
  if (needsAdmin(plan, useOrganisations())) {
    return (
      <Row
        icon={faTrashCan}
        tone="muted"
        label={t('Owned by the organisation')}
        detail={t('Only its admin can take the plan out or delete it')}
      />
    );
  }
  return <DangerRow label={t('Delete plan')} onPress={run} />;
}
