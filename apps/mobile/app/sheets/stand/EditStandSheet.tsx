import { bareLand } from '@tallmo/domain/standEdits';
import type { ScreenProps } from '@/components/kit/navigation';
import { Notice } from '@/components/kit/Notice';
import { RecordFormSheet } from '@/components/stand/RecordFormSheet';
import { readStand, standDraftOf } from '@/components/stand/standDraft';
import { StandFormFields } from '@/components/stand/StandFormFields';
import { useRecordForm } from '@/stores/drafts';
import { standName, useRecord } from '@/stores/plan';

export function EditStandSheet({ route }: ScreenProps<'EditStand'>) {
  const { standId, felled } = route.params;
  const stand = useRecord('stand', standId);
  const form = useRecordForm({ entity: 'stand', id: standId }, (initial) =>
    standDraftOf(initial && felled ? { ...initial, ...bareLand(initial) } : initial),
  );
  return (
    <RecordFormSheet
      full
      entity="stand"
      title={stand ? `Edit stand ${standName(stand)}` : 'Edit stand'}
      form={form}
      read={readStand}
    >
      {(open, errors) => (
        <>
          {felled && (
            <Notice title="Filled in for bare land" detail="Check the figures, then save." />
          )}
          <StandFormFields form={open} errors={errors} />
        </>
      )}
    </RecordFormSheet>
  );
}
