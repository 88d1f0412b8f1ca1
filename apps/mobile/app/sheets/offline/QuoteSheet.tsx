import { totalEstimate } from '@tallmo/domain/maps/offlineArea';
import { useId, useState } from 'react';
import useSWR from 'swr';
import { Button } from '@/components/kit/Button';
import { Card } from '@/components/kit/Card';
import { Notice } from '@/components/kit/Notice';
import { ErrorState, LoadingState } from '@/components/kit/ScreenStates';
import { Sheet } from '@/components/kit/Sheet';
import { Text } from '@/components/kit/Text';
import { useAction } from '@/components/kit/useAction';
import { AreaContents } from '@/components/offline/AreaContents';
import { OfflineStatusRow } from '@/components/offline/OfflineRow';
import { RemoveDownload } from '@/components/offline/RemoveDownload';
import { formatBytes } from '@/helpers/format';
import { errorMessage } from '@/services/httpClient';
import { startDownload } from '@/stores/offline/downloads';
import { useArea, usePartStatuses } from '@/stores/offline/offlineState';
import { sumOfParts } from '@/stores/offline/parts';
import { quoteDownload } from '@/stores/offline/quote';
import type { PlanEntry } from '@/stores/plans';

export const TITLE = 'Offline area';

/** Shows a download's size before it starts. */
export function QuoteSheet({ plan }: { plan: PlanEntry }) {
  const earlier = useArea(plan.id);
  const parts = usePartStatuses(plan.id);
  const [wasHere] = useState(plan.records === 'here');
  const start = useAction(startDownload);
  // The key is new with each opening, since an old quote could leave out new stands.
  const {
    data: quote,
    error,
    isValidating,
    mutate,
  } = useSWR([useId(), plan.id], () => quoteDownload(plan.id), {
    revalidateOnFocus: false,
  });
  const mapBytes =
    totalEstimate(quote?.area.basemaps ?? []) - totalEstimate(earlier?.basemaps ?? []);
  const bytes = Math.max(0, mapBytes) + sumOfParts(parts, 'missingBytes');
  const label = bytes > 0 ? `Download about ${formatBytes(bytes)}` : 'Download';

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
          All you need where there is no coverage.
        </Text>
      )}
      {quote && bytes > quote.room && (
        <Notice
          tone="warning"
          title="This device is short of space"
          detail={`It has room for ${formatBytes(quote.room)} of maps. Free some space, or the download stops there.`}
        />
      )}
      {quote ? (
        <AreaContents plan={plan} area={quote.area} />
      ) : error && !isValidating ? (
        <ErrorState
          title="The size could not be worked out"
          message={errorMessage(error)}
          onRetry={() => void mutate()}
        />
      ) : (
        <LoadingState title="Working out the size" />
      )}
      {wasHere && <RemoveDownload plan={plan} />}
    </Sheet>
  );
}
