import { confirm } from '@/components/kit/dialog';
import { DeleteRow } from '@/components/kit/Row';
import { toast } from '@/components/kit/toast';
import { useAction } from '@/components/kit/useAction';
import { deletePlan } from '@/stores/plans';

interface Props {
  plan: { id: string; name: string };
  /** Closes whatever shows the plan, before it goes. */
  onConfirmed: () => unknown;
}

export function DeletePlanRow({ plan, onConfirmed }: Props) {
  const { run } = useAction(async () => {
    const confirmed = await confirm({
      title: `Delete ${plan.name}?`,
      message:
        'Its stands, notes and photos go for everyone it is shared with. For 30 days, you can restore it from the plan list.',
      confirmLabel: 'Delete plan',
      destructive: true,
    });
    if (!confirmed) return;
    await onConfirmed();
    await deletePlan(plan.id);
    toast('Plan deleted');
  });
  return <DeleteRow label="Delete plan" onPress={run} />;
}
