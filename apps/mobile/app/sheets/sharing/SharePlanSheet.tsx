import type { ScreenProps } from '@/components/kit/navigation';
import { EmptyState } from '@/components/kit/ScreenStates';
import { Sheet } from '@/components/kit/Sheet';
import { PlanMembers } from '@/components/sharing/PlanMembers';
import { PlanOrganisation } from '@/components/sharing/PlanOrganisation';
import { CHANGE_STATES } from '@/components/sync/changeStates';
import { SyncNowButton } from '@/components/sync/SyncNowButton';
import { usePlanEntry } from '@/stores/plans';

export function SharePlanSheet({ route }: ScreenProps<'SharePlan'>) {
  const plan = usePlanEntry(route.params.planId);
  return (
    <Sheet full title="Share plan" subtitle={plan?.name}>
      {plan && plan.version > 0 ? (
        <>
          <PlanMembers planId={plan.id} />
          <PlanOrganisation plan={plan} />
        </>
      ) : (
        <EmptyState
          icon={CHANGE_STATES.queued.icon}
          title="This plan is only on this device"
          message="You can share it as soon as it has reached the server."
        >
          <SyncNowButton />
        </EmptyState>
      )}
    </Sheet>
  );
}
