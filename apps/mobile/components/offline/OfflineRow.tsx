import { faCircleCheck } from '@fortawesome/free-solid-svg-icons/faCircleCheck';
import { faCircleExclamation } from '@fortawesome/free-solid-svg-icons/faCircleExclamation';
import { faClock } from '@fortawesome/free-solid-svg-icons/faClock';
import { faCloudArrowDown } from '@fortawesome/free-solid-svg-icons/faCloudArrowDown';
import { faDownload } from '@fortawesome/free-solid-svg-icons/faDownload';
import { faPause } from '@fortawesome/free-solid-svg-icons/faPause';
import { useNavigation } from '@react-navigation/native';
import { formatNumber } from '@tallmo/domain/figures';
import { plural, t } from '@tallmo/domain/language';
import { BASEMAP_WORDS } from '@tallmo/domain/maps/basemaps';
import type { OfflineState, PlanEntry, Progress } from '@tallmo/replica';
import { Card, Section } from '@/components/kit/Card';
import { useNow } from '@/components/kit/hooks';
import { ProgressBar } from '@/components/kit/ProgressBar';
import { Row, type RowProps } from '@/components/kit/Row';
import { orderPlans } from '@/components/plans/planOrder';
import { photosWaiting } from '@/components/sync/syncWords';
import { byteUnit, dotted, formatAgo, formatBytes } from '@/helpers/format';
import { useOfflineState, useStorage } from '@/stores/offline';
import { useUnsentPhotoCount } from '@/stores/photos/photos';
import { usePlan } from '@/stores/plan';
import { usePlans } from '@/stores/plans';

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
          label={t('Download of {{plan}}', { plan: plan.name })}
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
  const { bytes, decimals } = byteUnit(totalBytes);
  return t('{{done}} of {{total}}', { done: formatNumber(doneBytes / bytes, decimals), total });
}

const PART_NAMES = {
  stands: t('stands'),
  authority: t('authority layers'),
  topographic: BASEMAP_WORDS.topographic.inList,
  aerial: BASEMAP_WORDS.aerial.inList,
  photos: t('photos'),
};

const DOWNLOADING = { maps: t('Downloading maps'), photos: t('Downloading photos') };

function missingWords({ missing, standsOutside }: Extract<OfflineState, { missing: unknown }>) {
  const beyond =
    standsOutside > 0
      ? [plural(standsOutside, 'maps around {{count}} stand', 'maps around {{count}} stands')]
      : [];
  return [...missing.map((part) => PART_NAMES[part]), ...beyond].join(', ');
}

function useSyncedWords({ id, syncedAt }: PlanEntry): string {
  const now = useNow();
  const photos = useUnsentPhotoCount(id);
  if (photos > 0) return photosWaiting(photos);
  return syncedAt ? t('Synced {{ago}}', { ago: formatAgo(syncedAt, now) }) : t('Not synced yet');
}

function offlineWords(
  state: OfflineState,
  plan: PlanEntry,
  synced: string,
): Pick<RowProps, 'icon' | 'tone' | 'label' | 'detail'> {
  switch (state.kind) {
    case 'unknown':
      return { icon: faClock, label: t('Checking the download'), detail: synced };
    case 'none':
      return {
        icon: faCloudArrowDown,
        label: t('Download for offline use'),
        detail:
          plan.records === 'here' ? dotted(t('No maps stored'), synced) : t('Not on this device'),
      };
    case 'queued':
      return { icon: faClock, label: t('Waiting to download'), detail: synced };
    case 'downloading':
      return {
        icon: faDownload,
        label: dotted(DOWNLOADING[state.part], formatProgress(state)),
      };
    case 'awaitingLayers':
      return {
        icon: faDownload,
        label: t('Downloading authority layers'),
        detail: state.isSlow
          ? t("The authority's map service is slow. All else is on this device.")
          : synced,
      };
    case 'paused':
      return { icon: faPause, label: dotted(t('Paused'), formatProgress(state)) };
    case 'stuck':
    case 'outgrown':
      return {
        icon: faCircleExclamation,
        tone: 'warning',
        label: t('Missing: {{parts}}', { parts: missingWords(state) }),
        detail: state.reason ?? synced,
      };
    case 'ready':
      return { icon: faCircleCheck, label: t('Ready for offline'), detail: synced };
  }
}

/** The open plan first, then every other plan that takes room on this device. */
export function OfflineSettings() {
  const open = usePlan();
  const kept = usePlans().filter(({ id, records }) => id === open?.id || records !== 'absent');
  const plans = orderPlans(kept, open ? [open.id] : []);
  if (plans.length === 0) return null;
  return (
    <Section title={t('Offline areas')}>
      <Card rows>
        {plans.map((plan) => (
          <StorageRow key={plan.id} plan={plan} />
        ))}
      </Card>
    </Section>
  );
}

function StorageRow({ plan }: { plan: PlanEntry }) {
  return <OfflineRow named plan={plan} value={formatBytes(useStorage(plan).total)} />;
}
