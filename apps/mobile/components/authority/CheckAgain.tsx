import { faRotate } from '@fortawesome/free-solid-svg-icons/faRotate';
import { oldest } from '@tallmo/domain/authority/protection';
import { useNow } from '@/components/kit/hooks';
import { Row } from '@/components/kit/Row';
import { toast } from '@/components/kit/toast';
import { formatAgo } from '@/helpers/format';
import { errorMessage } from '@/services/httpClient';
import { retryLayers, useLayerStates } from '@/stores/authority/layerStates';

/** Not through `useAction`, since a second press must be able to give up on a slow first one. */
export const retry = (mode?: 'again') =>
  void retryLayers(mode).catch((error) => toast(errorMessage(error), 'danger'));

/** The row that fetches the layers anew, and says how that last went. */
export function CheckAgain() {
  const now = useNow();
  const states = useLayerStates();
  const failure = states.find((state) => state.failure)?.failure;
  const hasGaps = states.some(({ gap }) => gap);
  const busy = states.some((state) => state.busy);
  const asOf = oldest(states.map((state) => state.asOf));
  if (!hasGaps && !asOf) return null;
  return (
    <Row
      icon={faRotate}
      label={busy ? 'Updating…' : failure || hasGaps ? 'Retry' : 'Update now'}
      detail={failure ?? (hasGaps ? undefined : `Updated ${formatAgo(asOf, now)}`)}
      busy={busy}
      chevron={false}
      onPress={() => retry('again')}
    />
  );
}
