import { formatNumber } from '@tallmo/domain/figures';
import { t } from '@tallmo/domain/language';
import { ProgressBar } from '@/components/kit/ProgressBar';
import { LoadingState } from '@/components/kit/ScreenStates';
import type { ImportProgress } from '@/services/importFiles';
import { useRecords } from '@/stores/plan';

const TITLES = {
  sending: t('Sending the files'),
  reading: t('Reading the files'),
  storing: t('Adding the stands'),
  fetching: t('Bringing the stands to this device'),
};

export function ImportWork({ progress, total = 0 }: { progress: ImportProgress; total?: number }) {
  const fetched = useRecords('stand').length;
  const { step } = progress;
  const stands = step === 'storing' ? progress.stands : step === 'fetching' ? fetched : undefined;
  const fraction = step === 'sending' ? progress.fraction : stands && stands / total;
  return (
    <LoadingState
      title={TITLES[step]}
      message={
        stands === undefined
          ? undefined
          : t('{{done}} of {{total}}', { done: formatNumber(stands), total: formatNumber(total) })
      }
    >
      {fraction !== undefined && <ProgressBar label={TITLES[step]} fraction={fraction} />}
    </LoadingState>
  );
}
