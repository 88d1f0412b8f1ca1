import { faCloudArrowDown } from '@fortawesome/free-solid-svg-icons/faCloudArrowDown';
import { useNavigation } from '@react-navigation/native';
import { t } from '@tallmo/domain/language';
import { BASEMAP_WORDS } from '@tallmo/domain/maps/basemaps';
import { totalEstimate } from '@tallmo/domain/maps/offlineArea';
import { sumOfParts, type OfflineArea, type OfflineState, type PlanEntry } from '@tallmo/replica';
import { useId, useState } from 'react';
import useSWR from 'swr';
import { Button } from '@/components/kit/Button';
import { Card } from '@/components/kit/Card';
import { confirm } from '@/components/kit/dialog';
import type { ScreenProps } from '@/components/kit/navigation';
import { Notice } from '@/components/kit/Notice';
import { EmptyState, ErrorState, LoadingState } from '@/components/kit/ScreenStates';
import { Sheet } from '@/components/kit/Sheet';
import { Stack } from '@/components/kit/Stack';
import { Text } from '@/components/kit/Text';
import { useAction } from '@/components/kit/useAction';
import { AreaContents, RemoveDownload } from '@/components/offline/AreaContents';
import { OfflineStatusRow } from '@/components/offline/OfflineRow';
import { formatBytes } from '@/helpers/format';
import { errorMessage } from '@/services/httpClient';
import { maps } from '@/stores/maps';
import { useArea, useOfflineState, usePartStatuses } from '@/stores/offline';
import { usePlanEntry } from '@/stores/plans';

const TITLE = t('Offline area');

export function OfflineAreaSheet({ route }: ScreenProps<'OfflineArea'>) {
  const plan = usePlanEntry(route.params.planId);
  if (plan) return <PlanArea plan={plan} />;
  return (
    <Sheet title={TITLE}>
      <EmptyState
        icon={faCloudArrowDown}
        title={t('This plan is gone')}
        message={t('It was deleted, or is no longer shared with you.')}
      />
    </Sheet>
  );
}

const PAUSE = { label: t('Pause'), act: 'pause' as 'pause' | 'resume' };

const NEXT_STEPS: Partial<Record<OfflineState['kind'], typeof PAUSE>> = {
  queued: PAUSE,
  downloading: PAUSE,
  paused: { label: t('Resume'), act: 'resume' },
  stuck: { label: t('Try again'), act: 'resume' },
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
      footer={next && area && <Controls area={area} {...next} />}
    >
      <Card rows>
        <OfflineStatusRow plan={plan} />
      </Card>
      {area && <AreaContents plan={plan} area={area} />}
      {(kind === 'stuck' || (area && !lacksMaps(area))) && <RemoveDownload plan={plan} />}
    </Sheet>
  );
}

const lacksMaps = ({ basemaps }: OfflineArea) => basemaps.some(({ done }) => !done);

function Controls({ area, label, act }: { area: OfflineArea } & typeof PAUSE) {
  const { planId, earlier } = area;
  const navigation = useNavigation();
  const step = useAction(() => maps().offline[act](planId));
  const cancel = useAction(async () => {
    const confirmed = await confirm({
      title: t('Cancel the download?'),
      message: earlier
        ? t('The maps that it has added are removed. Those that were here before stay.')
        : t('The maps stored for this plan are removed. Its stands and your changes stay.'),
      confirmLabel: t('Cancel download'),
      cancelLabel: t('Keep it'),
      destructive: true,
    });
    if (!confirmed) return;
    navigation.goBack();
    await maps().offline.cancel(planId);
  });
  return (
    <Stack row>
      {lacksMaps(area) && <Button grow kind="secondary" label={t('Cancel')} onPress={cancel.run} />}
      <Button grow label={label} busy={step.busy} onPress={step.run} />
    </Stack>
  );
}

/** Shows a download's size before it starts. */
function QuoteSheet({ plan }: { plan: PlanEntry }) {
  const earlier = useArea(plan.id);
  const parts = usePartStatuses(plan.id);
  const [wasHere] = useState(plan.records === 'here');
  const start = useAction((area: OfflineArea) => maps().offline.download(area));
  // The key is new with each opening, since an old quote could leave out new stands.
  const {
    data: quote,
    error,
    isValidating,
    mutate,
  } = useSWR([useId(), plan.id], () => maps().offline.quote(plan.id), {
    revalidateOnFocus: false,
  });
  const mapBytes =
    totalEstimate(quote?.area.basemaps ?? []) - totalEstimate(earlier?.basemaps ?? []);
  const bytes = Math.max(0, mapBytes) + sumOfParts(parts, 'missingBytes');
  const label =
    bytes > 0 ? t('Download about {{size}}', { size: formatBytes(bytes) }) : t('Download');

  return (
    <Sheet
      title={TITLE}
      subtitle={plan.name}
      footer={
        quote && <Button label={label} busy={start.busy} onPress={() => start.run(quote.area)} />
      }
    >
      {earlier ? (
        <Card rows>
          <OfflineStatusRow plan={plan} />
        </Card>
      ) : (
        <Text tone="muted" centered>
          {t('All you need where there is no coverage.')}
        </Text>
      )}
      {quote && bytes > quote.room && (
        <Notice
          tone="warning"
          title={t('This device is short of space')}
          detail={t(
            'It has room for {{size}} of maps. Free some space, or the download stops there.',
            { size: formatBytes(quote.room) },
          )}
        />
      )}
      {quote?.failing.map((id) => (
        <Notice
          key={id}
          tone="warning"
          title={BASEMAP_WORDS[id].failing}
          detail={t(
            'Its size is a guess. The rest downloads now, and this map when its source answers.',
          )}
        />
      ))}
      {quote ? (
        <AreaContents plan={plan} area={quote.area} />
      ) : error && !isValidating ? (
        <ErrorState
          title={t('The size could not be worked out')}
          message={errorMessage(error)}
          onRetry={() => void mutate()}
        />
      ) : (
        <LoadingState title={t('Working out the size')} />
      )}
      {wasHere && <RemoveDownload plan={plan} />}
    </Sheet>
  );
}
