import { faCircleCheck } from '@fortawesome/free-solid-svg-icons/faCircleCheck';
import { faCircleExclamation } from '@fortawesome/free-solid-svg-icons/faCircleExclamation';
import { faClock } from '@fortawesome/free-solid-svg-icons/faClock';
import { faCloudArrowDown } from '@fortawesome/free-solid-svg-icons/faCloudArrowDown';
import { faDownload } from '@fortawesome/free-solid-svg-icons/faDownload';
import { faPause } from '@fortawesome/free-solid-svg-icons/faPause';
import type { RowProps } from '@/components/kit/Row';
import { dotted, formatAgo, formatBytes } from '@/helpers/format';
import type { OfflineState } from '@/stores/offline/offlineState';
import type { Progress } from '@/stores/offline/runDownload';
import type { PlanEntry } from '@/stores/plans';

/** "18 of 42 MB" */
function formatProgress({ doneBytes, totalBytes }: Progress) {
  if (totalBytes === 0) return undefined;
  const total = formatBytes(totalBytes);
  const done = (doneBytes / totalBytes) * parseFloat(total);
  return `${done.toFixed(total.includes('.') ? 1 : 0)} of ${total}`;
}

export function offlineWords(
  state: OfflineState,
  plan: PlanEntry,
  now: number,
): Pick<RowProps, 'icon' | 'tone' | 'label' | 'detail'> {
  const synced = plan.syncedAt ? `Synced ${formatAgo(plan.syncedAt, now)}` : 'Not synced yet';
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
        label: dotted(`Downloading ${state.label}`, formatProgress(state)),
      };
    case 'paused':
      return { icon: faPause, label: dotted('Paused', formatProgress(state)) };
    case 'stuck':
    case 'outgrown':
      return {
        icon: faCircleExclamation,
        tone: 'warning',
        label: `Missing: ${state.missing.join(', ')}`,
        detail: state.reason ?? synced,
      };
    case 'ready':
      return { icon: faCircleCheck, label: 'Ready for offline', detail: synced };
  }
}
