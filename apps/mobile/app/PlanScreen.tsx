import { useNavigationState } from '@react-navigation/native';
import { t } from '@tallmo/domain/language';
import { useEffect, useState } from 'react';
import { showPlans, type ScreenProps } from '@/components/kit/navigation';
import { Page } from '@/components/kit/Page';
import { ErrorState, LoadingState } from '@/components/kit/ScreenStates';
import { toast } from '@/components/kit/toast';
import { PlanDownload } from '@/components/plans/PlanDownload';
import { errorMessage } from '@/services/httpClient';
import { usePlanEntry } from '@/stores/plans';
import { useAwaitsFirstSync } from '@/stores/sync';
import { PlanTabs } from './PlanTabs';
import { holdPlan } from './scopes';

export function PlanScreen({ route: { key, params } }: ScreenProps<'Plan'>) {
  const current = useNavigationState(
    ({ routes }) => routes.find(({ name }) => name === 'Plan')?.key,
  );
  // As it slides away it would show the next plan too, and then take that one's map along.
  if (current && current !== key) return null;
  return <OpenPlan key={params.planId} planId={params.planId} leaving={!current} />;
}

/** Downloads the plan if need be, and holds it open until its page starts to slide away. */
function OpenPlan({ planId, leaving }: { planId: string; leaving: boolean }) {
  const plan = usePlanEntry(planId);
  const [opened, setOpened] = useState(false);
  const [failure, setFailure] = useState<string>();
  // A link can name a plan that this device has yet to hear of.
  const firstSync = useAwaitsFirstSync();
  const removed = !plan && (opened || !firstSync);
  const lost = removed || (opened && plan?.records === 'absent');
  const wanted = !leaving && !lost && !failure && (opened || plan?.records === 'here');

  useEffect(() => {
    if (!wanted) return;
    const { opening, release } = holdPlan(planId);
    opening.then(
      () => setOpened(true),
      (error) => setFailure(errorMessage(error)),
    );
    return release;
  }, [wanted, planId]);

  useEffect(() => {
    if (!lost || leaving) return;
    // As the first screen, this effect runs before the navigator listens.
    queueMicrotask(showPlans);
    if (removed) toast(t('This plan was deleted, or is no longer shared with you.'), 'info');
  }, [lost, removed, leaving]);

  if (lost) return null;
  if (opened) return <PlanTabs />;
  if (!plan) return <LoadingState title={t('Looking for the plan')} />;
  return (
    <Page title={plan.name} onBack={showPlans}>
      {failure ? (
        <ErrorState
          title={t('This plan could not be opened')}
          message={failure}
          onRetry={() => setFailure(undefined)}
        />
      ) : plan.records === 'here' ? (
        <LoadingState title={t('Opening the plan')} />
      ) : (
        <PlanDownload plan={plan} />
      )}
    </Page>
  );
}
