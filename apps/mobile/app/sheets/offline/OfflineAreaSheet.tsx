import { faCloudArrowDown } from '@fortawesome/free-solid-svg-icons/faCloudArrowDown';
import { useNavigation } from '@react-navigation/native';
import { Button } from '@/components/kit/Button';
import { Card } from '@/components/kit/Card';
import { confirm } from '@/components/kit/dialog';
import type { ScreenProps } from '@/components/kit/navigation';
import { EmptyState } from '@/components/kit/ScreenStates';
import { Sheet } from '@/components/kit/Sheet';
import { Stack } from '@/components/kit/Stack';
import { useAction } from '@/components/kit/useAction';
import { AreaContents } from '@/components/offline/AreaContents';
import { OfflineStatusRow } from '@/components/offline/OfflineRow';
import { RemoveDownload } from '@/components/offline/RemoveDownload';
import { cancelDownload, pauseDownload, resumeDownload } from '@/stores/offline/downloads';
import { useArea, useOfflineState, type OfflineState } from '@/stores/offline/offlineState';
import { usePlanEntry, type PlanEntry } from '@/stores/plans';
import { QuoteSheet, TITLE } from './QuoteSheet';

export function OfflineAreaSheet({ route }: ScreenProps<'OfflineArea'>) {
  const plan = usePlanEntry(route.params.planId);
  if (plan) return <PlanArea plan={plan} />;
  return (
    <Sheet title={TITLE}>
      <EmptyState
        icon={faCloudArrowDown}
        title="This plan is gone"
        message="It was deleted, or is no longer shared with you."
      />
    </Sheet>
  );
}

const PAUSE = { label: 'Pause', act: pauseDownload };

const NEXT_STEPS: Partial<Record<OfflineState['kind'], typeof PAUSE>> = {
  queued: PAUSE,
  downloading: PAUSE,
  paused: { label: 'Resume', act: resumeDownload },
  stuck: { label: 'Try again', act: resumeDownload },
};

function PlanArea({ plan }: { plan: PlanEntry }) {
  const { kind } = useOfflineState(plan);
  const area = useArea(plan.id);
  if (kind === 'none' || kind === 'outgrown') return <QuoteSheet plan={plan} />;
  const next = NEXT_STEPS[kind];
  return (
    <Sheet
      title={TITLE}
      subtitle={plan.name}
      footer={next && <Controls planId={plan.id} {...next} />}
    >
      <Card rows>
        <OfflineStatusRow plan={plan} />
      </Card>
      {area && <AreaContents plan={plan} area={area} />}
      {(kind === 'ready' || kind === 'stuck') && <RemoveDownload plan={plan} />}
    </Sheet>
  );
}

function Controls({ planId, label, act }: { planId: string } & typeof PAUSE) {
  const navigation = useNavigation();
  const step = useAction(() => act(planId));
  const cancel = useAction(async () => {
    const confirmed = await confirm({
      title: 'Cancel the download?',
      message: 'The maps stored for this plan are removed. Its stands and your changes stay.',
      confirmLabel: 'Cancel download',
      cancelLabel: 'Keep it',
      destructive: true,
    });
    if (!confirmed) return;
    navigation.goBack();
    await cancelDownload(planId);
  });
  return (
    <Stack row>
      <Button grow kind="secondary" label="Cancel" onPress={cancel.run} />
      <Button grow label={label} busy={step.busy} onPress={step.run} />
    </Stack>
  );
}
