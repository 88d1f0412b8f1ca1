import type { PlanEntry } from '@tallmo/replica';
import { HistorySheet, useDeeds } from '@/components/history/HistorySheet';
import { StandDeedCard } from '@/components/history/StandDeedCard';
import type { ScreenProps } from '@/components/kit/navigation';
import { standTitle, usePlan, useRecord } from '@/stores/plan';

export function StandHistorySheet({ route }: ScreenProps<'StandHistory'>) {
  const plan = usePlan();
  const { standId } = route.params;
  return plan && <StandHistory key={standId} plan={plan} standId={standId} />;
}

function StandHistory({ plan, standId }: { plan: PlanEntry; standId: string }) {
  const stand = useRecord('stand', standId);
  const history = useDeeds(plan, standId);
  return (
    <HistorySheet
      history={history}
      subtitle={stand && standTitle(stand)}
      items={history.deeds}
      renderItem={(deed) => <StandDeedCard deed={deed} />}
    />
  );
}
