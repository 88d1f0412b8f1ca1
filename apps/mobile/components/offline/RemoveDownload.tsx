import { useNavigation } from '@react-navigation/native';
import { Card } from '@/components/kit/Card';
import { confirm } from '@/components/kit/dialog';
import { DeleteRow } from '@/components/kit/Row';
import { toast } from '@/components/kit/toast';
import { useAction } from '@/components/kit/useAction';
import { formatBytes } from '@/helpers/format';
import { removeDownload } from '@/stores/offline/downloads';
import { useStorage } from '@/stores/offline/offlineState';
import type { PlanEntry } from '@/stores/plans';

export function RemoveDownload({ plan }: { plan: PlanEntry }) {
  const navigation = useNavigation();
  const { total } = useStorage(plan);
  const remove = useAction(async () => {
    const confirmed = await confirm({
      title: `Remove ${plan.name} from this device?`,
      message:
        'You will need coverage to open it again. Unsent changes and photos are kept, and sent as usual.',
      confirmLabel: 'Remove',
      destructive: true,
    });
    if (!confirmed) return;
    navigation.goBack();
    await removeDownload(plan.id);
    toast('Download removed');
  });
  // A plan that has never reached the server could not be fetched again.
  if (!plan.syncedAt) return null;
  return (
    <Card rows>
      <DeleteRow label="Remove download" value={formatBytes(total)} onPress={remove.run} />
    </Card>
  );
}
