import { useNavigation } from '@react-navigation/native';
import { t } from '@tallmo/domain/language';
import type { Stand } from '@tallmo/domain/records/stand';
import { confirmDeletion } from '@/components/kit/dialog';
import { DeleteRow } from '@/components/kit/Row';
import { useAction } from '@/components/kit/useAction';
import { toastUndoable } from '@/components/sync/undo';
import { deleteRecord, standName, useMayWrite } from '@/stores/plan';

export function DeleteStandRow({ stand }: { stand: Stand }) {
  const navigation = useNavigation();
  const remove = useAction(async () => {
    const deleted = await deleteRecord('stand', stand.id, () =>
      confirmDeletion(
        t('Delete stand {{stand}}?', { stand: standName(stand) }),
        t(
          "It leaves the plan for everyone, with its operations, comments and sample plots. The plan's history can bring it back.",
        ),
      ),
    );
    if (!deleted) return;
    navigation.goBack();
    toastUndoable(t('Stand {{stand}} deleted', { stand: standName(stand) }), deleted);
  });

  return useMayWrite('stand') ? <DeleteRow label={t('Delete stand')} onPress={remove.run} /> : null;
}
