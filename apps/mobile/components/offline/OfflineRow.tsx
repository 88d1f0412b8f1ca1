import { faCircleCheck } from '@fortawesome/free-solid-svg-icons/faCircleCheck';
import { faCircleExclamation } from '@fortawesome/free-solid-svg-icons/faCircleExclamation';
import { faClock } from '@fortawesome/free-solid-svg-icons/faClock';
import { faCloudArrowDown } from '@fortawesome/free-solid-svg-icons/faCloudArrowDown';
import { faDownload } from '@fortawesome/free-solid-svg-icons/faDownload';
import { faPause } from '@fortawesome/free-solid-svg-icons/faPause';
import { useNavigation } from '@react-navigation/native';
import { formatCount } from '@tallmo/domain/figures';
import { BASEMAP_LABELS } from '@tallmo/domain/maps/basemaps';
import type { OfflineState, Progress } from '@tallmo/replica';
import { useNow } from '@/components/kit/hooks';
import { ProgressBar } from '@/components/kit/ProgressBar';
import { Row, type RowProps } from '@/components/kit/Row';
import { photosWaiting } from '@/components/sync/bannerWords';
import { dotted, formatAgo, formatBytes } from '@/helpers/format';
import { useOfflineState } from '@/stores/offline';
import { useUnsentPhotoCount } from '@/stores/photos/photos';
import type { PlanEntry } from '@/stores/plans';

interface Props extends Pick<RowProps, 'value' | 'onPress'> {
  plan: PlanEntry;
  /** Leads with the plan's name, for a list of several plans. */
  named?: boolean;
}

export function OfflineStatusRow({ plan, named, ...row }: Props) {
  const state = useOfflineState(plan);
  const words = offlineWords(state, plan, useSyncedWords(plan));
  const detail = state.kind === 'none' ? words.detail : words.label;
  return (
    <Row {...words} {...(named && { label: plan.name, detail })} {...row}>
      {'doneBytes' in state && (
        <ProgressBar
          label={`Download of ${plan.name}`}
          fraction={state.doneBytes / state.totalBytes}
        />
      )}
    </Row>
  );
}

/** A plan's download state, which opens its download. */
export function OfflineRow(props: Omit<Props, 'onPress'>) {
  const navigation = useNavigation();
  const open = () => navigation.navigate('OfflineArea', { planId: props.plan.id });
  return <OfflineStatusRow {...props} onPress={open} />;
}

/** "18 of 42 MB" */
function formatProgress({ doneBytes, totalBytes }: Progress) {
  if (totalBytes === 0) return undefined;
  const total = formatBytes(totalBytes);
  const done = (doneBytes / totalBytes) * parseFloat(total);
  return `${done.toFixed(total.includes('.') ? 1 : 0)} of ${total}`;
}

const nameOf = (part: string) =>
  part === 'authority' ? 'authority layers' : part in BASEMAP_LABELS ? `${part} map` : part;

function missingWords({ missing, standsOutside }: { missing: string[]; standsOutside: number }) {
  const beyond = standsOutside > 0 ? [`maps around ${formatCount(standsOutside, 'stand')}`] : [];
  return [...missing.map(nameOf), ...beyond].join(', ');
}

function useSyncedWords({ id, syncedAt }: PlanEntry): string {
  const now = useNow();
  const photos = useUnsentPhotoCount(id);
  if (photos > 0) return photosWaiting(photos);
  return syncedAt ? `Synced ${formatAgo(syncedAt, now)}` : 'Not synced yet';
}

function offlineWords(
  state: OfflineState,
  plan: PlanEntry,
  synced: string,
): Pick<RowProps, 'icon' | 'tone' | 'label' | 'detail'> {
  switch (state.kind) {
    case 'unknown':
      return { icon: faClock, label: 'Checking the download', detail: synced };
    case 'none':
      return {
        icon: faCloudArrowDown,
        label: 'Download for offline use',
        detail: plan.records === 'here' ? dotted('No maps stored', synced) : 'Not on this device',
      };
    case 'queued':
      return { icon: faClock, label: 'Waiting to download', detail: synced };
    case 'downloading':
      return {
        icon: faDownload,
        label: dotted(`Downloading ${state.part}`, formatProgress(state)),
      };
    case 'awaitingLayers':
      return {
        icon: faDownload,
        label: 'Downloading authority layers',
        detail: state.isSlow
          ? "The authority's map service is slow. All else is on this device."
          : synced,
      };
    case 'paused':
      return { icon: faPause, label: dotted('Paused', formatProgress(state)) };
    case 'stuck':
    case 'outgrown':
      return {
        icon: faCircleExclamation,
        tone: 'warning',
        label: `Missing: ${missingWords(state)}`,
        detail: state.reason ?? synced,
      };
    case 'ready':
      return { icon: faCircleCheck, label: 'Ready for offline', detail: synced };
  }
}
