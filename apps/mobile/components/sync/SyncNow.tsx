import { faArrowsRotate } from '@fortawesome/free-solid-svg-icons/faArrowsRotate';
import { plural, t } from '@tallmo/domain/language';
import { Button } from '@/components/kit/Button';
import { useNow } from '@/components/kit/hooks';
import { Row } from '@/components/kit/Row';
import { toast } from '@/components/kit/toast';
import { useAction } from '@/components/kit/useAction';
import { formatAgo } from '@/helpers/format';
import { syncWithPhotos, unsentPhotoCount, useUnsentPhotoCount } from '@/stores/photos/photos';
import { useSyncStatus, waiting$ } from '@/stores/sync';
import { photosWaiting, SYNC_TROUBLE } from './syncWords';

/** Gives whether it synced. */
async function syncOrWarn() {
  const outcome = await syncWithPhotos();
  const trouble = SYNC_TROUBLE[outcome];
  if (trouble) toast(trouble, 'danger');
  return outcome === 'synced';
}

async function syncAndTell() {
  if (!(await syncOrWarn())) return;
  const left = waiting$.peek().length;
  const photos = unsentPhotoCount();
  if (left > 0)
    toast(
      plural(
        left,
        'Synced, but {{count}} change needs your attention',
        'Synced, but {{count}} changes need your attention',
      ),
      'info',
    );
  else if (photos > 0) toast(photosWaiting(photos), 'info');
  else toast(t('Everything is synced'));
}

export function SyncNowRow() {
  const { outcome, syncedAt } = useSyncStatus();
  const photos = useUnsentPhotoCount();
  const now = useNow();
  const { run, busy } = useAction(syncAndTell);
  const last = syncedAt
    ? t('Synced {{ago}}', { ago: formatAgo(syncedAt, now) })
    : t("Sends your changes and fetches everyone else's");
  return (
    <Row
      icon={faArrowsRotate}
      label={t('Sync now')}
      detail={SYNC_TROUBLE[outcome] ?? (photos > 0 ? photosWaiting(photos) : last)}
      busy={busy}
      chevron={false}
      onPress={run}
    />
  );
}

export function SyncNowButton({ grow }: { grow?: boolean }) {
  const { run, busy } = useAction(syncOrWarn);
  return <Button grow={grow} label={t('Sync now')} busy={busy} onPress={run} />;
}
