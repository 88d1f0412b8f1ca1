import { faCloudArrowDown } from '@fortawesome/free-solid-svg-icons/faCloudArrowDown';
import { grouped, plural, t } from '@tallmo/domain/language';
import type { PlanEntry } from '@tallmo/replica';
import { useEffect } from 'react';
import { Button } from '@/components/kit/Button';
import { ProgressBar } from '@/components/kit/ProgressBar';
import { EmptyState } from '@/components/kit/ScreenStates';
import { SYNC_TROUBLE } from '@/components/sync/syncWords';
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
        title={t('This plan is not on this device yet')}
        message={trouble}
      >
        <Button label={t('Try again')} busy={busy} onPress={() => void replica().download(id)} />
      </EmptyState>
    );
  }
  return (
    <EmptyState
      icon={faCloudArrowDown}
      title={t('Downloading the plan')}
      message={plural(standCount, '{{done}} of {{count}} stand', '{{done}} of {{count}} stands', {
        done: grouped(pulled),
      })}
    >
      <ProgressBar label={t('Downloading the plan')} fraction={pulled / standCount} />
    </EmptyState>
  );
}
