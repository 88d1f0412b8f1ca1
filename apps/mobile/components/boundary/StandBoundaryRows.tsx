import { faDrawPolygon } from '@fortawesome/free-solid-svg-icons/faDrawPolygon';
import { useNavigation } from '@react-navigation/native';
import type { Stand } from '@tallmo/domain/records/stand';
import { confirmDeletion } from '@/components/kit/dialog';
import { DeleteRow, Row } from '@/components/kit/Row';
import { useAction } from '@/components/kit/useAction';
import { toastUndoable } from '@/components/sync/undo';
import { deleteRecord, standName, useMayWrite } from '@/stores/plan';
import { openBoundary } from './openBoundary';

export function StandBoundaryRows({ stand }: { stand: Stand }) {
  const navigation = useNavigation();
  const remove = useAction(async () => {
    const deleted = await deleteRecord('stand', stand.id, () =>
      confirmDeletion(
        `stand ${standName(stand)}`,
        "It leaves the plan for everyone, with its operations, comments and sample plots. The plan's history can bring it back.",
      ),
    );
    if (!deleted) return;
    navigation.goBack();
    toastUndoable(`Stand ${standName(stand)} deleted`, deleted);
  });

  if (!useMayWrite('stand')) return null;
  return (
    <>
      <Row icon={faDrawPolygon} label="Edit boundary" onPress={() => openBoundary(stand.id)} />
      <DeleteRow label="Delete stand" onPress={remove.run} />
    </>
  );
}
