import { faCloudArrowDown } from '@fortawesome/free-solid-svg-icons/faCloudArrowDown';
import { grouped } from '@tallmo/domain/values';
import { useEffect } from 'react';
import { Button } from '@/components/kit/Button';
import { ProgressBar } from '@/components/kit/ProgressBar';
import { EmptyState } from '@/components/kit/ScreenStates';
import { SYNC_TROUBLE } from '@/constants/syncTrouble';
import { formatCount } from '@/helpers/format';
import type { PlanEntry } from '@/stores/plans';
import { replica } from '@/stores/replica';
import { useSyncStatus } from '@/stores/sync';

/** Fetches the records of a plan that is opened for the first time. */
export function PlanDownload({ plan: { id, standCount, standsPulled } }: { plan: PlanEntry }) {
  const { outcome, busy } = useSyncStatus();
  const trouble = SYNC_TROUBLE[outcome];
  const pulled = Math.min(standsPulled, standCount);

  useEffect(() => void replica().download(id), [id]);

  if (trouble && !(busy && pulled > 0)) {
    return (
      <EmptyState
        icon={faCloudArrowDown}
        tone="warning"
        title="This plan is not on this device yet"
        message={trouble}
      >
        <Button label="Try again" busy={busy} onPress={() => void replica().download(id)} />
      </EmptyState>
    );
  }
  return (
    <EmptyState
      icon={faCloudArrowDown}
      title="Downloading the plan"
      message={`${grouped(pulled)} of ${formatCount(standCount, 'stand')}`}
    >
      <ProgressBar label="Downloading the plan" fraction={pulled / standCount} />
    </EmptyState>
  );
}
