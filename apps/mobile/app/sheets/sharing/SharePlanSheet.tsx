import { t } from '@tallmo/domain/language';
import type { ScreenProps } from '@/components/kit/navigation';
import { EmptyState } from '@/components/kit/ScreenStates';
import { Sheet } from '@/components/kit/Sheet';
import { PlanHandOver } from '@/components/sharing/PlanHandOver';
import { PlanMembers } from '@/components/sharing/PlanMembers';
import { PlanOrganisation } from '@/components/sharing/PlanOrganisation';
import { SyncNowButton } from '@/components/sync/SyncNow';
import { CHANGE_STATES } from '@/components/sync/syncWords';
import { usePlanEntry } from '@/stores/plans';

export function SharePlanSheet({ route }: ScreenProps<'SharePlan'>) {
  const plan = usePlanEntry(route.params.planId);
  return (
    <Sheet full title={t('Share plan')} subtitle={plan?.name}>
      {plan && plan.version > 0 ? (
        <>
          <PlanMembers plan={plan} />
          <PlanOrganisation plan={plan} />
          <PlanHandOver plan={plan} />
        </>
      ) : (
        <EmptyState
          icon={CHANGE_STATES.queued.icon}
          title={t('This plan is only on this device')}
          message={t('You can share it as soon as it has reached the server.')}
        >
          <SyncNowButton />
        </EmptyState>
      )}
    </Sheet>
  );
}
