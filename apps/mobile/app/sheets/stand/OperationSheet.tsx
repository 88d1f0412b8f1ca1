import { faCheck } from '@fortawesome/free-solid-svg-icons/faCheck';
import { consequencesOf, readWork, workEdits } from '@tallmo/domain/forms/consequences';
import {
  operationDraftOf,
  seasonIn,
  type OperationDraft,
} from '@tallmo/domain/forms/operationDraft';
import type { Reading } from '@tallmo/domain/forms/readDraft';
import { t } from '@tallmo/domain/language';
import { OPERATION_LABELS } from '@tallmo/domain/records/operation';
import { confirmOperation } from '@/components/authority/confirmOperation';
import { openSplit } from '@/components/boundary/openTools';
import { Card } from '@/components/kit/Card';
import type { ScreenProps } from '@/components/kit/navigation';
import { Row } from '@/components/kit/Row';
import { ifOpen, useRecordForm, type RecordForm } from '@/components/kit/useRecordForm';
import { OperationFormFields } from '@/components/stand/OperationFormFields';
import { RecordFormSheet } from '@/components/stand/RecordFormSheet';
import { timingOf, useOperations } from '@/components/stand/StandOperations';
import { toastUndoable } from '@/components/sync/undo';
import { recordRef, standTitle, useRecord, whileHeld } from '@/stores/plan';
import { replica } from '@/stores/replica';

type Form = RecordForm<'operation', OperationDraft>;

/** It proposes or records work, or moves a felling, and is not just a corrected comment. */
const isNewWork = ({ draft, initial }: Form, fields: Reading<'operation'>['fields']) =>
  draft.type !== initial?.type ||
  draft.status !== initial.status ||
  (draft.type === 'finalFelling' && 'plannedYear' in fields);

function titleOf({ operationId, status }: ScreenProps<'Operation'>['route']['params']) {
  if (operationId) return status === 'done' ? t('Mark as done') : t('Edit operation');
  return status === 'proposed' ? t('Propose operation') : t('Add operation done');
}

export function OperationSheet({ route, navigation }: ScreenProps<'Operation'>) {
  const { standId, operationId, status } = route.params;
  const stand = useRecord('stand', standId);
  const { proposed } = useOperations(standId);
  const form = useRecordForm({ entity: 'operation', id: operationId }, (initial) => {
    const draft = operationDraftOf(initial ?? { standId });
    return { ...draft, status: status ?? draft.status };
  });

  const opened = ifOpen(form);
  const consequences = opened && consequencesOf(opened, stand, proposed);

  const save = (open: Form, fields: Reading<'operation'>['fields']) =>
    whileHeld(recordRef('stand', standId), async () => {
      const { draft } = open;
      const type = isNewWork(open, fields) && draft.type;
      if (stand && type && !(await confirmOperation(stand, type, seasonIn(draft)))) return false;
      const { closing, edits = [] } = consequences
        ? workEdits(consequences, fields, recordRef)
        : {};
      const label = consequences && { kind: 'recordOperation' };
      const seq = await (closing
        ? replica().save([closing, ...edits], label)
        : open.save(fields, edits, label));
      if (closing) await open.discard();
      if (seq !== undefined) toastUndoable(t('Saved'), seq);
      return true;
    });

  const fellPart = {
    label: t('Only part of it'),
    kind: 'secondary' as const,
    async run({ discard }: Form) {
      await discard();
      return true;
    },
    afterSave: ({ draft: { doneDate, comment } }: Form) =>
      openSplit({ standId, felling: { doneDate, comment } }),
  };
  const fells = opened?.draft.type === 'finalFelling' && opened.initial?.status !== 'done';

  return (
    <RecordFormSheet
      full
      deleteLabel={status ? undefined : t('Delete operation')}
      entity="operation"
      title={titleOf(route.params)}
      subtitle={stand && standTitle(stand)}
      form={form}
      read={(open) => readWork(open, consequences)}
      labels={consequences && { plannedYear: t('Propose follow-ups') }}
      save={save}
      otherSaves={consequences && fells ? [fellPart] : undefined}
    >
      {(open, errors) => (
        <>
          {!operationId && status === 'done' && !open.draft.type && proposed.length > 0 && (
            <Card rows title={t('Mark a proposed operation as done')}>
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
          <OperationFormFields
            form={open}
            errors={errors}
            without={status === open.draft.status ? ['status'] : []}
            stand={stand}
            proposed={proposed}
            consequences={consequences}
          />
        </>
      )}
    </RecordFormSheet>
  );
}
