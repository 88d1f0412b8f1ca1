import { t } from '@tallmo/domain/language';
import { Button } from '@/components/kit/Button';
import { toast } from '@/components/kit/toast';
import { useAction } from '@/components/kit/useAction';
import { SYNC_TROUBLE } from '@/constants/syncTrouble';
import { syncWithPhotos } from '@/stores/photos/photos';

export function SyncNowButton({ grow }: { grow?: boolean }) {
  const { run, busy } = useAction(async () => {
    const trouble = SYNC_TROUBLE[await syncWithPhotos()];
    if (trouble) toast(trouble, 'danger');
  });
  return <Button grow={grow} label={t('Sync now')} busy={busy} onPress={run} />;
}
