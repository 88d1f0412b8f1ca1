import { faCheck } from '@fortawesome/free-solid-svg-icons/faCheck';
import { OPERATION_LABELS } from '@tallmo/domain/records/operation';
import { isBare } from '@tallmo/domain/standEdits';
import { confirmOperation } from '@/components/authority/confirmOperation';
import { Card } from '@/components/kit/Card';
import { confirm } from '@/components/kit/dialog';
import type { ScreenProps } from '@/components/kit/navigation';
import { Row } from '@/components/kit/Row';
import {
  operationDraftOf,
  readOperation,
  type OperationDraft,
} from '@/components/stand/operationDraft';
import { OperationFormFields } from '@/components/stand/OperationFormFields';
import { RecordFormSheet } from '@/components/stand/RecordFormSheet';
import { timingOf, useOperations } from '@/components/stand/useOperations';
import { useRecordForm, type RecordForm } from '@/stores/drafts';
import { standName, useRecord } from '@/stores/plan';

type Form = RecordForm<'operation', OperationDraft>;

/** It proposes or records work, and is not just a corrected date or comment. */
const isNewWork = ({ draft, initial }: Form) =>
  draft.type !== initial?.type || draft.status !== initial.status;

function titleOf({ operationId, status }: ScreenProps<'Operation'>['route']['params']) {
  if (operationId) return status === 'done' ? 'Mark as done' : 'Edit operation';
  return status === 'proposed' ? 'Propose operation' : 'Add operation done';
}

export function OperationSheet({ route, navigation }: ScreenProps<'Operation'>) {
  const { standId, operationId, status } = route.params;
  const stand = useRecord('stand', standId);
  const { proposed } = useOperations(standId);
  const form = useRecordForm({ entity: 'operation', id: operationId }, (initial) => {
    const draft = operationDraftOf(initial ?? { standId });
    return { ...draft, status: status ?? draft.status };
  });

  async function beforeSave(open: Form) {
    const { type } = open.draft;
    return !stand || !type || !isNewWork(open) || confirmOperation(stand, type);
  }

  async function afterSave(saved: Form) {
    navigation.goBack();
    const { draft } = saved;
    const felled = isNewWork(saved) && draft.type === 'finalFelling' && draft.status === 'done';
    if (!felled || !stand || isBare(stand)) return;
    const update = await confirm({
      title: `Is stand ${standName(stand)} bare land now?`,
      message: 'Its species, age, height and volume still describe the forest before the felling.',
      confirmLabel: 'Update the stand',
      cancelLabel: 'Not now',
    });
    if (update) navigation.navigate('EditStand', { standId, felled });
  }

  return (
    <RecordFormSheet
      full
      deletable={status === undefined}
      entity="operation"
      title={titleOf(route.params)}
      subtitle={stand && `Stand ${standName(stand)}`}
      form={form}
      read={readOperation}
      beforeSave={beforeSave}
      afterSave={afterSave}
    >
      {(open, errors) => (
        <>
          {!operationId && status === 'done' && proposed.length > 0 && (
            <Card rows title="Mark a proposed operation as done">
              {proposed.map((operation) => (
                <Row
                  key={operation.id}
                  icon={faCheck}
                  label={OPERATION_LABELS[operation.type]}
                  tag={timingOf(operation)}
                  onPress={() =>
                    navigation.replace('Operation', { standId, operationId: operation.id, status })
                  }
                />
              ))}
            </Card>
          )}
          <OperationFormFields form={open} errors={errors} />
        </>
      )}
    </RecordFormSheet>
  );
}
